import { parentOf } from '../dex/javaNames';
import { addAmounts, type Amounts, type NamespaceAmounts, noAmounts } from '../dex/namespace';
import type { Artifact, BuildRecord, LibraryFiles } from './artifacts';
import { Attribution, OWN } from './attribution';
import { type Library, libraryTable } from './libraryTable';
import { ownNamespaces } from './ownNamespaces';
import type { FoundSign } from './signs';

export interface LibraryClues {
  packageName: string;
  /** The application class and the launcher activities. */
  entryClasses: string[];
  /** The class names of the manifest's components. */
  components: string[];
  nativeFiles: LibraryFiles[];
  artifacts: Artifact[];
  signs: FoundSign[];
  /** Empty before there is an index. */
  namespaces: readonly NamespaceAmounts[];
}

/** A namespace, with what is under it and has the same owner. */
export interface Prefix extends Amounts {
  path: string;
  /** False where the namespaces below it are not counted. */
  deep: boolean;
}

export interface Owned extends Amounts {
  prefixes: Map<string, Prefix>;
}

/** A library of which something is there, with all that shows it. */
export interface FoundLibrary extends Library, Owned {
  records: BuildRecord[];
  components: string[];
  nativeFiles: LibraryFiles[];
  files: LibraryFiles[];
  signs: FoundSign[];
}

export interface Unowned extends Amounts {
  namespaces: NamespaceAmounts[];
}

/** Every class is in exactly one of the first four. */
export interface FoundCode {
  libraries: FoundLibrary[];
  own: Owned;
  renamed: Unowned;
  unknown: Unowned;
  total: Amounts;
  /** Enough is renamed for libraries to hide in. */
  isRenamed: boolean;
  attribution: Attribution;
}

// Shrinkers also make up namespaces: "b2", or "com.google.a".
const MADE_UP_NAMESPACE = /^\w{1,3}$|\.[a-z]$/;

// Below these, in bytes and in classes, a few short names leave no room for a library to hide.
const RENAMED_SHARE = 0.05;
const RENAMED_BYTES = 100_000;

const looksRenamed = ({ path, classes, renamedClasses }: NamespaceAmounts) =>
  2 * renamedClasses >= classes || MADE_UP_NAMESPACE.test(path);

const libraryNamed = (name: string): Library =>
  libraryTable().libraries.get(name) ?? { name, family: null, kind: null };

function libraryOfRecord({ id }: BuildRecord, attribution: Attribution): Library {
  const table = libraryTable();
  const group = id.slice(0, Math.max(0, id.indexOf(':')));
  return table.artifacts.find(id) ?? table.provedBy(attribution.prefixOf(group)) ?? libraryNamed(id);
}

/** Namespaces that have one owner: a prefix itself, or all below it that nothing claims more closely. */
interface Bucket extends Unowned {
  prefix: string;
  below: boolean;
}

/** The only pass over all namespaces. What follows it is done once for each prefix. */
function bucketsOf(namespaces: readonly NamespaceAmounts[], attribution: Attribution): Bucket[] {
  const buckets: Bucket[] = [];
  const belowPrefix = new Map<string, Bucket>();
  for (let i = 0; i < namespaces.length; i++) {
    const namespace = namespaces[i];
    if (namespace.classes === 0) continue;
    const prefix = attribution.claimOn(namespace.path, 2 * namespace.renamedClasses >= namespace.classes);
    const below = prefix !== namespace.path;
    let bucket = below ? belowPrefix.get(prefix) : undefined;
    if (!bucket) {
      buckets.push((bucket = { ...noAmounts(), prefix, below, namespaces: [] }));
      if (below) belowPrefix.set(prefix, bucket);
    }
    bucket.namespaces.push(namespace);
    addAmounts(bucket, namespace);
  }
  return buckets;
}

function addPrefix(owner: Owned, path: string, deep: boolean, amount: Amounts): void {
  let prefix = owner.prefixes.get(path);
  if (!prefix) owner.prefixes.set(path, (prefix = { ...noAmounts(), path, deep }));
  addAmounts(prefix, amount);
  addAmounts(owner, amount);
}

/** Divides a package's code among libraries, the app itself, renamed code and the unknown rest. */
export function findLibraries(clues: LibraryClues): FoundCode {
  const attribution = new Attribution(ownNamespaces(clues.packageName, clues.entryClasses));
  const libraries = new Map<string, FoundLibrary>();
  function found(library: Library): FoundLibrary {
    let row = libraries.get(library.name);
    if (!row) {
      const evidence = { records: [], components: [], nativeFiles: [], files: [], signs: [] };
      row = { ...library, ...noAmounts(), ...evidence, prefixes: new Map() };
      libraries.set(library.name, row);
    }
    return row;
  }

  for (const artifact of clues.artifacts) {
    if ('id' in artifact) found(libraryOfRecord(artifact, attribution)).records.push(artifact);
    else if ('library' in artifact) found(libraryNamed(artifact.library)).files.push(artifact);
  }
  for (const file of clues.nativeFiles) found(libraryNamed(file.library)).nativeFiles.push(file);
  // A manifest may name Android's own classes, such as NativeActivity.
  const components = [...new Set([...clues.entryClasses, ...clues.components])].filter(
    (name) => parentOf(name) !== 'android.app',
  );
  for (const name of components) {
    const listed = libraryTable().components.get(name);
    if (listed) found(listed);
    attribution.see(attribution.prefixOf(parentOf(name)));
  }
  for (const library of libraries.values()) attribution.prove(library);
  const buckets = bucketsOf(clues.namespaces, attribution);
  for (const { prefix } of buckets) attribution.see(prefix);
  const signed = new Set(clues.signs.map(({ library }) => library));
  const isCarried = ({ carriers }: FoundSign) =>
    carriers.some((name) => signed.has(name) || attribution.isProved(name));
  for (const sign of clues.signs) if (!isCarried(sign)) attribution.prove(libraryNamed(sign.library));

  for (const name of components) {
    const owner = attribution.ownerOfClass(name);
    if (owner && owner !== OWN) found(owner).components.push(name);
  }
  const own: Owned = { ...noAmounts(), prefixes: new Map() };
  const renamed: Unowned = { ...noAmounts(), namespaces: [] };
  const unknown: Unowned = { ...noAmounts(), namespaces: [] };
  const total = noAmounts();
  for (const bucket of buckets) {
    addAmounts(total, bucket);
    const owner = attribution.ownerOf(bucket.prefix, bucket.below);
    if (owner?.library === OWN) addPrefix(own, owner.prefix, true, bucket);
    else if (owner) addPrefix(found(owner.library), owner.prefix, owner.deep, bucket);
    else {
      for (const namespace of bucket.namespaces) {
        const rest = looksRenamed(namespace) ? renamed : unknown;
        rest.namespaces.push(namespace);
        addAmounts(rest, namespace);
      }
    }
  }
  const isRenamed =
    renamed.codeBytes > Math.min(RENAMED_BYTES, RENAMED_SHARE * total.codeBytes) ||
    renamed.classes > RENAMED_SHARE * total.classes;
  for (const sign of clues.signs) {
    // Where names are readable and none is the library's, other code only quotes it.
    if (libraries.has(sign.library) || (isRenamed && !isCarried(sign)))
      found(libraryNamed(sign.library)).signs.push(sign);
  }
  return { libraries: [...libraries.values()], own, renamed, unknown, total, isRenamed, attribution };
}
