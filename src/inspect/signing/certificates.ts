import { sha1 } from '@noble/hashes/legacy.js';
import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex } from '@noble/hashes/utils.js';
import { toByteArray } from 'base64-js';
import { type ByteSource, readWhole, sourceOf, toBase64 } from '../../formats/bytes';
import { hashOf } from '../../formats/checksums';
import type { Job } from '../../formats/job';
import { enforce, type Limit } from '../../formats/limits';
import { readCertificate } from '../../formats/signing/x509';
import type { Certificate } from './types';

// One job reads all the APKs of a package, whose schemes and splits nearly always repeat one certificate.
const readByJob = new WeakMap<Job, { bytes: number; certificates: Map<string, Certificate> }>();

function readSoFar(job: Job) {
  const read = readByJob.get(job) ?? { bytes: 0, certificates: new Map<string, Certificate>() };
  readByJob.set(job, read);
  return read;
}

/** Reads a piece of a signature, which counts against the package's budget whether or not it proves sound. */
export function readSignatureBytes(source: ByteSource, job: Job, limit: Limit = 'signatureBytes'): Promise<Uint8Array> {
  enforce(limit, source.size);
  enforce('allSignatureBytes', (readSoFar(job).bytes += source.size));
  return readWhole(source, limit, job);
}

export const fingerprintOf = async (certificate: Uint8Array, job: Job): Promise<string> =>
  bytesToHex(await hashOf(sha256, [sourceOf(certificate)], job));

export async function certificateOf(bytes: Uint8Array, job: Job): Promise<Certificate> {
  enforce('certificateBytes', bytes.length);
  if (job.due) await job.checkpoint();
  const known = readSoFar(job).certificates;
  const base64 = toBase64(bytes);
  const certificate = known.get(base64) ?? {
    ...readCertificate(bytes),
    base64,
    sha256: await fingerprintOf(bytes, job),
  };
  known.set(base64, certificate);
  return certificate;
}

export const sha1Of = ({ base64 }: Certificate): string => bytesToHex(sha1(toByteArray(base64)));

/** A field of the name that the certificate gives its owner. */
export const subjectField = ({ subject }: Certificate, key: string): string | null =>
  subject.find((field) => field.key === key)?.value ?? null;
