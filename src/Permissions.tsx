import { useState } from 'react';
import { View } from 'react-native';
import { effectiveSdk } from './inspect/manifest/androidVersions';
import { isGrantedAtInstall } from './inspect/permissions/addedPermissions';
import { MissingRows, noMatchesIn, NothingFound } from './pieces/PackageGaps';
import { PackageScreen, usePackage } from './pieces/PackageScreen';
import { Callout } from './ui/Callout';
import { EmptyState } from './ui/EmptyState';
import { Row } from './ui/Row';
import { RowList, section } from './ui/RowList';
import { SearchField } from './ui/SearchField';
import { SwitchItem } from './ui/SwitchItem';
import { describePartial } from './words/bundle';
import { permissionSections } from './words/permissions';
import { permissionMatcher } from './words/permissionSearch';

const GRANTED_UNASKED =
  'Its target SDK is below 23, so Android grants its sensitive permissions together, without asking for each one.';

export function Permissions() {
  const { report } = usePackage();
  const [query, setQuery] = useState('');
  const [onlyWeighty, setOnlyWeighty] = useState(false);
  const { permissions, addedPermissions, details } = report;
  const matches = permissionMatcher(query);
  const sections = permissionSections(report);
  const listing = {
    found: sections.flatMap(([, all]) => all),
    gaps: [...new Set([...addedPermissions.gaps, ...report.components.gaps])],
  };
  const rows = sections.flatMap(([title, all]) =>
    section(
      title,
      all.filter((row) => (!onlyWeighty || row.pill) && matches(row)),
    ),
  );
  const partial = describePartial(report);
  const isFiltered = query !== '' || onlyWeighty;
  const hasControls = isFiltered || rows.length > 0;
  const { target } = effectiveSdk(details);
  const isUnasked = [...permissions.found, ...addedPermissions.found].some(
    (permission) => permission.sensitive && isGrantedAtInstall(permission, target),
  );

  const header = (
    <View>
      {hasControls && <SwitchItem title="Only sensitive and special" value={onlyWeighty} onChange={setOnlyWeighty} />}
      {partial && <Callout caution text={partial} />}
      <MissingRows listing={listing} />
      {isUnasked && <Callout caution text={GRANTED_UNASKED} />}
    </View>
  );
  const empty = isFiltered ? (
    <EmptyState icon="search" title={noMatchesIn(listing)} hint="Try another word, or read the whole list." />
  ) : (
    <NothingFound
      listing={listing}
      unreadTitle="Manifest could not be decoded"
      icon="safety"
      title="No permissions"
      hint="This package requests none."
    />
  );
  return (
    <PackageScreen title="Permissions">
      {hasControls && <SearchField label="Search permissions" value={query} onChange={setQuery} />}
      <RowList
        startOverOn={query}
        rows={rows}
        renderRow={(row) => <Row title={row.title} details={row.details} pills={[row.pill]} />}
        header={header}
        empty={empty}
      />
    </PackageScreen>
  );
}
