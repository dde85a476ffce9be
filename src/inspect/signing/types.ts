import type { CertificateFacts } from '../../formats/signing/x509';
import type { Listing, Part } from '../part';

/** The oldest first. */
export const SCHEMES = ['v1', 'v2', 'v3', 'v3.1', 'v3.2'] as const;

export type Scheme = (typeof SCHEMES)[number];

export interface Certificate extends CertificateFacts {
  /** Its bytes as they stand in the package. */
  base64: string;
  /** In lower-case hex. */
  sha256: string;
}

/** One scheme's value in the signing block, or one signature file of v1. */
export interface Signature {
  scheme: Scheme;
  /** The first API level that can check it. */
  knownFrom: number;
  /** One for each signer, and never none. */
  certificates: Part<Certificate[]>;
}

export type Breach =
  'changed' | 'added' | 'removed' | 'stripped' | 'forged' | 'borrowed' | 'lineage' | 'damaged' | 'otherSigner';

/** What a current phone makes of an APK's signature. */
export type Verdict =
  /** `signers` are the SHA-256 of the certificates that it was checked against. */
  | { is: 'holds'; scheme: Scheme; signers: string[]; hasOnlyStrongDigests?: boolean }
  | { is: 'none' }
  /** `detail` is the entry at fault, the scheme that was stripped, or a clause on the damage. */
  | { is: 'broken'; breach: Breach; detail: string | null; apk: string | null };

export interface Signer extends Certificate {
  commonName: string | null;
  /** The schemes and the APKs that name it. */
  schemes: Scheme[];
  apks: (string | null)[];
  /** A signature by its key holds. Any other certificate is only named, which anyone can do. */
  verified: boolean;
  debugKey: boolean;
  /** Its name in Android's source, such as "testkey", where its private half is too. */
  publicTestKey: string | null;
}

export interface Signing {
  /** The worst of the base's and the splits'. Null until it is checked. */
  verdict: Part<Verdict> | null;
  /** How many other APKs a bundle has, which the verdict does not cover. */
  otherApks: number;
  /** Those present in any APK, damaged ones too. */
  schemes: Scheme[];
  /** Each distinct certificate: the verified ones, and then from the base's newest scheme on. */
  signers: Listing<Signer>;
  /** The APKs that were read and have no signature of any scheme. */
  unsigned: (string | null)[];
  /** Some APK is not among those. */
  isPartlySigned: boolean;
  /** Two schemes of one APK name different certificates. */
  differsBetweenSchemes: boolean;
  /** The splits whose signers are not the base's. */
  mismatchedApks: string[];
}
