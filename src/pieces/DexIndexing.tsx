import { useEffect } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import type { DexIndex } from '../inspect/dex/dexIndex';
import type { IndexView } from '../inspect/dex/indexView';
import { countOf, formatCount, nameSome } from '../inspect/text';
import { Callout } from '../ui/Callout';
import { useLive } from '../ui/Hooks';
import { Progress } from '../ui/Progress';
import { describePartial } from '../words/bundle';
import { describeGap } from '../words/parts';
import { describeUnchecked, NothingFound } from './PackageGaps';
import { useContents, usePackage } from './PackageScreen';

const MAX_EXPLAINED = 2;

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
  const failed = indexing.gaps.filter(({ waiting }) => !waiting);
  const rest = failed.slice(MAX_EXPLAINED).map(({ part, apk }) => (apk ? `${apk}: ${part}` : part));
  const sentences = [
    'There may be more classes.',
    ...failed.slice(0, MAX_EXPLAINED).map(describeGap),
    ...(rest.length > 0 ? [`Also left out: ${nameSome(rest)}.`] : []),
  ];
  return (
    <>
      {failed.length > 0 && <Callout caution text={sentences.join(' ')} />}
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
