import { createHash } from 'node:crypto';
import { forEachChunk } from '../src/formats/bytes';
import type { Digest } from '../src/formats/job';

export const nodeDigest: Digest = async (algorithm, parts, job) => {
  const hash = createHash(algorithm);
  for (const part of parts) await forEachChunk(part, job, (chunk) => void hash.update(chunk));
  return new Uint8Array(hash.digest());
};
