import { CURRENT_API_LEVEL } from '../../formats/currentPhone';
import { isBelow } from '../manifest/androidVersions';
import type { SdkLevel } from '../manifest/types';
import { type Declared, gapsOf, type Listing } from '../part';
import { ANDROID, classifyPermission } from './permissions';
import type { AddedPermission, Permission } from './types';

const LOCATION = ['ACCESS_FINE_LOCATION', 'ACCESS_COARSE_LOCATION'];
const STORAGE = ['WRITE_EXTERNAL_STORAGE', 'READ_EXTERNAL_STORAGE'];
const ASKS_AT_RUN_TIME_FROM = 23;
/** The special access that an app with a lower target gets unasked. */
const PRE_23 = ['android.permission.SYSTEM_ALERT_WINDOW', 'android.permission.WRITE_SETTINGS'];

/** In Android's order, so that one addition can bring the next. Null is any request or none, and any target. */
const RULES: [requested: string[] | null, belowTarget: number | null, added: string[]][] = [
  [null, 4, ['WRITE_EXTERNAL_STORAGE', 'READ_PHONE_STATE']],
  [['ACCESS_FINE_LOCATION'], null, ['ACCESS_COARSE_LOCATION']],
  [['WRITE_EXTERNAL_STORAGE'], null, ['READ_EXTERNAL_STORAGE']],
  [['READ_CONTACTS'], 16, ['READ_CALL_LOG']],
  [['WRITE_CONTACTS'], 16, ['WRITE_CALL_LOG']],
  [LOCATION, 29, ['ACCESS_BACKGROUND_LOCATION']],
  [STORAGE, 29, ['ACCESS_MEDIA_LOCATION']],
  [['BLUETOOTH', 'BLUETOOTH_ADMIN'], 31, ['BLUETOOTH_SCAN', 'BLUETOOTH_CONNECT', 'BLUETOOTH_ADVERTISE']],
  [['BODY_SENSORS'], 33, ['BODY_SENSORS_BACKGROUND']],
  [STORAGE, 33, ['READ_MEDIA_AUDIO', 'READ_MEDIA_VIDEO', 'READ_MEDIA_IMAGES']],
];

/** Whether a request still counts on a current phone. */
export const isCurrent = ({ maxSdkVersion }: Permission): boolean =>
  (maxSdkVersion.value ?? Infinity) >= CURRENT_API_LEVEL;

/** What a current phone gives an app beyond its requests. Without a target, only what every app gets is known. */
export function addedPermissions(requests: Listing<Permission>, target: Declared<SdkLevel>): Listing<AddedPermission> {
  const current = requests.found.filter(isCurrent);
  const held = new Set(current.map(({ name }) => name));
  const found: AddedPermission[] = [];
  for (const [requested, belowTarget, added] of RULES) {
    const because = requested && requested.map((name) => ANDROID + name).find((name) => held.has(name));
    if (because === undefined || (belowTarget !== null && !isBelow(target.value ?? Infinity, belowTarget))) continue;
    for (const name of added.map((each) => ANDROID + each).filter((each) => !held.has(each))) {
      held.add(name);
      found.push({ ...classifyPermission(name), because, belowTarget });
    }
  }
  return { found, gaps: [...requests.gaps, ...gapsOf([target, ...current.map((request) => request.maxSdkVersion)])] };
}

/** Whether the user is never asked for it by itself. Null where that hangs on a target that is not known. */
export function isGrantedAtInstall({ name, sensitive }: Permission, target: Declared<SdkLevel>): boolean | null {
  if (!sensitive && !PRE_23.includes(name)) return false;
  return target.value == null ? null : isBelow(target.value, ASKS_AT_RUN_TIME_FROM);
}
