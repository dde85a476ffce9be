import type { TreeOptions, TreeRow } from '../inspect/dex/classRows';
import type { Doubt } from '../inspect/dex/indexView';
import { countOf, formatShare, formatSize } from '../inspect/text';
import { Bar } from '../ui/Bar';
import { Row } from '../ui/Row';
import { describeDuplicate, describeReferenced, DUPLICATE, namespaceName } from '../words/dex';
import { placeOf } from '../words/dexFiles';

interface Props {
  row: TreeRow;
  options: TreeOptions;
  /** The namespace that the row is in, and how much of the sorted measure that has. */
  parent: string | null;
  whole: number;
  doubt: Doubt;
  onPress: () => void;
}

const OWN_PILLS = { is: 'this app', holds: 'holds this app' };

export const measureOf = ({ sort }: TreeOptions) => (sort === 'methods' ? 'methods' : 'codeBytes');

/** The part of a path that lies below another. */
const nameBelow = (parent: string | null, path: string): string =>
  namespaceName(parent ? path.slice(parent.length + 1) : path);

export function DexTreeRow({ row, options, parent, whole, doubt, onPress }: Props) {
  const isNamespace = row.kind === 'namespace';
  const references = countOf(row.references, 'method ref');
  const title = isNamespace ? nameBelow(parent, row.path) : row.name;
  const icon = isNamespace ? 'folder' : 'file-text';

  if (isNamespace ? row.classes === 0 : !row.defined) {
    // In one file's tree, another file may well define it.
    const detail = options.file ? 'Not defined in this file' : describeReferenced(doubt);
    return <Row icon={icon} title={title} value={references} details={[detail]} onPress={onPress} />;
  }

  const measure = measureOf(options);
  const summary = [
    isNamespace && countOf(row.classes, 'class', 'classes'),
    countOf(row.methods, 'method'),
    options.withReferenced && references,
    `${formatShare(row[measure], whole)} of ${measure === 'methods' ? 'methods' : 'code'}`,
  ];
  const duplicate = isNamespace ? null : describeDuplicate(row, doubt);
  return (
    <Row
      icon={icon}
      title={title}
      tone="accent"
      value={formatSize(row.codeBytes)}
      details={[
        summary.filter(Boolean).join(' · '),
        !isNamespace && duplicate && `In ${placeOf(row.file)}. ${duplicate}`,
      ]}
      pills={[isNamespace ? row.own && { text: OWN_PILLS[row.own], tone: 'accent' } : !!duplicate && DUPLICATE]}
      onPress={onPress}
    >
      <Bar share={row[measure] / whole} />
    </Row>
  );
}
