import { StyleSheet } from 'react-native';
import type { Hit } from '../inspect/dex/hits';
import type { Doubt } from '../inspect/dex/indexView';
import { isPlatformClass, splitName } from '../inspect/dex/javaNames';
import { useStack } from '../Routes';
import { AppText } from '../ui/AppText';
import { Row } from '../ui/Row';
import { describeDuplicate, describeHit, describeOrigin, DUPLICATE, NOT_LOADED } from '../words/dex';
import type { Owner } from './DexLibraryOwner';
import { usePackage } from './PackageScreen';

interface Props {
  hit: Hit;
  doubt: Doubt;
  owner: Owner | null;
}

export function DexHitRow({ hit, doubt, owner }: Props) {
  const navigation = useStack();
  const { packageId } = usePackage();
  const { className, row, member, origin, candidate } = hit;
  const { simpleName } = splitName(className);
  const duplicate = row && describeDuplicate(row, doubt);
  const dexName = row?.className === className && row.dexName !== className ? row.dexName : undefined;
  const title = member ? `${simpleName}.${member}` : simpleName;
  const open =
    row &&
    (() =>
      navigation.navigate('DexClass', {
        packageId,
        className: row.dexName,
        fileId: row.file.id,
        member: hit.holder ?? member,
      }));
  if (origin && isPlatformClass(className)) {
    return <AppText variant="detail" style={styles.quiet}>{`${title} · ${describeOrigin(origin)}`}</AppText>;
  }
  const standsOut = origin ? owner && !owner.open : row?.defined;
  return (
    <Row
      title={title}
      tone={standsOut ? 'accent' : undefined}
      value={origin ? describeOrigin(origin) : dexName}
      details={[describeHit(hit, owner?.label, doubt), duplicate]}
      pills={[
        origin?.isInlined && { text: 'inlined', tone: 'neutral' },
        candidate && { text: `candidate ${candidate.join(' of ')}`, tone: 'caution' },
        !!duplicate && DUPLICATE,
        row?.defined && row.file.notLoaded && NOT_LOADED,
      ]}
      onPress={open ?? undefined}
    />
  );
}

const styles = StyleSheet.create({
  quiet: { paddingHorizontal: 12, paddingVertical: 3 },
});
