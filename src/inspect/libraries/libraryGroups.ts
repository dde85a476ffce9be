import { addAmounts, type Amounts, noAmounts } from '../dex/namespace';
import { groupBy, sumOf } from '../lists';
import { compareText } from '../text';
import type { FoundLibrary } from './findLibraries';
import type { LibraryKind } from './kinds';
import { libraryTable } from './libraryTable';

/** A library, or a family of which several were found. */
export interface LibraryGroup extends Amounts {
  name: string;
  kind: LibraryKind | null;
  /** From the lowest. Several where its artifacts differ and none is the main one. */
  versions: string[];
  /** Its code, native libraries and other files. */
  packedBytes: number;
  /** It has left something in the package, but no code that can do its work. */
  isTrace: boolean;
  /** All of a library, or what belongs to a family and to none of its parts. */
  itself: FoundLibrary | null;
  /** The largest first. */
  parts: LibraryGroup[];
}

/** What is known of all the code. */
export interface CodeInSight {
  /** No class can be hidden, so a library with none under its names has none. */
  isInSight: boolean;
  /** The DEX files' packed size over their size. */
  packing: number;
}

// A few empty constructors.
const STUB_BYTES = 96;
// Any library may bring in another's annotations, without the rest of it.
const ANNOTATIONS = /-annotations?(-|$)/;

function sumAmounts(all: Amounts[]): Amounts {
  const sum = noAmounts();
  for (const amounts of all) addAmounts(sum, amounts);
  return sum;
}

export const byCodeSize = (a: Amounts, b: Amounts): number => b.codeBytes - a.codeBytes || b.classes - a.classes;

const largestFirst = (a: LibraryGroup, b: LibraryGroup) =>
  b.packedBytes - a.packedBytes || byCodeSize(a, b) || compareText(a.name.toLowerCase(), b.name.toLowerCase());

// 1.10.0 follows 1.9.0, and a release follows its own alpha.
const versionKey = (version: string) => `${version.replace(/\d+/g, (digits) => digits.padStart(12, '0'))}.`;

/** An artifact whose id begins all the others' speaks for them, as `core` does for `core-ktx` and `core-viewtree`. */
function versionsOf({ records, signs }: FoundLibrary): string[] {
  const [first] = [...records].sort((a, b) => a.id.length - b.id.length);
  const isMain = first?.version.value && records.every(({ id }) => id.startsWith(first.id));
  const recorded = (isMain ? [first] : records).flatMap(({ version }) => version.value ?? []);
  const versions = recorded.length > 0 ? recorded : signs.flatMap(({ version }) => version ?? []);
  return [...new Set(versions)].sort((a, b) => compareText(versionKey(a), versionKey(b)));
}

function isTrace(library: FoundLibrary, { isInSight }: CodeInSight): boolean {
  const { name, kind, classes, codeBytes, records, files, components, nativeFiles, signs } = library;
  if (components.length + nativeFiles.length + signs.length > 0) return false;
  // A library's assets can be its code.
  if (files.some(({ path }) => path.startsWith('assets/'))) return false;
  const isRecorded = files.length > 0 || records.some(({ id }) => !ANNOTATIONS.test(id));
  if (isRecorded) return classes === 0 && isInSight;
  const isWholeWithoutCode = classes > 1 && (kind === 'annotations' || name.includes('Annotation'));
  return codeBytes <= STUB_BYTES && !isWholeWithoutCode;
}

function groupOfOne(itself: FoundLibrary, sight: CodeInSight): LibraryGroup {
  const { name, kind, codeBytes, files, nativeFiles } = itself;
  const fileBytes = sumOf([...files, ...nativeFiles], ({ packedBytes }) => packedBytes);
  return {
    ...sumAmounts([itself]),
    name,
    kind,
    versions: versionsOf(itself),
    packedBytes: Math.ceil(codeBytes * sight.packing) + fileBytes,
    isTrace: isTrace(itself, sight),
    itself,
    parts: [],
  };
}

function familyOf(name: string, members: LibraryGroup[]): LibraryGroup {
  const versions = members.flatMap((member) => member.versions);
  // Most families release each part by itself, so one part's version says nothing of the rest.
  const isShared = versions.length > 1 && versions.every((version) => version === versions[0]);
  return {
    ...sumAmounts(members),
    name,
    kind: libraryTable().libraries.get(name)?.kind ?? null,
    versions: isShared ? [versions[0]] : [],
    packedBytes: sumOf(members, ({ packedBytes }) => packedBytes),
    isTrace: members.every((member) => member.isTrace),
    itself: members.find((member) => member.name === name)?.itself ?? null,
    parts: members.filter((member) => member.name !== name).sort(largestFirst),
  };
}

/** A row for each library and each part of a family, the largest first. */
export const assessLibraries = (libraries: FoundLibrary[], sight: CodeInSight): LibraryGroup[] =>
  libraries.map((library) => groupOfOne(library, sight)).sort(largestFirst);

export function inFamilies(singles: LibraryGroup[]): LibraryGroup[] {
  return [...groupBy(singles, ({ name, itself }) => itself?.family ?? name)]
    .map(([name, members]) => (members.length > 1 ? familyOf(name, members) : members[0]))
    .sort(largestFirst);
}

export type OtherCode = 'own' | 'renamed' | 'unknown';
