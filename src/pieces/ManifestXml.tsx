import { useState } from 'react';
import { Text, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import type { ManifestXml as Xml } from '../inspect/manifest/manifestXml';
import { formatCount } from '../inspect/text';
import { XML_COLORS } from '../Palette';
import { themedStyles } from '../Theme';
import { AppText } from '../ui/AppText';
import { Callout } from '../ui/Callout';
import { IconAction } from '../ui/IconAction';
import { RowList } from '../ui/RowList';
import { SearchField } from '../ui/SearchField';
import {
  blockAt,
  blocksOf,
  findIn,
  folded,
  linesAbove,
  type Matches,
  MAX_MATCHES,
  spansOf,
  type XmlBlock,
} from '../words/xmlSpans';
import { usePackage } from './PackageScreen';

const CHARACTER_WIDTH = 7.25;
const LINE_HEIGHT = 18;
const MARGIN = 10;

/** Several lines in one text, since a screen's time is the views that it mounts. */
function Lines({
  block,
  columns,
  matches,
  current,
}: {
  block: XmlBlock;
  columns: number;
  matches: Matches;
  current: number;
}) {
  const styles = useStyles();
  return (
    <AppText variant="code" style={styles.lines}>
      {/* The XML has escaped what is hidden already, and AppText would escape its line breaks. */}
      <>
        {spansOf(block, columns, matches, current).map(({ text, kind }, i) =>
          kind === 'plain' ? (
            text
          ) : (
            <Text key={i} style={styles[kind]}>
              {text}
            </Text>
          ),
        )}
      </>
    </AppText>
  );
}

function XmlNotes({ xml }: { xml: Xml }) {
  const { items } = usePackage().report;
  const [lead] = items ?? [];
  return (
    <>
      {lead && (
        <Callout
          text={`This is the XML of ${lead.role === 'base' ? 'the base, ' : ''}${lead.entry.path}. Each split has its own.`}
        />
      )}
      {xml.damage && <Callout caution text={`The manifest is damaged: ${xml.damage}.`} />}
      {xml.truncated && <Callout caution text="The XML is truncated: only its first 2 MB is shown and copied." />}
      {xml.unresolvedCause && <Callout caution text={`Some references show as ids: ${xml.unresolvedCause}.`} />}
    </>
  );
}

function Finder({ xml, blocks, foldedText }: { xml: Xml; blocks: XmlBlock[]; foldedText: string }) {
  const styles = useStyles();
  const { width, fontScale } = useWindowDimensions();
  const { left, right } = useSafeAreaInsets();
  const columns = Math.floor((width - left - right - 2 * MARGIN) / (CHARACTER_WIDTH * fontScale));
  const [query, setQuery] = useState('');
  // A new object is a new jump, even to the same match.
  const [jump, setJump] = useState({ to: 0 });
  const matches = findIn(foldedText, query);
  const count = matches.starts.length;
  const row = jump.to < count ? blockAt(blocks, matches.starts[jump.to]) : null;
  const step = (by: number) => setJump({ to: (jump.to + by + count) % count });
  function find(next: string) {
    setQuery(next);
    if (findIn(foldedText, next).starts.length > 0) setJump({ to: 0 });
  }
  return (
    <>
      <SearchField label="Find in XML" value={query} onChange={find} />
      {matches.length > 0 && (
        <View aria-live="polite" style={styles.steps}>
          <AppText style={styles.count}>
            {count > 0
              ? `${formatCount(jump.to + 1)} of ${formatCount(count)}${count === MAX_MATCHES ? '+' : ''}`
              : 'No matches'}
          </AppText>
          <IconAction icon="up" label="Previous match" disabled={count === 0} onPress={() => step(-1)} />
          <IconAction icon="down" label="Next match" disabled={count === 0} onPress={() => step(1)} />
        </View>
      )}
      <RowList
        oneColumn
        rows={blocks}
        startOverOn={jump}
        scrollToRow={row}
        scrollPast={row === null ? 0 : linesAbove(blocks[row], columns, matches, jump.to) * LINE_HEIGHT * fontScale}
        header={<XmlNotes xml={xml} />}
        renderRow={(block) => <Lines block={block} columns={columns} matches={matches} current={jump.to} />}
      />
    </>
  );
}

export function ManifestXml({ xml }: { xml: Xml }) {
  const text = `${xml.lines.join('\n')}\n`;
  return <Finder xml={xml} blocks={blocksOf(text)} foldedText={folded(text)} />;
}

const useStyles = themedStyles(({ colors, scheme, tones, onTone }) => ({
  lines: { paddingLeft: MARGIN - 2 },
  tag: { color: XML_COLORS.tag[scheme] },
  value: { color: XML_COLORS.value[scheme] },
  found: { color: colors.onSurface, backgroundColor: colors.surfaceVariant },
  current: { color: onTone, backgroundColor: tones.accent },
  steps: { flexDirection: 'row', alignItems: 'center', paddingLeft: 16, paddingRight: 4 },
  count: { flex: 1 },
}));
