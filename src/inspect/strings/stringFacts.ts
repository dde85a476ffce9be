import type { IndexView } from '../dex/indexView';
import { memoised } from '../lists';
import { type Host, hostsOf, linksOf } from './hosts';

/** What the strings show at one moment of the index. */
export interface StringFacts {
  indexing: IndexView;
  hosts: Host[];
  /** Some of the app's strings are still to be read, could not be, or are not in its DEX files. */
  isPartial: boolean;
}

export const stringsOf = memoised((indexing: IndexView): StringFacts => ({
  indexing,
  hosts: hostsOf([...indexing.addresses, ...linksOf(indexing.facts.components.found)]),
  isPartial: indexing.doubt !== null || indexing.otherGaps.length + indexing.codeElsewhere.length > 0,
}));
