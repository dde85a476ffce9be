import type { Prefix } from '../inspect/libraries/findLibraries';
import type { Libraries } from '../inspect/libraries/libraries';
import type { LibraryGroup } from '../inspect/libraries/libraryGroups';
import { countOf, formatCount, formatSize } from '../inspect/text';
import { useStack } from '../Routes';
import { AppText } from '../ui/AppText';
import { Row } from '../ui/Row';
import { namespaceName } from '../words/dex';
import { countClasses, describeSize, describeVersions, hasNoCodeShown, kindName, packedCode } from '../words/libraries';
import { usePackage } from './PackageScreen';

/** Within its `family`, a part leaves out the name and the kind that they share. */
export function LibraryRow(props: { group: LibraryGroup; libraries: Libraries; family?: LibraryGroup }) {
  const { group, libraries, family } = props;
  const navigation = useStack();
  const { packageId } = usePackage();
  const { name, kind, versions, parts, classes, isTrace } = group;
  const version = describeVersions(versions);
  const size = describeSize(group, libraries);
  const partCount = parts.filter((part) => part.isTrace === isTrace).length;
  const facts = [
    kind !== family?.kind && kindName(kind),
    partCount > 0 && countOf(partCount, 'part'),
    libraries.isInSight && classes > 0 && countClasses(group),
    hasNoCodeShown(group) && 'Found only by its records or files',
  ];
  return (
    <Row
      opens
      tone={isTrace ? undefined : 'accent'}
      title={[
        family ? name.slice(family.name.length + 1) : name,
        version && <AppText key="version" variant="detail">{`  ${version}`}</AppText>,
      ]}
      value={size}
      details={[facts.filter(Boolean).join(' · ')]}
      onPress={() => navigation.push('DexLibrary', { packageId, name })}
    />
  );
}

/** The tree that it opens can hold others' classes too, and then the row says so. */
export function PrefixRow({ prefix, libraries }: { prefix: Prefix; libraries: Libraries }) {
  const navigation = useStack();
  const { packageId } = usePackage();
  const total = libraries.indexing.totalsAt(prefix.path).classes;
  const all = total.unread ? total.atLeast : total.value;
  const classes =
    all > prefix.classes ? `${formatCount(prefix.classes)} of its ${formatCount(all)} classes` : countClasses(prefix);
  return (
    <Row
      opens
      icon="folder"
      tone="accent"
      title={namespaceName(prefix.path)}
      value={formatSize(prefix.codeBytes)}
      details={[`${classes} · ${packedCode(prefix, libraries)} packed`]}
      onPress={() => navigation.push('DexPackages', { packageId, namespace: prefix.path })}
    />
  );
}
