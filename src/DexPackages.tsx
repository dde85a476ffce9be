import { View } from 'react-native';
import type { TreeRow, TreeSort } from './inspect/dex/classRows';
import { splitName } from './inspect/dex/javaNames';
import type { Gap } from './inspect/part';
import { formatSize } from './inspect/text';
import { NoCode, UnindexedFiles, useIndexing } from './pieces/DexIndexing';
import { CodeFrame } from './pieces/DexLibraryFrame';
import { DexMappingRow } from './pieces/DexMappingRow';
import { DexTreeRow, measureOf } from './pieces/DexTreeRow';
import { Unread } from './pieces/PackageGaps';
import { usePackage } from './pieces/PackageScreen';
import type { ScreenProps } from './Routes';
import { EmptyState } from './ui/EmptyState';
import { Figures } from './ui/Figures';
import { RowList } from './ui/RowList';
import { HeaderAction } from './ui/Screen';
import { SortMenu } from './ui/SortMenu';
import { SwitchItem } from './ui/SwitchItem';
import { namespaceName } from './words/dex';
import { placeOf } from './words/dexFiles';
import { describeTotal, totalWithNoun } from './words/parts';

const SORTS: Record<TreeSort, string> = { size: 'Size', methods: 'Methods', name: 'Name' };

function NoRows({ gap }: { gap: Gap | undefined }) {
  if (!gap) return <EmptyState icon="inbox" title="No classes" hint="Nothing is defined here." />;
  if (gap.waiting) return <EmptyState icon="hourglass" title="Indexing" hint="Packages appear as each file is read." />;
  return <Unread title="Classes could not be read" gap={gap} />;
}

export function DexPackages({ route, navigation }: ScreenProps<'DexPackages'>) {
  const { packageId, fileId, namespace: path = null, sort = 'size', withReferenced = false } = route.params;
  const files = usePackage().report.dexFiles.found;
  const indexing = useIndexing();
  const file = files.find(({ id }) => id === fileId);
  const options = { file: file ?? null, sort, withReferenced };
  const rows = indexing.rowsAt(path, options);

  if (files.length === 0) {
    return (
      <CodeFrame title="Packages">
        <NoCode />
      </CodeFrame>
    );
  }
  const totals = indexing.totalsAt(path, file);
  const measured = totals[measureOf(options)];
  const gap = totals.classes.unread;
  const open = (row: TreeRow) =>
    row.kind === 'namespace'
      ? navigation.push('DexPackages', { ...route.params, namespace: row.path })
      : navigation.navigate('DexClass', { packageId, className: row.dexName, fileId: row.file.id });

  const subtitle = [path, file && placeOf(file)].filter(Boolean).join(' · ');
  const header = (
    <View>
      <Figures
        figures={[
          { label: 'Classes', value: describeTotal(totals.classes) },
          {
            label: 'Methods',
            value: describeTotal(totals.methods),
            note: withReferenced ? totalWithNoun(totals.references, 'reference') : null,
          },
          { label: 'Code size', value: describeTotal(totals.codeBytes, formatSize) },
        ]}
      />
      {path === null && !indexing.mapping && <DexMappingRow />}
      {!file && <UnindexedFiles indexing={indexing} />}
      <SwitchItem
        title="Show referenced classes"
        value={withReferenced}
        onChange={(shown) => navigation.setParams({ withReferenced: shown })}
      />
    </View>
  );
  const actions = (
    <>
      <HeaderAction
        icon="search"
        label="Search classes"
        onPress={() => navigation.navigate('DexSearch', { packageId })}
      />
      <SortMenu labels={SORTS} value={sort} onChange={(chosen) => navigation.setParams({ sort: chosen })} />
    </>
  );
  return (
    <CodeFrame
      title={path === null ? 'Packages' : namespaceName(splitName(path).simpleName)}
      {...(subtitle && { subtitle })}
      actions={actions}
    >
      <RowList
        startOverOn={sort}
        rows={rows}
        header={header}
        empty={<NoRows gap={gap} />}
        renderRow={(row) => (
          <DexTreeRow
            row={row}
            options={options}
            parent={path}
            whole={measured.unread ? measured.atLeast : measured.value}
            doubt={indexing.doubt}
            onPress={() => open(row)}
          />
        )}
      />
    </CodeFrame>
  );
}
