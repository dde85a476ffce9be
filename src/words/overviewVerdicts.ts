import type { Phone } from '../inspect/install/types';
import type { PackageReport } from '../inspect/model';
import { formatCount } from '../inspect/text';
import type { Tone } from '../Theme';
import type { PillSpec } from '../ui/Pill';
import { describeInstallation } from './install';
import { describeOwnNames } from './launcher';
import { describePowers } from './powers';
import { checkPill, describeCheck, signerSummary } from './signers';

export interface VerdictRow {
  route: 'InstallsOn' | 'Signers' | 'Permissions' | 'Manifest' | 'Warnings';
  label: string;
  value: string;
  /** The value is a sentence, which needs no label on the screen. */
  speaksAlone?: boolean;
  tone?: Tone;
  pill?: PillSpec | null;
  note?: string;
}

/** The rows that the Overview shows and copies. `checked` is how far the check of the signature is. */
export function verdictsOf(report: PackageReport, phone: Phone | null = null, checked = 0): VerdictRow[] {
  const { signing, components, warnings } = report;
  const { answer, notes, tone } = describeInstallation(report, phone);
  const is = signing.verdict?.value?.is;
  const needsWords = is === 'broken' || !!signing.verdict?.unread || (is === 'holds' && signing.otherApks > 0);
  const powers = describePowers(report);
  const ownNames = describeOwnNames(components.found.filter(({ reach }) => reach.value !== 'disabled'));
  const rows: VerdictRow[] = [
    { route: 'InstallsOn', label: 'Installs on', value: answer, tone, note: notes.join(' ') },
    {
      route: 'Signers',
      label: 'Signed by',
      value: signerSummary(signing),
      tone: is === 'broken' || is === 'none' ? 'bad' : undefined,
      pill: checkPill(signing, checked),
      note: needsWords ? `${describeCheck(signing)}.` : undefined,
    },
    { route: 'Permissions', label: 'Powers', value: powers.text, tone: powers.tone, speaksAlone: true },
  ];
  if (ownNames) rows.push({ route: 'Manifest', label: 'On the home screen', value: ownNames, tone: 'caution' });
  if (warnings.length > 0)
    rows.push({ route: 'Warnings', label: 'Parse warnings', value: formatCount(warnings.length), tone: 'caution' });
  return rows;
}
