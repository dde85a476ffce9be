import { isDamage } from '../../formats/errors';
import type { ZipArchive } from '../../formats/zip/zipArchive';
import { type ApkReading, openApk, warnOfMisnamed } from '../apk';
import { sumOf } from '../lists';
import { attempt, type Part } from '../part';
import { type Warning, Warnings } from '../warnings';
import { proveBlock } from './blockProof';
import { fingerprintOf } from './certificates';
import { proveJar } from './jarProof';
import { Broken } from './proof';
import type { Verdict } from './types';

/** A signature that cannot be parsed is refused too. One that only this app cannot judge is not broken. */
async function verdictOf(archive: ZipArchive, apk: string | null): Promise<Verdict> {
  try {
    const proof = (await proveBlock(archive)) ?? (await proveJar(archive));
    if (!proof) return { is: 'none' };
    const { certificates, ...facts } = proof;
    const signers = [];
    for (const certificate of certificates) signers.push(await fingerprintOf(certificate, archive.job));
    return { is: 'holds', signers, ...facts };
  } catch (error) {
    if (error instanceof Broken) return { is: 'broken', breach: error.breach, detail: error.detail, apk };
    if (!isDamage(error)) throw error;
    return { is: 'broken', breach: 'damaged', detail: error.message, apk };
  }
}

/** Checks the APKs of a file. It stops at a broken one, so an APK can be left with no verdict. */
export async function verifyApks(file: ZipArchive, apks: ApkReading[]) {
  const { job, source } = file;
  const verdicts: Part<Verdict>[] = [];
  const warnings: Warning[] = [];
  const sizeOf = ({ entry }: ApkReading) => entry?.sizeBytes ?? source.size;
  job.plan(sumOf(apks, sizeOf));
  for (const reading of apks) {
    const found = new Warnings(reading.entry?.path);
    job.step(sizeOf(reading));
    // A deflated APK is inflated to reach its signature, and then again.
    job.expect(2 * sizeOf(reading));
    const verdict = await attempt({ part: 'The signature', apk: found.apk }, async () => {
      const archive = await openApk(file, reading.entry);
      const verdict = await verdictOf(archive, found.apk);
      // The check of a v1 signature opens the entries that the first reading did not.
      if (!reading.warnings.some(({ code }) => code === 'misnamedEntries')) warnOfMisnamed([archive], found);
      return verdict;
    });
    verdicts.push(verdict);
    warnings.push(...found.list);
    if (verdict.value?.is === 'broken') break;
  }
  return { verdicts, warnings };
}
