import type { Roles } from '../bundle/bundleRoles';
import { onceEach } from '../lists';
import { effectiveSdk } from '../manifest/androidVersions';
import type { SdkLevel } from '../manifest/types';
import { type Declared, type Gap, type Listing, listingOf, mapPart } from '../part';
import { FIRST_TO_KNOW } from '../signing/signatures';
import { type Evidence, findProblems, STORED_LIBRARIES_FROM } from './problems';
import type { Installation, InstallProblem, InstallRange, Phone } from './types';

function rangeOf(
  min: SdkLevel | null,
  target: SdkLevel | null | undefined,
  oldest: number,
  refusedFrom: number,
): InstallRange {
  const codename = [min, target].find((level) => typeof level === 'string');
  if (refusedFrom <= oldest) return { on: 'none' };
  if (min === null) return { on: 'onlyWithBase' };
  if (codename !== undefined) return { on: 'preview', codename };
  return { on: 'some', oldest, newest: refusedFrom === Infinity ? null : refusedFrom - 1 };
}

/** Part of an app with no libraries says nothing of the whole, unless its base names the types of split and no ABI. */
function abisOf({ nativeLibs, partial, splitNeeds }: Evidence): Listing<string> {
  const found = [...new Set(nativeLibs.found.map(({ abi }) => abi))].sort();
  const types = partial === 'needsSplits' ? (splitNeeds.value?.requiredTypes ?? []) : [];
  const mayHaveMore = partial && found.length === 0 && (types.length === 0 || types.some((type) => /abi$/.test(type)));
  const gap: Gap = { part: 'The native libraries', apk: null, cause: 'they would be in a split that is not here' };
  const unsure = found.length === 0 && splitNeeds.unread;
  return { found, gaps: nativeLibs.gaps.concat(mayHaveMore ? gap : unsure || []) };
}

export function assessInstallation(evidence: Evidence, roles: Roles): Installation {
  const { details } = evidence;
  const sdk = effectiveSdk(details);
  // Android may refuse a damaged manifest or table outright, whatever could be read of it.
  const damage = roles.counted.flatMap(({ manifest }) => manifest.value?.gaps ?? []);
  const min: Declared<SdkLevel> = damage.length > 0 ? { unread: damage[0] } : sdk.min;
  const abis = abisOf(evidence);
  const problems = findProblems(evidence, abis, roles);
  const declaredFrom = typeof min.value === 'number' ? Math.max(1, min.value) : null;
  const firstLevels = roles.counted.map(({ signatures: { found, gaps } }) =>
    found.length > 0 && gaps.length === 0 ? Math.min(...found.map(({ knownFrom }) => knownFrom)) : 1,
  );
  const verdict = evidence.signing.verdict?.value;
  if (verdict?.is === 'holds' && verdict.hasOnlyStrongDigests) firstLevels.push(FIRST_TO_KNOW.strongV1);
  const oldest = Math.max(declaredFrom ?? 1, ...firstLevels);
  const refusedFrom = Math.min(...problems.found.map((problem) => problem.refusedFrom ?? Infinity));
  const requirements = listingOf(roles.counted.map((apk) => mapPart(apk.manifest, (facts) => facts.requirements)));
  return {
    // What every phone refuses needs no minimum SDK to tell.
    range: mapPart(min.unread && refusedFrom === 1 ? { value: 1 } : min, (level: SdkLevel | null) =>
      rangeOf(details.splitName.value ? null : level, sdk.target.value, oldest, refusedFrom),
    ),
    signedFrom: declaredFrom !== null && oldest > declaredFrom ? oldest : null,
    problems: { ...problems, gaps: problems.gaps.concat(damage) },
    requirements: { ...requirements, found: onceEach(requirements.found, ({ name }) => name) },
    abis,
  };
}

/** By version and ABI alone. Null where that cannot be told. */
export function fitOf(
  { range, abis, problems }: Installation,
  phone: Phone,
): 'fits' | 'tooOld' | 'refused' | 'otherAbi' | null {
  const { value } = range;
  if (!value || value.on === 'preview' || value.on === 'onlyWithBase') return null;
  const picked = phone.abis.find((abi) => abis.found.includes(abi));
  const refuses = (problem: InstallProblem) =>
    problem.abis
      ? phone.apiLevel >= STORED_LIBRARIES_FROM && problem.abis.some((abi) => abi === picked)
      : phone.apiLevel >= (problem.refusedFrom ?? Infinity);
  if (problems.found.some(refuses)) return 'refused';
  if (value.on !== 'some') return null;
  if (phone.apiLevel < value.oldest) return 'tooOld';
  if (problems.gaps.length + abis.gaps.length > 0) return null;
  return abis.found.length === 0 || picked ? 'fits' : 'otherAbi';
}
