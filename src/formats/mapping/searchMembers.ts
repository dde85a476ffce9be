import { strToU8 } from 'fflate';
import { lastAtMost } from '../bisect';
import { type ByteSource, fromCodeUnits } from '../bytes';
import type { Job } from '../job';
import type { MappedClass } from './mappingFile';

const CHUNK_BYTES = 128 * 1024;
// A name that begins in one chunk ends within this much of the next.
const OVERLAP_BYTES = 2048;
// Unlike a type, a member's name ends at its brackets or its arrow.
const REST_OF_NAME = /[^\s.(),]*(?:\(| ->)/y;

/** Finds the classes that have a member line with one of these starts, in any letter case, without reading their lines. */
export async function searchMembers(
  source: ByteSource,
  classes: MappedClass[],
  starts: string[],
  job: Job,
  take: (found: MappedClass, start: string) => Promise<void>,
): Promise<void> {
  // One character for each byte, so that offsets stay those of the file.
  const needles = starts.map((start) => ({ start, text: fromCodeUnits(strToU8(start)).toLowerCase(), next: 0 }));
  for (let offset = 0; offset < source.size && needles.length > 0; offset += CHUNK_BYTES) {
    const chunk = fromCodeUnits(
      await source.read(offset, Math.min(CHUNK_BYTES + OVERLAP_BYTES, source.size - offset)),
    ).toLowerCase();
    for (const needle of needles) {
      for (let at; (at = chunk.indexOf(needle.text, Math.max(1, needle.next - offset))) >= 0 && at <= CHUNK_BYTES;) {
        needle.next = offset + at + 1;
        REST_OF_NAME.lastIndex = at + needle.text.length - 1;
        if (!' .'.includes(chunk[at - 1]) || !REST_OF_NAME.test(chunk)) continue;
        const found = classes[lastAtMost(classes.length, (i) => classes[i].start, offset + at)];
        if (offset + at < found.start || offset + at >= found.end) continue;
        needle.next = found.end;
        await take(found, needle.start);
      }
      if (job.due) await job.checkpoint();
    }
  }
}
