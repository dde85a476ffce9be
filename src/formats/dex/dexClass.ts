import { FormatError } from '../errors';
import { enforce } from '../limits';
import {
  ClassDef,
  CODE_HEADER_BYTES,
  CODE_LENGTH_OFFSET,
  MAX_ULEB_BYTES,
  NO_INDEX,
  readString,
  readUlebs,
  stringExtent,
} from './dexEncoding';
import { DEX_ITEM_BYTES, type DexHeader, type DexTableName, itemOffset } from './dexHeader';
import type { PagedBytes } from './pagedBytes';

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

interface Member {
  /** Where its id is. */
  item: number;
  flags: number;
  codeOffset: number;
}

type Members = Record<'fields' | 'methods', Member[]>;

/** A class's own indexes into the tables. */
interface Head {
  type: number;
  flags: number;
  superclass: number;
  interfaces: number[];
  sourceFile: number;
}

/** Each table points into the next, so reading goes in rounds: all the ranges of one are loaded together. */
class Rounds {
  constructor(
    readonly pages: PagedBytes,
    readonly header: DexHeader,
  ) {}

  load(offsets: number[], length: number): Promise<void> {
    for (const offset of offsets) this.pages.want(offset, length);
    return this.pages.load();
  }

  /** Loads items of an id table, and gives their offsets. */
  async items(table: DexTableName, indexes: number[]): Promise<number[]> {
    const offsets = indexes.map((index) => itemOffset(this.header, table, index));
    await this.load(offsets, DEX_ITEM_BYTES[table]);
    return offsets;
  }

  /** Lists of type indexes. Offset 0 is the empty list. */
  async typeLists(offsets: number[], longest: number): Promise<number[][]> {
    const { pages } = this;
    await this.load(offsets, 4);
    const counts = offsets.map((offset) => offset && pages.word(offset));
    if (counts.some((count) => count > longest)) throw new FormatError('it lists more types than Java allows');
    offsets.forEach((offset, i) => pages.want(offset + 4, 2 * counts[i]));
    await pages.load();
    return offsets.map((offset, i) => Array.from({ length: counts[i] }, (_, n) => pages.half(offset + 4 + 2 * n)));
  }

  async strings(wanted: number[]): Promise<(index: number) => string> {
    const { pages } = this;
    const indexes = [...new Set(wanted)];
    const offsets = (await this.items('strings', indexes)).map((item) => pages.word(item));
    await this.load(offsets, MAX_ULEB_BYTES);
    const extents = offsets.map((offset) => stringExtent(pages.range(offset, MAX_ULEB_BYTES)));
    offsets.forEach((offset, i) => pages.want(offset, extents[i]));
    await pages.load();
    const texts = new Map<number, string>();
    indexes.forEach((index, i) => {
      const text = readString(pages.range(offsets[i], extents[i]), 0);
      enforce('nameLength', text.length);
      texts.set(index, text);
    });
    return (index) => texts.get(index) ?? '';
  }

  async descriptors(wanted: number[]): Promise<(type: number) => string> {
    const types = [...new Set(wanted)];
    const strings = (await this.items('types', types)).map((item) => this.pages.word(item));
    const text = await this.strings(strings);
    const texts = new Map(types.map((type, i) => [type, text(strings[i])]));
    return (type) => texts.get(type) ?? '';
  }

  async members(dataOffset: number): Promise<Members> {
    if (dataOffset === 0) return { fields: [], methods: [] };
    const values: number[] = [];
    const readNumbers = async (count: number) => {
      await this.load([dataOffset], count * MAX_ULEB_BYTES);
      readUlebs(this.pages.range(dataOffset, count * MAX_ULEB_BYTES), 0, count, values);
    };
    await readNumbers(4);
    const [staticFields, instanceFields, directMethods, virtualMethods] = values;
    if (
      staticFields + instanceFields > this.header.fields.count ||
      directMethods + virtualMethods > this.header.methods.count
    ) {
      throw new FormatError('a class has more members than the file has ids');
    }
    await readNumbers(4 + 2 * (staticFields + instanceFields) + 3 * (directMethods + virtualMethods));
    let at = 4;
    const list = (table: 'fields' | 'methods', length: number) => {
      // Ids are steps from the one before, and start again in each list.
      let id = 0;
      return Array.from({ length }, (): Member => ({
        item: itemOffset(this.header, table, (id += values[at++])),
        flags: values[at++],
        codeOffset: table === 'methods' ? values[at++] : 0,
      }));
    };
    const fields = list('fields', staticFields).concat(list('fields', instanceFields));
    const methods = list('methods', directMethods).concat(list('methods', virtualMethods));
    for (const { item } of fields) this.pages.want(item, DEX_ITEM_BYTES.fields);
    for (const { item, codeOffset } of methods) {
      this.pages.want(item, DEX_ITEM_BYTES.methods);
      this.pages.want(codeOffset, CODE_HEADER_BYTES);
    }
    await this.pages.load();
    return { fields, methods };
  }

