import { thisPhone } from './device/thisPhone';
import { OverviewHeader } from './pieces/OverviewHeader';
import { PackageScreen, titleOf, usePackage } from './pieces/PackageScreen';
import { type ScreenProps, useStack } from './Routes';
import { copy } from './ui/Copying';
import { Facts } from './ui/Facts';
import { Figures } from './ui/Figures';
import { useLive } from './ui/Hooks';
import { Page } from './ui/Page';
import { Row } from './ui/Row';
import { HeaderAction } from './ui/Screen';
import { SectionTitle } from './ui/SectionTitle';
import { cardsOf } from './words/overviewCards';
import { factsOf } from './words/overviewFacts';
import { overviewLines } from './words/overviewText';
import { verdictsOf } from './words/overviewVerdicts';

function Verdicts() {
  const { opened, report, packageId } = usePackage();
  const stack = useStack();
  const checked = useLive(opened.progress, (progress) => (report.complete ? progress : 0));
  return verdictsOf(report, thisPhone(), checked).map(({ route, label, value, speaksAlone, tone, pill, note }) => (
    <Row
      opens
      key={label}
      title={speaksAlone ? value : label}
      value={speaksAlone ? undefined : value}
      tone={tone}
      pills={[pill]}
      details={[note]}
      onPress={() => stack.navigate(route, { packageId })}
    />
  ));
}

export function Overview({ navigation }: ScreenProps<'Overview'>) {
  const { opened, report, packageId } = usePackage();
  const cards = cardsOf(report).map((card) => ({
    ...card,
    onPress: () => navigation.navigate(card.route, { packageId }),
  }));
  return (
    <PackageScreen
      title={titleOf(report, opened)}
      subtitle={undefined}
      actions={
        <HeaderAction icon="copy" label="Copy overview" onPress={() => copy('Overview', overviewLines(report))} />
      }
    >
      <Page>
        <OverviewHeader />
        <Verdicts />
        <Figures figures={cards} />
        <SectionTitle title="Details" />
        <Facts facts={[...factsOf(report), { label: 'File', value: opened.name, long: true }]} />
      </Page>
    </PackageScreen>
  );
}
