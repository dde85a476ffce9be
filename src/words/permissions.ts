import { groupBy } from '../inspect/lists';
import { effectiveSdk } from '../inspect/manifest/androidVersions';
import type { Capability } from '../inspect/manifest/types';
import type { PackageReport } from '../inspect/model';
import { isGrantedAtInstall } from '../inspect/permissions/addedPermissions';
import { ANDROID, knownPermission } from '../inspect/permissions/permissions';
import type { AddedPermission, Permission, PermissionGroup } from '../inspect/permissions/types';
import { compareText, nameSome } from '../inspect/text';
import type { PillSpec } from '../ui/Pill';
import { describeApiLevel } from './android';

export interface PermissionRow {
  /** The permission's name, or the capability. */
  key: string;
  title: string;
  details: (string | null)[];
  pill: PillSpec | null;
  /** What else it is found by. */
  tags: string;
}

const GROUP_TITLES: Record<PermissionGroup, string> = {
  network: 'Network',
  storage: 'Storage',
  camera: 'Camera',
  location: 'Location',
  contacts: 'Contacts',
  phone: 'Phone',
  other: 'Other',
};

const CAPABILITIES: Record<Capability, [kind: string, effect: string]> = {
  accessibility: ['Accessibility service', 'Read the screen and tap for you, in every app.'],
  notifications: ['Notification listener', 'Read all notifications, sign-in codes included.'],
  keyboard: ['Keyboard', 'See everything that you type, passwords included.'],
  vpn: ['VPN', 'Carry all of your network traffic.'],
  deviceAdmin: ['Device admin', 'Lock or wipe the phone, and be harder to uninstall.'],
};

const SENSITIVE: PillSpec = { text: 'sensitive', tone: 'bad' };
const SPECIAL: PillSpec = { text: 'special access', tone: 'caution' };

export const permissionPill = ({ sensitive, specialAccess }: Permission): PillSpec | null =>
  sensitive ? SENSITIVE : specialAccess ? SPECIAL : null;

function describeUnknown(name: string, isOwn: boolean): string {
  if (!isOwn) return 'Not a name that this app knows.';
  return name.endsWith('.DYNAMIC_RECEIVER_NOT_EXPORTED_PERMISSION')
    ? 'Keep other apps from its receivers. AndroidX adds it.'
    : 'Declared by this package itself.';
}

function describeGrant(permission: Permission, { details }: PackageReport): string | null {
  if (knownPermission(permission.name)?.level === 'system') return 'Reserved for the system: asking does not get it.';
  if (!permission.specialAccess) return null;
  const atInstall = isGrantedAtInstall(permission, effectiveSdk(details).target);
  if (atInstall === null) return 'How it is granted depends on the target SDK, which is Unknown.';
  return atInstall ? 'Granted at install, as its target SDK is below 23.' : 'You grant it in Settings.';
}

export function describeMaxSdk({ maxSdkVersion: { value, unread } }: Permission): string | null {
  if (unread) return 'Only up to an SDK that is Unknown';
  return value === null ? null : `Only up to SDK ${describeApiLevel(value)}`;
}

const describeAddition = ({ because, belowTarget }: AddedPermission): string =>
  `Comes with ${because?.slice(ANDROID.length) ?? 'any app'}${belowTarget ? ` below target SDK ${belowTarget}` : ''}`;

const weight = ({ sensitive, specialAccess }: Permission) => 2 * Number(sensitive) + Number(specialAccess);

/** Every row of the Permissions screen, under its section's title. */
export function permissionSections(report: PackageReport): [title: string, rows: PermissionRow[]][] {
  const own = new Set(report.declaredPermissions.found.map(({ name }) => name));
  function rowOf(permission: Permission | AddedPermission): PermissionRow {
    const { name, group, sensitive } = permission;
    const remark = 'because' in permission ? describeAddition(permission) : describeMaxSdk(permission);
    return {
      key: name,
      title: knownPermission(name)?.description ?? describeUnknown(name, own.has(name)),
      details: [name, describeGrant(permission, report), remark],
      pill: permissionPill(permission),
      tags: `${GROUP_TITLES[group]} ${sensitive ? 'dangerous runtime' : ''}`,
    };
  }
  const rowsOf = (permissions: Permission[] = []) =>
    [...permissions].sort((a, b) => weight(b) - weight(a) || compareText(a.name, b.name)).map(rowOf);
  const powers = [...groupBy(report.components.found, ({ capability }) => capability)].flatMap(([key, members]) => {
    if (!key) return [];
    const [kind, title] = CAPABILITIES[key];
    const details = [`${kind}, once you turn it on`, nameSome(members.map(({ name }) => name))];
    return { key, title, details, pill: SPECIAL, tags: '' };
  });
  const byGroup = groupBy(report.permissions.found, ({ group }) => GROUP_TITLES[group]);
  return [
    ['Powers beyond its permissions', powers],
    ...Object.values(GROUP_TITLES).map((title): [string, PermissionRow[]] => [title, rowsOf(byGroup.get(title))]),
    ['Added by Android', rowsOf(report.addedPermissions.found)],
  ];
}
