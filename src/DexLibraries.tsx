import { isWatched } from './inspect/libraries/kinds';
import type { Libraries } from './inspect/libraries/libraries';
import { type LibraryGroup, type OtherCode } from './inspect/libraries/libraryGroups';
import { groupBy } from './inspect/lists';
import { formatShare } from './inspect/text';
import { CodeFrame, CodeGaps, useLibraries } from './pieces/DexLibraryFrame';
import { LibraryRow } from './pieces/DexLibraryRow';
import { Callout } from './ui/Callout';
import { copy } from './ui/Copying';
import { EmptyState } from './ui/EmptyState';
import { type Figure, Figures } from './ui/Figures';
import { Row } from './ui/Row';
import { RowList, section } from './ui/RowList';
import { HeaderAction } from './ui/Screen';
import {
  countClasses,
  describeCount,
  libraryListing,
  OTHER_CODE,
  otherCodeOf,
  packedCode,
  PRESENCE_HINT,
} from './words/libraries';

function Summary({ libraries }: { libraries: Libraries }) {
  const { groups, packers, code, complete, isInSight } = libraries;
  const watched = groups.filter(isWatched).length;
  const figures: Figure[] = [{ label: 'Libraries', value: describeCount(groups.length, libraries) }];
  const isUnsure = watched === 0 && complete && !isInSight;
  if (!isUnsure) {
    const tone = watched > 0 ? 'caution' : 'neutral';
    figures.push({ label: 'Ads, reporting', value: describeCount(watched, libraries), tone });
  }
  if (code.isRenamed) {
    const value = formatShare(code.renamed.codeBytes, code.total.codeBytes);
    figures.push({ label: 'Renamed code', value, tone: 'neutral' });
  }
  return (
    <>
      <Figures figures={figures} />
      <Callout text={code.isRenamed ? 'Renaming can hide libraries, advertising and analytics too.' : PRESENCE_HINT} />
      {packers.map(({ name }) => (
        <Callout key={name} caution text={`${name} is a packer. The code that it hides is not listed here.`} />
      ))}
      <CodeGaps {...libraries} />
    </>
  );
}

const rowsOf = (libraries: Libraries) => {
  const byWatch = groupBy(libraries.groups, isWatched);
  return [
    ...section<LibraryGroup | OtherCode>('Advertising, analytics, crash reporting', byWatch.get(true) ?? []),
    ...(byWatch.has(true) ? section('Other libraries', byWatch.get(false) ?? []) : libraries.groups),
    ...section('The rest of the code', otherCodeOf(libraries)),
    ...section('Only traces', libraries.traces),
  ];
};

export function DexLibraries() {
  const libraries = useLibraries();
  const { code, complete, isInSight } = libraries;
  const otherCodeRow = (which: OtherCode) => (
    <Row
      title={OTHER_CODE[which]}
      value={packedCode(code[which], libraries) + (which === 'own' && !isInSight ? '+' : '')}
      details={[countClasses(code[which])]}
    />
  );
  const copyAll = (
    <HeaderAction icon="copy" label="Copy listing" onPress={() => copy('Listing', libraryListing(libraries))} />
  );
  const none = <EmptyState icon="inbox" title="No libraries found" hint="Nothing in this package names one." />;
  return (
    <CodeFrame title="Libraries" actions={copyAll}>
      <RowList
        rows={rowsOf(libraries)}
        header={<Summary libraries={libraries} />}
        empty={complete && isInSight ? none : null}
        renderRow={(row) =>
          typeof row === 'string' ? otherCodeRow(row) : <LibraryRow group={row} libraries={libraries} />
        }
      />
    </CodeFrame>
  );
}
