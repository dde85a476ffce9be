import { View } from 'react-native';
import { splitName } from './inspect/dex/javaNames';
import type { Component } from './inspect/manifest/types';
import { NotInThisApp } from './pieces/PackageGaps';
import { PackageScreen, usePackage } from './pieces/PackageScreen';
import type { ScreenProps } from './Routes';
import { copy } from './ui/Copying';
import { Row } from './ui/Row';
import { RowList, section } from './ui/RowList';
import { HeaderAction } from './ui/Screen';
import { describeExport, describeGuards, describeReach, filterRows, reachPill } from './words/components';
import { describeOwnNames } from './words/launcher';

const untitled = (texts: string[] = []) => texts.map((text) => ({ title: '', text }));

const rowsOf = (component: Component) => [
  ...section('Guards', untitled(describeGuards(component))),
  ...section('Authorities', untitled(component.provider?.authorities.split(';').filter(Boolean))),
  ...component.filters.flatMap((filter, i) => section(`Intent filter ${i + 1}`, filterRows(filter))),
];

export function ManifestComponent({ route, navigation }: ScreenProps<'ManifestComponent'>) {
  const { type, name, position } = route.params;
  const { report, packageId } = usePackage();
  // A manifest can declare one name twice, and the list can change while a bundle is read.
  const all = report.components.found;
  const component = [all[position], ...all].find((each) => each?.type === type && each.name === name);
  const rows = component ? rowsOf(component) : [];
  const header = component && (
    <View>
      <Row
        title={describeReach(component)}
        pills={[reachPill(component)]}
        details={[
          name,
          describeExport(component),
          component.ownName.value !== null && `On the home screen: ${describeOwnNames([component])}`,
          component.aliasOf && `Alias of ${component.aliasOf}`,
          component.splitName && `From the split ${component.splitName}`,
        ]}
      />
      <Row
        opens
        icon="code"
        tone="accent"
        title="Open its class"
        onPress={() => navigation.navigate('DexClass', { packageId, className: component.aliasOf ?? name })}
      />
    </View>
  );
  return (
    <PackageScreen
      title={splitName(name).simpleName}
      actions={<HeaderAction icon="copy" label="Copy component name" onPress={() => copy('Component name', name)} />}
    >
      <RowList
        rows={rows}
        header={header}
        empty={component ? null : <NotInThisApp />}
        renderRow={({ title, text }) => (
          <Row
            title={text}
            value={title || undefined}
            accessibilityHint="Copies it"
            onPress={() => copy(title || 'Value', text)}
          />
        )}
      />
    </PackageScreen>
  );
}
