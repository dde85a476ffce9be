import { type ByteSource, fromCodeUnits, readRange, viewOf } from '../bytes';
import { FormatError } from '../errors';
import { enforce } from '../limits';

const HEADER_BYTES = 0x70;
const CONTAINER_HEADER_BYTES = 0x78;
const FIRST_CONTAINER_VERSION = '041';

/** The id tables in the header's order, with the size of one item. */
export const DEX_ITEM_BYTES = { strings: 4, types: 4, prototypes: 12, fields: 8, methods: 8, classes: 32 };
export type DexTableName = keyof typeof DEX_ITEM_BYTES;
const DEX_TABLE_NAMES = Object.keys(DEX_ITEM_BYTES) as DexTableName[];

export interface DexTable {
  count: number;
  offset: number;
}

/** Every offset counts from the start of the physical file, also in a container. */
export interface DexHeader extends Record<DexTableName, DexTable> {
  version: string;
  start: number;
  end: number;
  mapOffset: number;
}

export function itemOffset(header: DexHeader, table: DexTableName, index: number): number {
  const { count, offset } = header[table];
  if (!(index < count)) throw new FormatError(`it points past its table of ${table}`);
  return offset + index * DEX_ITEM_BYTES[table];
}

/** One header, or one for each DEX in a version 041 container. */
export async function readDexHeaders(source: ByteSource): Promise<DexHeader[]> {
  const headers: DexHeader[] = [];
  for (let start = 0, containerBytes = 1; start < containerBytes;) {
    if (source.size - start < HEADER_BYTES) throw new FormatError('it is too short to hold a DEX header');
    const bytes = await readRange(source, start, Math.min(CONTAINER_HEADER_BYTES, source.size - start));
    const header = parseHeader(bytes, start);
    enforce('dexFiles', headers.push(header));
    if (header.version < FIRST_CONTAINER_VERSION) break;
    if (header.end < start + CONTAINER_HEADER_BYTES) throw new FormatError('a DEX in its container has no size');
    containerBytes = viewOf(bytes).getUint32(0x70, true);
    enforce('dexBytes', containerBytes);
    start = header.end;
  }
  return headers;
}

function parseHeader(bytes: Uint8Array, start: number): DexHeader {
  const magic = fromCodeUnits(bytes.subarray(0, 7));
  if (!magic.startsWith('dex\n')) throw new FormatError('it does not start with the DEX signature');
  const version = magic.slice(4);
  if (!/^\d{3}$/.test(version)) throw new FormatError('its version is not a number');
  const view = viewOf(bytes);
  const u32 = (offset: number) => view.getUint32(offset, true);
  const table = (offset: number): DexTable => ({ count: u32(offset), offset: u32(offset + 4) });
  return {
    version,
    start,
    end: start + u32(0x20),
    mapOffset: u32(0x34),
    strings: table(0x38),
    types: table(0x40),
    prototypes: table(0x48),
    fields: table(0x50),
    methods: table(0x58),
    classes: table(0x60),
  };
}

/** Why the tables of readable headers cannot be followed in a file of this size, or null. */
export function dexLayoutFault(headers: DexHeader[], fileBytes: number): string | null {
  let ownTableBytes = 0;
  for (const header of headers) {
    if (header.end > fileBytes) return 'it is shorter than its header says';
    if (header.end < header.start + HEADER_BYTES) return 'its header gives an impossible file size';
    for (const name of DEX_TABLE_NAMES) {
      const { count, offset } = header[name];
      const bytes = count * DEX_ITEM_BYTES[name];
      if (count > 0 && (offset % 4 !== 0 || offset + bytes > fileBytes))
        return `its table of ${name} does not fit in the file`;
      // The DEX files of a container share their strings, and nothing else.
      if (name !== 'strings') ownTableBytes += bytes;
    }
  }
  return ownTableBytes > fileBytes ? 'its tables overlap' : null;
}
