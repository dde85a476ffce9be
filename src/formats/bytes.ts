import type { ByteSource } from './byteSource';
import { FormatError } from './errors';
import type { Job } from './job';
import { enforce, type Limit, MB } from './limits';

export type { ByteSource };

export const viewOf = (bytes: Uint8Array): DataView => new DataView(bytes.buffer, bytes.byteOffset, bytes.byteLength);

/** Typed arrays of wider numbers need an aligned start, which a range of a larger buffer may lack. */
export const aligned = (bytes: Uint8Array): Uint8Array => (bytes.byteOffset % 4 === 0 ? bytes : new Uint8Array(bytes));

export function halvesOf(bytes: Uint8Array): Uint16Array {
  const { buffer, byteOffset } = aligned(bytes);
  return new Uint16Array(buffer, byteOffset, bytes.length >>> 1);
}

export const sourceOf = (bytes: Uint8Array): ByteSource => ({
  size: bytes.length,
  read: (offset, length) => Promise.resolve(bytes.subarray(offset, offset + length)),
});

export const sizeOfAll = (parts: ByteSource[]): number => parts.reduce((sum, { size }) => sum + size, 0);

export const sameBytes = (a: Uint8Array, b: Uint8Array): boolean =>
  a.length === b.length && a.every((byte, i) => byte === b[i]);

export const cutShort = (): FormatError => new FormatError('it is cut short');

export function checkRange(offset: number, length: number, size: number): void {
  if (!(offset >= 0 && length >= 0 && offset + length <= size)) throw cutShort();
}

export function readRange(source: ByteSource, offset: number, length: number): Promise<Uint8Array> {
  checkRange(offset, length, source.size);
  return source.read(offset, length);
}

/** Up to `length` bytes from the start. */
export const readHead = (source: ByteSource, length: number): Promise<Uint8Array> =>
  source.read(0, Math.min(length, source.size));

export function windowOn(source: ByteSource, start: number, size: number): ByteSource {
  checkRange(start, size, source.size);
  return { size, sequential: source.sequential, read: (offset, length) => source.read(start + offset, length) };
}

/** Hands over the source in order, holding one chunk at a time. */
export async function forEachChunk(
  source: ByteSource,
  job: Job,
  take: (chunk: Uint8Array, offset: number) => void | Promise<void>,
  chunkBytes = MB,
): Promise<void> {
  for (let offset = 0; offset < source.size; offset += chunkBytes) {
    const chunk = await source.read(offset, Math.min(chunkBytes, source.size - offset));
    // An inflating source counts its own progress.
    if (!source.sequential) job.advance(chunk.length);
    await job.checkpoint();
    await take(chunk, offset);
  }
}

export async function readWhole(source: ByteSource, limit: Limit, job: Job): Promise<Uint8Array> {
  enforce(limit, source.size);
  if (source.size <= MB) return source.read(0, source.size);
  const whole = new Uint8Array(source.size);
  // All of it is held anyway, and each read has a cost of its own.
  await forEachChunk(source, job, (chunk, offset) => whole.set(chunk, offset), 4 * MB);
  return whole;
}

/** Exact up to 2^53, which is more than any offset or size that a file can hold. */
export function uint64At(view: DataView, offset: number, littleEndian = true): number {
  const low = view.getUint32(offset + (littleEndian ? 0 : 4), littleEndian);
  return view.getUint32(offset + (littleEndian ? 4 : 0), littleEndian) * 2 ** 32 + low;
}

// Engines cap the number of arguments to a call.
const UNITS_PER_CALL = 8192;

/** Makes a string of these very code units. TextDecoder would change a lone surrogate, or a byte from 0x80. */
export function fromCodeUnits(units: Uint8Array | Uint16Array): string {
  if (units.length <= UNITS_PER_CALL) return Reflect.apply(String.fromCharCode, null, units);
  let text = '';
  for (let at = 0; at < units.length; at += UNITS_PER_CALL)
    text += fromCodeUnits(units.subarray(at, at + UNITS_PER_CALL));
  return text;
}

/** UTF-8 as Android's tools write it, where each surrogate may be encoded alone. TextDecoder would garble those. */
export function fromModifiedUtf8(bytes: Uint8Array): string {
  const units = new Uint16Array(bytes.length);
  let length = 0;
  for (let at = 0; at < bytes.length;) {
    const lead = bytes[at++];
    if (lead < 0x80) {
      units[length++] = lead;
      continue;
    }
    const following = lead < 0xe0 ? 1 : lead < 0xf0 ? 2 : 3;
    let point = lead & (0x3f >> following);
    for (const end = at + following; at < end; at++) point = (point << 6) | (bytes[at] & 0x3f);
    if (point > 0xffff) units[length++] = 0xd7c0 + (point >> 10);
    units[length++] = point > 0xffff ? 0xdc00 | (point & 0x3ff) : point;
  }
  return fromCodeUnits(units.subarray(0, length));
}

export const toBase64 = (bytes: Uint8Array): string => btoa(fromCodeUnits(bytes));

export const hex32 = (value: number): string => `0x${(value >>> 0).toString(16).padStart(8, '0')}`;
