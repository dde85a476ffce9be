import type { RuleCode } from '../manifest/refusalRules';
import type { Requirement } from '../manifest/requirements';
import type { Listing, Part } from '../part';

export type ProblemCode =
  | RuleCode
  | 'brokenSignature'
  | 'unsigned'
  | 'needsV2'
  | 'lowTarget'
  | 'noCode'
  | 'tableNotStored'
  | 'librariesNotStored'
  | 'missingSplits'
  | 'mismatchedSplits'
  | 'duplicateEntries'
  | 'noArm'
  | 'no64Bit';

export interface InstallProblem {
  code: ProblemCode;
  /** The first API level that refuses it, so 1 for every phone. Null where it goes by the device. */
  refusedFrom: number | null;
  /** The APKs, entries, elements or split types at fault. */
  culprits: string[];
  /** A lower or higher target SDK would not have it. */
  byTarget?: boolean;
  /** Set where only a phone that picks one of these ABIs refuses it. */
  abis?: string[];
}

/** The versions of Android that take a package. */
export type InstallRange =
  | { on: 'none' | 'onlyWithBase' }
  | { on: 'preview'; codename: string }
  | { on: 'some'; oldest: number; newest: number | null };

export interface Installation {
  range: Part<InstallRange>;
  /** Set where the phones below this level, which the manifest allows, can check none of its signatures. */
  signedFrom: number | null;
  problems: Listing<InstallProblem>;
  requirements: Listing<Requirement>;
  /** With neither rows nor gaps, any processor will do. */
  abis: Listing<string>;
}

export interface Phone {
  apiLevel: number;
  /** The one that it prefers comes first. */
  abis: string[];
}
