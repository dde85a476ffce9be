import type { ByteSource } from '../src/formats/bytes';
import { type Digest, Job } from '../src/formats/job';
import type { BundleItem } from '../src/inspect/bundle/types';
import { shownDetails } from '../src/inspect/bundle/xapkManifest';
import { countIn } from '../src/inspect/dex/dexFiles';
import type { DexFile } from '../src/inspect/dex/types';
import { inspectPackage } from '../src/inspect/inspectPackage';
import { effectiveFlag } from '../src/inspect/manifest/androidVersions';
import { requiresSplits } from '../src/inspect/manifest/splitNeeds';
import type { Component, SdkLevel } from '../src/inspect/manifest/types';
import type { PackageReport } from '../src/inspect/model';
import { is64bitAbi } from '../src/inspect/native/nativeLibs';
import type { NativeLib } from '../src/inspect/native/types';
import { asRefusal } from '../src/inspect/open/packageShelf';
import type { Declared, Part } from '../src/inspect/part';
import { describeAside } from '../src/words/bundle';
import { describeNotLoaded } from '../src/words/dexFiles';
import { describeRefusal } from '../src/words/refusals';
import { describeConflict, describeWarning } from '../src/words/warnings';
import { plainDex } from './plainDex';
import { plainSigning } from './plainSigning';

export const jobWithoutScreen = (digest?: Digest): Job => new Job(() => Promise.resolve(), undefined, { digest });

export const plainRefusal = (error: unknown) => ({ error: describeRefusal(asRefusal(error)).join('. ') });

const orNull = <T>({ value }: Part<T>) => value ?? null;
const levelOf = ({ value }: Declared<SdkLevel>) => (typeof value === 'number' ? value : null);
const codenameOf = ({ value }: Declared<SdkLevel>) => (typeof value === 'string' ? value : null);

const plainComponent = ({
  type,
  name,
  aliasOf,
  splitName,
  exported,
  guards,
  reach,
  filters,
  capability,
}: Component) => ({
  type,
  name,
  className: aliasOf ?? name,
  splitName,
  exported: orNull(exported),
  permission: guards.value?.[0]?.permission ?? null,
  reach: orNull(reach),
  hasIntentFilter: filters.length > 0,
  actions: filters.flatMap(({ actions }) => actions),
  capability,
});

const plainLib = ({ entry, apk, abi, storedAt, elf, tests, verdict }: NativeLib) => ({
  path: entry.path,
  apk: apk?.path,
  abi,
  sizeBytes: entry.sizeBytes,
  is64bit: elf.value?.is64bit ?? is64bitAbi(abi),
  minLoadAlign: elf.value?.minLoadAlign ?? null,
  stored: storedAt.unread ? null : storedAt.value !== null,
  zipAligned16k: storedAt.value === null ? null : orNull(tests.boundary),
  relroSafe: orNull(tests.relro),
  verdict,
  fault: tests.segments.unread?.cause ?? null,
});

const plainDexFile = (file: DexFile) => ({
  name: file.entry.path,
  apk: file.apk?.path,
  sizeBytes: file.entry.sizeBytes,
  version: file.version,
  classCount: orNull(countIn(file, 'classes')),
  methodCount: orNull(countIn(file, 'methods')),
  fieldCount: orNull(countIn(file, 'fields')),
  stringCount: orNull(countIn(file, 'strings')),
  fault: file.headers.unread?.cause ?? null,
  notLoaded: file.notLoaded && describeNotLoaded(file.notLoaded),
});

const plainItem = ({ entry, role, splitName, aside }: BundleItem) => ({
  path: entry.path,
  role,
  splitName,
  sizeBytes: entry.sizeBytes,
  note: aside && describeAside(aside),
  waiting: aside?.why === 'waiting',
});

/** A report in the flat keys of the spec's data model. What is unread is null, and `unread` has the causes. */
export function flatten(report: PackageReport) {
  const { kind, sizeBytes, apkBytes, fileCount, partial, pageSizeVerdict, unchecked, complete, splitNeeds } = report;
  const { permissions, components, nativeLibs, dexFiles } = report;
  const shown = shownDetails(report);
  const versionCodeText = orNull(shown.versionCode);
  const [{ signers }, { problems: installProblems }] = [report.signing, report.installation];
  const gaps = Object.entries({ permissions, components, nativeLibs, dexFiles, signers, installProblems }).map(
    ([key, listing]) => [key, listing.gaps[0]] as const,
  );
  const unread = [
    ...Object.entries<Part<unknown>>({ ...shown }).map(([key, part]) => [key, part.unread] as const),
    ...gaps,
  ];
  return {
    kind,
    sizeBytes,
    apkBytes,
    fileCount,
    packageName: shown.packageName.value ?? '',
    label: orNull(shown.label),
    versionName: orNull(shown.versionName),
    versionCode: versionCodeText === null ? null : Number(versionCodeText),
    versionCodeText,
    minSdk: levelOf(shown.minSdk),
    minSdkCodename: codenameOf(shown.minSdk),
    targetSdk: levelOf(shown.targetSdk),
    targetSdkCodename: codenameOf(shown.targetSdk),
    compileSdk: levelOf(shown.compileSdk),
    debuggable: orNull(effectiveFlag(shown, 'debuggable')),
    splitName: orNull(shown.splitName),
    requiresSplits: splitNeeds.value ? requiresSplits(splitNeeds.value) : null,
    requiredSplitTypes: splitNeeds.value?.requiredTypes ?? [],
    splitTypes: splitNeeds.value?.providedTypes ?? [],
    partial,
    manifestFault: report.details.packageName.unread?.cause ?? null,
    iconPath: report.icon?.path ?? null,
    permissions: permissions.found.map((row) => ({ ...row, maxSdkVersion: orNull(row.maxSdkVersion) })),
    declaredPermissions: report.declaredPermissions.found.map((row) => ({
      ...row,
      protectionLevel: orNull(row.protectionLevel),
    })),
    components: components.found.map(plainComponent),
    impliedPermissions: report.addedPermissions.found.map(({ name }) => name),
    ...plainSigning(report.signing),
    installProblems: report.installation.problems.found.map(({ code }) => code),
    installsOn: orNull(report.installation.range),
    build: Object.fromEntries(
      Object.entries<Part<unknown>>({ ...report.build }).map(([key, part]) => [key, orNull(part)]),
    ),
    nativeLibs: nativeLibs.found.map(plainLib),
    pageSizeVerdict,
    dexFiles: dexFiles.found.map(plainDexFile),
    unchecked,
    items: report.items?.map(plainItem),
    conflicts: report.conflicts.map((conflict) => ({
      text: describeConflict(conflict),
      isWarning: conflict.isWarning,
    })),
    warnings: report.warnings.map(describeWarning),
    unread: Object.fromEntries(unread.flatMap(([key, gap]) => (gap ? [[key, gap.cause]] : []))),
    complete,
  };
}

export interface ReportOptions {
  dex?: boolean;
  verify?: boolean;
  mapping?: ByteSource;
  trace?: string;
  digest?: Digest;
}

/** A package's report as plain JSON values, from the same code that the screens use. */
export async function plainReport(
  source: ByteSource,
  fileName: string,
  { dex, verify, digest, ...more }: ReportOptions,
) {
  const job = jobWithoutScreen(digest);
  try {
    const inspection = await inspectPackage(source, fileName, job);
    const flat = flatten(verify ? await inspection.verified(job) : inspection.report);
    return { ...flat, ...(dex && (await plainDex(inspection, source, job, flat.dexFiles, more))) };
  } catch (error) {
    return plainRefusal(error);
  }
}
