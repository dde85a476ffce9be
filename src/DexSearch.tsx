import { useState } from 'react';
import type { Job } from './formats/job';
import { MAX_HITS } from './inspect/dex/classSearch';
import type { SearchResults } from './inspect/dex/hits';
import { MAX_LOG_LENGTH } from './inspect/dex/readLog';
import { typedName } from './inspect/dex/typedName';
import { formatCount, formatSize } from './inspect/text';
import { DexHitRow } from './pieces/DexHitRow';
import { UnindexedFiles, useIndexing } from './pieces/DexIndexing';
import { CodeFrame } from './pieces/DexLibraryFrame';
import { useOwners } from './pieces/DexLibraryOwner';
import { DexMappingRow } from './pieces/DexMappingRow';
import { DexNotFound } from './pieces/DexNotFound';
import { Unread } from './pieces/PackageGaps';
import { useJob } from './pieces/useJob';
import { Callout } from './ui/Callout';
import { copyOwnText } from './ui/Copying';
import { EmptyState } from './ui/EmptyState';
import { Page } from './ui/Page';
import { RowList, Section } from './ui/RowList';
import { HeaderAction } from './ui/Screen';
import { SearchField } from './ui/SearchField';
import { describeGap } from './words/parts';

const FORMS_HINT = 'Type a class or a member, such as Runtime.exec, or paste a crash.';
const UNSEARCHED = 'The code could not be searched';

function* withSections(rows: SearchResults['rows']) {
  for (const row of rows) yield typeof row === 'string' ? new Section(row) : row;
}

function NoHits({ text, results }: { text: string; results: SearchResults | undefined }) {
  const name = typedName(text);
  if (results?.unread) return <Unread title={UNSEARCHED} gap={results.unread} />;
  if (results && !name) return <EmptyState icon="search" title="No crash in this text" hint={FORMS_HINT} />;
  return <DexNotFound className={name?.className ?? name?.member?.owner ?? ''} isSearching={!results} />;
}

export function DexSearch() {
  const indexing = useIndexing();
  const ownerOf = useOwners();
  const [text, setText] = useState('');
  // The last results stay until the first of the next are there, so the list does not flash with each letter.
  const [latest, setLatest] = useState<SearchResults>();
  const isAsked = /\S/.test(text);
  const ended = useJob('The code', isAsked ? (job: Job) => indexing.search(text, job, setLatest) : null);
  const results = isAsked ? (ended?.value ?? latest) : undefined;
  const log = results?.log;
  const cut = log
    ? `Only the last ${formatSize(MAX_LOG_LENGTH)} of this text are read.`
    : `Only the best ${formatCount(MAX_HITS)} are listed. Type more of the name.`;
  const rows = withSections(results?.rows ?? []);
  const header = (
    <>
      {/* The keyboard hides the progress at the foot of the screen. */}
      {!indexing.complete && <Callout text="Indexing is not done, so more may match." />}
      {results?.unread && <Callout caution text={describeGap(results.unread)} />}
      <UnindexedFiles indexing={indexing} />
      {log && !indexing.mapping && <DexMappingRow />}
    </>
  );
  const copyLog = log && (
    <HeaderAction icon="copy" label="Copy retraced text" onPress={() => copyOwnText('Text', log.retraced)} />
  );
  return (
    <CodeFrame title="Search" actions={copyLog}>
      <SearchField autoFocus takesLog label="Search classes" value={text} onChange={setText} />
      {results?.isCut && <Callout text={cut} />}
      {ended?.unread ? (
        <Unread title={UNSEARCHED} gap={ended.unread} />
      ) : isAsked ? (
        <RowList
          oneColumn
          startOverOn={text}
          scrollToRow={log?.crashAt || undefined}
          rows={rows}
          renderRow={(hit) => (
            <DexHitRow hit={hit} doubt={indexing.doubt} owner={hit.row?.defined ? ownerOf(hit.className) : null} />
          )}
          header={header}
          empty={<NoHits text={text} results={ended?.value} />}
        />
      ) : (
        <Page>
          {!indexing.mapping && <DexMappingRow />}
          <EmptyState icon="search" title="Find a class" hint={FORMS_HINT} />
        </Page>
      )}
    </CodeFrame>
  );
}
