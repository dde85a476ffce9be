// The chunk of resources.arsc that holds one type's entries for one configuration.
import { lastAtMost } from '../bisect';
import { FormatError } from '../errors';
import type { Chunk } from './resourceChunks';
import { VALUE_BYTES } from './resourceValue';

const SPARSE_INDEX = 0x01;
const SHORT_INDEX = 0x02;
const MAP_ENTRY = 0x01;
const COMPACT_ENTRY = 0x08;

// Field offsets in the chunk's header, its configuration, an entry and a value.
const HEADER = { id: 8, flags: 9, count: 12, entries: 16, config: 20 };
const CONFIG = { qualifiers: 4, language: 8, density: 14, apiLevel: 24, bytes: 64 };
const ENTRY = { flags: 2, name: 4, bytes: 8, mapCount: 12, mapItemBytes: 12 };
const VALUE = { type: 3, data: 4 };

/** When a value applies. Zero is "any". */
export interface ResourceConfig {
  language: number;
  density: number;
  apiLevel: number;
  /** It has some other qualifier too, such as night or landscape. */
  narrowed: boolean;
}

export interface ResourceEntry {
  nameIndex: number;
  /** Null for a style or an array. */
  value: { type: number; data: number } | null;
}

const damagedEntry = () => new FormatError('its entry in resources.arsc is damaged');

export function typeIdOf(view: DataView, { start }: Chunk): number {
  const id = view.getUint8(start + HEADER.id);
  if (id === 0) throw new FormatError('a type of resource has no id');
  return id;
}

export const languageOf = (view: DataView, { start }: Chunk): number =>
  view.getUint16(start + HEADER.config + CONFIG.language, true);

export function configOf(view: DataView, chunk: Chunk): ResourceConfig {
  const start = chunk.start + HEADER.config;
  const end = Math.min(chunk.body, start + CONFIG.bytes);
  const config = { language: 0, density: 0, apiLevel: 0, narrowed: false };
  for (let word = start + CONFIG.qualifiers; word + 4 <= end; word += 4) {
    if (view.getUint32(word) === 0) continue;
    for (const at of [word, word + 2]) {
      const half = view.getUint16(at, true);
      if (at === start + CONFIG.language) config.language = half;
      else if (at === start + CONFIG.density) config.density = half;
      else if (at === start + CONFIG.apiLevel) config.apiLevel = half;
      else if (half !== 0) config.narrowed = true;
    }
  }
  return config;
}

function readEntry(view: DataView, at: number, chunkEnd: number): ResourceEntry {
  const size = view.getUint16(at, true);
  const flags = view.getUint16(at + ENTRY.flags, true);
  const isCompact = (flags & COMPACT_ENTRY) !== 0;
  const isMap = !isCompact && (flags & MAP_ENTRY) !== 0;
  // A compact entry has its name where the size would be, and its type and data where a value would have them.
  const valueAt = isCompact ? at : at + size;
  const end = valueAt + (isMap ? view.getUint32(at + ENTRY.mapCount, true) * ENTRY.mapItemBytes : VALUE_BYTES);
  const value = isMap
    ? null
    : { type: view.getUint8(valueAt + VALUE.type), data: view.getUint32(valueAt + VALUE.data, true) };
  const isFilled = isCompact || (size >= ENTRY.bytes && (isMap || view.getUint16(valueAt, true) >= VALUE_BYTES));
  if (!isFilled || end > chunkEnd) throw damagedEntry();
  return { nameIndex: isCompact ? size : view.getUint32(at + ENTRY.name, true), value };
}

/** Where the index's `slot`th item says that its entry is, counted from the first entry. */
function offsetIn(view: DataView, { body }: Chunk, flags: number, slot: number): number | null {
  if (flags & SPARSE_INDEX) return view.getUint16(body + slot * 4 + 2, true) * 4;
  if (flags & SHORT_INDEX) {
    const words = view.getUint16(body + slot * 2, true);
    return words === 0xffff ? null : words * 4;
  }
  const offset = view.getUint32(body + slot * 4, true);
  return offset === 0xffffffff ? null : offset;
}

/** Null where this configuration has nothing for the resource. */
export function entryIn(view: DataView, chunk: Chunk, index: number): ResourceEntry | null {
  const flags = view.getUint8(chunk.start + HEADER.flags);
  const count = view.getUint32(chunk.start + HEADER.count, true);
  const first = chunk.start + view.getUint32(chunk.start + HEADER.entries, true);
  const indexEnd = chunk.body + count * (flags === SHORT_INDEX ? 2 : 4);
  if (first < indexEnd || first > chunk.end) throw damagedEntry();
  const indexIn = (slot: number) => view.getUint16(chunk.body + slot * 4, true);
  const isSparse = (flags & SPARSE_INDEX) !== 0;
  const slot = isSparse ? lastAtMost(count, indexIn, index) : index;
  const isListed = slot < count && (!isSparse || indexIn(slot) === index);
  const offset = isListed ? offsetIn(view, chunk, flags, slot) : null;
  return offset === null ? null : readEntry(view, first + offset, chunk.end);
}
