import { aligned, type ByteSource, readWhole, windowOn } from '../bytes';
import type { Job } from '../job';
import { DEX_ITEM_BYTES, type DexHeader } from './dexHeader';
import { DexStrings } from './dexStrings';

export interface MemberName {
  /** The index of its class among the file's types. */
  type: number;
  name: string;
}

const WORDS_PER_STEP = 1024;

/** A function of its own, since a loop is slower in one that awaits. An id is its class and type, and then its name. */
function marked(words: Uint32Array, from: number, isWanted: Uint8Array): number[] {
  const found: number[] = [];
  for (let at = from, end = Math.min(words.length, from + WORDS_PER_STEP); at < end; at += 2)
    if (isWanted[words[at + 1]]) found.push(at);
  return found;
}

/** The methods and fields that a DEX defines or uses, and whose names begin with a text in any letter case. */
export async function findMemberNames(
  source: ByteSource,
  header: DexHeader,
  start: string,
  job: Job,
  take: (found: MemberName[]) => void,
): Promise<void> {
  const strings = await DexStrings.read(source, [header], job);
  const [ids] = strings.tables;
  const isWanted = new Uint8Array(ids.length);
  const ranges = strings.rangesBeginning(ids, start);
  for (const range of ranges) isWanted.fill(1, ...range);
  for (const table of ranges.length > 0 ? (['methods', 'fields'] as const) : []) {
    const { offset, count } = header[table];
    const bytes = aligned(await readWhole(windowOn(source, offset, count * DEX_ITEM_BYTES[table]), 'dexBytes', job));
    const words = new Uint32Array(bytes.buffer, bytes.byteOffset, 2 * count);
    for (let from = 0; from < words.length; from += WORDS_PER_STEP) {
      if (job.due) await job.checkpoint();
      const found = marked(words, from, isWanted);
      if (found.length > 0)
        take(found.map((at) => ({ type: words[at] & 0xffff, name: strings.at(ids[words[at + 1]]) })));
    }
  }
}
