import { type CHash, concatBytes } from '@noble/hashes/utils.js';
import { type ByteSource, sourceOf, uint64At, viewOf, windowOn } from '../bytes';
import { hashOf } from '../checksums';
import type { Job } from '../job';
import { MB } from '../limits';

const END_RECORD = { signature: 0x06054b50, directoryOffset: 16, commentLength: 20, bytes: 22 };
const VERITY = { pageBytes: 4096, sizeAt: 32, bytes: 40 };
const CHUNK_MARK = 0xa5;
const TOTAL_MARK = 0x5a;

/** Where the signing block begins, and where the zip's directory begins and ends. */
export interface Layout {
  blockStart: number;
  offset: number;
  end: number;
}

function marked(mark: number, count: number): ByteSource {
  const bytes = Uint8Array.of(mark, 0, 0, 0, 0);
  viewOf(bytes).setUint32(1, count, true);
  return sourceOf(bytes);
}

/** The end record as it was signed. Null unless it follows the directory and ends the file, as Android demands. */
export async function signedEndRecord(source: ByteSource, { blockStart, end }: Layout): Promise<Uint8Array | null> {
  const commentBytes = source.size - end - END_RECORD.bytes;
  if (commentBytes < 0 || commentBytes > 0xffff) return null;
  const record = new Uint8Array(await source.read(end, source.size - end));
  const view = viewOf(record);
  view.setUint32(END_RECORD.directoryOffset, blockStart, true);
  const isWhole = view.getUint16(END_RECORD.commentLength, true) === commentBytes;
  return isWhole && view.getUint32(0, true) === END_RECORD.signature ? record : null;
}

/** The digest that v2 and later sign: of all but the signing block, in chunks. */
export async function contentDigest(hash: CHash, source: ByteSource, layout: Layout, endRecord: Uint8Array, job: Job) {
  const { blockStart, offset, end } = layout;
  const chunks: Uint8Array[] = [];
  for (const part of [windowOn(source, 0, blockStart), windowOn(source, offset, end - offset), sourceOf(endRecord)]) {
    for (let at = 0; at < part.size; at += MB) {
      const chunk = windowOn(part, at, Math.min(MB, part.size - at));
      chunks.push(await hashOf(hash, [marked(CHUNK_MARK, chunk.size), chunk], job));
    }
  }
  return hashOf(hash, [marked(TOTAL_MARK, chunks.length), sourceOf(concatBytes(...chunks))], job);
}

/** All that a verity digest demands but its root, which would take a hash for every 4 KB. */
export const fitsVerity = (digest: Uint8Array, source: ByteSource, { blockStart, offset }: Layout): boolean =>
  blockStart % VERITY.pageBytes === 0 &&
  offset % VERITY.pageBytes === 0 &&
  digest.length === VERITY.bytes &&
  uint64At(viewOf(digest), VERITY.sizeAt) === source.size - (offset - blockStart);
