import { lastAtMost } from '../bisect';
import type { ByteSource } from '../bytes';
import { FormatError } from '../errors';
import { LIMITS, overLimit } from '../limits';
import { LOCAL_HEADER, ZipArchive, ZipReader } from './zipArchive';
import { bytesInArchive, type ZipEntry } from './zipDirectory';

/** An entry to be read forward, once, when the pass comes to it. */
export interface Visit {
  entry: ZipEntry;
  read(reader: ZipReader): Promise<void>;
}

/** As many of the entries as fit in this many bytes, the first ones first. */
function firstWithin(entries: ZipEntry[], bytes: number): ZipEntry[] {
  let left = bytes;
  return entries.filter((entry) => bytesInArchive(entry) <= left && (left -= bytesInArchive(entry)) >= 0);
}

/**
 * Makes the visits in file order, and returns an archive in which the `wanted` entries can be read in any order. Only
 * an archive that runs forward has to hold them for that, so only then is `wanted` asked: the most needed first.
 */
export async function inOnePass(
  archive: ZipArchive,
  visits: Visit[],
  wanted: () => Promise<ZipEntry[]>,
): Promise<ZipArchive> {
  const { source, directory, job } = archive;
  const held = source.sequential ? new HeldRanges(source.size) : null;
  const holds = held
    ? firstWithin([...new Set(await wanted())], LIMITS.heldBytes.max).map((entry) => held.visit(entry))
    : [];
  for (const visit of visits.concat(holds).sort((a, b) => a.entry.headerOffset - b.entry.headerOffset)) {
    await visit.read(archive);
  }
  return held ? new ZipArchive(held, directory, job) : archive;
}

/** The parts of an archive that a pass has kept, in file order. */
class HeldRanges implements ByteSource {
  // Its bytes have been counted as progress already.
  readonly sequential = true;
  private readonly ranges: { start: number; end: number; bytes: Uint8Array }[] = [];

  constructor(readonly size: number) {}

  visit(entry: ZipEntry): Visit {
    return {
      entry,
      read: async (reader) => {
        const start = entry.headerOffset;
        // A damaged entry is held too, so that it fails later for its own cause.
        const end = await new ZipReader(reader.source, reader.job).open(entry).then(
          ({ dataOffset, stored }) => dataOffset + (stored ? entry.sizeBytes : entry.compressedBytes),
          (error) =>
            error instanceof FormatError ? start + LOCAL_HEADER.bytes + entry.pathBytes : Promise.reject(error),
        );
        const length = Math.min(end, this.size) - start;
        if (length <= 0 || length > LIMITS.heldBytes.max) return;
        this.ranges.push({ start, end: start + length, bytes: await reader.source.read(start, length) });
      },
    };
  }

  async read(offset: number, length: number): Promise<Uint8Array> {
    const { ranges } = this;
    const range = ranges[lastAtMost(ranges.length, (index) => ranges[index].start, offset)];
    if (!(range?.start <= offset && offset + length <= range.end)) throw overLimit('heldBytes');
    return range.bytes.subarray(offset - range.start, offset - range.start + length);
  }
}
