import { bytesInArchive } from '../../formats/zip/zipDirectory';
import type { IndexView } from '../dex/indexView';
import { memoised, sumOf } from '../lists';
import { findLibraries, type FoundCode } from './findLibraries';
import { libraryClues } from './libraryClues';
import { assessLibraries, type CodeInSight, inFamilies, type LibraryGroup } from './libraryGroups';

/** What is known of a package's libraries at one moment of the index. */
export interface Libraries extends CodeInSight {
  indexing: IndexView;
  code: FoundCode;
  /** Each library and each part of a family, traces included. */
  singles: LibraryGroup[];
  /** Those that are there, in their families. */
  groups: LibraryGroup[];
  traces: LibraryGroup[];
  packers: LibraryGroup[];
  complete: boolean;
}

const isPacker = ({ kind }: Pick<LibraryGroup, 'kind'>) => kind === 'packer';

export const librariesOf = memoised((indexing: IndexView): Libraries => {
  const { facts, artifacts, signs, namespaces, complete } = indexing;
  const code = findLibraries({ ...libraryClues(facts, artifacts), signs, namespaces });
  const entries = facts.dexFiles.found.map(({ entry }) => entry);
  const sight = {
    isInSight: indexing.doubt === null && !code.isRenamed && !code.libraries.some(isPacker),
    packing: sumOf(entries, bytesInArchive) / sumOf(entries, ({ sizeBytes }) => sizeBytes) || 1,
  };
  const singles = assessLibraries(code.libraries, sight);
  const families = inFamilies(singles);
  const [groups, traces] = [false, true].map((wanted) => families.filter(({ isTrace }) => isTrace === wanted));
  return { ...sight, indexing, code, singles, groups, traces, packers: singles.filter(isPacker), complete };
});
