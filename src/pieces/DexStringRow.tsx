import { AppText } from '../ui/AppText';
import { copy } from '../ui/Copying';
import { Row } from '../ui/Row';
import { excerptOf } from '../words/strings';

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
