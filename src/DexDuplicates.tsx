import { View } from 'react-native';
import type { ClassRow } from './inspect/dex/classRows';
import { countOf, nameSome } from './inspect/text';
import { UnindexedFiles, useIndexing } from './pieces/DexIndexing';
import { CodeFrame } from './pieces/DexLibraryFrame';
import type { ScreenProps } from './Routes';
import { Row } from './ui/Row';
import { RowList } from './ui/RowList';
import { SectionTitle } from './ui/SectionTitle';
import { namespaceName } from './words/dex';
import { placeOf } from './words/dexFiles';
import { describeTotal } from './words/parts';

const HINT = 'Android takes a class from the first file that it loads, and ignores the other copies.';

export function DexDuplicates({ route, navigation }: ScreenProps<'DexDuplicates'>) {
  const indexing = useIndexing();
  const rows = indexing.duplicateRows();

  function renderRow({ dexName, name, namespace, duplicate }: ClassRow) {
    const copies = (duplicate ?? []).map(placeOf);
    return (
      <Row
        opens
        title={name}
        tone="accent"
        value={countOf(copies.length, 'copy', 'copies')}
        details={[namespaceName(namespace), nameSome(copies)]}
        onPress={() => navigation.navigate('DexClass', { packageId: route.params.packageId, className: dexName })}
      />
    );
  }

  const header = (
    <View>
      <SectionTitle title="Defined more than once" value={describeTotal(indexing.duplicates)} hint={HINT} />
      <UnindexedFiles indexing={indexing} />
    </View>
  );
  return (
    <CodeFrame title="Duplicates">
      <RowList rows={rows} header={header} renderRow={renderRow} />
    </CodeFrame>
  );
}
