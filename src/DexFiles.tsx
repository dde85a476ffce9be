import { useState } from 'react';
import { View } from 'react-native';
import type { DexHeader } from './formats/dex/dexHeader';
import { countIn, fullestTable, REFERENCE_LIMIT, totalCount } from './inspect/dex/dexFiles';
import type { IndexView } from './inspect/dex/indexView';
import type { DexFile } from './inspect/dex/types';
import { librariesOf } from './inspect/libraries/libraries';
import { stringsOf } from './inspect/strings/stringFacts';
import { countOf, formatShare, formatSize } from './inspect/text';
import { reportTotals } from './inspect/totals';
import { IndexProgress, NoCode, UncheckedFiles, useIndexing } from './pieces/DexIndexing';
import { DexMappingRow } from './pieces/DexMappingRow';
import { MissingRows } from './pieces/PackageGaps';
import { PackageScreen, usePackage } from './pieces/PackageScreen';
import { type ScreenProps, useStack } from './Routes';
import { Bar } from './ui/Bar';
import { copy } from './ui/Copying';
import { Figures } from './ui/Figures';
import { Row } from './ui/Row';
import { RowList } from './ui/RowList';
import { HeaderAction } from './ui/Screen';
import { SectionTitle } from './ui/SectionTitle';
import { SortMenu } from './ui/SortMenu';
import { describeBuild } from './words/dex';
import { flagsOf } from './words/dexFiles';
import { dexListingLines } from './words/dexListing';
import { countWatched, nameLibraries } from './words/libraries';
import { describeTotal, totalWithNoun } from './words/parts';
import { describeHosts } from './words/strings';

const SORTS = { order: 'Numeric order', size: 'Size', classes: 'Classes', methods: 'Methods' };

function measure(file: DexFile, sort: keyof typeof SORTS): number {
  if (sort === 'order') return 0;
  return sort === 'size' ? file.entry.sizeBytes : (countIn(file, sort).value ?? -1);
}

function Summary({ indexing }: { indexing: IndexView }) {
  const navigation = useStack();
  const { report, packageId } = usePackage();
  const { dexFiles, classes, methodReferences, dexBytes, dexCompressedBytes } = reportTotals(report);
  const { duplicates, definedMethods } = indexing;
  const libraries = librariesOf(indexing);
  const wayTo = (route: 'DexLibraries' | 'DexStrings' | 'DexPackages' | 'DexDuplicates') =>
    ({ opens: true, tone: 'accent', onPress: () => navigation.navigate(route, { packageId }) }) as const;
  const hasDuplicates = (duplicates.unread ? duplicates.atLeast : duplicates.value) > 0;
  const share = dexCompressedBytes.unread
    ? ''
    : ` · ${formatShare(dexCompressedBytes.value, report.apkBytes)} of the package`;
  return (
    <View>
      <Figures
        figures={[
          { label: 'Classes', value: describeTotal(classes) },
          {
            label: 'Method refs',
            value: describeTotal(methodReferences),
            note: totalWithNoun(definedMethods, 'defined', 'defined'),
          },
          {
            label: 'Size',
            value: describeTotal(dexBytes, formatSize),
            note: `${describeTotal(dexCompressedBytes, formatSize)} packed`,
          },
        ]}
      />
      {indexing.codeElsewhere.map(({ framework, path, sizeBytes }) => (
        <Row
          key={path}
          icon="code"
          title={libraries.singles.some(({ name }) => name === framework) ? `${framework} code` : 'Other code'}
          value={formatSize(sizeBytes)}
          details={[`In ${path}, outside the DEX. It is not read.`]}
        />
      ))}
      <Row
        {...wayTo('DexLibraries')}
        icon="appstore"
        title="Libraries"
        pills={countWatched(libraries).map((text) => ({ text, tone: 'caution' }))}
        details={[nameLibraries(libraries)]}
      />
      <Row {...wayTo('DexStrings')} icon="font-size" title="Strings" details={[describeHosts(stringsOf(indexing))]} />
      <Row {...wayTo('DexPackages')} icon="apartment" title="Packages" details={[describeBuild(indexing)]} />
      <DexMappingRow />
      {hasDuplicates && (
        <Row
          {...wayTo('DexDuplicates')}
          icon="block"
          tone="caution"
          title="Defined more than once"
          value={totalWithNoun(duplicates, 'class', 'classes') ?? undefined}
        />
      )}
      <SectionTitle title="Files" value={describeTotal(dexFiles) + share} />
      <MissingRows listing={report.dexFiles} />
      <UncheckedFiles />
    </View>
  );
}

function describeCounts(headers: DexHeader[]): string {
  const { table, count } = fullestTable(headers);
  return [
    countOf(totalCount(headers, 'classes'), 'class', 'classes'),
    countOf(totalCount(headers, 'methods'), 'method ref'),
    `${table === 'methods' ? '' : `${table} `}${formatShare(count, REFERENCE_LIMIT)} of limit`,
  ].join(' · ');
}

function DexFileRow({ file, indexing }: { file: DexFile; indexing: IndexView }) {
  const navigation = useStack();
  const { report, packageId } = usePackage();
  const { entry, apk, version } = file;
  const headers = file.headers.value;
  const flags = flagsOf(file, report, indexing);
  return (
    <Row
      title={entry.path}
      tone="accent"
      value={[version && `Version ${version}`, formatSize(entry.sizeBytes)].filter(Boolean).join(' · ')}
      details={[
        headers ? describeCounts(headers) : 'Classes and methods: Unknown',
        report.dexFiles.found.some((other) => other.apk !== apk) && `In ${apk?.path}`,
        ...flags.map(({ explanation }) => explanation),
      ]}
      pills={flags}
      onPress={() => navigation.navigate('DexDetails', { packageId, fileId: file.id })}
    >
      {headers && <Bar share={fullestTable(headers).count / REFERENCE_LIMIT} tone="neutral" />}
    </Row>
  );
}

export function DexFiles({ navigation }: ScreenProps<'DexFiles'>) {
  const { report, packageId } = usePackage();
  const indexing = useIndexing();
  const [sort, setSort] = useState<keyof typeof SORTS>('order');
  const files = [...report.dexFiles.found].sort((a, b) => measure(b, sort) - measure(a, sort));

  if (files.length === 0) {
    return (
      <PackageScreen title="DEX Files">
        <NoCode />
      </PackageScreen>
    );
  }
  const actions = (
    <>
      <HeaderAction
        icon="search"
        label="Search classes"
        onPress={() => navigation.navigate('DexSearch', { packageId })}
      />
      <SortMenu labels={SORTS} value={sort} onChange={setSort} />
      <HeaderAction
        icon="copy"
        label="Copy listing"
        onPress={() => copy('Listing', dexListingLines(files, report, indexing))}
      />
    </>
  );
  return (
    <PackageScreen title="DEX Files" actions={actions}>
      <RowList
        startOverOn={sort}
        rows={files}
        header={<Summary indexing={indexing} />}
        renderRow={(file) => <DexFileRow file={file} indexing={indexing} />}
      />
      <IndexProgress />
    </PackageScreen>
  );
}
