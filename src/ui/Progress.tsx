import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { useAppTheme } from '../Theme';
import { AppText } from './AppText';
import { Bar } from './Bar';

/** A null fraction is work of unknown length. Paper's bar for that keeps animating after it is gone. */
export function Progress({ label, fraction, lines }: { label: string; fraction: number | null; lines?: number }) {
  const { colors } = useAppTheme();
  return (
    <View style={styles.progress}>
      <AppText variant="detail" numberOfLines={lines}>
        {label}
      </AppText>
      {fraction === null ? (
        <ActivityIndicator aria-label={label} color={colors.primary} />
      ) : (
        <View
          accessible
          role="progressbar"
          aria-label={label}
          aria-valuemin={0}
          aria-valuemax={100}
          aria-valuenow={Math.round(fraction * 100)}
        >
          <Bar share={fraction} />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  progress: { gap: 4, paddingHorizontal: 12, paddingVertical: 8 },
});
