// The signatures that an APK has, and whom they name. Whether one holds is for ./verify.
import { FormatError } from '../../formats/errors';
import type { Job } from '../../formats/job';
import { enforce } from '../../formats/limits';
import { HASHES, KEY_KINDS } from '../../formats/signing/hashes';
import { type JarSigner, readJarSigners } from '../../formats/signing/pkcs7';
import { forEachScheme, readBlockSigners } from '../../formats/signing/signingBlock';
import type { ZipArchive } from '../../formats/zip/zipArchive';
import type { ZipDirectory, ZipEntry } from '../../formats/zip/zipDirectory';
import { sumOf } from '../lists';
import { gapsOf, type Listing } from '../part';
import type { Warnings } from '../warnings';
import { certificateOf, readSignatureBytes } from './certificates';
import type { Certificate, Signature } from './types';

export const FIRST_TO_KNOW = { v1: 1, strongV1: 18, v2: 24, v3: 28, 'v3.1': 33, 'v3.2': 37 };
const JAR_SIGNATURE_ENDING = /\.(RSA|DSA|EC)$/i;

async function readCertificates(signers: { certificate: Uint8Array }[], job: Job): Promise<Certificate[]> {
  if (signers.length === 0) throw new FormatError('it names no signer');
  const certificates: Certificate[] = [];
  for (const { certificate } of signers) certificates.push(await certificateOf(certificate, job));
  return certificates;
}

/** The block lies just before the directory, so an archive that runs forward still has it after reading that. */
export async function readBlockSignatures(archive: ZipArchive, warnings: Warnings): Promise<Listing<Signature>> {
  const { job } = archive;
  const found: Signature[] = [];
  const block = await warnings.attempt('The signing block', () =>
    forEachScheme(archive, async (scheme, value) => {
      const certificates = await warnings.attempt(`The ${scheme} signature`, async () =>
        readCertificates(readBlockSigners(scheme, await readSignatureBytes(value, job)), job),
      );
      found.push({ scheme, knownFrom: FIRST_TO_KNOW[scheme], certificates });
    }),
  );
  return { found, gaps: gapsOf([block]) };
}

/** A v1 signature, and the .SF file that it signs. */
export type JarPair = [signature: ZipEntry, signed: ZipEntry];

/** Android passes over a signature that lacks its .SF file, and pays no heed to case. */
export function jarFilesOf(directory: ZipDirectory): { pairs: JarPair[]; manifest: ZipEntry | undefined } {
  const entries = directory.startingWith('META-INF/');
  const byPath = new Map(entries.map((entry) => [entry.path.toUpperCase(), entry]));
  const pairs = entries.flatMap((entry): JarPair[] => {
    const signed =
      JAR_SIGNATURE_ENDING.test(entry.path) &&
      byPath.get(entry.path.replace(JAR_SIGNATURE_ENDING, '.SF').toUpperCase());
    return signed ? [[entry, signed]] : [];
  });
  return { pairs, manifest: byPath.get('META-INF/MANIFEST.MF') };
}

/** Before Android 4.3, a phone knows neither EC keys nor any digest stronger than SHA-1. */
const suitsEveryPhone = ({ hash, keyKind }: JarSigner) =>
  keyKind !== KEY_KINDS.EC && (hash === HASHES.SHA1.oid || hash === HASHES.MD5.oid);

export async function readJarSignatures(archive: ZipArchive, warnings: Warnings): Promise<Listing<Signature>> {
  const { pairs } = jarFilesOf(archive.directory);
  const bounded = await warnings.attempt('The v1 signature', () => {
    enforce('signers', pairs.length);
    enforce(
      'signatureBytes',
      sumOf(pairs, ([{ sizeBytes }]) => sizeBytes),
    );
  });
  if (bounded.unread) return { found: [{ scheme: 'v1', knownFrom: 1, certificates: bounded }], gaps: [] };
  const found: Signature[] = [];
  let count = 0;
  for (const [entry] of pairs) {
    let knownFrom = FIRST_TO_KNOW.v1;
    const certificates = await warnings.attempt(entry.path, async () => {
      const signers = readJarSigners(await readSignatureBytes((await archive.open(entry)).data, archive.job));
      enforce('signers', (count += signers.length));
      if (!suitsEveryPhone(signers[0])) knownFrom = FIRST_TO_KNOW.strongV1;
      return readCertificates(signers, archive.job);
    });
    found.push({ scheme: 'v1', knownFrom, certificates });
  }
  return { found, gaps: [] };
}
