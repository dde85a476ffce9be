import type { Job } from '../formats/job';
import type { ApkReading } from './apk';
import { libsOfOtherAbis, listItems, packageOf, type Roles, splitNameOf } from './bundle/bundleRoles';
import { findConflicts } from './bundle/xapkManifest';
import { assessInstallation } from './install/installation';
import type { Evidence } from './install/problems';
import { sumOf } from './lists';
import { effectiveSdk } from './manifest/androidVersions';
import { unreadDetails } from './manifest/appDetails';
import { mergeManifests } from './manifest/mergeManifests';
import { missingSplits, requiresSplits } from './manifest/splitNeeds';
import type { PackageReport } from './model';
import { overallVerdict } from './native/nativeLibs';
import { listingOf, mapPart, type Part } from './part';
import { addedPermissions } from './permissions/addedPermissions';
import { composeSigning } from './signing/signers';
import type { Verdict } from './signing/types';
import type { Finding } from './warnings';
import type { Wrapping } from './wrapping';

function partialState({ lead, splits, unknown }: Roles): PackageReport['partial'] {
  if (splitNameOf(lead) !== null) return 'split';
  const needs = lead.manifest.value?.splitNeeds;
  if (!needs || unknown.length > 0) return null;
  const provided = splits.flatMap((split) => split.manifest.value?.splitNeeds ?? []);
  return (splits.length === 0 ? requiresSplits(needs) : missingSplits(needs, provided)) ? 'needsSplits' : null;
}

function bundleFindings({ base, splits, unknown, foreign }: Roles): Finding[] {
  const named = (apks: ApkReading[]) =>
    apks.map((apk) => ({ path: apk.entry?.path ?? '', packageName: packageOf(apk) ?? '' }));
  return [
    ...(!base && unknown.length === 0 ? [{ code: 'noBase', apks: named(splits) } as const] : []),
    ...(foreign.length > 0 ? [{ code: 'foreignApks', apks: named(foreign) } as const] : []),
  ];
}

/** The two parts of a report that rest on the check of its signatures. `verdicts` are those of the counted APKs. */
export function judge(evidence: Omit<Evidence, 'signing'>, roles: Roles, verdicts: (Part<Verdict> | undefined)[] = []) {
  const signing = composeSigning(
    roles.counted.map(({ entry, signatures }, i) => ({ path: entry?.path ?? null, signatures, verdict: verdicts[i] })),
    roles.alternatives.length + roles.foreign.length,
  );
  return { signing, installation: assessInstallation({ ...evidence, signing }, roles) };
}

/** One report from the APKs of a package. A lone APK is a list of one. */
export async function composeReport(
  { apks, obbs, warnings, ...wrapping }: Wrapping,
  roles: Roles,
  job: Job,
): Promise<PackageReport> {
  const { lead, base, counted, unknown } = roles;
  const isBundle = wrapping.kind !== 'apk';
  const details = lead.manifest.unread ? unreadDetails(lead.manifest.unread) : lead.manifest.value.details;
  const conflicts = base ? findConflicts(wrapping.claims, details) : [];
  const manifests = counted.map((apk) => apk.manifest);
  const { permissions, declaredPermissions, components } = await mergeManifests(manifests, base?.manifest.value, job);
  const partial = partialState(roles);
  // Damage may have taken what says that a lone APK needs splits.
  const damage = partial || counted.length > 1 ? null : lead.manifest.value?.damage;
  const splitNeeds = damage ? { unread: damage } : mapPart(lead.manifest, (facts) => facts.splitNeeds);
  const nativeLibs = listingOf([...counted.map((apk) => apk.nativeLibs), { value: libsOfOtherAbis(roles) }]);
  const findings: Finding[] = [
    ...conflicts.filter((conflict) => conflict.isWarning).map((conflict) => ({ code: 'conflict', conflict }) as const),
    ...(isBundle ? bundleFindings(roles) : []),
  ];

  return {
    ...wrapping,
    apkBytes: sumOf(counted, (apk) => apk.entry?.sizeBytes ?? wrapping.sizeBytes),
    details,
    conflicts,
    splitNeeds,
    partial,
    ...judge({ details, partial, splitNeeds, components, nativeLibs }, roles),
    build: lead.build,
    permissions,
    addedPermissions: addedPermissions(permissions, effectiveSdk(details).target),
    declaredPermissions,
    components,
    nativeLibs,
    pageSizeVerdict: overallVerdict(nativeLibs),
    dexFiles: listingOf(counted.map((apk) => apk.dexFiles)),
    unchecked: {
      dexFiles: counted.flatMap((apk) => apk.unchecked.dexFiles),
      nativeLibs: counted.flatMap((apk) => apk.unchecked.nativeLibs),
    },
    items: isBundle ? listItems(roles, obbs) : null,
    warnings: [
      ...warnings,
      ...findings.map((finding) => ({ ...finding, apk: null })),
      ...counted.flatMap((apk) => apk.warnings),
    ],
    complete: !unknown.some((apk) => apk.manifest.unread?.waiting),
  };
}