  /** The ids that belong to a type. They are sorted by it. */
  async idsOf(table: keyof Members, type: number): Promise<Member[]> {
    const firstFrom = async (wanted: number) => {
      let low = 0;
      for (let high = this.header[table].count; low < high;) {
        const middle = (low + high) >>> 1;
        const [item] = await this.items(table, [middle]);
        if (this.pages.half(item) < wanted) low = middle + 1;
        else high = middle;
      }
      return low;
    };
    const first = await firstFrom(type);
    const ids = Array.from({ length: (await firstFrom(type + 1)) - first }, (_, i) => first + i);
    return (await this.items(table, ids)).map((item) => ({ item, flags: 0, codeOffset: 0 }));
  }
}

/** Reads one class without holding its file. */
export async function readDexClass(pages: PagedBytes, header: DexHeader, classDef: number): Promise<DexClass> {
  const rounds = new Rounds(pages, header);
  const [definition] = await rounds.items('classes', [classDef]);
  const word = (position: number) => pages.word(definition + 4 * position);
  const [interfaces] = await rounds.typeLists([word(ClassDef.interfaces)], MAX_INTERFACES);
  const [type, flags] = [word(ClassDef.type), word(ClassDef.flags)];
  const head = {
    type,
    flags,
    superclass: word(ClassDef.superclass),
    interfaces,
    sourceFile: word(ClassDef.sourceFile),
  };
  return withNames(rounds, head, await rounds.members(word(ClassDef.data)));
}

/** All that a file knows of a class that it does not define: the members that it names. */
export async function readReferencedClass(pages: PagedBytes, header: DexHeader, type: number): Promise<DexClass> {
  const rounds = new Rounds(pages, header);
  const members = { fields: await rounds.idsOf('fields', type), methods: await rounds.idsOf('methods', type) };
  return withNames(rounds, { type, flags: 0, superclass: NO_INDEX, interfaces: [], sourceFile: NO_INDEX }, members);
}

async function withNames(rounds: Rounds, head: Head, { fields, methods }: Members): Promise<DexClass> {
  const { pages } = rounds;
  const { type, flags, superclass, interfaces, sourceFile } = head;
  const prototypeOf = ({ item }: Member) => pages.half(item + MEMBER.prototype);
  const typeOf = ({ item }: Member) => pages.half(item + MEMBER.type);
  const nameOf = ({ item }: Member) => pages.word(item + MEMBER.name);
  const prototypes = [...new Set(methods.map(prototypeOf))];
  const items = await rounds.items('prototypes', prototypes);
  const returned = items.map((item) => pages.word(item + PROTOTYPE.returnType));
  const lists = await rounds.typeLists(
    items.map((item) => pages.word(item + PROTOTYPE.parameters)),
    MAX_PARAMETERS,
  );

  const isGiven = (index: number) => index !== NO_INDEX;
  const descriptor = await rounds.descriptors(
    [type].concat([superclass].filter(isGiven), interfaces, fields.map(typeOf), returned, lists.flat()),
  );
  const text = await rounds.strings([sourceFile].filter(isGiven).concat(fields.map(nameOf), methods.map(nameOf)));
  const orderOf = new Map(prototypes.map((prototype, i) => [prototype, i]));
  const parameters = lists.map((list) => list.map(descriptor));
  return {
    descriptor: descriptor(type),
    flags,
    superclass: isGiven(superclass) ? descriptor(superclass) : null,
    interfaces: interfaces.map(descriptor),
    sourceFile: isGiven(sourceFile) ? text(sourceFile) : null,
    fields: fields.map((field) => ({ name: text(nameOf(field)), flags: field.flags, type: descriptor(typeOf(field)) })),
    methods: methods.map((method) => {
      const order = orderOf.get(prototypeOf(method)) ?? 0;
      return {
        name: text(nameOf(method)),
        flags: method.flags,
        parameters: parameters[order],
        returnType: descriptor(returned[order]),
        codeBytes: method.codeOffset === 0 ? null : 2 * pages.word(method.codeOffset + CODE_LENGTH_OFFSET),
      };
    }),
  };
}
