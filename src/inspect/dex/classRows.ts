import { NOT_DEFINED } from '../../formats/dex/dexCounts';
import { inOrder, sumOf } from '../lists';
import { compareText } from '../text';
import type { ClassTree } from './classTree';
import { qualified } from './javaNames';
import { type Amounts, isWithin, type Namespace } from './namespace';
import type { DexFile } from './types';

/** The tree as it was when it had `size` records. */
export interface TreeVersion {
  tree: ClassTree;
  size: number;
  /** In the order that Android loads them. */
  files: DexFile[];
  /** Where the app's own code is. */
  ownPath: string | null;
  /** By record, where the tree has a mapping's names. */
  dexNames?: string[];
}

export type TreeSort = 'name' | 'methods' | 'size';

export interface TreeOptions {
  /** Null for all of them. */
  file: DexFile | null;
  withReferenced: boolean;
  sort: TreeSort;
}

export interface ClassRow {
  kind: 'class';
  /** Such as `org.example.Outer$Inner`. */
  className: string;
  /** The same, unless a mapping file renamed it. */
  dexName: string;
  name: string;
  namespace: string;
  file: DexFile;
  defined: boolean;
  methods: number;
  codeBytes: number;
  references: number;
  /** Set where several files define the class: those files, in Android's order of use. */
  duplicate: DexFile[] | null;
}

export interface NamespaceRow extends Amounts {
  kind: 'namespace';
  /** The end of a folded chain. */
  path: string;
  /** Whether it is the app's own code, or has that somewhere below. */
  own: 'is' | 'holds' | null;
}

export type TreeRow = ClassRow | NamespaceRow;

const fileOf = ({ tree, files }: TreeVersion, record: number) => files[tree.runOf(record).shard.file];

/** The definitions among the records. Android takes a class from the first file that it loads. */
export function inOrderOfUse({ tree, files }: TreeVersion, records: number[]): number[] {
  const rank = (record: number) => {
    const { file } = tree.runOf(record).shard;
    return files[file].notLoaded ? files.length + file : file;
  };
  return records.filter((record) => tree.isDefined(record)).sort((a, b) => rank(a) - rank(b) || a - b);
}

/** The definitions of a class, in that order, or else the first record that names it. */
export function recordsOf(version: TreeVersion, className: string): number[] {
  const records = version.tree.recordsNamed(className, version.size);
  const definitions = inOrderOfUse(version, records);
  return definitions.length > 0 ? definitions : records.slice(0, 1);
}

/** Of the records of one name, the one that has all its references: the first definition, or else the first. */
const standingFor = (tree: ClassTree, namesakes: number[]) =>
  namesakes.find((record) => tree.isDefined(record)) ?? namesakes[0];

export function isListed({ tree, size }: TreeVersion, record: number): boolean {
  const { classDefs, firstOfName, nextOfName } = tree.columns;
  if (classDefs[record] !== NOT_DEFINED) return true;
  return !firstOfName[record] && (!nextOfName[record] || standingFor(tree, tree.namesakes(record, size)) === record);
}

function referencesTo({ tree, size }: TreeVersion, record: number, inOneFile: boolean): number {
  const { references, firstOfName, nextOfName } = tree.columns;
  if (inOneFile || !(firstOfName[record] || nextOfName[record])) return references[record];
  const namesakes = tree.namesakes(record, size);
  if (standingFor(tree, namesakes) !== record) return references[record];
  return sumOf(namesakes, (each) => (each === record || !tree.isDefined(each) ? references[each] : 0));
}

