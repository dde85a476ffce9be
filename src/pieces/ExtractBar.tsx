import { type ReactNode, useSyncExternalStore } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { SafeAreaInsetsContext, useSafeAreaInsets } from 'react-native-safe-area-context';
import { type ExtractionJob, isRunning } from '../inspect/files/extraction';
import { extractor } from '../Packages';
import { navigator } from '../Routes';
import { themedStyles } from '../Theme';
import { ActionButton } from '../ui/ActionButton';
import { useLive } from '../ui/Hooks';
import { IconAction } from '../ui/IconAction';
import { ExtractStatus, needsDetails } from './ExtractResult';

// Whatever it says, so that the screen above it does not move.
const HEIGHT = 56;

function ExtractBar({ job }: { job: ExtractionJob }) {
  const styles = useStyles();
  const { bottom, left, right } = useSafeAreaInsets();
  const { fontScale } = useWindowDimensions();
  const runs = isRunning(job);
  return (
    <View
      role="region"
      aria-label="Extraction"
      style={[styles.bar, { paddingBottom: bottom, paddingLeft: left, paddingRight: right }]}
    >
      <View style={[styles.status, { height: HEIGHT * Math.max(1, fontScale) }]}>
        <ExtractStatus job={job} lines={1} />
      </View>
      {(runs || needsDetails(job)) && (
        <ActionButton onPress={() => navigator.navigate('Extract')}>Details</ActionButton>
      )}
      {!runs && <IconAction icon="close" label="Dismiss" onPress={() => extractor.dismiss()} />}
    </View>
  );
}

const onNavigated = (listener: () => void) => navigator.addListener('state', listener);
export const isSheetOpen = () => navigator.isReady() && navigator.getCurrentRoute()?.name === 'Extract';

/** While the sheet is closed, a bar under every screen shows the extraction. It covers nothing. */
export function AboveExtractBar({ children }: { children: ReactNode }) {
  const styles = useStyles();
  const job = useLive(extractor.job);
  const hasBar = !useSyncExternalStore(onNavigated, isSheetOpen) && job !== null;
  const insets = useSafeAreaInsets();
  return (
    <>
      <View style={styles.fill}>
        <SafeAreaInsetsContext value={hasBar ? { ...insets, bottom: 0 } : insets}>{children}</SafeAreaInsetsContext>
      </View>
      {hasBar && <ExtractBar job={job} />}
    </>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  fill: { flex: 1 },
  status: { flex: 1, justifyContent: 'center' },
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    borderTopWidth: 1,
    borderColor: colors.outlineVariant,
    backgroundColor: colors.elevation.level3,
  },
}));
