import { shownDetails } from '../inspect/bundle/xapkManifest';
import type { PackageReport } from '../inspect/model';
import type { Permission } from '../inspect/permissions/types';
import type { Signer } from '../inspect/signing/types';
import { describePartial } from './bundle';
import { describeGuards, reachPill } from './components';
import { PROBLEMS } from './install';
import { cardsOf } from './overviewCards';
import { factsOf, headerFacts } from './overviewFacts';
import { verdictsOf } from './overviewVerdicts';
import { describePart } from './parts';
import { describeMaxSdk, permissionPill } from './permissions';
import { describeCheck, formatFingerprint, keyPills } from './signers';
import { describeConflict, describeWarning } from './warnings';

const line = (label: string, value: string, ...notes: (string | null | undefined)[]) => {
  const remarks = notes.filter(Boolean).join('; ');
  return `${label}: ${value}${remarks && ` (${remarks})`}`;
};

const permissionLine = (label: string) => (permission: Permission) =>
  line(label, permission.name, permissionPill(permission)?.text, describeMaxSdk(permission));

const signerLine = (signer: Signer) =>
  line(
    'Signer SHA-256',
    formatFingerprint(signer.sha256),
    signer.schemes.join(', '),
    signer.verified ? null : 'not verified',
    ...keyPills([signer]).map(({ text }) => text),
  );

/** One fact to a line, sorted and free of the file's name and of this phone, so that two builds can be diffed. */
export function overviewLines(report: PackageReport): string[] {
  const { installation, signing } = report;
  const partial = describePartial(report);
  const exported = report.components.found.filter(({ isExported }) => isExported.value !== false);
  const lists = [
    installation.problems.found.map(({ code }) => line('Install problem', PROBLEMS[code].title)),
    signing.signers.found.map(signerLine),
    report.permissions.found.map(permissionLine('Permission')),
    report.addedPermissions.found.map(permissionLine('Added by Android')),
    exported.map((each) => line(`Exported ${each.type}`, each.name, reachPill(each).text, ...describeGuards(each))),
    report.conflicts.filter(({ isWarning }) => !isWarning).map((conflict) => line('Note', describeConflict(conflict))),
    report.warnings.map((warning) => line('Warning', describeWarning(warning))),
  ];
  return [
    line('Name', describePart(shownDetails(report).label)),
    line('Kind', report.kind.toUpperCase(), partial, report.complete ? null : 'still being read'),
    ...[...headerFacts(report), ...factsOf(report)].map(({ label, value }) => line(label, value)),
    ...verdictsOf(report).map(({ label, value, note }) => line(label, value, note)),
    line('Signature', describeCheck(signing)),
    ...cardsOf(report).map(({ label, value, note }) => line(label, value, note)),
    ...lists.flatMap((lines) => lines.sort()),
  ];
}
