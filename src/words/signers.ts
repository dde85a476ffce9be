import type { NameField } from '../formats/signing/x509';
import { subjectField } from '../inspect/signing/certificates';
import type { Breach, Signer, Signing, Verdict } from '../inspect/signing/types';
import { countOf, formatCount, formatShare, nameSome, shortName, trimSpaces } from '../inspect/text';
import type { Tone } from '../Theme';
import type { PillSpec } from '../ui/Pill';
import { describeGap } from './parts';

const DEBUG_KEY: PillSpec = { text: 'debug key', tone: 'caution' };
const PUBLIC_TEST_KEY: PillSpec = { text: 'public test key', tone: 'bad' };
const UNSIGNED: PillSpec = { text: 'unsigned', tone: 'bad' };

// The most that a common name may have. A longer one would push the Overview's answers off the screen.
const MAX_NAME_LENGTH = 64;
// Parse warnings has the rest.
const MAX_GAPS_SHOWN = 3;

export function signerName(signer: Signer): string {
  const names = [signer.commonName, subjectField(signer, 'O'), ...signer.subject.map(({ value }) => value)];
  const characters = [...(names.map((name) => trimSpaces(name ?? '')).find(Boolean) ?? 'No name')];
  return characters.slice(0, MAX_NAME_LENGTH).join('') + (characters.length > MAX_NAME_LENGTH ? '…' : '');
}

type BrokenVerdict = Extract<Verdict, { is: 'broken' }>;

// A file's name is its maker's text, so it comes after our cause, set apart and cut short.
const quoted = (path: string | null) => `“${shortName(path ?? '')}”`;

const BREACHES: Record<Breach, (detail: string | null) => string> = {
  changed: (path) => (path ? `A file was changed after it was signed: ${quoted(path)}` : 'Changed after it was signed'),
  added: (path) => `A file was added after it was signed: ${quoted(path)}`,
  removed: (path) => `A file was removed after it was signed: ${quoted(path)}`,
  otherSigner: () => 'Another signer than the base’s',
  stripped: (scheme) => `Its ${scheme} signature was removed`,
  forged: () => 'The signature does not match its key',
  borrowed: () => 'Its certificate is not that of the key that signed it',
  lineage: () => 'Its record of earlier keys does not hold',
  damaged: (cause) => `The signature is not valid: ${cause}`,
};

export const describeBreach = ({ breach, detail, apk }: BrokenVerdict): string =>
  `${BREACHES[breach](detail)}${apk ? `, in ${quoted(apk)}` : ''}`;

/** Once the signature is checked, this names only those whose keys made it. */
export function signerSummary({ verdict, isPartlySigned, signers: { found, gaps } }: Signing): string {
  if (verdict?.value?.is === 'broken') return 'Broken signature';
  if (verdict?.value?.is === 'none') return isPartlySigned ? 'Partly unsigned' : 'Nobody';
  const holds = verdict?.value?.is === 'holds';
  const named = found.filter(({ verified }) => verified || !holds);
  const failed = gaps.find(({ waiting }) => !waiting);
  if (named.length === 0) return failed || verdict ? 'Unknown' : '…';
  const others = named.length > 1 ? ` and ${formatCount(named.length - 1)} more` : '';
  return `${signerName(named[0])}${others}${failed && !holds ? ', partly unknown' : ''}`;
}

/** What the check of the signature came to. */
export function describeCheck({ verdict, otherApks }: Signing): string {
  if (!verdict) return 'Being checked';
  if (verdict.unread) return `Could not be checked: ${verdict.unread.cause}`;
  if (verdict.value.is === 'broken') return describeBreach(verdict.value);
  if (verdict.value.is === 'none') return 'Unsigned';
  const unchanged = `Unchanged since it was signed${verdict.value.scheme === 'v1' ? ', outside META-INF' : ''}`;
  return otherApks > 0 ? `${unchanged}. Not checked: ${countOf(otherApks, 'other APK')} in the bundle` : unchanged;
}

