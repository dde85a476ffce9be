import { Keyboard, TextInput, View } from 'react-native';
import { device } from '../device';
import { countOf } from '../inspect/text';
import { TARGET, themedStyles, useAppTheme } from '../Theme';
import { AppText } from './AppText';
import { Icon } from './Icon';
import { IconAction } from './IconAction';

interface Props {
  label: string;
  value: string;
  onChange: (value: string) => void;
  autoFocus?: boolean;
  /** Android cuts what is pasted into a field of one line at 5,000 characters. */
  takesLog?: boolean;
}

// Laying out more would hold up each frame, and it is not to be edited here.
const MAX_SHOWN = 300;

export function SearchField({ label, value, onChange, autoFocus, takesLog }: Props) {
  const styles = useStyles();
  const { colors } = useAppTheme();
  const lines = value.trim().split('\n').length;
  return (
    <View style={styles.field}>
      <Icon name="search" size={20} />
      {lines > 1 || value.length > MAX_SHOWN ? (
        <AppText variant="title" style={styles.pasted}>
          Pasted text · {countOf(lines, 'line')}
        </AppText>
      ) : (
        <TextInput
          multiline={takesLog}
          rows={1}
          blurOnSubmit
          onSubmitEditing={Keyboard.dismiss}
          aria-label={label}
          placeholder={label}
          placeholderTextColor={colors.onSurfaceVariant}
          cursorColor={colors.primary}
          value={value}
          onChangeText={onChange}
          autoFocus={autoFocus}
          autoCapitalize="none"
          autoCorrect={false}
          inputMode="search"
          style={styles.input}
        />
      )}
      {value === '' && takesLog && (
        <IconAction icon="snippets" label="Paste" onPress={() => void device.pasteText().then(onChange)} />
      )}
      {value !== '' && <IconAction icon="close" label="Clear search" onPress={() => onChange('')} />}
    </View>
  );
}

const useStyles = themedStyles(({ colors, fonts }) => ({
  field: {
    flexDirection: 'row',
    alignItems: 'center',
    margin: 4,
    marginBottom: 0,
    paddingLeft: 12,
    borderRadius: 2,
    backgroundColor: colors.elevation.level3,
  },
  pasted: { flex: 1, paddingHorizontal: 10 },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: TARGET,
    paddingHorizontal: 10,
    paddingVertical: 13,
    fontSize: 16,
    fontFamily: fonts.default.fontFamily,
    color: colors.onSurface,
    outlineWidth: 0,
    outlineStyle: 'solid',
  },
}));
