import { useDeferredValue } from 'react';
import type { DexHeader, DexTableName } from './formats/dex/dexHeader';
import type { CompilerMarker } from './formats/dex/dexMarkers';
import type { DexSection } from './formats/dex/dexSections';
import { fullestCount, isDesugaredLibrary, REFERENCE_LIMIT, totalCount } from './inspect/dex/dexFiles';
import type { DexSummary } from './inspect/dex/indexView';
import type { DexFile } from './inspect/dex/types';
import { formatCount, formatShare, formatSize, sentence } from './inspect/text';
import { IndexProgress, useIndexing } from './pieces/DexIndexing';
import { NotInThisApp } from './pieces/PackageGaps';
import { PackageScreen, usePackage } from './pieces/PackageScreen';
import type { ScreenProps } from './Routes';
import { Bar } from './ui/Bar';
import { Callout } from './ui/Callout';
import { CopyRow } from './ui/CopyRow';
import { Figures } from './ui/Figures';
import { Page } from './ui/Page';
import { Row } from './ui/Row';
import { SectionTitle } from './ui/SectionTitle';
import { androidNeededFor, flagsOf } from './words/dexFiles';

const SECTIONS = Object.entries({
  code: 'Code',
  strings: 'Strings',
  debugInfo: 'Debug info',
  annotations: 'Annotations',
  tables: 'Tables',
}) as [DexSection, string][];

const describeMarker = ({ tool, version, mode, minApi }: CompilerMarker) =>
  [[tool, version].join(' ').trim(), mode, minApi !== null && `min API ${minApi}`].filter(Boolean).join(' · ');

function LimitRow(props: { title: string; headers: DexHeader[]; table: DexTableName; defined?: number }) {
  const { title, headers, table, defined } = props;
  const fullest = fullestCount(headers, table);
  const where = headers.length > 1 ? ' in the fullest DEX' : '';
  const room = fullest <= REFERENCE_LIMIT ? `, ${formatCount(REFERENCE_LIMIT - fullest)} left` : '';
  const share = `${formatShare(fullest, REFERENCE_LIMIT)} of limit${where}${room}`;
  return (
    <Row
      title={title}
      value={`${formatCount(totalCount(headers, table))} referenced`}
      details={[defined === undefined ? share : `${formatCount(defined)} defined · ${share}`]}
    >
      <Bar share={fullest / REFERENCE_LIMIT} tone="neutral" />
    </Row>
  );
}

function CompilerRows({ markers }: Pick<DexSummary, 'markers'>) {
  if (markers.unread) return <Row title="Built with" value="Unknown" details={[sentence(markers.unread.cause)]} />;
  const [marker] = markers.value;
  if (!marker) return <Row title="Built with" value="Not recorded" />;
  const library =
    isDesugaredLibrary(markers.value) && 'The Java library that desugaring adds, built apart from the app.';
  return (
    <>
      <Row title="Built with" value={marker.tool} details={[...markers.value.map(describeMarker), library]} />
      {marker.mappingId !== null && !library && <CopyRow isHash title="Mapping id" text={marker.mappingId} />}
    </>
  );
}

function Build({ file, summary: { markers, sections } }: { file: DexFile; summary: DexSummary }) {
  return (
    <>
      <SectionTitle title="Where the bytes go" value={`${formatCount(file.entry.sizeBytes)} bytes`} />
      {sections.unread ? (
        <Callout caution text={`Unknown. Its section map could not be read: ${sections.unread.cause}.`} />
      ) : (
        SECTIONS.map(([key, title]) => (
          <Row key={key} title={title} value={formatSize(sections.value[key])}>
            <Bar share={sections.value[key] / file.entry.sizeBytes} />
          </Row>
        ))
      )}
      <SectionTitle title="Build" />
      <CompilerRows markers={markers} />
    </>
  );
}

export function DexDetails({ route, navigation }: ScreenProps<'DexDetails'>) {
  const { report, packageId } = usePackage();
  const indexing = useIndexing();
  const file = report.dexFiles.found.find(({ id }) => id === route.params.fileId);
  // What is below the fold follows while the screen slides in.
  const isOpen = useDeferredValue(true, false);
  if (!file) {
    return (
      <PackageScreen title="DEX file">
        <NotInThisApp />
      </PackageScreen>
    );
  }

  const { version, entry, apk } = file;
  const headers = file.headers.value ?? [];
  const { value: summary, unread } = indexing.summaryOf(file);
  return (
    <PackageScreen title={entry.path} {...(apk && { subtitle: apk.path })}>
      <Page>
        <Figures
          figures={[
            { label: 'Size', value: formatSize(file.entry.sizeBytes) },
            { label: 'Packed', value: formatSize(entry.compressedBytes) },
            { label: 'Version', value: version ?? 'Unknown', note: version && androidNeededFor(version) },
          ]}
        />
        {flagsOf(file, report, indexing).map(({ text, explanation }) => (
          <Callout key={text} caution text={`${text}. ${explanation}`} />
        ))}
        {headers.length > 1 && (
          <Callout text={`A container of ${headers.length} DEX files. The counts are their totals.`} />
        )}
        {(summary || unread.waiting) && (
          <Row
            opens
            icon="apartment"
            tone="accent"
            title="Packages in this file"
            onPress={() => navigation.navigate('DexPackages', { packageId, fileId: file.id })}
          />
        )}
        {headers.length > 0 && (
          <>
            <SectionTitle
              title="Against the limit"
              value="65,536 of each"
              hint="Full files are normal in a multidex app."
            />
            <LimitRow title="Methods" headers={headers} table="methods" defined={summary?.definedMethods} />
            <LimitRow title="Fields" headers={headers} table="fields" defined={summary?.definedFields} />
            <LimitRow title="Types" headers={headers} table="types" defined={totalCount(headers, 'classes')} />
          </>
        )}
        {summary && isOpen && <Build file={file} summary={summary} />}
      </Page>
      {unread?.waiting && <IndexProgress />}
    </PackageScreen>
  );
}
