import { StyleSheet, View } from 'react-native';
import { shownDetails } from '../inspect/bundle/xapkManifest';
import { AppText } from '../ui/AppText';
import { Callout } from '../ui/Callout';
import { copy } from '../ui/Copying';
import { Facts } from '../ui/Facts';
import { Pill } from '../ui/Pill';
import { Touchable } from '../ui/Touchable';
import { describePartial } from '../words/bundle';
import { headerFacts } from '../words/overviewFacts';
import { signerPills } from '../words/signers';
import { describeConflict } from '../words/warnings';
import { OverviewIcon } from './OverviewIcon';
import { titleOf, usePackage } from './PackageScreen';

export function OverviewHeader() {
  const { opened, report } = usePackage();
  const { label, packageName, debuggable } = shownDetails(report);
  const title = titleOf(report, opened);
  const [identity, ...facts] = headerFacts(report);
  const partial = describePartial(report);
  return (
    <>
      <Touchable
        accessibilityHint="Copies the package name"
        onPress={() => copy(identity.label, identity.value)}
        style={styles.header}
      >
        <OverviewIcon icon={report.icon} name={label.value ?? (packageName.value?.split('.').pop() || title)} />
        <View style={styles.names}>
          <AppText variant="title" tone="accent" numberOfLines={2} style={styles.label}>
            {title}
          </AppText>
          <Pill text={report.kind.toUpperCase()} tone="accent" />
          {signerPills(report.signing).map((pill) => (
            <Pill key={pill.text} {...pill} />
          ))}
          {debuggable.value && <Pill text="debuggable" tone="caution" />}
          <AppText variant="detail" numberOfLines={3} style={styles.line}>
            {identity.value}
          </AppText>
        </View>
      </Touchable>
      <Facts facts={facts} />
      {partial && <Callout caution lines={4} text={partial} />}
      {report.conflicts.map((conflict) => (
        <Callout key={conflict.field} caution={conflict.isWarning} lines={4} text={describeConflict(conflict)} />
      ))}
    </>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: 'row', alignItems: 'center', gap: 12, paddingHorizontal: 10, paddingVertical: 12 },
  names: { flex: 1, flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: 6, rowGap: 1 },
  label: { maxWidth: '100%', fontSize: 18, lineHeight: 24, fontWeight: 'bold' },
  line: { width: '100%' },
});
