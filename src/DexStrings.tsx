import { useState } from 'react';
import { groupBy } from './inspect/lists';
import { type Address, type Host, type Use } from './inspect/strings/hosts';
import { type StringFacts, stringsOf } from './inspect/strings/stringFacts';
import { formatCount } from './inspect/text';
import { useIndexing } from './pieces/DexIndexing';
import { CodeFrame, CodeGaps } from './pieces/DexLibraryFrame';
import { StringRow } from './pieces/DexStringRow';
import { StringSearch } from './pieces/DexStringSearch';
import type { ScreenProps } from './Routes';
import { Callout } from './ui/Callout';
import { copy } from './ui/Copying';
import { EmptyState } from './ui/EmptyState';
import { Figures } from './ui/Figures';
import { useBackStep } from './ui/Hooks';
import { Row } from './ui/Row';
import { RowList, Section } from './ui/RowList';
import { HeaderAction } from './ui/Screen';
import { SearchField } from './ui/SearchField';
import { describeReach, figuresOf, USE_NAMES } from './words/strings';

const byUse = <T extends { use: Use }>(rows: T[]) =>
  [...groupBy(rows, ({ use }) => use)].flatMap(([use, alike]) => [new Section(USE_NAMES[use]), ...alike]);

function NoHosts({ facts }: { facts: StringFacts }) {
  if (!facts.indexing.complete)
    return <EmptyState icon="hourglass" title="Indexing" hint="Hosts appear as each file is read." />;
  const title = facts.isPartial ? 'No hosts in what was read' : 'No hosts';
  return <EmptyState icon="global" title={title} hint="Search looks through all the other strings too." />;
}

/** The hosts that the code names, or with a `host` the addresses on it. The search covers every string. */
export function DexStrings({ navigation, route }: ScreenProps<'DexStrings'>) {
  const { packageId, host } = route.params;
  const facts = stringsOf(useIndexing());
  const [query, setQuery] = useState<string | null>(null);
  useBackStep(query === null ? null : () => setQuery(null));
  const shown = facts.hosts.filter(({ name }) => host === undefined || name === host);
  const addresses = shown.flatMap((each) => each.addresses);

  const listing = () => addresses.map((each) => [each.host, USE_NAMES[each.use], each.address]);
  const actions = query === null && (
    <>
      {!host && <HeaderAction icon="search" label="Search strings" onPress={() => setQuery('')} />}
      {shown.length > 0 && (
        <HeaderAction icon="copy" label="Copy addresses" onPress={() => copy('Addresses', listing())} />
      )}
    </>
  );
  const renderRow = (row: Host | Address) =>
    'addresses' in row ? (
      <Row
        opens
        title={row.name}
        tone={row.use === 'endpoint' ? 'accent' : undefined}
        value={formatCount(row.addresses.length)}
        onPress={() => navigation.push('DexStrings', { packageId, host: row.name })}
      />
    ) : (
      <StringRow text={row.address} marked={row.host} />
    );
  const header = (
    <>
      {!host && shown.length > 0 && <Figures figures={figuresOf(facts)} />}
      {!host && <Callout text={describeReach(facts)} />}
      <CodeGaps {...facts} />
    </>
  );
  return (
    <CodeFrame title={host ?? 'Strings'} actions={actions}>
      {query !== null && <SearchField autoFocus label="Search strings" value={query} onChange={setQuery} />}
      {query === null ? (
        <RowList
          rows={byUse<Host | Address>(host ? addresses : shown)}
          renderRow={renderRow}
          header={header}
          empty={<NoHosts facts={facts} />}
        />
      ) : query.trim() ? (
        <StringSearch facts={facts} query={query.trim()} />
      ) : (
        <EmptyState
          icon="search"
          title="Find a string"
          hint="Any text in the code, such as a key, a message or a path. Tap a hit to copy it."
        />
      )}
    </CodeFrame>
  );
}