/** What must go beside a signer's name. `fraction` is how far the check is. */
export function checkPill({ verdict }: Signing, fraction: number): PillSpec | null {
  if (!verdict) return { text: `checking${fraction > 0 ? `, ${formatShare(fraction, 1)}` : ''}`, tone: 'neutral' };
  if (verdict.unread) return { text: 'not checked', tone: 'caution' };
  return verdict.value.is === 'holds' ? { text: 'intact', tone: 'neutral' } : null;
}

/** The verdict, with what it does and does not show. */
export function explainCheck(signing: Signing): { answer: string; note: string; tone: Tone } {
  const { verdict } = signing;
  const unproven = 'Anyone can put a certificate in a file.';
  if (!verdict) return { answer: describeCheck(signing), note: unproven, tone: 'neutral' };
  if (verdict.unread) return { answer: 'Unknown', note: `${describeCheck(signing)}. ${unproven}`, tone: 'caution' };
  switch (verdict.value.is) {
    case 'broken':
      return { answer: 'Broken signature', note: `${describeCheck(signing)}. Android refuses it.`, tone: 'bad' };
    case 'none':
      return { answer: 'Unsigned', note: 'Android refuses an APK with no signature.', tone: 'bad' };
    case 'holds': {
      const isBundle = signing.signers.found.some(({ apks }) => apks[0] !== null);
      const reach = isBundle ? ' That covers the base and splits, and no other file of the bundle.' : '';
      const note = `${describeCheck(signing)}.${reach} Anyone can sign under any name, so compare the fingerprint.`;
      return { answer: 'Signature intact', note, tone: 'accent' };
    }
  }
}

export const keyPills = (signers: Signer[]): PillSpec[] => [
  ...(signers.some(({ debugKey }) => debugKey) ? [DEBUG_KEY] : []),
  ...(signers.some(({ publicTestKey }) => publicTestKey) ? [PUBLIC_TEST_KEY] : []),
];

export const signerPills = ({ signers, unsigned }: Signing): PillSpec[] => [
  ...keyPills(signers.found),
  ...(unsigned.length > 0 ? [UNSIGNED] : []),
];

export function describeKey({ debugKey, publicTestKey }: Signer): string | null {
  if (publicTestKey) {
    return `This is “${publicTestKey}” from Android’s source code. Its private key is public, so anyone can sign an update.`;
  }
  return debugKey ? 'Build tools make such a key for testing. Google Play refuses it.' : null;
}

/** Where the signatures disagree with each other, or could not be read. */
export function describeDifferences({ signers, unsigned, isPartlySigned, differsBetweenSchemes }: Signing): string[] {
  const bare = isPartlySigned ? unsigned.filter((path) => path !== null) : [];
  const unread = signers.gaps.filter(({ waiting }) => !waiting).slice(0, MAX_GAPS_SHOWN);
  return [
    ...unread.map(describeGap),
    bare.length > 0 && `Not signed: ${nameSome(bare)}.`,
    differsBetweenSchemes &&
      'The schemes name different certificates, as after a change of key or in a forgery. A phone goes by the newest scheme that it knows.',
  ].filter((line) => line !== false);
}

/** As keytool prints it. The quotes keep a value from passing for further fields. */
export const describeName = (name: NameField[]): string =>
  name
    .map(
      ({ key, value }) => `${key}=${/[,+=<>#;"\\]|^ | $/.test(value) ? `"${value.replace(/["\\]/g, '\\$&')}"` : value}`,
    )
    .join(', ') || 'No name';

export const describeValidity = ({ validFrom, validUntil }: Signer): string =>
  `${validFrom ?? 'Unknown'} to ${validUntil ?? 'Unknown'}`;

/** As keytool prints it. */
export const formatFingerprint = (hex: string): string => hex.toUpperCase().replace(/..(?!$)/g, '$&:');
