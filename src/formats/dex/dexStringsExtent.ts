import { aligned, type ByteSource, readWhole, windowOn } from '../bytes';
import { FormatError } from '../errors';
import type { Job } from '../job';
import { MAX_ULEB_BYTES, readUlebs } from './dexEncoding';
import { DEX_ITEM_BYTES, type DexHeader } from './dexHeader';

/** No Java constant is longer. */
export const LONGEST_BYTES = 0xffff;
const IDS_PER_STEP = 32 * 1024;

/** Where a file's strings lie. */
interface StringExtent {
  start: number;
  end: number;
  /** They lie in the order of one table. A start-up profile has the compiler put some first. */
  inOrder: boolean;
}

/** The ids of a file's strings, in their sorted order. The DEX files of a container usually share one table. */
export async function readStringIds(source: ByteSource, headers: DexHeader[], job: Job): Promise<Uint32Array[]> {
  const tables: Uint32Array[] = [];
  let room = source.size;
  for (const { offset, count } of new Map(headers.map(({ strings }) => [strings.offset, strings])).values()) {
    const size = count * DEX_ITEM_BYTES.strings;
    if ((room -= size) < 0) throw new FormatError('its tables overlap');
    const bytes = aligned(await readWhole(windowOn(source, offset, size), 'dexBytes', job));
    tables.push(new Uint32Array(bytes.buffer, bytes.byteOffset, count));
  }
  return tables;
}

/** From the first string to the end of the last. */
export async function measureStrings(source: ByteSource, tables: Uint32Array[], job: Job): Promise<StringExtent> {
  const bounds = { start: Infinity, last: -1, inOrder: tables.length === 1 };
  // A function of its own, since a loop is slower in one that awaits.
  function widen(ids: Uint32Array) {
    let { start, last, inOrder } = bounds;
    start = Math.min(start, ids[0]);
    for (let i = 0, count = ids.length; i < count; i++) {
      const offset = ids[i];
      if (offset > last) last = offset;
      else [start, inOrder] = [Math.min(start, offset), false];
    }
    Object.assign(bounds, { start, last, inOrder });
  }
  for (const ids of tables) {
    for (let from = 0; from < ids.length; from += IDS_PER_STEP) {
      widen(ids.subarray(from, from + IDS_PER_STEP));
      if (job.due) await job.checkpoint();
    }
  }
  const { start, last, inOrder } = bounds;
  if (last < 0) return { start: 0, end: 0, inOrder: false };
  const head = await windowOn(source, last, 1).read(0, Math.min(LONGEST_BYTES, source.size - last));
  const length = [0];
  const zero = head.indexOf(0, readUlebs(head, 0, 1, length));
  const end = zero < 0 ? Math.min(source.size, last + MAX_ULEB_BYTES + 3 * length[0]) : last + zero + 1;
  return { start, end, inOrder };
}
