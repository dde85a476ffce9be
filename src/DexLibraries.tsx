import { useState } from 'react';
import { isWatched } from './inspect/libraries/kinds';
import type { Libraries } from './inspect/libraries/libraries';
import { type LibraryGroup, type OtherCode, searchLibraries } from './inspect/libraries/libraryGroups';
import { compareText, formatShare } from './inspect/text';
import { CodeFrame, CodeGaps, useLibraries } from './pieces/DexLibraryFrame';
import { LibraryRow } from './pieces/DexLibraryRow';
import type { ScreenProps } from './Routes';
import { Callout } from './ui/Callout';
import { copy } from './ui/Copying';
import { EmptyState } from './ui/EmptyState';
import { type Figure, Figures } from './ui/Figures';
import { useBackStep } from './ui/Hooks';
import { Row } from './ui/Row';
import { RowList, section } from './ui/RowList';
import { HeaderAction } from './ui/Screen';
import { SearchField } from './ui/SearchField';
import { SortMenu } from './ui/SortMenu';
import {
  countClasses,
  describeCount,
  describeShare,
  kindName,
  libraryListing,
  measuresOfOther,
  OTHER_CODE,
  otherCodeOf,
  PRESENCE_HINT,
} from './words/libraries';

const SORTS = { size: 'Size', name: 'Name', kind: 'Kind' };
const SORT_KEYS: Record<keyof typeof SORTS, (group: LibraryGroup) => string> = {
  // They come largest first, and sorting keeps the order of equals.
  size: () => '',
  name: ({ name }) => name.toLowerCase(),
  kind: ({ kind }) => kindName(kind),
};

function Summary({ libraries }: { libraries: Libraries }) {
  const { groups, packers, code, complete, isInSight } = libraries;
  const watched = groups.filter(isWatched).length;
  const figures: Figure[] = [{ label: 'Libraries', ...describeCount(groups.length, libraries) }];
  const isUnsure = watched === 0 && complete && !isInSight;
  if (!isUnsure) {
    const tone = watched > 0 ? 'caution' : 'neutral';
    figures.push({ label: 'Ads, reporting', ...describeCount(watched, libraries), tone });
  }
  if (code.isRenamed) {
    const value = formatShare(code.renamed.codeBytes, code.total.codeBytes);
    figures.push({ label: 'Renamed', value, note: 'of the code', tone: 'neutral' });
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

function rowsOf(libraries: Libraries, sort: keyof typeof SORTS, wanted: string) {
  const keyOf = SORT_KEYS[sort];
  const all = [...libraries.groups, ...libraries.traces];
  const shown = (wanted ? searchLibraries(all, wanted, kindName) : all).sort((a, b) => compareText(keyOf(a), keyOf(b)));
  const present = shown.filter(({ isTrace }) => !isTrace);
  const first = present.filter(isWatched);
  return [
    ...section<LibraryGroup | OtherCode>('Advertising, analytics, crash reporting', first),
    ...section(
      first.length > 0 ? 'Other libraries' : 'Libraries',
      present.filter((group) => !isWatched(group)),
    ),
    ...section('The rest of the code', wanted ? [] : otherCodeOf(libraries)),
    ...section(
      'Only traces',
      shown.filter(({ isTrace }) => isTrace),
    ),
  ];
}

export function DexLibraries({ navigation, route }: ScreenProps<'DexLibraries'>) {
  const libraries = useLibraries();
  const { code, complete, isInSight } = libraries;
  const [sort, setSort] = useState<keyof typeof SORTS>('size');
  const [query, setQuery] = useState<string | null>(null);
  useBackStep(query === null ? null : () => setQuery(null));
  const wanted = query?.trim() ?? '';

  const actions = (
    <>
      {query === null && <HeaderAction icon="search" label="Search libraries" onPress={() => setQuery('')} />}
      <SortMenu labels={SORTS} value={sort} onChange={setSort} />
      <HeaderAction icon="copy" label="Copy listing" onPress={() => copy('Listing', libraryListing(libraries))} />
    </>
  );
  const empty = wanted ? (
    <EmptyState
      icon="search"
      title="No match"
      hint={`Nothing found ${complete ? 'here' : 'so far'} has that name or kind.`}
    />
  ) : complete && isInSight ? (
    <EmptyState icon="inbox" title="No libraries found" hint="Nothing in this package names one." />
  ) : null;
  function otherCodeRow(which: OtherCode) {
    const { size, share, floor } = measuresOfOther(which, libraries);
    return (
      <Row
        opens
        tone="accent"
        title={OTHER_CODE[which].name}
        value={floor ? `${size}+` : size}
        details={[countClasses(code[which]) + (share ? ` · ${describeShare(share, floor, 'code')}` : '')]}
        onPress={() => navigation.push('DexOtherCode', { ...route.params, which })}
      />
    );
  }
  return (
    <CodeFrame title="Libraries" actions={actions}>
      {query !== null && <SearchField autoFocus label="Search libraries" value={query} onChange={setQuery} />}
      <RowList
        rows={rowsOf(libraries, sort, wanted)}
        startOverOn={`${sort} ${wanted}`}
        header={wanted ? null : <Summary libraries={libraries} />}
        empty={empty}
        renderRow={(row) =>
          typeof row === 'string' ? otherCodeRow(row) : <LibraryRow group={row} libraries={libraries} />
        }
      />
    </CodeFrame>
  );
}
