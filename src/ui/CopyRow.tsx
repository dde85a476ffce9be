import { AppText } from './AppText';
import { copy } from './Copying';
import { Row } from './Row';

/** A value that is too long for the row's first line. A hash is set in groups of four bytes, between which it breaks. */
export function CopyRow({ title, text, isHash }: { title: string; text: string; isHash?: boolean }) {
  return (
    <Row title={title} value="Copy" accessibilityHint="Copies the value" onPress={() => copy(title, text)}>
      <AppText variant={isHash ? 'code' : 'detail'}>{isHash ? text.replace(/(\w\w:?){4}(?!$)/g, '$& ') : text}</AppText>
    </Row>
  );
}
