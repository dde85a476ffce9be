import { useState } from 'react';
import { splitName } from '../inspect/dex/javaNames';
import type { Component } from '../inspect/manifest/types';
import type { PackageReport } from '../inspect/model';
import type { DeclaredPermission } from '../inspect/permissions/types';
import { reportTotals } from '../inspect/totals';
import { useStack } from '../Routes';
import { EmptyState } from '../ui/EmptyState';
import { Figures } from '../ui/Figures';
import { Row } from '../ui/Row';
import { RowList, section } from '../ui/RowList';
import { SearchField } from '../ui/SearchField';
import { reachPill, summaryMatcher, TYPE_TITLES, UNDECODED } from '../words/components';
import { describePart, describeTotal } from '../words/parts';
import { MissingRows, noMatchesIn, NothingFound } from './PackageGaps';
import { usePackage } from './PackageScreen';

type SummaryItem = Component | DeclaredPermission;

function summaryRows({ components, declaredPermissions }: PackageReport, query: string) {
  const matches = summaryMatcher(query);
  const shown = components.found.filter(matches);
  return [
    ...Object.entries(TYPE_TITLES).flatMap(([type, title]) =>
      section<SummaryItem>(
        title,
        shown.filter((component) => component.type === type),
      ),
    ),
    ...section(
      'Declared permissions',
      declaredPermissions.found.filter(({ name }) => matches(name)),
    ),
  ];
}

export function ManifestSummary() {
  const navigation = useStack();
  const { report, packageId } = usePackage();
  const [filter, setFilter] = useState('');
  const { components } = report;
  const totals = reportTotals(report);
  const figures = [
    { label: 'All', total: totals.components, query: '' },
    { label: 'Exported', total: totals.exported, query: 'exported' },
    { label: 'Unguarded', total: totals.unguarded, query: 'unguarded' },
  ].map(({ label, total, query }) => ({ label, value: describeTotal(total), onPress: () => setFilter(query) }));

  function renderRow(item: SummaryItem) {
    const { namespace, simpleName: title } = splitName(item.name);
    if ('protectionLevel' in item)
      return (
        <Row
          title={title}
          details={[namespace]}
          pills={[{ text: describePart(item.protectionLevel), tone: 'neutral' }]}
        />
      );
    const { type, name, reach, isExported } = item;
    return (
      <Row
        opens
        title={title}
        tone="accent"
        pills={[reachPill(item)]}
        details={[
          namespace,
          reach.value === 'disabled' && isExported.value && 'Exported',
          item.splitName && `From the split ${item.splitName}`,
        ]}
        onPress={() =>
          navigation.navigate('ManifestComponent', { packageId, type, name, position: components.found.indexOf(item) })
        }
      />
    );
  }

  return (
    <>
      <SearchField label="Filter components" value={filter} onChange={setFilter} />
      <RowList
        startOverOn={filter}
        rows={summaryRows(report, filter)}
        renderRow={renderRow}
        header={
          <>
            {components.found.length > 0 && <Figures figures={figures} />}
            <MissingRows listing={components} />
          </>
        }
        empty={
          filter.trim() ? (
            <EmptyState
              icon="search"
              title={noMatchesIn(components)}
              hint="Names, pills, guards, intent filters and authorities are searched."
            />
          ) : (
            <NothingFound
              listing={components}
              unreadTitle={UNDECODED}
              icon="appstore"
              title="No components"
              hint="It declares no activity, service, receiver or provider."
            />
          )
        }
      />
    </>
  );
}
