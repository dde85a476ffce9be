import { ByteWriter } from './byteWriter';

type Range = [start: number, end: number];

export interface ElfOptions {
  align?: number;
  is64bit?: boolean;
  writable?: Range[];
  relro?: Range;
  /** How far each writable segment's offset in the file is below its address. */
  shift?: number;
  sizeBytes?: number;
}

/** Program headers and nothing to run. */
export function writeElf({
  align = 16384,
  is64bit = true,
  writable = [],
  relro,
  shift = 0,
  sizeBytes = 0,
}: ElfOptions = {}) {
  const segments = [
    { type: 1, flags: 5, range: [0, 0x800], align },
    ...writable.map((range) => ({ type: 1, flags: 6, range, align })),
    ...(relro ? [{ type: 0x6474e552, flags: 4, range: relro, align: 1 }] : []),
  ];
  const out = new ByteWriter().u8(0x7f, 0x45, 0x4c, 0x46, is64bit ? 2 : 1, 1, 1).zeros(9);
  const words = (...values: number[]) => (is64bit ? out.u64(...values) : out.u32(...values));
  const headerBytes = is64bit ? 64 : 52;
  out.u16(3, is64bit ? 183 : 40).u32(1);
  words(0, headerBytes, 0);
  out.u32(0).u16(headerBytes, is64bit ? 56 : 32, segments.length, 0, 0, 0);
  for (const { type, flags, range, align: segmentAlign } of segments) {
    const [start, end] = range;
    out.u32(...(is64bit ? [type, flags] : [type]));
    words(Math.max(0, start - shift), start, start, 0, end - start, ...(is64bit ? [] : [flags]), segmentAlign);
  }
  return out.zeros(Math.max(0, sizeBytes - out.length)).bytes();
}
