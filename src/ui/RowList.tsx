import { type ReactElement, useDeferredValue } from 'react';
import { View } from 'react-native';
import { LazyList } from '../inspect/lists';
import { formatCount } from '../inspect/text';
import { useIsWide } from '../Theme';
import { LongList } from './LongList';
import { Page } from './Page';
import { SectionTitle } from './SectionTitle';

// A screen opens with these, and the rest follow while it slides in.
const FIRST_ROWS = 5;
// Up to here, drawing every row costs less than measuring and recycling them.
const SHORT_LIST = 16;

/** A title among a list's rows. */
export class Section {
  constructor(
    readonly title: string,
    readonly count?: number,
  ) {}
}

/** Rows under their title, or nothing where there are none. */
export const section = <T,>(title: string, rows: T[]): (Section | T)[] =>
  rows.length > 0 ? [new Section(title, rows.length), ...rows] : [];

const isSection = (item: unknown) => item instanceof Section;

interface Props<T> {
  /** It is read only as far as the user scrolls. */
  rows: Iterable<T | Section>;
  /** The index counts section titles too. */
  renderRow: (row: T, index: number) => ReactElement;
  header?: ReactElement | null;
  empty?: ReactElement | null;
  /** Keeps one column on a wide screen. */
  oneColumn?: boolean;
  /** When this changes, the list goes back to its top, or to `scrollToRow` again. */
  startOverOn?: unknown;
  /** The index of a row to bring into view, however far down it is. Null in a list that may get one later. */
  scrollToRow?: number | null;
  /** How far down that row the spot of interest is. */
  scrollPast?: number;
}

export function RowList<T>({ rows, renderRow, header, empty, oneColumn, ...position }: Props<T>) {
  const columns = useIsWide() && !oneColumn ? 2 : 1;
  const isOpen = useDeferredValue(true, false);
  const list = LazyList.of(rows);
  const first = list.first(isOpen ? SHORT_LIST + 1 : FIRST_ROWS);
  const renderItem = (item: T | Section, index: number) =>
    item instanceof Section ? (
      <SectionTitle title={item.title} value={item.count === undefined ? undefined : formatCount(item.count)} />
    ) : (
      renderRow(item, index)
    );

  if (isOpen && first.length > (position.scrollToRow === undefined ? SHORT_LIST : 0)) {
    return <LongList {...{ list, renderItem, header, columns }} {...position} isWhole={isSection} />;
  }
  return (
    <Page startOverOn={position.startOverOn}>
      {header}
      {first.length === 0 ? (
        empty
      ) : (
        <View style={{ flexDirection: 'row', flexWrap: 'wrap' }}>
          {first.map((item, index) => (
            <View key={index} style={{ width: `${isSection(item) ? 100 : 100 / columns}%` }}>
              {renderItem(item, index)}
            </View>
          ))}
        </View>
      )}
    </Page>
  );
}
