import { View } from 'react-native';
import type { FileNode, SelectionState } from '../inspect/files/fileTree';
import { countOf, formatSize, visibleText } from '../inspect/text';
import { themedStyles } from '../Theme';
import { Icon } from '../ui/Icon';
import { Row } from '../ui/Row';
import { Touchable } from '../ui/Touchable';

interface Props {
  node: FileNode;
  state: SelectionState;
  onOpen: () => void;
  onToggle: () => void;
}

// Paper's Checkbox animates, which a recycled row must not, and is smaller than a thumb.
export function FileBrowserRow({ node, state, onOpen, onToggle }: Props) {
  const styles = useStyles();
  const { entry, sizeBytes, compressedBytes, from, to } = node;
  const name = node.name || '/';
  if (from === to) return <Row icon="folder" title={name} value="No files" onPress={onOpen} />;
  const compressed = `${formatSize(compressedBytes)} compressed`;
  return (
    <Row
      icon={entry ? 'file' : 'folder'}
      title={name}
      tone={entry ? undefined : 'accent'}
      value={formatSize(sizeBytes)}
      details={[entry ? compressed : `${countOf(to - from, 'file')} · ${compressed}`]}
      onPress={entry ? onToggle : onOpen}
      onLongPress={onToggle}
      control={
        <Touchable
          role="checkbox"
          aria-label={`Select ${visibleText(name)}`}
          aria-checked={state === 'indeterminate' ? 'mixed' : state === 'checked'}
          onPress={onToggle}
          style={styles.checkbox}
        >
          <View style={[styles.box, state !== 'unchecked' && styles.ticked]}>
            {state !== 'unchecked' && (
              <Icon name={state === 'checked' ? 'check' : 'minus'} size={14} style={styles.tick} />
            )}
          </View>
        </Touchable>
      }
    />
  );
}

const useStyles = themedStyles(({ colors }) => ({
  checkbox: { alignSelf: 'stretch', alignItems: 'center', justifyContent: 'center' },
  box: {
    width: 20,
    height: 20,
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 2,
    borderRadius: 2,
    borderColor: colors.onSurfaceVariant,
  },
  ticked: { borderColor: colors.primary, backgroundColor: colors.primary },
  tick: { color: colors.onPrimary },
}));
