import { type ByteSource, fromCodeUnits, readHead, readRange, viewOf, windowOn } from '../bytes';
import { FormatError } from '../errors';
import type { Job } from '../job';
import { InflatingSource } from '../zip/inflate';
import { ZipArchive } from '../zip/zipArchive';

const HEAD_BYTES = 4096;
const GZIP = { flags: 3, headerBytes: 10, trailerBytes: 8, hasCrc: 2, hasExtra: 4, hasName: 8, hasComment: 16 };
// An .aab's own, and then what a project zips beside seeds.txt and usage.txt.
const LIKELIEST_FIRST = [/^BUNDLE-METADATA\/.*\/proguard\.map$/, /mapping[^/]*\.txt$/i, /\.(txt|map)$/i];

async function inGzip(source: ByteSource, head: Uint8Array, job: Job): Promise<ByteSource> {
  const flags = head[GZIP.flags];
  let start = GZIP.headerBytes;
  if (flags & GZIP.hasExtra) start += 2 + viewOf(head).getUint16(start, true);
  for (const text of [GZIP.hasName, GZIP.hasComment]) if (flags & text) start = head.indexOf(0, start) + 1;
  if (flags & GZIP.hasCrc) start += 2;
  const sizeBytes = viewOf(await readRange(source, source.size - 4, 4)).getUint32(0, true);
  return new InflatingSource(windowOn(source, start, source.size - start - GZIP.trailerBytes), sizeBytes, job);
}

async function inZip(source: ByteSource, job: Job): Promise<ByteSource> {
  const archive = await ZipArchive.read(source, job);
  const entries = (await archive.directory.allEntries(job)).filter(({ path }) => !/^(__MACOSX|base)\//.test(path));
  const found = LIKELIEST_FIRST.map((name) => entries.filter(({ path }) => name.test(path))).find(
    ({ length }) => length,
  );
  if (found?.length !== 1) throw new FormatError('it holds no mapping.txt, or more than one');
  return (await archive.open(found[0])).data;
}

/** The text of a mapping file that is gzipped, in a zip or in an .aab. Any other file is its own text. */
export async function mappingIn(source: ByteSource, job: Job): Promise<ByteSource> {
  const head = await readHead(source, HEAD_BYTES);
  const start = fromCodeUnits(head.subarray(0, 4));
  if (start.startsWith('\x1f\x8b')) return inGzip(source, head, job);
  return start === 'PK\x03\x04' ? inZip(source, job) : source;
}
