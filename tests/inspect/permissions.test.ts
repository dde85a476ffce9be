import { HEALTH_PERMISSIONS } from '../../src/inspect/permissions/healthPermissions';
import { classifyPermission } from '../../src/inspect/permissions/permissions';
import {
  DANGEROUS_PERMISSIONS,
  NORMAL_PERMISSIONS,
  SPECIAL_ACCESS_PERMISSIONS,
} from '../../src/inspect/permissions/permissionTable';
import { permissionSections } from '../../src/words/permissions';
import { permissionMatcher } from '../../src/words/permissionSearch';
import { describePowers, powersOf } from '../../src/words/powers';
import { flatReportOf, reportOf } from '../../support/engine';
import { writeApk } from '../../support/writers/apk';
import { element } from '../../support/writers/binaryXml';
import { reference } from '../../support/writers/resources';
import { writeZip } from '../../support/writers/zip';

const uses = (name: string, more = {}) => element('uses-permission', { name, ...more });
const until = (name: string, maxSdkVersion: number) => uses(`android.permission.${name}`, { maxSdkVersion });
const rowsOf = async (options: Parameters<typeof writeApk>[0]) =>
  permissionSections(await reportOf(writeApk(options))).flatMap(([, rows]) => rows);
const shownFor = async (name: string) =>
  (await rowsOf({ elements: [uses(name)] })).flatMap(({ title, details }) => [title, ...details]).join(' ');
const WATCHER = element('service', { name: '.Watcher', permission: 'android.permission.BIND_ACCESSIBILITY_SERVICE' });

test.each([
  ['INTERNET', 'network', false],
  ['BLUETOOTH_SCAN', 'network', true],
  ['NEARBY_WIFI_DEVICES', 'network', true],
  ['READ_MEDIA_IMAGES', 'storage', true],
  ['MANAGE_EXTERNAL_STORAGE', 'storage', false],
  ['CAMERA', 'camera', true],
  ['ACCESS_BACKGROUND_LOCATION', 'location', true],
  ['GET_ACCOUNTS', 'contacts', true],
  ['READ_SMS', 'phone', true],
  ['READ_CALL_LOG', 'phone', true],
  ['RECORD_AUDIO', 'other', true],
  ['FOREGROUND_SERVICE_MICROPHONE', 'other', false],
  ['health.READ_SYMPTOM_FEVER', 'other', true],
  ['health.WRITE_DEVICE_UDI', 'other', false],
  ['MADE_UP_CAMERA', 'other', false],
])('%s is in %s (sensitive: %s)', (name, group, sensitive) => {
  expect(classifyPermission(`android.permission.${name}`)).toMatchObject({ group, sensitive });
});

test('the table has every level of API 37', () => {
  const tables = [DANGEROUS_PERMISSIONS, HEALTH_PERMISSIONS, SPECIAL_ACCESS_PERMISSIONS, NORMAL_PERMISSIONS];
  expect(tables.map((table) => Object.keys(table).length)).toEqual([51, 217, 12, 105]);
});

test.each([
  ['SYSTEM_ALERT_WINDOW', 23, 'You grant it in Settings.'],
  ['SYSTEM_ALERT_WINDOW', 22, 'Granted at install, as its target SDK is below 23.'],
  ['WRITE_SETTINGS', 22, 'Granted at install, as its target SDK is below 23.'],
  ['PACKAGE_USAGE_STATS', 22, 'You grant it in Settings.'],
])('%s is special access, and at target %i says “%s”', async (name, targetSdkVersion, grant) => {
  const [row] = await rowsOf({ permissions: [name], sdk: { targetSdkVersion } });
  expect([row.pill?.text, row.details[1]]).toEqual(['special access', grant]);
});

test('a name that only looks like one of Android’s is not taken for it', async () => {
  for (const name of ['CAMERA', 'evil.permission.CAMERA', 'constructor']) {
    expect(classifyPermission(name)).toMatchObject({ group: 'other', sensitive: false });
    expect(await shownFor(name)).toContain('Not a name that this app knows');
  }
});

test('a repeated request is one row with the widest reach, and a declaration is no request', async () => {
  const name = 'android.permission.READ_SMS';
  const elements = [
    element('uses-permission', { name, maxSdkVersion: 18 }),
    element('uses-permission-sdk-23', { name }),
    element('uses-permission', { name: 'a.B', maxSdkVersion: 28 }),
    element('permission', { name: 'own.P', protectionLevel: 2 }),
  ];
  const report = await flatReportOf(writeApk({ elements }));
  expect(report.permissions.map((p) => [p.name, p.maxSdkVersion])).toEqual([
    [name, null],
    ['a.B', 28],
  ]);
  expect(report.declaredPermissions).toEqual([{ name: 'own.P', protectionLevel: 'signature' }]);
});

