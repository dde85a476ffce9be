import { stringsOf } from '../inspect/strings/stringFacts';
import { useStack } from '../Routes';
import { AppText } from '../ui/AppText';
import { copy } from '../ui/Copying';
import { Row } from '../ui/Row';
import { describeHosts, excerptOf } from '../words/strings';
import { useIndexing } from './DexIndexing';
import { usePackage } from './PackageScreen';

/** The way in from DEX Files. */
export function DexStringsRow() {
  const navigation = useStack();
  const { packageId } = usePackage();
  return (
    <Row
      opens
      icon="font-size"
      tone="accent"
      title="Strings"
      details={[describeHosts(stringsOf(useIndexing()))]}
      onPress={() => navigation.navigate('DexStrings', { packageId })}
    />
  );
}

/** A string with a part of it marked. Pressing it copies all of the string. */
export function StringRow({ text, marked }: { text: string; marked: string }) {
  const [before, match, after] = excerptOf(text, marked);
  const mark = (
    <AppText key="mark" variant="inherit" tone="accent" style={{ fontWeight: 'bold' }}>
      {match}
    </AppText>
  );
  return (
    <Row title={[before, mark, after]} accessibilityHint="Copies the string" onPress={() => copy('String', text)} />
  );
}
