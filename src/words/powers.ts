import type { PackageReport } from '../inspect/model';
import { leadingGap } from '../inspect/part';
import { isCurrent } from '../inspect/permissions/addedPermissions';
import { ANDROID, knownPermission } from '../inspect/permissions/permissions';
import type { Permission } from '../inspect/permissions/types';
import type { Tone } from '../Theme';

// Two lines on a small phone.
const MAX_LENGTH = 64;

/** A pattern takes a component's capability, an install problem, or the name of a permission that gives a power. */
type Power = [words: string, pattern: RegExp];

/** The most worrying first. */
const WEIGHTY: Power[] = [
  ['act as the system', /^systemUser$/],
  ['control the screen', /^accessibility$/],
  ['send SMS', /SEND_SMS/],
  ['read SMS', /(READ|RECEIVE)_[SM]MS/],
  ['read notifications', /^notifications$/],
  ['see what you type', /^keyboard$/],
  ['lock or wipe the phone', /^deviceAdmin$/],
  ['see all network traffic', /^vpn$/],
  ['install apps', /INSTALL_PACKAGES/],
  ['draw over other apps', /ALERT_WINDOW/],
  ['place calls', /CALL_PHONE|USE_SIP/],
  ['read contacts', /READ_CONTACTS/],
  ['record audio', /RECORD_AUDIO/],
  ['use the camera', /CAMERA/],
  ['see your location', /(FINE|COARSE|BACKGROUND)_LOCATION/],
  ['see who you call', /READ_CALL_LOG|OUTGOING_CALLS/],
  ['change all your files', /MANAGE_EXTERNAL/],
  ['read health data', /health\.READ|BODY_SENSORS/],
  ['see which apps you use', /USAGE_STATS/],
  ['list all your apps', /QUERY_ALL_PACKAGES/],
  ['use your media files', /(READ|WRITE)_EXTERNAL|READ_MEDIA|MEDIA_LOCATION|MANAGE_MEDIA/],
  ['read your calendar', /READ_CALENDAR/],
  ['answer calls', /ANSWER_PHONE|HANDOVER/],
  ['change settings', /WRITE_SETTINGS/],
  ['change contacts', /WRITE_CONTACTS/],
  ['change your calendar', /WRITE_CALENDAR/],
  ['change call records', /WRITE_CALL_LOG|VOICEMAIL/],
  ['change health data', /health\.WRITE/],
  ['read your phone number', /PHONE_NUMBERS/],
  ['list your accounts', /GET_ACCOUNTS/],
  ['follow your movements', /_TRACKING|ACTIVITY_RECOGNITION/],
  ['map the room', /SCENE_UNDERSTANDING/],
  ['read the phone’s status', /PHONE_STATE/],
  ['read carrier messages', /WAP_PUSH|CELL_BROADCASTS/],
  ['reach nearby devices', /BLUETOOTH|NEARBY|RANGING|LOCAL_NETWORK/],
  ['share across profiles', /ACROSS_PROFILES/],
  ['redirect other apps’ media', /MEDIA_ROUTING/],
];

/** These only get the user's attention, and are no cause for caution. */
const MILD: Power[] = [
  ['fill the screen with an alert', /FULL_SCREEN/],
  ['wake the phone', /EXACT_ALARM|SCREEN_ON/],
  ['show notifications', /POST_NOTIFICATIONS/],
];

/** What these capabilities and names let an app do, each said once. */
export const powersOf = (keys: string[], among = [...WEIGHTY, ...MILD]): string[] =>
  among.filter(([, pattern]) => keys.some((key) => pattern.test(key))).map(([words]) => words);

const givesPower = ({ sensitive, specialAccess, name }: Permission) =>
  sensitive || specialAccess || name === `${ANDROID}QUERY_ALL_PACKAGES`;

// On a current phone these give nothing themselves. Below target 33, Android adds the ones that do.
const worksToday = (permission: Permission) =>
  isCurrent(permission) && !/(READ|WRITE)_EXTERNAL_STORAGE/.test(permission.name);

/** "a, b and c". */
const listWords = (words: string[]): string =>
  [words.slice(0, -1).join(', '), ...words.slice(-1)].filter(Boolean).join(' and ');

/** The one row that says what an app can do, such as "Can send SMS, read contacts and record audio". */
export function describePowers(report: PackageReport): { text: string; tone: Tone } {
  const { permissions, addedPermissions, components, installation, partial } = report;
  const asked = [...permissions.found, ...addedPermissions.found].filter(givesPower);
  const capabilities = new Set(components.found.flatMap(({ capability }) => capability ?? []));
  const problems = installation.problems.found.map(({ code }) => code);
  const held = [...capabilities, ...problems, ...asked.filter(worksToday).map(({ name }) => name)];
  const current = powersOf(held);
  const expired = powersOf(asked.map(({ name }) => name)).filter((words) => !current.includes(words));
  const powers = [...current, ...expired.map((words) => `${words} on older Android`)];
  const gap = leadingGap([...addedPermissions.gaps, ...components.gaps]);
  const mayHaveMore = gap !== undefined || partial !== null;
  if (powers.length === 0) {
    if (gap?.waiting) return { text: 'Reading its powers…', tone: 'neutral' };
    const asksAsSystem = permissions.found.some(({ name }) => knownPermission(name)?.level === 'system');
    return mayHaveMore
      ? { text: `Powers Unknown: ${gap ? 'not all of the manifest was read' : 'only part of an app'}`, tone: 'caution' }
      : {
          text: asksAsSystem ? 'Asks for powers that only system apps get' : 'Asks for no sensitive powers',
          tone: 'neutral',
        };
  }
  const naming = (count: number) => {
    const rest = powers.length - count;
    const more = rest > 0 ? `${rest}${mayHaveMore ? '+' : ''} more` : mayHaveMore && 'maybe more';
    return `Can ${listWords([...powers.slice(0, count), ...(more ? [more] : [])])}`;
  };
  let count = powers.length;
  while (count > 1 && naming(count).length > MAX_LENGTH) count--;
  return { text: naming(count), tone: mayHaveMore || powersOf(held, WEIGHTY).length > 0 ? 'caution' : 'neutral' };
}
