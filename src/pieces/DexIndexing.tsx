import { useEffect } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import type { DexIndex } from '../inspect/dex/dexIndex';
import type { IndexView } from '../inspect/dex/indexView';
import { countOf, formatCount } from '../inspect/text';
import { Callout } from '../ui/Callout';
import { useLive } from '../ui/Hooks';
import { Progress } from '../ui/Progress';
import { describePartial } from '../words/bundle';
import { describeUnchecked, Gaps, NothingFound } from './PackageGaps';
import { useContents, usePackage } from './PackageScreen';

export const useDexIndex = (): DexIndex => useContents().dexIndex();

/** The package's class index as it is now. The first screen that uses it starts it, once that is drawn. */
export function useIndexing(): IndexView {
  const index = useDexIndex();
  useEffect(() => void index.start(), [index]);
  return useLive(index.view);
}

/** Goes at the foot of a screen, so that nothing moves under the finger when it is done. */
export function IndexProgress() {
  const { files, filesDone } = useIndexing();
  const progress = useLive(useDexIndex().progress);
  const { bottom } = useSafeAreaInsets();
  if (filesDone === files.length) return null;
  const done = `${formatCount(filesDone)} of ${countOf(files.length, 'file')}`;
  return (
    <View style={{ paddingBottom: bottom }}>
      <Progress label={`Indexing classes: ${done} done. Results are partial.`} fraction={progress} />
    </View>
  );
}

export function UncheckedFiles() {
  const text = describeUnchecked(usePackage().report.unchecked.dexFiles);
  return text === null ? null : <Callout text={text} />;
}

/** Names all that the index leaves out: what could not be read, and the DEX files that Android does not look for. */
export function UnindexedFiles({ indexing }: { indexing: IndexView }) {
  const partial = describePartial(indexing.facts);
  return (
    <>
      <Gaps gaps={indexing.gaps} />
      <UncheckedFiles />
      {partial && <Callout text={partial} />}
    </>
  );
}

export function NoCode() {
  const { report } = usePackage();
  const hint = report.partial ? 'This part of the app has no DEX files.' : 'This package has no DEX files.';
  const unchecked = describeUnchecked(report.unchecked.dexFiles);
  return (
    <NothingFound
      listing={report.dexFiles}
      unreadTitle="DEX files could not be read"
      icon="code"
      title={unchecked ? 'No classes.dex' : 'No code'}
      hint={unchecked ?? hint}
    />
  );
}
