import { thisPhone } from './device/thisPhone';
import { onceEach } from './inspect/lists';
import type { Requirement } from './inspect/manifest/requirements';
import type { PackageReport } from './inspect/model';
import { nameSome } from './inspect/text';
import { PackageScreen, usePackage } from './pieces/PackageScreen';
import { Answer } from './ui/Answer';
import { Callout } from './ui/Callout';
import { Row, type RowProps } from './ui/Row';
import { RowList, section } from './ui/RowList';
import { androidRelease, describeSdk } from './words/android';
import { describePartial } from './words/bundle';
import { describeAbis, describeInstallation, describeRefusers, nameRequirement, PROBLEMS } from './words/install';
import { describeGap } from './words/parts';
import { describeBreach } from './words/signers';

function requirementRow(requirement: Requirement): RowProps {
  const title = nameRequirement(requirement);
  const isLibrary = requirement.kind === 'library';
  const name = requirement.kind === 'feature' && title !== requirement.name && requirement.name;
  return { title, details: [isLibrary ? 'A system library. A device that lacks it refuses the package.' : name] };
}

function rowsOf({ details, installation, signing, complete }: PackageReport) {
  const { problems, requirements, signedFrom } = installation;
  const verdict = signing.verdict?.value;
  const breach = verdict?.is === 'broken' && `${describeBreach(verdict)}.`;
  const reasons = problems.found.map((problem): RowProps => ({
    icon: 'warning',
    tone: problem.refusedFrom === 1 ? 'bad' : 'caution',
    title: PROBLEMS[problem.code].title,
    details: [
      problem.code === 'brokenSignature' ? breach : nameSome(problem.culprits),
      `${describeRefusers(problem)} ${PROBLEMS[problem.code].remedy}`,
    ],
  }));
  if (signedFrom !== null) {
    reasons.push({
      icon: 'warning',
      tone: 'caution',
      title: 'Older phones cannot check its signature',
      details: [
        `Those before ${androidRelease(signedFrom)} refuse it. To reach them, sign it with apksigner, which goes by the min SDK.`,
      ],
    });
  }
  const unread = onceEach(complete ? problems.gaps.map(describeGap) : [], String);
  const ofKind = (...kinds: Requirement['kind'][]) =>
    requirements.found.filter(({ kind }) => kinds.includes(kind)).map(requirementRow);
  return [
    ...section<RowProps>('Why it is refused', reasons),
    ...section(
      'Could not be checked',
      unread.map((title): RowProps => ({ icon: 'question-circle', title })),
    ),
    ...section<RowProps>('What it needs', [
      { title: 'Min SDK', value: describeSdk(details, 'min') },
      ...(problems.found.some(({ byTarget }) => byTarget)
        ? [{ title: 'Target SDK', value: describeSdk(details, 'target') }]
        : []),
      { title: 'Processor', value: describeAbis(installation, 'Any') },
      ...ofKind('library'),
    ]),
    ...section('Features that it requires', ofKind('feature', 'openGl')),
  ];
}

export function InstallsOn() {
  const { report } = usePackage();
  const { answer, notes, tone = 'accent' } = describeInstallation(report, thisPhone());
  const partial = describePartial(report);
  const header = (
    <>
      <Answer answer={answer} note={tone === 'bad' ? '' : notes.join(' ')} tone={tone} />
      {partial && <Callout caution text={partial} />}
    </>
  );
  return (
    <PackageScreen title="Installs on">
      <RowList rows={rowsOf(report)} header={header} renderRow={(row) => <Row {...row} />} />
    </PackageScreen>
  );
}
