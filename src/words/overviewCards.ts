import type { PackageReport } from '../inspect/model';
import type { Total } from '../inspect/part';
import { formatCount } from '../inspect/text';
import { reportTotals } from '../inspect/totals';
import type { Figure } from '../ui/Figures';
import { pageSizeFigure } from './nativeLibs';
import { describeTotal, totalWithNoun } from './parts';

type CardRoute = 'Permissions' | 'Manifest' | 'DexFiles' | 'NativeLibraries' | 'FileBrowser' | 'BundleContents';
export type Card = Figure & { route: CardRoute };
type Totals = ReturnType<typeof reportTotals>;
type Face = Omit<Figure, 'label'>;

const unlessNone = (total: Total, one: string, many = one) =>
  total.value === 0 ? null : totalWithNoun(total, one, many);
const faceOf = (total: Total, note: string | null): Face => ({
  value: describeTotal(total),
  tone: total.unread && !total.unread.waiting ? 'caution' : undefined,
  note,
});

function dexFace({ unchecked }: PackageReport, { dexFiles, classes }: Totals): Face {
  const elsewhere = unchecked.dexFiles.length > 0 ? `${formatCount(unchecked.dexFiles.length)} not checked` : null;
  return faceOf(dexFiles, elsewhere ?? unlessNone(classes, 'class', 'classes'));
}

export function cardsOf(report: PackageReport): Card[] {
  const { items } = report;
  const totals = reportTotals(report);
  const { permissions, sensitive, components, unguarded } = totals;
  const cards: Card[] = [
    { route: 'Permissions', label: 'Permissions', ...faceOf(permissions, unlessNone(sensitive, 'sensitive')) },
    { route: 'Manifest', label: 'Manifest components', ...faceOf(components, unlessNone(unguarded, 'unguarded')) },
    { route: 'NativeLibraries', ...pageSizeFigure(report) },
    { route: 'DexFiles', label: 'DEX files', ...dexFace(report, totals) },
    {
      route: 'NativeLibraries',
      label: 'Native libraries',
      ...faceOf(totals.nativeLibs, unlessNone(totals.abis, 'ABI', 'ABIs')),
    },
    { route: 'FileBrowser', label: 'Files', value: formatCount(report.fileCount) },
  ];
  if (items) cards.push({ route: 'BundleContents', label: 'Included files', value: formatCount(items.length) });
  return cards;
}
