// Why Android refuses a package.
import type { ApkReading } from '../apk';
import type { Roles } from '../bundle/bundleRoles';
import { groupBy } from '../lists';
import { effectiveSdk, isBelow } from '../manifest/androidVersions';
import type { BrokenRule } from '../manifest/refusals';
import { missingSplits } from '../manifest/splitNeeds';
import type { PackageReport } from '../model';
import { CURRENT_ABI, is64bitAbi } from '../native/nativeLibs';
import { type Gap, gapsOf, type Listing, type Part } from '../part';
import type { InstallProblem, ProblemCode } from './types';

export type Evidence = Pick<
  PackageReport,
  'details' | 'partial' | 'splitNeeds' | 'components' | 'nativeLibs' | 'signing'
>;

export const STORED_LIBRARIES_FROM = 23;
const TABLE_ALIGNMENT = 4;
const LIBRARY_ALIGNMENT = 4096;
const BY_TARGET: ProblemCode[] = ['lowTarget', 'needsV2', 'tableNotStored'];

const pathsOf = (apks: ApkReading[]) => apks.flatMap(({ entry }) => entry?.path ?? []);

/** Null is a compressed entry, and undefined one that could not be read. */
const isOffBoundary = (offset: number | null | undefined, boundary: number) =>
  offset === null || (offset !== undefined && offset % boundary !== 0);

/** The problems found so far, and the gaps that kept a test from being made. */
class Findings implements Listing<InstallProblem> {
  readonly found: InstallProblem[] = [];

  constructor(readonly gaps: Gap[]) {}

  known<T>(part: Part<T>): T | undefined {
    if (part.unread) this.gaps.push(part.unread);
    return part.value;
  }

  add(code: ProblemCode, refusedFrom: number | null, culprits: string[] = []): void {
    this.found.push({ code, refusedFrom, culprits: [...new Set(culprits)], byTarget: BY_TARGET.includes(code) });
  }

  /** For a problem that is there once anything is at fault. */
  addFor(code: ProblemCode, refusedFrom: number | null, culprits: string[]): void {
    if (culprits.length > 0) this.add(code, refusedFrom, culprits);
  }

  /** The same for APKs, of which a lone one has no path to name. */
  addForApks(code: ProblemCode, refusedFrom: number, apks: ApkReading[]): void {
    if (apks.length > 0) this.add(code, refusedFrom, pathsOf(apks));
  }
}

function checkManifests(findings: Findings, { details }: Evidence, { counted, base }: Roles): void {
  const target = effectiveSdk(details).target.value ?? 0;
  const ofBase = base?.manifest.value?.components.filter(({ type }) => type === 'activity');
  const baseActivities = ofBase && new Set(ofBase.map(({ name }) => name));
  const broken = counted.flatMap(({ manifest: { value: facts } }) => {
    if (!facts) return [];
    for (const gap of facts.brokenRules.gaps) findings.gaps.push(gap);
    // A split's alias may stand for an activity of its base.
    const isExcused = (rule: BrokenRule) =>
      rule.code === 'aliasWithoutTarget' && facts.details.splitName.value && baseActivities?.has(rule.target) !== false;
    return facts.brokenRules.found.filter((rule) => !isBelow(target, rule.fromTarget) && !isExcused(rule));
  });
  for (const alike of groupBy(broken, ({ code, refusedFrom }) => `${code} ${refusedFrom}`).values()) {
    const [{ code, refusedFrom, fromTarget }] = alike;
    const culprits = [...new Set(alike.map(({ element }) => element))];
    findings.found.push({ code, refusedFrom, culprits, byTarget: fromTarget > 0 });
  }
  const lacksCode = ({ manifest, dexFiles }: ApkReading) =>
    manifest.value &&
    findings.known(manifest.value.hasCode) &&
    findings.known(dexFiles)?.every(({ entry }) => entry.path !== 'classes.dex');
  findings.addForApks('noCode', 1, counted.filter(lacksCode));
}

