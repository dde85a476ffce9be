import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import type { ZipEntry } from './formats/zip/zipDirectory';
import { bytesOf, isRunning } from './inspect/files/extraction';
import { type FileNode, folderAt, folderNames, folderRows, selectionState } from './inspect/files/fileTree';
import { countOf, formatSize, sentence } from './inspect/text';
import { extractor } from './Packages';
import { FileBrowserRow } from './pieces/FileBrowserRow';
import { listFiles, ticksOf, toggleTicks, untick } from './pieces/FileTicks';
import { PackageScreen, usePackage } from './pieces/PackageScreen';
import { useJob } from './pieces/useJob';
import { type ScreenProps, useStack } from './Routes';
import { themedStyles } from './Theme';
import { ActionButton } from './ui/ActionButton';
import { AppText } from './ui/AppText';
import { Breadcrumb } from './ui/Breadcrumb';
import { EmptyState } from './ui/EmptyState';
import { useLive } from './ui/Hooks';
import { IconAction } from './ui/IconAction';
import { Progress } from './ui/Progress';
import { RowList } from './ui/RowList';
import { HeaderAction } from './ui/Screen';

export function FileBrowser({ route: { params } }: ScreenProps<'FileBrowser'>) {
  const { opened } = usePackage();
  const tree = useLive(ticksOf(opened), (ticks) => ticks.tree);
  const listing = useJob('The list of files', tree ? null : () => listFiles(opened));
  const path = params.folder ?? '';
  const folder = tree && folderAt(tree, path);
  if (folder) return <Folder path={path} files={tree.files} folder={folder} />;
  return (
    <PackageScreen title="Files">
      {listing?.unread ? (
        <EmptyState icon="file-exclamation" title="Files could not be listed" hint={sentence(listing.unread.cause)} />
      ) : (
        <Progress label="Listing files" fraction={null} />
      )}
    </PackageScreen>
  );
}

function Folder({ path, files, folder }: { path: string; files: ZipEntry[]; folder: FileNode }) {
  const styles = useStyles();
  const navigation = useStack();
  const { opened, packageId } = usePackage();
  const { bottom } = useSafeAreaInsets();
  const isExtracting = useLive(extractor.job, isRunning);
  const { selection } = useLive(ticksOf(opened));
  const isSelecting = selection.includes(1);
  const selected = isSelecting ? files.filter((_, i) => selection[i]) : [];
  const steps = ['Root', ...folderNames(path)].map((name) => name || '/');
  const isAll = selectionState(selection, folder) === 'checked';

  return (
    <PackageScreen
      title="Files"
      actions={
        folder.to > folder.from && (
          <HeaderAction
            icon={isAll ? 'minus-square' : 'check-square'}
            label={isAll ? 'Select none' : 'Select all'}
            onPress={() => toggleTicks(opened, folder)}
          />
        )
      }
    >
      <Breadcrumb
        steps={steps}
        onPress={(step) => step < steps.length - 1 && navigation.pop(steps.length - 1 - step)}
      />
      <RowList
        rows={folderRows(folder)}
        empty={<EmptyState icon="folder-open" title="Empty folder" hint="Go back to see the rest." />}
        renderRow={(node) => (
          <FileBrowserRow
            node={node}
            state={selectionState(selection, node)}
            onToggle={() => toggleTicks(opened, node)}
            onOpen={() => navigation.push('FileBrowser', { packageId, folder: `${path}${node.name}/` })}
          />
        )}
      />
      {isSelecting && (
        <View style={[styles.bar, { paddingBottom: bottom + 8 }]}>
          <IconAction icon="close" label="Clear selection" onPress={() => untick(opened, selected)} />
          <View style={styles.count}>
            <AppText variant="title">{countOf(selected.length, 'file')} selected</AppText>
            <AppText variant="detail">{formatSize(bytesOf(selected))}</AppText>
          </View>
          <ActionButton
            mode="contained"
            disabled={isExtracting}
            onPress={() => navigation.navigate('Extract', { packageId, entries: selected.map((entry) => entry.index) })}
          >
            Extract
          </ActionButton>
        </View>
      )}
    </PackageScreen>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingRight: 12,
    paddingTop: 8,
    backgroundColor: colors.elevation.level3,
  },
  count: { flex: 1, marginRight: 8 },
}));
