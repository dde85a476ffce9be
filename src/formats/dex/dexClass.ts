import { lastAtMost } from '../bisect';
import { FormatError } from '../errors';
import { enforce } from '../limits';
import { ClassDef, CODE_LENGTH_OFFSET, misplaced, NO_INDEX, readUlebs } from './dexEncoding';
import { itemOffset } from './dexHeader';
import type { DexTables } from './dexTables';

// A Java method has at most 255 parameters.
const MAX_PARAMETERS = 255;
const MAX_INTERFACES = 65_535;

/** Byte offsets in the items of the id tables. */
const MEMBER = { type: 2, prototype: 2, name: 4 };
const PROTOTYPE = { returnType: 4, parameters: 8 };

interface Named {
  name: string;
  /** Set where `name` comes from a mapping file. */
  dexName?: string;
  /** What the mapping says it was: several members where R8 merged them. A null owner is its own class. */
  originals?: { owner: string | null; name: string }[];
  /** The mapping's keys for those. */
  keys?: string[];
}

export interface DexField extends Named {
  flags: number;
  type: string;
}

export interface DexMethod extends Named {
  flags: number;
  parameters: string[];
  returnType: string;
  /** Null for an abstract or native method. */
  codeBytes: number | null;
}

/** Types are descriptors, such as `Ljava/lang/String;`. */
export interface DexClass {
  descriptor: string;
  flags: number;
  superclass: string | null;
  interfaces: string[];
  sourceFile: string | null;
  fields: DexField[];
  methods: DexMethod[];
}

type MemberTable = 'fields' | 'methods';

function nameAt(dex: DexTables, offset: number): string {
  const name = dex.string(dex.wordAt(offset));
  enforce('nameLength', name.length);
  return name;
}

/** Reads the members of one class, in which a few types come again and again. */
class Members {
  private readonly types = new Map<number, string>();

  constructor(private readonly dex: DexTables) {}

  type(index: number): string {
    const descriptor = this.types.get(index) ?? nameAt(this.dex, itemOffset(this.dex.header, 'types', index));
    this.types.set(index, descriptor);
    return descriptor;
  }

  /** Offset 0 is the empty list. */
  typeList(offset: number, longest: number): string[] {
    const count = offset && this.dex.wordAt(offset);
    if (count > longest) throw new FormatError('it lists more types than Java allows');
    const indexes = this.dex.halves.subarray(offset / 2 + 2, offset / 2 + 2 + count);
    if (indexes.length < count) throw misplaced();
    return Array.from(indexes, (index) => this.type(index));
  }

  field(id: number, flags = 0): DexField {
    const { dex } = this;
    const item = itemOffset(dex.header, 'fields', id);
    return { name: nameAt(dex, item + MEMBER.name), flags, type: this.type(dex.halves[(item + MEMBER.type) / 2]) };
  }

  method(id: number, flags = 0, codeOffset = 0): DexMethod {
    const { dex } = this;
    const item = itemOffset(dex.header, 'methods', id);
    const prototype = itemOffset(dex.header, 'prototypes', dex.halves[(item + MEMBER.prototype) / 2]);
    return {
      name: nameAt(dex, item + MEMBER.name),
      flags,
      parameters: this.typeList(dex.wordAt(prototype + PROTOTYPE.parameters), MAX_PARAMETERS),
      returnType: this.type(dex.wordAt(prototype + PROTOTYPE.returnType)),
      codeBytes: codeOffset === 0 ? null : 2 * dex.wordAt(codeOffset + CODE_LENGTH_OFFSET),
    };
  }

  defined(dataOffset: number): Pick<DexClass, MemberTable> {
    if (dataOffset === 0) return { fields: [], methods: [] };
    const { bytes, header } = this.dex;
    const values: number[] = [];
    const start = readUlebs(bytes, dataOffset, 4, values);
    const [staticFields, instanceFields, directMethods, virtualMethods] = values;
    if (staticFields + instanceFields > header.fields.count || directMethods + virtualMethods > header.methods.count) {
      throw new FormatError('a class has more members than the file has ids');
    }
    readUlebs(bytes, start, 2 * (staticFields + instanceFields) + 3 * (directMethods + virtualMethods), values);
    let at = 0;
    // Ids are steps from the one before, and start again in each list.
    const lists = <T>(lengths: number[], read: (id: number) => T) =>
      lengths.flatMap((length) => {
        let id = 0;
        return Array.from({ length }, () => read((id += values[at++])));
      });
    return {
      fields: lists([staticFields, instanceFields], (id) => this.field(id, values[at++])),
      methods: lists([directMethods, virtualMethods], (id) => this.method(id, values[at++], values[at++])),
    };
  }
}

export function readDexClass(dex: DexTables, classDef: number): DexClass {
  const members = new Members(dex);
  const offsetOf = (position: number) => itemOffset(dex.header, 'classes', classDef) + 4 * position;
  const word = (position: number) => dex.wordAt(offsetOf(position));
  return {
    descriptor: members.type(word(ClassDef.type)),
    flags: word(ClassDef.flags),
    superclass: word(ClassDef.superclass) === NO_INDEX ? null : members.type(word(ClassDef.superclass)),
    interfaces: members.typeList(word(ClassDef.interfaces), MAX_INTERFACES),
    sourceFile: word(ClassDef.sourceFile) === NO_INDEX ? null : nameAt(dex, offsetOf(ClassDef.sourceFile)),
    ...members.defined(word(ClassDef.data)),
  };
}

/** All that a file knows of a class that it does not define: the members that it names. */
export function readReferencedClass(dex: DexTables, type: number): DexClass {
  const members = new Members(dex);
  /** Ids are sorted by their class. */
  function idsIn(table: MemberTable): number[] {
    const { count } = dex.header[table];
    const classOf = (id: number) => dex.halves[itemOffset(dex.header, table, id) / 2];
    const ids: number[] = [];
    for (let id = Math.min(count - 1, lastAtMost(count, classOf, type)); id >= 0 && classOf(id) === type; id--)
      ids.push(id);
    return ids.reverse();
  }
  const [fields, methods] = [
    idsIn('fields').map((id) => members.field(id)),
    idsIn('methods').map((id) => members.method(id)),
  ];
  return {
    descriptor: members.type(type),
    flags: 0,
    superclass: null,
    interfaces: [],
    sourceFile: null,
    fields,
    methods,
  };
}
