import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { type Tone, useIsWide } from '../Theme';
import { AppText } from './AppText';
import { copy } from './Copying';
import { Touchable } from './Touchable';

export interface Fact {
  label: string;
  value: string;
  tone?: Tone;
  /** Takes a whole line on a phone. */
  long?: boolean;
}

// What a fact needs at the usual text size. With larger text there are fewer columns.
const FACT_WIDTH = 140;
// What is cut off is still copied.
const MAX_LINES = 3;

/** Labelled values in a grid. Pressing one copies it. */
export function Facts({ facts }: { facts: Fact[] }) {
  const { fontScale } = useWindowDimensions();
  const share = useIsWide() ? 25 : 50;
  return (
    <View style={styles.grid}>
      {facts.map(({ label, value, tone, long }) => (
        <Touchable
          key={label}
          accessibilityHint="Copies the value"
          onPress={() => copy(label, value)}
          style={[styles.fact, { flexBasis: `${long ? 2 * share : share}%`, minWidth: FACT_WIDTH * fontScale }]}
        >
          <AppText variant="detail">{label}</AppText>
          <AppText variant="title" tone={tone} numberOfLines={MAX_LINES}>
            {value}
          </AppText>
        </Touchable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap' },
  fact: { flexGrow: 1, paddingHorizontal: 10, paddingVertical: 4 },
});
