import { StyleSheet, View } from 'react-native';
import type { Tone } from '../Theme';
import { AppText } from './AppText';

/** The head of a verdict's own screen. */
export function Answer({ answer, note, tone }: { answer: string; note: string; tone: Tone }) {
  return (
    <View style={styles.answer}>
      <AppText variant="heading" tone={tone} style={styles.centred}>
        {answer}
      </AppText>
      {note !== '' && <AppText style={styles.centred}>{note}</AppText>}
    </View>
  );
}

const styles = StyleSheet.create({
  answer: { gap: 4, paddingHorizontal: 16, paddingVertical: 14 },
  centred: { textAlign: 'center' },
});
