import { groupBy } from '../lists';
import { gapsOf, type Listing, listingOf, type Part } from '../part';
import { subjectField } from './certificates';
import { PUBLIC_TEST_KEYS } from './publicTestKeys';
import { type Scheme, SCHEMES, type Signature, type Signer, type Signing, type Verdict } from './types';

const DEBUG_NAME = 'Android Debug';

interface SignedApk {
  /** Null for a lone APK. */
  path: string | null;
  signatures: Listing<Signature>;
  /** Absent until it is checked. */
  verdict?: Part<Verdict>;
}

const schemesOf = (rows: { scheme: Scheme }[]): Scheme[] =>
  SCHEMES.filter((scheme) => rows.some((row) => row.scheme === scheme));

/** The same text for the same signers. */
const identityOf = (fingerprints: string[]) => [...new Set(fingerprints)].sort().join();

/** What each scheme of an APK names, the newest first. */
function namedByScheme({ path, signatures }: SignedApk) {
  return schemesOf(signatures.found)
    .reverse()
    .map((scheme) => {
      const ofScheme = signatures.found.filter((signature) => signature.scheme === scheme);
      const { found, gaps } = listingOf(ofScheme.map(({ certificates }) => certificates));
      const identity = gaps.length > 0 ? null : identityOf(found.map(({ sha256 }) => sha256));
      return { scheme, identity, uses: found.map((certificate) => ({ certificate, scheme, path })) };
    });
}

/** An APK with no signature needs no check. */
const verdictOf = ({ verdict, signatures: { found, gaps } }: SignedApk): Part<Verdict> | null =>
  verdict ?? (found.length + gaps.length === 0 ? { value: { is: 'none' } } : null);

const WORST_FIRST = ['broken', 'unchecked', 'none', 'unknown', 'holds'];

const rankOf = (verdict: Part<Verdict> | null) =>
  WORST_FIRST.indexOf(verdict ? (verdict.value?.is ?? 'unknown') : 'unchecked');

const verifiedIn = ({ verdict }: SignedApk) => (verdict?.value?.is === 'holds' ? verdict.value.signers : null);

/** `apks` begins with the base. Signers that were not read are never said to differ. */
export function composeSigning(apks: SignedApk[], otherApks = 0): Signing {
  const named = apks.map(namedByScheme);
  const verdicts = apks.map(verdictOf);
  // Until an APK is checked, its newest scheme speaks for it. A gap may hide a newer one.
  const claimed = apks.map((apk, index) => (apk.signatures.gaps.length > 0 ? null : named[index][0]?.identity));
  const proven = apks.map(verifiedIn).map((signers) => signers && identityOf(signers));
  const mismatched = apks.filter((_, index) => {
    const identities = proven[0] && proven[index] ? proven : claimed;
    return identities[0] && identities[index] && identities[index] !== identities[0];
  });
  const stranger = proven[0] && mismatched.find(verifiedIn);
  const verdict: Signing['verdict'] = stranger
    ? { value: { is: 'broken', breach: 'otherSigner', detail: null, apk: stranger.path } }
    : verdicts.reduce((worst, next) => (rankOf(next) < rankOf(worst) ? next : worst));
  const verified = new Set(verdict?.value?.is === 'holds' ? apks.flatMap((apk) => verifiedIn(apk) ?? []) : []);
  const uses = named.flat().flatMap((scheme) => scheme.uses);
  const signers = [...groupBy(uses, ({ certificate }) => certificate.sha256).values()].map((same): Signer => {
    const [{ certificate }] = same;
    const commonName = subjectField(certificate, 'CN');
    return {
      ...certificate,
      commonName,
      schemes: schemesOf(same),
      apks: [...new Set(same.map(({ path }) => path))],
      verified: verified.has(certificate.sha256),
      debugKey: commonName === DEBUG_NAME,
      publicTestKey: PUBLIC_TEST_KEYS[certificate.sha256] ?? null,
    };
  });
  const gaps = apks.flatMap(({ signatures }) => [
    ...signatures.gaps,
    ...gapsOf(signatures.found.map(({ certificates }) => certificates)),
  ]);

  return {
    verdict,
    otherApks,
    isPartlySigned: verdicts.some((each) => each?.value?.is !== 'none'),
    schemes: schemesOf(named.flat()),
    signers: { found: [true, false].flatMap((first) => signers.filter((each) => each.verified === first)), gaps },
    unsigned: apks.filter((_, index) => verdicts[index]?.value?.is === 'none').map(({ path }) => path),
    // Other certificates are the rule in v3.2.
    differsBetweenSchemes: named.some(
      (schemes) => new Set(schemes.flatMap(({ scheme, identity }) => (scheme !== 'v3.2' && identity) || [])).size > 1,
    ),
    mismatchedApks: mismatched.flatMap(({ path }) => path ?? []),
  };
}
