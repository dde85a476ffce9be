import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { type ExtractionJob, isRunning } from '../inspect/files/extraction';
import { AppText } from '../ui/AppText';
import { Progress } from '../ui/Progress';
import { Row } from '../ui/Row';
import { RowList, section } from '../ui/RowList';
import { describeEnd, describeProgress, summarizeExtraction } from '../words/extraction';

// Enough for a row of two lines.
const ROW_ROOM = 56;

/** Whether there is more to say than the toast can. */
export const needsDetails = (job: ExtractionJob): boolean => job.state === 'failed' || detailRows(job).length > 0;

function detailRows({ state, errors, renamed, written, cutShort, unremoved }: ExtractionJob) {
  return [
    ...section('Incomplete, and could not be removed', unremoved),
    ...section('Cut short, and removed', cutShort ? [cutShort] : []),
    ...section('Failed', errors),
    ...section(
      'Saved under another name',
      renamed.map(({ from, to }) => `${from} → ${to}`),
    ),
    ...section('Written before it stopped', state === 'failed' ? written : []),
  ];
}

/** The job's progress, or its result in a line or two. */
export function ExtractStatus({ job, lines }: { job: ExtractionJob; lines?: number }) {
  if (isRunning(job)) return <Progress label={describeProgress(job)} fraction={job.progress} lines={lines} />;
  const end = describeEnd(job);
  return (
    <View role="status" style={styles.summary}>
      <AppText variant="title" numberOfLines={lines} tone={job.failure ? 'bad' : undefined}>
        {summarizeExtraction(job)}
      </AppText>
      {end && (
        <AppText variant="detail" numberOfLines={lines}>
          {end}
        </AppText>
      )}
    </View>
  );
}

export function ExtractDetails({ job }: { job: ExtractionJob }) {
  const rows = detailRows(job);
  const height = Math.min(useWindowDimensions().height * 0.35, rows.length * ROW_ROOM);
  return (
    <View style={{ height }}>
      <RowList oneColumn rows={rows} renderRow={(text) => <Row title={text} />} />
    </View>
  );
}

const styles = StyleSheet.create({
  summary: { paddingHorizontal: 12, paddingVertical: 6 },
});
