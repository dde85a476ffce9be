import type { DexHeader } from '../../formats/dex/dexHeader';
import { searchable } from './javaNames';

export interface Amounts {
  classes: number;
  renamedClasses: number;
  methods: number;
  codeBytes: number;
  /** Method references, whether or not the method is defined here. */
  references: number;
  /** Classes that are defined or named. */
  types: number;
}

/** What is defined in one namespace itself, without those below it. */
export interface NamespaceAmounts extends Amounts {
  path: string;
}

export const noAmounts = (): Amounts => ({
  classes: 0,
  renamedClasses: 0,
  methods: 0,
  codeBytes: 0,
  references: 0,
  types: 0,
});

export function addAmounts(sum: Amounts, more: Amounts): void {
  sum.classes += more.classes;
  sum.renamedClasses += more.renamedClasses;
  sum.methods += more.methods;
  sum.codeBytes += more.codeBytes;
  sum.references += more.references;
  sum.types += more.types;
}

/** The records of one DEX, with their simple names as one text to search. */
export interface Shard {
  first: number;
  end: number;
  /** A position in the package's DEX files. */
  file: number;
  header: DexHeader;
  /** Searchable, with around each name a slash, which no simple name can hold. */
  text: string;
  /** For each record, and for the end, where the slash before it is. */
  slashes: Int32Array;
}

/** Consecutive records of one namespace. */
export interface Run {
  namespace: Namespace;
  shard: Shard;
  from: number;
  to: number;
  amounts: Amounts;
}

/** A Java package. */
export class Namespace {
  readonly children: Namespace[] = [];
  readonly runs: Run[] = [];
  /** What each file has here and below, and the first record of that. */
  readonly shares: { file: number; from: number; amounts: Amounts }[] = [];
  /** Ends with a dot, as it does before a class's name. */
  readonly searchPath: string;
  /** The latest record of each name in the first `chainedRuns` runs. */
  lastByName: Map<string, number> | null = null;
  chainedRuns = 0;

  constructor(
    readonly name: string,
    readonly path: string,
    readonly parent: Namespace | null,
  ) {
    this.searchPath = `${searchable(path)}.`;
  }

  /** With everything below, among the first `size` records, and in one file or in all. */
  amounts(size: number, file: number | null = null): Amounts {
    const sum = noAmounts();
    const { shares } = this;
    for (let i = 0; i < shares.length && shares[i].from < size; i++) {
      if (file === null || shares[i].file === file) addAmounts(sum, shares[i].amounts);
    }
    return sum;
  }
}

export const isWithin = (path: string, ancestor: string): boolean =>
  path === ancestor || path.startsWith(`${ancestor}.`);
