import { execFileSync } from 'node:child_process';
import { cpSync, existsSync, mkdtempSync, readFileSync, rmSync, symlinkSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';
import { DOMParser } from '@xmldom/xmldom';
import appConfig from '../../app.config';
import app from '../../app.json';

const project = mkdtempSync(join(tmpdir(), 'prebuild-'));
const generated = (path: string) => readFileSync(join(project, 'android/app/src', path), 'utf8');
const elements = (xml: string, name: string) =>
  Array.from(new DOMParser().parseFromString(xml, 'text/xml').getElementsByTagName(name));

function permissionsIn(xml: string, removed: boolean) {
  return [...elements(xml, 'uses-permission'), ...elements(xml, 'uses-permission-sdk-23')]
    .filter((element) => (element.getAttribute('tools:node') === 'remove') === removed)
    .map((element) => element.getAttribute('android:name')!.replace('android.permission.', ''));
}

beforeAll(() => {
  for (const path of ['app.json', 'app.config.js', 'package.json', 'assets', 'plugins'])
    cpSync(path, join(project, path), { recursive: true });
  symlinkSync(resolve('node_modules'), join(project, 'node_modules'), 'junction');
  const env = { ...process.env, INSPECTOR_VARIANT: 'release', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', CI: '1' };
  const prebuild = [resolve('node_modules/expo/bin/cli'), 'prebuild', '--platform', 'android', '--no-install'];
  // The second run shows that the plugins can be applied to their own output.
  for (let run = 0; run < 2; run++) execFileSync(process.execPath, prebuild, { cwd: project, env, stdio: 'pipe' });
});

afterAll(() => rmSync(project, { recursive: true }));

test('a release build asks for no permission, and removes those that libraries would add', () => {
  const manifests = [generated('main/AndroidManifest.xml'), generated('release/AndroidManifest.xml')];
  const removed = manifests.flatMap((xml) => permissionsIn(xml, true));
  expect(removed).toEqual(
    expect.arrayContaining(['INTERNET', 'SYSTEM_ALERT_WINDOW', 'READ_EXTERNAL_STORAGE', 'WRITE_EXTERNAL_STORAGE']),
  );
  expect(manifests.flatMap((xml) => permissionsIn(xml, false)).filter((name) => !removed.includes(name))).toEqual([]);
});

/** The Android folder of each library that Expo links, as Gradle is told it. */
function linkedLibraries(): string[] {
  const ask = (command: string) => {
    const args = [resolve('node_modules/expo/bin/autolinking'), command, '--platform', 'android', '--json'];
    return execFileSync(process.execPath, args, { encoding: 'utf8' });
  };
  const answers = ask('resolve') + ask('react-native-config');
  const folders = Array.from(answers.matchAll(/"sourceDir":("[^"]+")/g), ([, quoted]): string => JSON.parse(quoted));
  return [...folders, 'node_modules/react-native/ReactAndroid'];
}

test('no native library’s own manifest adds a permission that a release build keeps', () => {
  const manifests = linkedLibraries()
    .flatMap((folder) => ['main', 'release'].map((set) => join(folder, 'src', set, 'AndroidManifest.xml')))
    .filter((path) => existsSync(path));
  const removed = ['main', 'release'].flatMap((set) => permissionsIn(generated(`${set}/AndroidManifest.xml`), true));
  const asked = manifests.flatMap((path) =>
    permissionsIn(readFileSync(path, 'utf8'), false).map((name) => ({ path, name })),
  );
  expect(asked).toContainEqual({ path: expect.stringContaining('expo-file-system'), name: 'INTERNET' });
  expect(asked.filter(({ name }) => !removed.includes(name))).toEqual([]);
});

test('a debug build keeps the network for Metro', () => {
  expect(permissionsIn(generated('main/AndroidManifest.xml'), false)).toContain('INTERNET');
});

test('nothing is backed up', () => {
  expect(elements(generated('main/AndroidManifest.xml'), 'application')[0].getAttribute('android:allowBackup')).toBe(
    'false',
  );
});

test('nothing moves to a new phone', () => {
  expect(generated('main/AndroidManifest.xml')).toContain('android:dataExtractionRules="@xml/data_extraction_rules"');
  const [transfer] = elements(generated('main/res/xml/data_extraction_rules.xml'), 'device-transfer');
  const domains = elements(String(transfer), 'exclude').map((rule) => rule.getAttribute('domain'));
  expect(domains).toEqual(expect.arrayContaining(['root', 'file', 'database', 'sharedpref']));
});

test('a right-to-left phone does not mirror the screens', () => {
  expect(generated('main/AndroidManifest.xml')).toContain('android:supportsRtl="false"');
});

test('MainActivity takes a read-only lasting grant, once, for the picker’s own request code', () => {
  const activity = generated('main/java/app/apkpackageinspector/MainActivity.kt');
  const picker = readFileSync(
    'node_modules/expo-document-picker/android/src/main/java/expo/modules/documentpicker/DocumentPickerModule.kt',
    'utf8',
  );
  expect(activity).toContain(`requestCode == ${/OPEN_DOCUMENT_CODE = (\d+)/.exec(picker)![1]} `);
  expect(activity.match(/override fun onActivityResult|super\.onActivityResult|FLAG_GRANT_\w+/g)).toEqual([
    'override fun onActivityResult',
    'FLAG_GRANT_READ_URI_PERMISSION',
    'super.onActivityResult',
  ]);
});

test('the variants install side by side, and a misspelt one is refused', () => {
  const idOf = (variant: string) => {
    process.env.INSPECTOR_VARIANT = variant;
    return appConfig({ config: app.expo }).android.package;
  };
  expect(new Set(['development', 'preview', 'release'].map(idOf)).size).toBe(3);
  expect(() => idOf('prod')).toThrow('must be one of');
});
