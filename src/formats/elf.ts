import { type ByteSource, readHead, readRange, uint64At, viewOf } from './bytes';
import { FormatError } from './errors';
import { enforce } from './limits';

export const PT_LOAD = 1;
export const PT_GNU_RELRO = 0x6474e552;
const MAGIC = 0x7f454c46;
const WRITABLE = 2;

// Field offsets in the file header and in a program header.
const ELF32 = {
  table: 0x1c,
  stride: 0x2a,
  count: 0x2c,
  bytes: 32,
  flags: 24,
  offset: 4,
  address: 8,
  size: 20,
  align: 28,
};
const ELF64 = {
  table: 0x20,
  stride: 0x36,
  count: 0x38,
  bytes: 56,
  flags: 4,
  offset: 8,
  address: 16,
  size: 40,
  align: 48,
};

export interface ElfSegment {
  type: number;
  writable: boolean;
  fileOffset: number;
  /** Its range in memory. */
  start: number;
  end: number;
  align: number;
}

export interface ElfHeaders {
  is64bit: boolean;
  segments: ElfSegment[];
}

export async function readElfHeaders(source: ByteSource): Promise<ElfHeaders> {
  const head = await readHead(source, 64);
  const header = viewOf(head);
  if (head.length < 6 || header.getUint32(0) !== MAGIC) throw new FormatError('it is not an ELF file');
  if (head[4] !== 1 && head[4] !== 2) throw new FormatError('it is neither a 32-bit nor a 64-bit ELF file');
  const is64bit = head[4] === 2;
  const littleEndian = head[5] !== 2;
  const layout = is64bit ? ELF64 : ELF32;
  const wordAt = (view: DataView, at: number) =>
    is64bit ? uint64At(view, at, littleEndian) : view.getUint32(at, littleEndian);

  const offset = wordAt(header, layout.table);
  const count = header.getUint16(layout.count, littleEndian);
  if (count > 0 && header.getUint16(layout.stride, littleEndian) !== layout.bytes) {
    throw new FormatError('its program headers have the wrong size');
  }
  enforce('programHeaders', count);
  enforce('programHeaderOffset', offset);
  const table = viewOf(await readRange(source, offset, count * layout.bytes));
  const segments: ElfSegment[] = [];
  for (let at = 0; at < table.byteLength; at += layout.bytes) {
    const start = wordAt(table, at + layout.address);
    segments.push({
      type: table.getUint32(at, littleEndian),
      writable: (table.getUint32(at + layout.flags, littleEndian) & WRITABLE) !== 0,
      fileOffset: wordAt(table, at + layout.offset),
      start,
      end: start + wordAt(table, at + layout.size),
      align: wordAt(table, at + layout.align),
    });
  }
  if (!segments.some((segment) => segment.type === PT_LOAD)) throw new FormatError('it has no LOAD segment');
  return { is64bit, segments };
}
