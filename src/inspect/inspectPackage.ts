import type { ByteSource } from '../formats/bytes';
import { FormatError } from '../formats/errors';
import type { Job } from '../formats/job';
import { enforce, MB } from '../formats/limits';
import { INNER_ARCHIVE_KEEP_BYTES, ZipArchive } from '../formats/zip/zipArchive';
import { STORED, type ZipDirectory, type ZipEntry } from '../formats/zip/zipDirectory';
import { type ApkParsers, type ApkReading, openApk, readApk, unreadApk } from './apk';
import { assignRoles, type Roles, splitNameOf } from './bundle/bundleRoles';
import { densestSplitName, findIcon } from './icon/icon';
import { type Artifact, readArtifacts } from './libraries/artifacts';
import { sumOf } from './lists';
import { type DecodedManifest, readResources } from './manifest/readManifest';
import type { PackageReport } from './model';
import { Refusal } from './refusal';
import { composeReport, judge } from './report';
import { verifyApks } from './signing/verify';
import { Warnings } from './warnings';
import { readWrapping, type Wrapping } from './wrapping';

const MAX_FILE_BYTES = 2 ** 32;
// Inflating this much takes a phone most of a second.
const SLOW_BYTES = 8 * MB;

/** A report, with the parsers that its open package keeps. */
export interface Inspection {
  report: PackageReport;
  directory: ZipDirectory;
  manifest: DecodedManifest | null;
  /** The dependencies that the base and splits record. */
  artifacts(): Promise<Artifact[]>;
  /** The report with its signatures checked. */
  verified(job: Job): Promise<PackageReport>;
}

export function checkFileSize(sizeBytes: number): void {
  if (sizeBytes > MAX_FILE_BYTES) throw new Refusal({ code: 'tooLarge', sizeBytes });
}

/** Resolves to the full report, or throws a Refusal. A slow bundle sends earlier, incomplete ones to `publish`. */
export async function inspectPackage(
  source: ByteSource,
  fileName: string,
  job: Job,
  publish: (early: Inspection) => void = () => {},
): Promise<Inspection> {
  checkFileSize(source.size);
  try {
    return await readPackage(await ZipArchive.read(source, job), publish);
  } catch (error) {
    if (!(error instanceof FormatError)) throw error;
    const hint = /\.apkm$/i.test(fileName) ? '. Older APKM files are encrypted, and are not supported' : '';
    throw new Refusal({ code: 'invalid', cause: error.message + hint });
  }
}

/** A deflated APK takes one pass to reach its directory, and another unless all of it can be kept. */
function bytesToInflate(apk: ZipEntry | null): number {
  if (!apk || apk.method === STORED) return 0;
  return apk.sizeBytes * (apk.sizeBytes > INNER_ARCHIVE_KEEP_BYTES ? 2 : 1);
}

/** The APKs that may hold a piece of the icon. */
function iconApks({ lead, splits }: Roles): ApkReading[] {
  const densest = densestSplitName(splits.map(splitNameOf));
  return [lead, ...splits.filter((split) => split !== lead && splitNameOf(split) === densest)];
}

const artifactsReader = (file: ZipArchive, apks: ApkReading[]) => async () => {
  let all: Artifact[] = [];
  for (const { entry, artifacts } of apks)
    all = all.concat(artifacts ?? (await readArtifacts(await openApk(file, entry))));
  enforce('artifacts', all.length);
  return all;
};

const verifier =
  ({ source, directory }: ZipArchive, report: PackageReport, roles: Roles): Inspection['verified'] =>
  async (job) => {
    const { verdicts, warnings } = await verifyApks(new ZipArchive(source, directory, job), roles.counted);
    return { ...report, ...judge(report, roles, verdicts), warnings: report.warnings.concat(warnings) };
  };

async function readPackage(archive: ZipArchive, publish: (early: Inspection) => void): Promise<Inspection> {
  const { directory, job } = archive;
  const wrapping = await readWrapping(archive);
  const { apks, claims } = wrapping;
  const readings = apks.map((apk) =>
    unreadApk(apk, { part: 'The APK', apk: apk?.path ?? null, cause: 'the bundle is still being read', waiting: true }),
  );
  const parsers = new Map<ApkReading, ApkParsers>();
  const rolesOf = (read: ApkReading[]) => assignRoles(read, claims.packageName);
  async function inspection(around: Wrapping, roles: Roles): Promise<Inspection> {
    const report = await composeReport(around, roles, job);
    return {
      report,
      directory,
      manifest: parsers.get(roles.lead)?.manifest ?? null,
      artifacts: artifactsReader(archive, roles.counted),
      verified: verifier(archive, report, roles),
    };
  }

  let factsHeld = 0;
  let nextToPublish = 0;
  job.plan(sumOf(apks, bytesToInflate));
  for (const [i, apk] of apks.entries()) {
    job.step(bytesToInflate(apk));
    // A report costs as much as there are APKs, so between quick ones they come ever more seldom.
    if (bytesToInflate(apk) > (i < nextToPublish ? SLOW_BYTES : 0)) {
      publish(await inspection(wrapping, rolesOf(readings)));
      nextToPublish = 4 * i + 1;
    }
    const own = new Warnings(apk?.path);
    const read = await own.attempt('The APK', async () => {
      enforce('bundleFacts', factsHeld);
      return readApk(await openApk(archive, apk), apk, own);
    });
    readings[i] = read.unread ? unreadApk(apk, read.unread, own.list) : read.value.reading;
    if (apk) factsHeld += JSON.stringify(readings[i]).length;
    if (!read.value) continue;
    // Only the best so far can still be needed, and a split among them may yet turn out to be the lead.
    const best = rolesOf([...parsers.set(readings[i], read.value.parsers).keys()]);
    const needed = [...iconApks(best), best.splits[0]];
    for (const reading of parsers.keys()) if (!needed.includes(reading)) parsers.delete(reading);
  }
  const roles = rolesOf(readings);
  const [lead, ...splits] = iconApks(roles).map((apk) => parsers.get(apk));
  const warnings = new Warnings();
  const icon = (lead && (await readIcon(lead, splits, warnings))) ?? wrapping.icon;
  return inspection({ ...wrapping, icon, warnings: wrapping.warnings.concat(warnings.list) }, roles);
}

async function readIcon({ archive, manifest }: ApkParsers, splits: (ApkParsers | undefined)[], warnings: Warnings) {
  if (!manifest?.resources.value) return null;
  const holders = [{ archive, resources: manifest.resources.value }];
  for (const split of splits) {
    const resources = split && (await readResources(split.archive, warnings)).value;
    if (resources) holders.push({ archive: split.archive, resources });
  }
  const onDamage = (error: unknown) => warnings.failed('The icon', error);
  return (await warnings.attempt('The icon', () => findIcon(manifest.document.root, holders, onDamage))).value;
}
