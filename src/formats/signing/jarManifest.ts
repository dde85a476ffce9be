// MANIFEST.MF and the .SF files: sections of "Key: value" lines, with an empty line after each.
import { fromCodeUnits } from '../bytes';
import { FormatError } from '../errors';
import { enforce } from '../limits';
import { NAME_DECODER } from '../zip/zipDirectory';

const [CR, LF] = [0x0d, 0x0a];

export interface JarSection {
  /** As they stand, with the empty line, since that is what is hashed. */
  bytes: Uint8Array;
  /** One character for each byte, with folded lines joined. */
  text: string;
}

export const damagedList = () => new FormatError('its list of files is damaged');

function sectionAt(bytes: Uint8Array, start: number): JarSection {
  const isBreak = (at: number) => bytes[at] === CR || bytes[at] === LF;
  let end = start;
  do end = bytes.indexOf(LF, end) + 1 || bytes.length;
  while (end < bytes.length && !isBreak(end));
  while (isBreak(end)) end++;
  enforce('signatureBytes', end - start);
  const section = bytes.subarray(start, end);
  // A line folds at 72 bytes, in the middle of a character too.
  return { bytes: section, text: fromCodeUnits(section).replace(/\r?\n /g, '') };
}

export const mainSection = (bytes: Uint8Array): JarSection => sectionAt(bytes, 0);

/** The other sections, one at a time, since a small file can inflate to millions. */
export function* namedSections(bytes: Uint8Array): Generator<JarSection & { name: string }> {
  for (let at = mainSection(bytes).bytes.length; at < bytes.length;) {
    const { bytes: section, text } = sectionAt(bytes, at);
    const raw = /^Name: ([^\0\r\n]+)[\r\n]/i.exec(text)?.[1];
    if (!raw) throw damagedList();
    const name = /[^ -~]/.test(raw) ? NAME_DECODER.decode(Uint8Array.from(raw, (byte) => byte.charCodeAt(0))) : raw;
    yield { name, bytes: section, text };
    at += section.length;
  }
}

// Android knows no others, and no other spelling.
const STRONGEST_FIRST = ['SHA-512', 'SHA-384', 'SHA-256', 'SHA1'] as const;

/** Makes a reader of a section's strongest digest under this key, such as "Digest". It is in base64. */
export function digestReader(key: string) {
  const patterns = STRONGEST_FIRST.map((hash) => new RegExp(`^${hash}-${key}: *(\\S*)`, 'im'));
  return (text: string) => {
    for (let i = 0; i < patterns.length; i++) {
      const match = patterns[i].exec(text);
      if (match) return { hash: STRONGEST_FIRST[i], base64: match[1] };
    }
    return null;
  };
}

export type JarDigest = NonNullable<ReturnType<ReturnType<typeof digestReader>>>;
