import { StyleSheet, View } from 'react-native';
import type { DexClass } from '../formats/dex/dexClass';
import type { ClassRow } from '../inspect/dex/classRows';
import { classKind, isSynthetic, mappingIdIn } from '../inspect/dex/javaNames';
import { formatSize } from '../inspect/text';
import { AppText } from '../ui/AppText';
import { Callout } from '../ui/Callout';
import { Facts } from '../ui/Facts';
import { Pill, type PillSpec } from '../ui/Pill';
import { Row } from '../ui/Row';
import { describeDuplicate, describeReferenced, DUPLICATE, namespaceName } from '../words/dex';
import { describeNotLoaded, placeOf } from '../words/dexFiles';
import { UnindexedFiles, useIndexing } from './DexIndexing';
import { useOwners } from './DexLibraryOwner';

const UNSEEN_USES = 'Use through a subclass, reflection or native code is not listed.';

function Identity({ row, pills }: { row: ClassRow; pills: (PillSpec | false | undefined)[] }) {
  const ownerOf = useOwners();
  const owner = row.defined && ownerOf(row.className);
  return (
    <>
      <View style={styles.identity}>
        <AppText variant="title" tone="accent" style={styles.name}>
          {row.name}
        </AppText>
        <AppText>{namespaceName(row.namespace)}</AppText>
        <View style={styles.pills}>{pills.map((pill) => pill && <Pill key={pill.text} {...pill} />)}</View>
      </View>
      {owner && <Row opens={!!owner.open} icon="appstore" tone="accent" title={owner.label} onPress={owner.open} />}
    </>
  );
}

export function DexClassHeader({ row, contents }: { row: ClassRow; contents: DexClass }) {
  const indexing = useIndexing();
  const inDex = row.dexName === row.className ? [] : [{ label: 'Name in the DEX', value: row.dexName }];
  if (!row.defined) {
    const isUsed = contents.fields.length + contents.methods.length > 0;
    return (
      <View>
        <Identity row={row} pills={[{ text: describeReferenced(indexing.doubt), tone: 'neutral' }]} />
        <Facts facts={inDex} />
        <Callout
          text={`${isUsed ? 'The code uses these members of it.' : 'The code names none of its members.'} ${UNSEEN_USES}`}
        />
        <UnindexedFiles indexing={indexing} />
      </View>
    );
  }
  const duplicate = describeDuplicate(row, indexing.doubt);
  const source = mappingIdIn(contents.sourceFile) === null && contents.sourceFile;
  return (
    <View>
      <Identity
        row={row}
        pills={[
          { text: classKind(contents), tone: 'accent' },
          isSynthetic(contents) && { text: 'synthetic', tone: 'neutral' },
          !!duplicate && DUPLICATE,
        ]}
      />
      {duplicate && <Callout caution text={`More than one DEX file defines this class. ${duplicate}`} />}
      {row.file.notLoaded && (
        <Callout caution text={`Its file is not loaded. ${describeNotLoaded(row.file.notLoaded)}`} />
      )}
      <Facts
        facts={[
          ...inDex,
          { label: 'DEX file', value: placeOf(row.file), long: row.file.apk !== null },
          { label: 'Code size', value: formatSize(row.codeBytes) },
          ...(source ? [{ label: 'Source file', value: source }] : []),
        ]}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  identity: { gap: 1, padding: 10 },
  name: { fontSize: 18, lineHeight: 24, fontWeight: 'bold' },
  pills: { flexDirection: 'row', flexWrap: 'wrap', gap: 4, paddingTop: 4 },
});
