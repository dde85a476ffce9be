import type { Declared } from '../part';
import { HEALTH_PERMISSIONS } from './healthPermissions';
import { BADGE_PERMISSIONS, GUARD_PERMISSIONS, SYSTEM_PERMISSIONS, VENDOR_PERMISSIONS } from './otherPermissions';
import { DANGEROUS_PERMISSIONS, NORMAL_PERMISSIONS, SPECIAL_ACCESS_PERMISSIONS } from './permissionTable';
import type { DeclaredPermission, Permission, PermissionGroup } from './types';

export const ANDROID = 'android.permission.';

type Level = 'dangerous' | 'special' | 'normal' | 'vendor' | 'system';

/** Tried in order, on the names that Android lets any app have. */
const GROUP_RULES: [PermissionGroup, RegExp][] = [
  ['other', /^health\.|^FOREGROUND_SERVICE/],
  ['storage', /STORAGE|^READ_MEDIA_|^ACCESS_MEDIA_LOCATION$|^MANAGE_MEDIA$/],
  ['network', /^INTERNET$|NETWORK|WIFI|^BLUETOOTH/],
  ['camera', /^CAMERA$/],
  ['location', /LOCATION/],
  ['contacts', /CONTACTS|_ACCOUNTS$|^(READ|WRITE)_PROFILE$|^USE_CREDENTIALS$/],
  ['phone', /PHONE|CALL|_SMS$|_MMS$|WAP_PUSH|CELL_BROADCASTS|HANDOVER|^USE_SIP$|VOICEMAIL/],
];

const entriesOf = (table: Record<string, string>, level: Level, rules = GROUP_RULES) =>
  Object.entries(table).map(([key, description]) => {
    const name = /^(com|me)\./.test(key) ? key : ANDROID + key;
    const group = rules.find(([, pattern]) => pattern.test(key))?.[0] ?? 'other';
    return [name, { level, group, description }] as const;
  });

const BADGES = Object.fromEntries(
  BADGE_PERMISSIONS.map((name) => [name, 'Show a count or badge on its launcher icon.']),
);

const KNOWN = new Map([
  ...entriesOf(DANGEROUS_PERMISSIONS, 'dangerous'),
  ...entriesOf(HEALTH_PERMISSIONS, 'dangerous'),
  ...entriesOf(SPECIAL_ACCESS_PERMISSIONS, 'special'),
  ...entriesOf(NORMAL_PERMISSIONS, 'normal'),
  ...entriesOf({ ...VENDOR_PERMISSIONS, ...BADGES }, 'vendor', []),
  ...entriesOf(SYSTEM_PERMISSIONS, 'system', []),
]);

export const knownPermission = (name: string) => KNOWN.get(name);

/** Android has over a hundred whose names begin with BIND_, and adds more in each release. */
export const isKnownGuard = (name: string): boolean =>
  KNOWN.has(name) || name.startsWith(`${ANDROID}BIND_`) || GUARD_PERMISSIONS.some((guard) => name === ANDROID + guard);

export function classifyPermission(name: string, maxSdkVersion: Declared<number> = { value: null }): Permission {
  const known = KNOWN.get(name);
  return {
    name,
    group: known?.group ?? 'other',
    sensitive: known?.level === 'dangerous',
    specialAccess: known?.level === 'special',
    maxSdkVersion,
  };
}

/** One row for each name. The widest request wins, so a repeat cannot make a permission look expired. */
export function mergePermissions(requests: Permission[]): Permission[] {
  const merged = new Map<string, Permission>();
  const reach = (permission: Permission) => permission.maxSdkVersion.value ?? Infinity;
  for (const request of requests) {
    const earlier = merged.get(request.name);
    if (!earlier || reach(request) > reach(earlier)) merged.set(request.name, request);
  }
  return [...merged.values()];
}

/** Whether any app that asks for it is given it. */
export function isNormalPermission(name: string, declared: DeclaredPermission[]): boolean {
  const level = KNOWN.get(name)?.level ?? declared.find((own) => own.name === name)?.protectionLevel.value;
  return level?.startsWith('normal') ?? false;
}
