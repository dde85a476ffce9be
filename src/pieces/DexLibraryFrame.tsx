import type { IndexView } from '../inspect/dex/indexView';
import { type Libraries, librariesOf } from '../inspect/libraries/libraries';
import type { FrameProps } from '../ui/Screen';
import { IndexProgress, UnindexedFiles, useIndexing } from './DexIndexing';
import { Gaps } from './PackageGaps';
import { PackageScreen } from './PackageScreen';

export const useLibraries = (): Libraries => librariesOf(useIndexing());

/** The files that were not indexed, and what else could not be read. */
export function CodeGaps({ indexing }: { indexing: IndexView }) {
  return (
    <>
      <UnindexedFiles indexing={indexing} />
      <Gaps gaps={indexing.otherGaps} />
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
