import { View } from 'react-native';
import { groupBy } from './inspect/lists';
import type { PackageReport } from './inspect/model';
import { isFailing, worstFirst } from './inspect/native/nativeLibs';
import { assessPageSize } from './inspect/native/pageSize';
import type { NativeLib } from './inspect/native/types';
import { gapsOf } from './inspect/part';
import { baseName } from './inspect/text';
import { describeUnchecked, MissingRows, NothingFound } from './pieces/PackageGaps';
import { PackageScreen, usePackage } from './pieces/PackageScreen';
import { Answer } from './ui/Answer';
import { AppText } from './ui/AppText';
import { Callout } from './ui/Callout';
import { copy } from './ui/Copying';
import { Row } from './ui/Row';
import { RowList, section } from './ui/RowList';
import { HeaderAction } from './ui/Screen';
import { describePartial } from './words/bundle';
import {
  badgeOf,
  causesOf,
  describeAbiGap,
  describeLibrary,
  describeOutcome,
  pageSizeFigure,
  pageSizeHeadline,
} from './words/nativeLibs';

function Summary({ report, failing }: { report: PackageReport; failing: NativeLib[] }) {
  const partial = describePartial(report);
  const unchecked = describeUnchecked(report.unchecked.nativeLibs);
  const abiGap = describeAbiGap(report);
  const { value, tone = 'accent' } = pageSizeFigure(report);
  const hasRows = report.nativeLibs.found.length > 0;
  return (
    <View>
      {hasRows && assessPageSize(report).verdict !== 'waiting' && (
        <Answer answer={value} tone={tone} note={pageSizeHeadline(report, failing)} />
      )}
      {causesOf(failing, report).map(({ cause, remedy, flag }) => (
        <Row key={flag} title={cause} details={[remedy]}>
          <AppText variant="code" selectable>
            {flag}
          </AppText>
        </Row>
      ))}
      {abiGap && <Callout {...abiGap} />}
      {partial && <Callout caution text={`${partial} Its other parts may hold libraries.`} />}
      {hasRows && unchecked && <Callout caution text={unchecked} />}
      <MissingRows listing={report.nativeLibs} />
    </View>
  );
}

export function NativeLibraries() {
  const { report } = usePackage();
  const { nativeLibs, partial } = report;
  const sorted = [...nativeLibs.found].sort(worstFirst);
  const failing = sorted.filter(isFailing);

  const copyFailures = () =>
    copy('Failures', [
      pageSizeHeadline(report, failing),
      ...causesOf(failing, report).map(({ cause, remedy, flag }) => `${cause}. ${remedy} ${flag}`),
      ...failing.map((lib) => [lib.entry.path, describeOutcome(lib, report) ?? '', describeLibrary(lib)]),
    ]);
  const none = partial
    ? 'There are none in this part of the app.'
    : 'Without native code, it works with any page size.';
  return (
    <PackageScreen
      title="Native Libraries"
      actions={failing.length > 0 && <HeaderAction icon="copy" label="Copy failures" onPress={copyFailures} />}
    >
      <RowList
        rows={[...groupBy(sorted, (lib) => lib.abi)].flatMap(([abi, libs]) => section(abi, libs))}
        header={<Summary report={report} failing={failing} />}
        renderRow={(lib) => (
          <Row
            title={baseName(lib.entry.path)}
            tone="accent"
            pills={[badgeOf(lib)]}
            details={[describeOutcome(lib, report), describeLibrary(lib)]}
          />
        )}
        empty={
          <NothingFound
            listing={{ found: [], gaps: [...nativeLibs.gaps, ...gapsOf([report.splitNeeds])] }}
            unreadTitle={
              nativeLibs.gaps.length > 0 ? 'Libraries could not be read' : 'Unknown: its splits may have some'
            }
            icon="block"
            title="No native libraries"
            hint={describeUnchecked(report.unchecked.nativeLibs) ?? none}
          />
        }
      />
    </PackageScreen>
  );
}
