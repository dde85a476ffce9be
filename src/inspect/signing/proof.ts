import type { Breach, Scheme } from './types';

/** A signature that holds. */
export interface Proof {
  scheme: Scheme;
  /** Set where its list of files has no digest that the oldest phones know. */
  hasOnlyStrongDigests?: boolean;
  certificates: Uint8Array[];
}

/** Thrown where a phone would refuse a signature. */
export class Broken extends Error {
  constructor(
    readonly breach: Breach,
    readonly detail: string | null = null,
  ) {
    super(breach);
  }
}