function checkSplits(findings: Findings, { signing }: Evidence, { base, splits, unknown }: Roles): void {
  if (!base?.manifest.value) return;
  const versionOf = (apk: ApkReading) => apk.manifest.value && findings.known(apk.manifest.value.details.versionCode);
  const version = versionOf(base);
  const others = splits.filter((split) => ![undefined, version].includes(versionOf(split)) && version !== undefined);
  findings.addFor('mismatchedSplits', 1, [...pathsOf(others), ...signing.mismatchedApks]);

  const needs = base.manifest.value.splitNeeds;
  const provided = splits.flatMap((split) => split.manifest.value?.splitNeeds ?? []);
  const missing = unknown.length === 0 && missingSplits(needs, provided);
  // Android 10 knows the flag, and Android 13 the types.
  if (missing) findings.add('missingSplits', missing.every && needs.anySplit ? 29 : 33, missing.types);
}

function checkTarget(findings: Findings, { details }: Evidence, { counted }: Roles): void {
  const target = findings.known(effectiveSdk(details).target) ?? null;
  if (target === null) return;
  if (isBelow(target, 24)) findings.add('lowTarget', isBelow(target, 23) ? 34 : 35);
  if (isBelow(target, 30)) return;
  const hasOnlyV1 = ({ signatures: { found, gaps } }: ApkReading) =>
    gaps.length === 0 && found.length > 0 && found.every(({ scheme }) => scheme === 'v1');
  findings.addForApks('needsV2', 30, counted.filter(hasOnlyV1));
  const misplacesTable = ({ tableAt }: ApkReading) =>
    tableAt && isOffBoundary(findings.known(tableAt), TABLE_ALIGNMENT);
  findings.addForApks('tableNotStored', 30, counted.filter(misplacesTable));
}

function checkLibraries(findings: Findings, { details }: Evidence, abis: Listing<string>, { counted }: Roles): void {
  const misplaced = (findings.known(details.extractNativeLibs) === false ? counted : [])
    .flatMap((apk) => apk.nativeLibs.value ?? [])
    .filter(({ storedAt }) => isOffBoundary(findings.known(storedAt), LIBRARY_ALIGNMENT));
  if (misplaced.length > 0) {
    // A phone looks only at the ABI that it picks.
    const atFault = [...new Set(misplaced.map(({ abi }) => abi))];
    const isEveryAbi = atFault.length === abis.found.length;
    findings.found.push({
      code: 'librariesNotStored',
      refusedFrom: isEveryAbi || atFault.includes(CURRENT_ABI) ? STORED_LIBRARIES_FROM : null,
      culprits: misplaced.map(({ entry }) => entry.path),
      abis: isEveryAbi ? undefined : atFault,
    });
  }
  if (abis.gaps.length > 0 || abis.found.length === 0) return;
  if (!abis.found.some((abi) => abi.startsWith('arm'))) findings.add('noArm', null, abis.found);
  if (!abis.found.some(is64bitAbi)) findings.add('no64Bit', null);
}

export function findProblems(evidence: Evidence, abis: Listing<string>, roles: Roles): Listing<InstallProblem> {
  const { components, nativeLibs, signing } = evidence;
  const { verdict, signers, unsigned } = signing;
  const findings = new Findings(
    [components.gaps, nativeLibs.gaps, signers.gaps, gapsOf(verdict ? [verdict] : [])].flat(),
  );
  // A split of another signer is among the mismatched splits.
  if (verdict?.value?.is === 'broken' && verdict.value.breach !== 'otherSigner') findings.add('brokenSignature', 1);
  if (unsigned.length > 0)
    findings.add(
      'unsigned',
      1,
      unsigned.filter((path) => path !== null),
    );
  findings.addFor(
    'duplicateEntries',
    1,
    roles.counted.flatMap((apk) => apk.duplicatePaths),
  );
  for (const check of [checkManifests, checkSplits, checkTarget]) check(findings, evidence, roles);
  checkLibraries(findings, evidence, abis, roles);
  return { found: findings.found, gaps: findings.gaps };
}
