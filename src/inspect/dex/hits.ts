import type { Mapping } from '../mapping/mapping';
import type { Gap } from '../part';
import type { ClassReader } from './classReader';
import type { ClassRow, TreeVersion } from './classRows';

/** What a search looks in. */
export interface Searched {
  version: TreeVersion;
  classes: ClassReader;
  mapping: Mapping | null;
  mappingIds: string[];
}

export interface Hit {
  className: string;
  member?: string;
  /** The class that has the code, which for an inlined frame is another. Null where no file even names it. */
  row: ClassRow | null;
  /** The member of that class that has the code, where a mapping file says which. */
  holder?: string;
  /** Where a frame is. */
  origin?: { file: string; line: number | null; isInlined?: boolean };
  /** Which of how many, where the mapping cannot tell. */
  candidate?: [number, number];
  remark?: 'noSuchMember' | 'unread' | 'sought' | 'offered' | 'otherBuild';
}

export interface SearchResults {
  /** Worked out as they are read. A text is the title of an exception. */
  rows: Iterable<Hit | string>;
  /** There are more hits than are listed, or the start of a log was not read. */
  isCut: boolean;
  unread?: Gap;
  /** Set for a log. `crashAt` is the row of its last fatal exception. */
  log?: { retraced: string; crashAt: number | null };
}
