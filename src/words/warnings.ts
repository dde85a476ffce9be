import type { ClaimedField, Conflict } from '../inspect/bundle/types';
import { nameSome } from '../inspect/text';
import type { Finding, NamedApk, Warning } from '../inspect/warnings';
import { describeGap } from './parts';

const FIELD_NAMES: Record<ClaimedField, string> = {
  packageName: 'Package',
  versionName: 'Version name',
  versionCode: 'Version code',
  label: 'Name',
  minSdk: 'Min SDK',
  targetSdk: 'Target SDK',
};

export const describeConflict = ({ field, claimed, actual }: Conflict): string =>
  `${FIELD_NAMES[field]}: manifest.json says ${claimed}, but the APK inside says ${actual}.`;

const named = (apks: NamedApk[]) => nameSome(apks.map(({ path, packageName }) => `${path} (${packageName})`));

function describeFinding(finding: Finding): string {
  switch (finding.code) {
    case 'unread':
      return describeGap({ ...finding, apk: null });
    case 'damaged':
      return `${finding.part} was read, but ${finding.cause}.`;
    case 'duplicateNames':
      return `The archive has duplicate names: ${nameSome(finding.paths)}.`;
    case 'irregularEntries':
      return `Marked as encrypted or with an unusual compression method: ${nameSome(finding.paths)}.`;
    case 'misnamedEntries':
      return `An entry’s own header names another file than the archive’s directory does: ${nameSome(finding.paths)}.`;
    case 'unusableClaim':
      return `manifest.json has an unusable "${finding.key}", which was passed over.`;
    case 'conflict':
      return describeConflict(finding.conflict);
    case 'noBase':
      return `The bundle has no base APK, only ${named(finding.apks)}.`;
    case 'foreignApks':
      return `The bundle also holds APKs of another package: ${named(finding.apks)}.`;
  }
}

export const describeWarning = (warning: Warning): string =>
  `${warning.apk ? `${warning.apk}: ` : ''}${describeFinding(warning)}`;
