import { fromCodeUnits, fromModifiedUtf8 } from '../bytes';
import { FormatError } from '../errors';
import { LIMITS } from '../limits';

export const NO_INDEX = 0xffffffff;
export const MAX_ULEB_BYTES = 5;
/** Where a code header has the length of its instructions, in 16-bit units. */
export const CODE_LENGTH_OFFSET = 12;

/** Word positions in a class definition. */
export const ClassDef = { type: 0, flags: 1, superclass: 2, interfaces: 3, sourceFile: 4, data: 6 } as const;

export const misplaced = () => new FormatError('it points to a place that is misaligned or past its end');

/** Reads LEB128 numbers into `values`, and returns where they end. */
export function readUlebs(bytes: Uint8Array, at: number, count: number, values: number[]): number {
  for (let i = 0; i < count; i++) {
    let value = bytes[at++];
    // Each step moves the byte's "more follows" bit to just above the bits so far.
    for (let bits = 7; bits < 35 && value >>> bits !== 0; bits += 7) {
      value = ((value & ((1 << bits) - 1)) | (bytes[at++] << bits)) >>> 0;
    }
    values[i] = value;
  }
  if (at > bytes.length) throw new FormatError('it is cut short');
  return at;
}

const lengthRead = [0];
// Only names are read, so a string is cut just past their limit, which its reader can then enforce.
const LONGEST = LIMITS.nameLength.max + 1;

export function readString(bytes: Uint8Array, offset: number, longest = LONGEST): string {
  const at = readUlebs(bytes, offset, 1, lengthRead);
  const length = Math.min(lengthRead[0], longest);
  if (at + length >= bytes.length) throw new FormatError('it is cut short');
  // One byte for each unit means that it is all ASCII.
  if (bytes[at + length] === 0) return fromCodeUnits(bytes.subarray(at, at + length));
  return fromModifiedUtf8(bytes.subarray(at, at + length * 3)).slice(0, length);
}