export function classRow(version: TreeVersion, record: number, inOneFile = false): ClassRow {
  const { tree, size } = version;
  const { namespace, shard } = tree.runOf(record);
  const name = tree.names[record];
  const defined = tree.isDefined(record);
  const namesakes = tree.namesakes(record, size);
  const definitions = defined && namesakes.length > 1 ? inOrderOfUse(version, namesakes) : [];
  const className = qualified(namespace.path, name);
  return {
    kind: 'class',
    className,
    dexName: version.dexNames?.[record] ?? className,
    name,
    namespace: namespace.path,
    file: version.files[shard.file],
    defined,
    methods: tree.columns.methods[record],
    codeBytes: tree.columns.codeBytes[record],
    references: referencesTo(version, record, inOneFile),
    duplicate: definitions.length > 1 ? definitions.map((each) => fileOf(version, each)) : null,
  };
}

function ownership(ownPath: string | null, first: Namespace, last: Namespace): NamespaceRow['own'] {
  if (ownPath === null || !isWithin(ownPath, first.path)) return null;
  if (isWithin(last.path, ownPath)) return 'is';
  return isWithin(ownPath, last.path) ? 'holds' : null;
}

function* namespaceRows(version: TreeVersion, parent: Namespace, file: number | null, options: TreeOptions) {
  const { sort, withReferenced } = options;
  const counted = withReferenced ? 'types' : 'classes';
  const measure = sort === 'size' ? 'codeBytes' : 'methods';
  const children = parent.children
    .map((child) => ({ child, amounts: child.amounts(version.size, file) }))
    .filter(({ amounts }) => amounts[counted] > 0);
  type Child = (typeof children)[number];
  const compare = (a: Child, b: Child) =>
    (sort !== 'name' && (b.amounts[measure] - a.amounts[measure] || b.amounts.references - a.amounts.references)) ||
    compareText(a.child.name, b.child.name);

  for (const { child, amounts } of inOrder(children, compare)) {
    // A namespace whose whole content is in one below it shares a row with that.
    const holdsAll = (below: Namespace) => below.amounts(version.size, file)[counted] === amounts[counted];
    let last = child;
    for (let only; (only = last.children.find(holdsAll));) last = only;
    const own = ownership(version.ownPath, child, last);
    yield { kind: 'namespace', path: last.path, own, ...last.amounts(version.size, file) } as const;
  }
}

function listedRecords(version: TreeVersion, { runs }: Namespace, file: number | null, withReferenced: boolean) {
  const { classDefs } = version.tree.columns;
  const records: number[] = [];
  for (const { shard, from, to } of runs) {
    if (from >= version.size || (file !== null && shard.file !== file)) continue;
    for (let record = from; record < to; record++) {
      if (classDefs[record] !== NOT_DEFINED || (withReferenced && (file !== null || isListed(version, record)))) {
        records.push(record);
      }
    }
  }
  return records;
}

/** What is in a namespace: the namespaces below it, then its classes. */
export function* treeRows(version: TreeVersion, namespace: Namespace, options: TreeOptions): Generator<TreeRow> {
  const { sort, withReferenced } = options;
  const file = options.file && version.files.indexOf(options.file);
  yield* namespaceRows(version, namespace, file, options);

  const { names, columns } = version.tree;
  const measured = sort === 'size' ? columns.codeBytes : columns.methods;
  const references = (record: number) => referencesTo(version, record, file !== null);
  const byName = (a: number, b: number) => (names[a] < names[b] ? -1 : names[a] > names[b] ? 1 : a - b);
  const byMeasure = (a: number, b: number) =>
    measured[b] - measured[a] || (withReferenced && measured[a] === 0 && references(b) - references(a)) || a - b;
  const records = listedRecords(version, namespace, file, withReferenced);
  for (const record of inOrder(records, sort === 'name' ? byName : byMeasure)) {
    yield classRow(version, record, file !== null);
  }
}

/** Of the places where the app's own code may be, the one with the most classes. */
export function mainNamespace(tree: ClassTree, own: string[]): string | null {
  const classesIn = (path: string) => tree.namespaceAt(path)?.amounts(tree.size).classes ?? 0;
  return own.filter(classesIn).sort((a, b) => classesIn(b) - classesIn(a))[0] ?? null;
}
