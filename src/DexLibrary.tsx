import type { ReactElement } from 'react';
import type { BuildRecord, LibraryFiles } from './inspect/libraries/artifacts';
import type { Libraries } from './inspect/libraries/libraries';
import { byCodeSize, type LibraryGroup } from './inspect/libraries/libraryGroups';
import { groupBy } from './inspect/lists';
import { countOf, formatCount, formatSize } from './inspect/text';
import { CodeFrame, CodeGaps, useLibraries } from './pieces/DexLibraryFrame';
import { LibraryRow, PrefixRow } from './pieces/DexLibraryRow';
import type { ScreenProps } from './Routes';
import { Callout } from './ui/Callout';
import { EmptyState } from './ui/EmptyState';
import { Facts } from './ui/Facts';
import { Figures } from './ui/Figures';
import { QualifiedName } from './ui/QualifiedName';
import { Row } from './ui/Row';
import { RowList, section } from './ui/RowList';
import { describeSize, describeVersions, kindName, TRACE_HINT } from './words/libraries';

/** The page's rows are of several sorts, so each is kept as the way to draw it. */
const drawn = <T,>(title: string, rows: T[], render: (row: T) => ReactElement) =>
  section(
    title,
    rows.map((row) => () => render(row)),
  );

const recordRow = ({ id, path, version: { value, unread } }: BuildRecord) => (
  <Row
    title={id}
    value={value ?? 'Unknown'}
    details={[path, !value && (unread ? `Could not be read: ${unread.cause}.` : 'The file holds no version.')]}
  />
);

const filesRow = ({ path, count, packedBytes }: LibraryFiles) => (
  <Row title={path} value={formatSize(packedBytes)} details={[count > 1 && countOf(count, 'file')]} />
);

function rowsOf(group: LibraryGroup, libraries: Libraries) {
  const { itself, parts } = group;
  const partRow = (part: LibraryGroup) => <LibraryRow group={part} libraries={libraries} family={group} />;
  const byTrace = groupBy(parts, ({ isTrace }) => isTrace);
  const prefixes = [...(itself?.prefixes.values() ?? [])].sort(byCodeSize);
  return [
    ...drawn('Parts', byTrace.get(false) ?? [], partRow),
    ...drawn('Only traces', byTrace.get(true) ?? [], partRow),
    ...drawn('Packages', prefixes, (prefix) => <PrefixRow prefix={prefix} libraries={libraries} />),
    ...drawn('Native libraries', itself?.nativeFiles ?? [], filesRow),
    ...drawn('Files', itself?.files ?? [], filesRow),
    ...drawn('Strings', itself?.signs ?? [], ({ text }) => <Row title={text} />),
    ...drawn('Build records', itself?.records ?? [], recordRow),
    ...drawn('In the manifest', itself?.components ?? [], (name) => <Row title={<QualifiedName name={name} />} />),
  ];
}

function Summary({ group, libraries }: { group: LibraryGroup; libraries: Libraries }) {
  const { kind, itself, parts, classes, isTrace } = group;
  const size = describeSize(group, libraries);
  const amounts = size ? [{ label: 'Packed size', value: size }] : [];
  if (classes > 0) amounts.push({ label: 'Classes', value: formatCount(classes) + (libraries.isInSight ? '' : '+') });
  const unstated = itself?.records.length || !libraries.complete ? 'Unknown' : 'Not recorded';
  const version = describeVersions(group.versions) ?? (parts.length > 0 ? 'By part' : unstated);
  return (
    <>
      <Figures figures={amounts} />
      <Facts
        facts={[
          { label: 'Kind', value: kindName(kind) },
          { label: 'Version', value: version },
        ]}
      />
      {isTrace && <Callout text={TRACE_HINT} />}
      <CodeGaps {...libraries} />
    </>
  );
}

export function DexLibrary({ route }: ScreenProps<'DexLibrary'>) {
  const { name } = route.params;
  const libraries = useLibraries();
  const group = [...libraries.groups, ...libraries.traces, ...libraries.singles].find((known) => known.name === name);
  return (
    <CodeFrame title={name}>
      {group ? (
        <RowList
          rows={rowsOf(group, libraries)}
          header={<Summary group={group} libraries={libraries} />}
          renderRow={(draw) => draw()}
        />
      ) : (
        <EmptyState icon="inbox" title="Not found" hint="The rest of the code shows that it is not here." />
      )}
    </CodeFrame>
  );
}