test.each<[string[], number, string[]]>([
  [
    [],
    3,
    [
      'WRITE_EXTERNAL_STORAGE',
      'READ_PHONE_STATE',
      'READ_EXTERNAL_STORAGE',
      'ACCESS_MEDIA_LOCATION',
      'READ_MEDIA_AUDIO',
      'READ_MEDIA_VIDEO',
      'READ_MEDIA_IMAGES',
    ],
  ],
  [[], 4, []],
  [['ACCESS_FINE_LOCATION'], 28, ['ACCESS_COARSE_LOCATION', 'ACCESS_BACKGROUND_LOCATION']],
  [['ACCESS_FINE_LOCATION', 'ACCESS_COARSE_LOCATION'], 29, []],
  [['READ_CONTACTS'], 15, ['READ_CALL_LOG']],
  [['WRITE_CONTACTS'], 16, []],
  [['BLUETOOTH_ADMIN', 'BLUETOOTH_SCAN'], 30, ['BLUETOOTH_CONNECT', 'BLUETOOTH_ADVERTISE']],
  [['BODY_SENSORS'], 32, ['BODY_SENSORS_BACKGROUND']],
  [['WRITE_EXTERNAL_STORAGE', 'BLUETOOTH'], 33, ['READ_EXTERNAL_STORAGE']],
])('to %j at target %i Android adds %j', async (permissions, targetSdkVersion, added) => {
  const report = await flatReportOf(writeApk({ permissions, sdk: { targetSdkVersion } }));
  expect(report.impliedPermissions).toEqual(added.map((name) => `android.permission.${name}`));
  expect(report.permissions).toHaveLength(permissions.length);
});

test('a request that has expired adds nothing, and does not stand in for an addition', async () => {
  const elements = [
    until('WRITE_EXTERNAL_STORAGE', 35),
    until('ACCESS_FINE_LOCATION', 99),
    until('ACCESS_COARSE_LOCATION', 28),
  ];
  expect((await flatReportOf(writeApk({ elements }))).impliedPermissions).toEqual([
    'android.permission.ACCESS_COARSE_LOCATION',
  ]);
});

test.each([
  ['com.google.android.gms.permission.AD_ID', 'advertising id'],
  ['android.permission.ACCESS_ADSERVICES_TOPICS', 'adverts'],
  ['com.android.vending.BILLING', 'purchases'],
  ['me.everything.badger.permission.BADGE_COUNT_READ', 'badge'],
  ['android.permission.READ_PRIVILEGED_PHONE_STATE', 'Reserved for the system'],
])('%s is described, and is neither sensitive nor in a group', async (name, words) => {
  expect(await shownFor(name)).toContain(words);
  expect(classifyPermission(name)).toMatchObject({ group: 'other', sensitive: false });
});

test.each([
  ['gps', ['ACCESS_FINE_LOCATION', 'ACCESS_COARSE_LOCATION']],
  ['overlay', ['SYSTEM_ALERT_WINDOW']],
  ['pictures', ['READ_MEDIA_IMAGES', 'CAMERA']],
  ['texts', ['READ_SMS', 'SEND_SMS']],
  ['voice', ['RECORD_AUDIO']],
  ['special', ['accessibility', 'SYSTEM_ALERT_WINDOW']],
  ['my location', ['ACCESS_FINE_LOCATION', 'ACCESS_COARSE_LOCATION']],
  ['read-sms', ['READ_SMS']],
  ['microphone,', ['RECORD_AUDIO']],
  ['load', []],
  ['Cameras', ['CAMERA']],
  ['address book', ['READ_CONTACTS']],
  ['autostart', ['RECEIVE_BOOT_COMPLETED']],
  ['control the screen', ['accessibility']],
  ['READ_CONTACTS', ['READ_CONTACTS']],
])('“%s” finds %j', async (query, found) => {
  const names = 'ACCESS_FINE_LOCATION SYSTEM_ALERT_WINDOW READ_MEDIA_IMAGES CAMERA READ_SMS SEND_SMS RECORD_AUDIO';
  const permissions = [...names.split(' '), 'READ_CONTACTS', 'RECEIVE_BOOT_COMPLETED', 'INTERNET'];
  const rows = (await rowsOf({ permissions, components: [WATCHER] })).filter(permissionMatcher(query));
  expect(rows.map(({ key }) => key.replace('android.permission.', ''))).toEqual(found);
});

test('every sensitive or special permission is one power', () => {
  const names = Object.keys({ ...DANGEROUS_PERMISSIONS, ...HEALTH_PERMISSIONS, ...SPECIAL_ACCESS_PERMISSIONS });
  expect(names.filter((name) => powersOf([name]).length !== 1)).toEqual([]);
});

test.each<[Parameters<typeof writeApk>[0], string]>([
  [{ permissions: ['INTERNET'] }, 'Asks for no sensitive powers'],
  [{ permissions: ['READ_LOGS'] }, 'Asks for powers that only system apps get'],
  [{ manifest: { sharedUserId: 'android.uid.system' } }, 'Can act as the system'],
  [{ permissions: ['RECORD_AUDIO', 'READ_CONTACTS', 'SEND_SMS'] }, 'Can send SMS, read contacts and record audio'],
  [{ permissions: ['ACCESS_FINE_LOCATION'] }, 'Can see your location'],
  [{ permissions: ['READ_CONTACTS'], sdk: { targetSdkVersion: 15 } }, 'Can read contacts and see who you call'],
  [
    { permissions: ['CAMERA', 'POST_NOTIFICATIONS', 'SYSTEM_ALERT_WINDOW', 'SEND_SMS'], components: [WATCHER] },
    'Can control the screen, send SMS and 3 more',
  ],
  [{ elements: [until('ACCESS_FINE_LOCATION', 30)] }, 'Can see your location on older Android'],
  [
    { permissions: ['CAMERA'], elements: [element('uses-permission', { name: reference(0x7f010000) })] },
    'Can use the camera and maybe more',
  ],
])('the powers of %j are “%s”', async (options, text) => {
  expect(describePowers(await reportOf(writeApk(options))).text).toBe(text);
});

test('with no manifest read, the powers are Unknown', async () => {
  const report = await reportOf(writeZip([{ path: 'AndroidManifest.xml', data: 'text' }]));
  expect(describePowers(report)).toEqual({ text: expect.stringMatching(/^Powers Unknown/), tone: 'caution' });
});
