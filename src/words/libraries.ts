import type { Amounts } from '../inspect/dex/namespace';
import { type LibraryKind, WATCHED_KINDS } from '../inspect/libraries/kinds';
import type { Libraries } from '../inspect/libraries/libraries';
import type { LibraryGroup, OtherCode } from '../inspect/libraries/libraryGroups';
import { type CopiedLine, countOf, formatCount, formatSize } from '../inspect/text';
import { describeFloor } from './parts';

const KIND_NAMES: Record<LibraryKind, string> = {
  advertising: 'Advertising',
  analytics: 'Analytics',
  crashes: 'Crash reporting',
  packer: 'Packer',
  framework: 'App framework',
  games: 'Games and 3D',
  language: 'Language and runtime',
  platform: 'Android support',
  interface: 'User interface',
  images: 'Images',
  media: 'Media and camera',
  networking: 'Networking',
  formats: 'Data formats',
  database: 'Storage',
  injection: 'Dependency injection',
  concurrency: 'Tasks and events',
  architecture: 'App structure',
  cloud: 'Cloud service',
  push: 'Push messages',
  payments: 'Payments',
  accounts: 'Sign-in and sharing',
  communication: 'Chat and calls',
  maps: 'Maps and location',
  recognition: 'Scanning and machine learning',
  hardware: 'Hardware',
  documents: 'Documents',
  security: 'Security',
  patching: 'Patching and hooks',
  logging: 'Logging and debugging',
  testing: 'Testing',
  annotations: 'Annotations',
  utilities: 'Utilities',
};

export const kindName = (kind: LibraryKind | null): string => (kind ? KIND_NAMES[kind] : 'Kind unknown');

/** The code that is no library's. */
export const OTHER_CODE: Record<OtherCode, string> = {
  own: 'This app',
  renamed: 'Renamed code',
  unknown: 'Unknown code',
};

export const otherCodeOf = ({ code }: Libraries): OtherCode[] =>
  (['own', 'renamed', 'unknown'] as const).filter((which) => code[which].classes > 0);

export const PRESENCE_HINT = 'Code being here does not show that it runs.';

export const TRACE_HINT = 'Only a trace: no code that could do its work was found.';

export function describeVersions(versions: string[]): string | null {
  return versions.length > 1 ? `${versions[0]} to ${versions[versions.length - 1]}` : (versions[0] ?? null);
}

export const countClasses = ({ classes }: Amounts): string => countOf(classes, 'class', 'classes');

// Of a library whose code is renamed, less than this is a class or two that kept their names.
const TELLING_BYTES = 1024;

/** A floor, where part of a library may be out of sight. Undefined where that would say nothing. */
export function describeSize({ packedBytes, isTrace }: LibraryGroup, { isInSight }: Libraries): string | undefined {
  if (isTrace || packedBytes < (isInSight ? 1 : TELLING_BYTES)) return undefined;
  return formatSize(packedBytes) + (isInSight ? '' : '+');
}

export const packedCode = ({ codeBytes }: Amounts, { packing }: Libraries): string =>
  formatSize(Math.ceil(codeBytes * packing));

/** Finding none says nothing while code is still to be read, could not be read, or is renamed or packed. */
export const describeCount = (count: number, { complete, isInSight }: Libraries): string =>
  describeFloor(count, isInSight, complete);

export function nameLibraries({ groups, complete, isInSight }: Libraries): string {
  if (groups.length === 0) return !complete ? 'Indexing…' : isInSight ? 'None found' : 'Unknown';
  return groups[0].name + (groups.length > 1 ? ` and ${formatCount(groups.length - 1)} more` : '');
}

/** Such as "2 advertising", for each of the kinds that come first. */
export const countWatched = ({ groups }: Libraries): string[] =>
  WATCHED_KINDS.flatMap((wanted) => {
    const count = groups.filter(({ kind }) => kind === wanted).length;
    return count > 0 ? `${formatCount(count)} ${kindName(wanted).toLowerCase()}` : [];
  });

/** A record or a file can outlast the library's code. */
export const hasNoCodeShown = (group: LibraryGroup): boolean =>
  [group, ...group.parts].every(
    ({ itself }) =>
      !itself || itself.classes + itself.components.length + itself.nativeFiles.length + itself.signs.length === 0,
  );

/** A table, in which a family's parts follow it. */
export function libraryListing(libraries: Libraries): CopiedLine[] {
  const { groups, traces, code, complete } = libraries;
  const floor = libraries.isInSight ? '' : 'at least ';
  const row = ({ name, versions, kind, isTrace, classes, packedBytes }: LibraryGroup) => [
    name,
    describeVersions(versions) ?? '',
    kindName(kind) + (isTrace ? ' (trace)' : ''),
    floor + String(classes),
    floor + formatSize(packedBytes),
  ];
  return [
    `${countOf(groups.length, 'library', 'libraries')} ${complete ? 'found' : 'so far'}. ${PRESENCE_HINT}`,
    ['Name', 'Version', 'Kind', 'Classes', 'Packed size'],
    ...[...groups, ...traces].flatMap((group) => [group, ...group.parts].map(row)),
    ...otherCodeOf(libraries).map((which) => [
      OTHER_CODE[which],
      '',
      '',
      String(code[which].classes),
      packedCode(code[which], libraries),
    ]),
  ];
}
