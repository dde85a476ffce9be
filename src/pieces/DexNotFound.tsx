import { EmptyState } from '../ui/EmptyState';
import { describeAbsence, describeShrinking } from '../words/dex';
import { useIndexing } from './DexIndexing';

/** The "no" for a name, which is plain only where all of the app was searched. */
export function DexNotFound({ className, isSearching }: { className: string; isSearching?: boolean }) {
  const indexing = useIndexing();
  const { doubt } = indexing;
  if (isSearching || doubt === 'waiting')
    return <EmptyState icon="hourglass" title="No match so far" hint="There is more to search." />;
  const hint = [
    `No DEX file ${doubt ? 'that was read' : 'here'} defines or names it.`,
    describeShrinking(indexing, className),
  ];
  const title = doubt ? describeAbsence(doubt) : 'Not referenced';
  return <EmptyState icon="search" title={title} hint={hint.join(' ').trim()} />;
}
