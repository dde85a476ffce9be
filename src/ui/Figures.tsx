import { useWindowDimensions, View } from 'react-native';
import { themedStyles, type Tone } from '../Theme';
import { AppText } from './AppText';
import { Touchable } from './Touchable';

export interface Figure {
  label: string;
  value: string;
  tone?: Tone;
  note?: string | null;
  noteTone?: Tone;
  onPress?: () => void;
}

const MIN_WIDTH = 104;
// At the size of a number, these would not fit a third of a small phone.
const TOO_WIDE = /.{9}|[a-z]{6}/;

/** How many figures share the line of each, with the lines as even as they can be. */
function lineSizes(count: number, columns: number): number[] {
  if (count === 0) return [];
  const size = Math.ceil(count / Math.ceil(count / columns));
  return [...Array<number>(size).fill(size), ...lineSizes(count - size, columns)];
}

/** Big numbers over grey labels, in a row that wraps. One that leads somewhere is a card. */
export function Figures({ figures }: { figures: Figure[] }) {
  const styles = useStyles();
  const { width, fontScale } = useWindowDimensions();
  const sizes = lineSizes(figures.length, Math.max(1, Math.floor(width / (MIN_WIDTH * fontScale))));
  return (
    <View style={styles.figures}>
      {figures.map(({ label, value, tone = 'accent', note, noteTone, onPress }, i) => {
        const Cell = onPress ? Touchable : View;
        const press = onPress && { onPress, 'aria-label': [label, value, note].filter(Boolean).join(', ') };
        return (
          <Cell
            key={label}
            {...press}
            style={[styles.cell, { width: `${Math.floor(100 / sizes[i])}%` }, onPress && styles.card]}
          >
            <AppText
              variant="heading"
              tone={tone}
              style={[styles.centred, sizes[i] > 1 && TOO_WIDE.test(value) && styles.words]}
            >
              {value}
            </AppText>
            <AppText style={[styles.centred, styles.label]}>{label}</AppText>
            {!!note && (
              <AppText variant="detail" tone={noteTone} style={[styles.centred, styles.note]}>
                {note}
              </AppText>
            )}
          </Cell>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  figures: { flexDirection: 'row', flexWrap: 'wrap' },
  // The gap between cards is a border, since a margin would be added to the width.
  cell: { flexGrow: 1, paddingHorizontal: 2, paddingVertical: 10, borderWidth: 2, borderColor: colors.background },
  card: { borderRadius: 4, backgroundColor: colors.elevation.level1 },
  centred: { textAlign: 'center' },
  words: { fontSize: 17, lineHeight: 20, paddingVertical: 5 },
  label: { fontSize: 15, color: colors.onSurfaceVariant },
  note: { fontSize: 12, lineHeight: 16 },
}));
