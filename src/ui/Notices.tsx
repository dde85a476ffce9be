import { StyleSheet, View } from 'react-native';
import { Snackbar } from 'react-native-paper';
import { create } from 'zustand';
import { useAppTheme } from '../Theme';
import { AppText } from './AppText';

interface Notice {
  number: number;
  text: string;
  /** A second line. */
  detail?: string | null;
  action?: { label: string; onPress: () => void };
}

const BOTTOM_BAR_HEIGHT = 64;

const useNotice = create<{ notice: Notice | null }>(() => ({ notice: null }));
let shown = 0;

export function showNotice(text: string, more?: Pick<Notice, 'detail' | 'action'>): void {
  useNotice.setState({ notice: { number: ++shown, text, ...more } });
}

export function NoticeBar() {
  const { notice } = useNotice();
  const ink = { color: useAppTheme().colors.inverseOnSurface };
  if (!notice) return null;
  return (
    <Snackbar
      key={notice.number}
      visible
      duration={notice.action ? Snackbar.DURATION_LONG : Snackbar.DURATION_SHORT}
      action={notice.action && { ...notice.action, contentStyle: styles.action }}
      onDismiss={() => useNotice.setState({ notice: null })}
      wrapperStyle={{ bottom: BOTTOM_BAR_HEIGHT }}
    >
      <View>
        <AppText style={ink}>{notice.text}</AppText>
        {!!notice.detail && (
          <AppText variant="detail" style={ink}>
            {notice.detail}
          </AppText>
        )}
      </View>
    </Snackbar>
  );
}

const styles = StyleSheet.create({
  action: { minHeight: 48 },
});
