import { shownDetails } from '../inspect/bundle/xapkManifest';
import { effectiveFlag } from '../inspect/manifest/androidVersions';
import type { Cleartext } from '../inspect/manifest/cleartext';
import type { PackageReport } from '../inspect/model';
import { mapPart, type Part } from '../inspect/part';
import { formatExactSize } from '../inspect/text';
import type { Fact } from '../ui/Facts';
import { describeApiLevel, describeSdk } from './android';
import { describeAbis } from './install';
import { describePart } from './parts';

const CLEARTEXT: Record<Cleartext, string> = {
  allowed: 'Allowed',
  blocked: 'Blocked',
  someDomains: 'For some domains',
};

/** What the header says under the name. Each is copied by a press. */
export function headerFacts(report: PackageReport): Fact[] {
  const shown = shownDetails(report);
  return [
    { label: 'Package name', value: describePart(shown.packageName), long: true },
    { label: 'Version name', value: describePart(shown.versionName) },
    { label: 'Version code', value: describePart(shown.versionCode) },
    { label: 'Min SDK', value: describeSdk(shown, 'min') },
    { label: 'Target SDK', value: describeSdk(shown, 'target') },
    { label: 'Size', value: formatExactSize(report.sizeBytes), long: true },
  ];
}

export function factsOf(report: PackageReport): Fact[] {
  const { details, build, installation } = report;
  const abis = describeAbis(installation, '');
  const recorded = (label: string, part: Part<string | null>, long = false) =>
    part.value === null ? [] : [{ label, value: describePart(part), long }];
  return [
    ...recorded(
      'Compile SDK',
      mapPart(details.compileSdk, (level) => (level === null ? null : describeApiLevel(level))),
    ),
    {
      label: 'Debuggable',
      value: describePart(effectiveFlag(details, 'debuggable'), (on) => (on ? 'Yes' : 'No')),
      tone: details.debuggable.value ? 'caution' : undefined,
    },
    { label: 'Cleartext traffic', value: describePart(build.cleartext, (policy) => CLEARTEXT[policy]) },
    { label: 'Backup', value: describePart(effectiveFlag(details, 'allowBackup'), (on) => (on ? 'Allowed' : 'Off')) },
    ...recorded('Gradle plugin', build.gradlePlugin),
    ...recorded('Kotlin', build.kotlin),
    ...recorded('Commit', build.commit, true),
    ...recorded('ABIs', { value: abis || null }, true),
  ];
}
