import { StyleSheet, View } from 'react-native';
import { thisPhone } from '../device/thisPhone';
import { useStack } from '../Routes';
import type { Tone } from '../Theme';
import { AppText } from '../ui/AppText';
import { useLive } from '../ui/Hooks';
import { Row } from '../ui/Row';
import { describeInstallation } from '../words/install';
import { checkPill, describeCheck, signerSummary } from '../words/signers';
import { usePackage } from './PackageScreen';

export function InstallRow() {
  const { report, packageId } = usePackage();
  const stack = useStack();
  const { answer, notes, tone } = describeInstallation(report, thisPhone());
  return (
    <Row
      opens
      title="Installs on"
      value={answer}
      tone={tone}
      details={[notes.join(' ')]}
      onPress={() => stack.navigate('InstallsOn', { packageId })}
    />
  );
}

export function SignerRow() {
  const { opened, report, packageId } = usePackage();
  const { signing } = report;
  const stack = useStack();
  const fraction = useLive(opened.progress, (progress) => (report.complete ? progress : 0));
  const is = signing.verdict?.value?.is;
  const needsWords = is === 'broken' || !!signing.verdict?.unread || (is === 'holds' && signing.otherApks > 0);
  return (
    <Row
      opens
      title="Signed by"
      value={signerSummary(signing)}
      tone={is === 'broken' || is === 'none' ? 'bad' : undefined}
      pills={[checkPill(signing, fraction)]}
      details={[needsWords && `${describeCheck(signing)}.`]}
      onPress={() => stack.navigate('Signers', { packageId })}
    />
  );
}

/** The head of a verdict's own screen. */
export function Answer({ answer, note, tone }: { answer: string; note: string; tone: Tone }) {
  return (
    <View style={styles.answer}>
      <AppText variant="heading" tone={tone} style={styles.centred}>
        {answer}
      </AppText>
      {note !== '' && <AppText style={styles.centred}>{note}</AppText>}
    </View>
  );
}

const styles = StyleSheet.create({
  answer: { gap: 4, paddingHorizontal: 16, paddingVertical: 14 },
  centred: { textAlign: 'center' },
});
