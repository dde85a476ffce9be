import type { IndexView } from '../inspect/dex/indexView';
import { type Libraries, librariesOf } from '../inspect/libraries/libraries';
import { Callout } from '../ui/Callout';
import type { FrameProps } from '../ui/Screen';
import { describeGap } from '../words/parts';
import { IndexProgress, UnindexedFiles, useIndexing } from './DexIndexing';
import { PackageScreen } from './PackageScreen';

export const useLibraries = (): Libraries => librariesOf(useIndexing());

/** The files that were not indexed, and the first of what else could not be read. */
export function CodeGaps({ indexing }: { indexing: IndexView }) {
  const { otherGaps } = indexing;
  return (
    <>
      <UnindexedFiles indexing={indexing} />
      {otherGaps.length > 0 && <Callout caution text={otherGaps.slice(0, 2).map(describeGap).join(' ')} />}
    </>
  );
}

/** A screen of the index. It says when its names are a mapping file's. */
export function CodeFrame({ children, ...frame }: FrameProps) {
  const { mapping } = useIndexing();
  return (
    <PackageScreen {...(mapping && { subtitle: `Original names, from ${mapping.name}` })} {...frame}>
      {children}
      <IndexProgress />
    </PackageScreen>
  );
}
