import { sha1 } from '@noble/hashes/legacy.js';
import { sha256, sha384, sha512 } from '@noble/hashes/sha2.js';
import type { CHash } from '@noble/hashes/utils.js';
import { buf as crc32 } from 'crc-32';
import { type ByteSource, forEachChunk, sizeOfAll } from './bytes';
import type { Job, PlatformHash } from './job';

// Each is a few milliseconds of work on the phone.
const CHECKSUM_PIECE_BYTES = 64 * 1024;
const HASH_PIECE_BYTES = 4 * 1024;
// Less than this is hashed sooner than a file can be written and handed over.
const MIN_PLATFORM_BYTES = 2 * 1024;

export const PLATFORM_HASHES: Record<PlatformHash, CHash> = {
  'SHA-1': sha1,
  'SHA-256': sha256,
  'SHA-384': sha384,
  'SHA-512': sha512,
};

type Take = (chunk: Uint8Array) => Promise<void>;

function inPieces(source: ByteSource, job: Job, pieceBytes: number, add: (piece: Uint8Array) => void, take?: Take) {
  return forEachChunk(source, job, async (chunk) => {
    for (let at = 0; at < chunk.length; at += pieceBytes) {
      add(chunk.subarray(at, at + pieceBytes));
      if (job.due) await job.checkpoint();
    }
    await take?.(chunk);
  });
}

/** `take` sees each chunk on the way, so copying and checking need one pass. */
export async function crc32Of(source: ByteSource, job: Job, take?: Take): Promise<number> {
  let sum = 0;
  await inPieces(source, job, CHECKSUM_PIECE_BYTES, (piece) => (sum = crc32(piece, sum)), take);
  return sum >>> 0;
}

export async function hashInScript(hash: CHash, parts: ByteSource[], job: Job): Promise<Uint8Array> {
  const state = hash.create();
  for (const part of parts) await inPieces(part, job, HASH_PIECE_BYTES, (piece) => state.update(piece));
  return state.digest();
}

/** The hash of these parts, one after another. The job's platform works out a large one. */
export function hashOf(hash: CHash, parts: ByteSource[], job: Job): Promise<Uint8Array> {
  const algorithm = (Object.keys(PLATFORM_HASHES) as PlatformHash[]).find((name) => PLATFORM_HASHES[name] === hash);
  const { digest } = job.terms;
  return digest && algorithm && sizeOfAll(parts) >= MIN_PLATFORM_BYTES
    ? digest(algorithm, parts, job)
    : hashInScript(hash, parts, job);
}
