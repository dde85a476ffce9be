import { useState } from 'react';
import type { Job } from '../formats/job';
import type { StringFacts } from '../inspect/strings/stringFacts';
import { MAX_HITS, searchStrings, type StringHits } from '../inspect/strings/stringSearch';
import { formatCount } from '../inspect/text';
import { Callout } from '../ui/Callout';
import { EmptyState } from '../ui/EmptyState';
import { RowList, section } from '../ui/RowList';
import { CodeGaps } from './DexLibraryFrame';
import { StringRow } from './DexStringRow';
import { Unread } from './PackageGaps';
import { useJob } from './useJob';

function NoHits({ facts, isSearching }: { facts: StringFacts; isSearching: boolean }) {
  if (isSearching || !facts.indexing.complete)
    return <EmptyState icon="hourglass" title="No match so far" hint="There are more strings to search." />;
  const title = facts.isPartial ? 'No match in what was read' : 'No matching string';
  const hint =
    'Class names have slashes, as in java/lang/Runtime. Text in resources, assets and native libraries is not searched, and code can encrypt its own.';
  return <EmptyState icon="search" title={title} hint={hint} />;
}

/** The last hits stay until the first of the next are there, so the list does not flash with each letter. */
export function StringSearch({ facts, query }: { facts: StringFacts; query: string }) {
  const { indexing } = facts;
  const [hits, setHits] = useState<StringHits | null>(null);
  const ended = useJob('The strings', (job: Job) => searchStrings(indexing, query, job, setHits));
  if (ended?.unread) return <Unread title="The strings could not be searched" gap={ended.unread} />;
  const header = (
    <>
      {!facts.indexing.complete && <Callout text="Indexing is not done, so more may match." />}
      {hits?.isCut && <Callout text={`Only the first ${formatCount(MAX_HITS)} are listed. Type more.`} />}
      <CodeGaps {...facts} />
    </>
  );
  return (
    <RowList
      oneColumn
      startOverOn={hits?.query}
      rows={hits ? [...section('Text', hits.texts), ...section('Class names', hits.classNames)] : []}
      renderRow={(text) => <StringRow text={text} marked={hits?.query ?? ''} />}
      header={header}
      empty={hits && <NoHits facts={facts} isSearching={!ended} />}
    />
  );
}
