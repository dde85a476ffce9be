import { useState } from 'react';
import { AppState, Pressable, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { device } from './device';
import { messageOf } from './formats/errors';
import type { ZipEntry } from './formats/zip/zipDirectory';
import { type ExtractionJob, isRunning } from './inspect/files/extraction';
import type { OpenPackage } from './inspect/open/openPackage';
import { formatCount } from './inspect/text';
import { extractor } from './Packages';
import { isSheetOpen } from './pieces/ExtractBar';
import { ExtractDetails, ExtractStatus, needsDetails } from './pieces/ExtractResult';
import { untick } from './pieces/FileTicks';
import { usePackage } from './pieces/PackageScreen';
import { navigator, type ScreenProps, useStack } from './Routes';
import { themedStyles } from './Theme';
import { ActionButton } from './ui/ActionButton';
import { AppText } from './ui/AppText';
import { useLive } from './ui/Hooks';
import { showNotice } from './ui/Notices';
import { useTap } from './ui/Taps';
import { describeAmount, describeEnd, summarizeExtraction } from './words/extraction';

function dismiss(): void {
  navigator.goBack();
  extractor.dismiss();
}

/** What was written loses its ticks, so that the next job does not write the same files again. */
function finish(source: OpenPackage, job: ExtractionJob): void {
  untick(source, job.writtenEntries);
  // Otherwise the bar or the sheet has the result. In the background a toast would come and go unseen.
  if (!isSheetOpen() || needsDetails(job) || AppState.currentState === 'background') return;
  showNotice(summarizeExtraction(job), { detail: describeEnd(job) });
  dismiss();
}

interface Request {
  source: OpenPackage;
  entries: ZipEntry[];
}

/** What is asked for, and once it is started, its job. */
function Contents({ asked }: { asked?: Request }) {
  const styles = useStyles();
  const navigation = useStack();
  const [isStarted, setStarted] = useState(!asked);
  const [isPicking, setPicking] = useState(false);
  const job = useLive(extractor.job, (latest) => (isStarted ? latest : null));
  const request = isStarted ? job : asked;
  if (!request) return null;
  const { entries } = request;
  const hasEnded = job !== null && !isRunning(job);

  async function start({ source }: Request) {
    setPicking(true);
    const folder = await device
      .pickFolder()
      .catch((error) => void showNotice(`Could not choose a folder: ${messageOf(error)}`));
    setPicking(false);
    if (!folder || !navigation.isFocused()) return;
    void extractor.run(source, entries, folder).then((ended) => finish(source, ended));
    setStarted(true);
  }

  return (
    <>
      <AppText numberOfLines={3} style={styles.line}>
        {entries[0]?.path}
        {entries.length > 1 && ` and ${formatCount(entries.length - 1)} more`}
      </AppText>
      {job ? (
        <ExtractStatus job={job} />
      ) : (
        <AppText variant="heading" tone="accent" style={styles.line}>
          {describeAmount(entries)}
        </AppText>
      )}
      {hasEnded && needsDetails(job) && <ExtractDetails job={job} />}
      <View style={styles.buttons}>
        <ActionButton onPress={hasEnded ? dismiss : navigation.goBack}>{hasEnded ? 'Dismiss' : 'Close'}</ActionButton>
        {job && !hasEnded && (
          <ActionButton mode="contained" onPress={() => extractor.cancel()}>
            {job.state === 'stopping' ? 'Stop now' : 'Cancel'}
          </ActionButton>
        )}
        {asked && !job && (
          <ActionButton mode="contained" disabled={isPicking} onPress={() => start(asked)}>
            Choose folder
          </ActionButton>
        )}
      </View>
    </>
  );
}

function Asked({ indexes }: { indexes: number[] }) {
  const { opened } = usePackage();
  return <Contents asked={{ source: opened, entries: indexes.map((index) => opened.directory.entry(index)) }} />;
}

export function Extract({ route: { params }, navigation }: ScreenProps<'Extract'>) {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  return (
    <View style={styles.backdrop}>
      <Pressable aria-hidden tabIndex={-1} onPress={useTap(navigation.goBack)} style={StyleSheet.absoluteFill} />
      <View role="dialog" aria-label="Extract" style={[styles.sheet, { paddingBottom: bottom }]}>
        <AppText role="heading" style={styles.title}>
          Extract
        </AppText>
        {params ? <Asked indexes={params.entries} /> : <Contents />}
      </View>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  backdrop: { flex: 1, alignItems: 'center', justifyContent: 'flex-end', backgroundColor: 'rgba(0, 0, 0, 0.5)' },
  sheet: {
    width: '100%',
    maxWidth: 560,
    borderTopLeftRadius: 12,
    borderTopRightRadius: 12,
    backgroundColor: colors.elevation.level2,
  },
  title: { paddingHorizontal: 12, paddingTop: 16, paddingBottom: 4, fontSize: 20, lineHeight: 26 },
  line: { paddingHorizontal: 12, paddingVertical: 4 },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end', gap: 8, padding: 10 },
}));
