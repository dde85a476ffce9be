import { type Gap, leadingGap, type Listing } from '../inspect/part';
import { nameSome } from '../inspect/text';
import { Callout } from '../ui/Callout';
import { EmptyState, type EmptyStateProps } from '../ui/EmptyState';
import { describeGap } from '../words/parts';

const MAX_SHOWN = 3;

export function Unread({ title, gap }: { title: string; gap: Gap }) {
  if (gap.waiting) {
    return <EmptyState icon="hourglass" title="Still reading" hint="This fills in as the bundle’s APKs are read." />;
  }
  return <EmptyState icon="file-exclamation" title={title} hint={describeGap(gap)} />;
}

/** For a page that was opened while its bundle was still being read. */
export function NotInThisApp() {
  return (
    <EmptyState
      icon="file-unknown"
      title="Not part of this app"
      hint="Another APK of the bundle turned out to be the one that counts."
    />
  );
}

/** The empty state of a list. It says that there is nothing only where all was read. */
export function NothingFound({
  listing,
  unreadTitle,
  ...none
}: EmptyStateProps & { listing: Listing<unknown>; unreadTitle: string }) {
  const gap = leadingGap(listing.gaps);
  return gap ? <Unread title={unreadTitle} gap={gap} /> : <EmptyState {...none} />;
}

export const noMatchesIn = ({ gaps }: Listing<unknown>): string =>
  gaps.length > 0 ? 'Unknown: not all of it was read' : 'No matches';

/** Goes above a list's rows. An empty list gives the cause in its own place. */
export const MissingRows = ({ listing: { found, gaps } }: { listing: Listing<unknown> }) =>
  found.length > 0 && <Gaps gaps={gaps} />;

/** Says why there may be more. What is still being read says so itself. */
export function Gaps({ gaps }: { gaps: Gap[] }) {
  const failed = gaps.filter(({ waiting }) => !waiting);
  if (failed.length === 0) return null;
  const more =
    failed.length > MAX_SHOWN
      ? ` Also unread: ${nameSome(failed.slice(MAX_SHOWN).map(({ apk, part }) => apk ?? part))}.`
      : '';
  return (
    <Callout caution text={`There may be more. ${failed.slice(0, MAX_SHOWN).map(describeGap).join(' ')}${more}`} />
  );
}

/** Names the code that lies outside the places that Android loads it from. */
export const describeUnchecked = (paths: string[]): string | null =>
  paths.length > 0 ? `Not checked, though the app may load them itself: ${nameSome(paths)}.` : null;
