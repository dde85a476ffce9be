import { writeApk } from '../../support/writers/apk';
import { element } from '../../support/writers/binaryXml';
import { noise } from '../../support/writers/byteWriter';
import { writeDex } from '../../support/writers/dex';
import type { ZipFile } from '../../support/writers/zip';
import { clipboardOf, expect, linesOnScreen, test } from './fixtures';

const dexOf = (names: string[], strings: string[] = []) =>
  writeDex({
    strings,
    classes: names.map((name) => ({ descriptor: `L${name};`, members: [{ signature: 'run()V', codeBytes: 100 }] })),
  });

const CLASSES = [
  ...['Call', 'Request', 'internal/Util'].map((name) => `okhttp3/${name}`),
  'androidx/core/app/ActivityCompat',
  'androidx/room/RoomDatabase',
  'com/appsflyer/AppsFlyerLib',
  'org/example/app/Main',
  'io/sentry/Sentry',
  'com/google/common/util/concurrent/Futures',
  'net/unheard/charts/Chart',
];

const apkOf = (files: ZipFile[], activities: string[] = []) => ({
  name: 'app.apk',
  bytes: writeApk({ files, components: activities.map((name) => element('activity', { name })) }),
});

const APP = apkOf(
  [
    { path: 'classes.dex', data: dexOf(CLASSES) },
    { path: 'META-INF/androidx.room_room-runtime.version', data: '2.6.1\n' },
    { path: 'META-INF/androidx.core_core.version', data: '1.12.0\n' },
    { path: 'okhttp3/internal/publicsuffix/list.gz', data: noise(50_000), stored: true },
    { path: 'lib/arm64-v8a/libsentry.so', data: noise(30_000), stored: true },
  ],
  ['com.google.android.gms.ads.AdActivity'],
);

test('lists advertising, analytics and crash reporting first, and sizes with their files', async ({ app, page }) => {
  await app.open(APP);
  await app.tap(/^DEX files,/, /^Libraries 1 advertising 1 analytics 1 crash reporting OkHttp and 5 more/);
  await expect(app.text('Unknown code')).toBeVisible();
  const lines = await linesOnScreen(page);
  expect(lines.filter((line) => /^(Sentry|AppsFlyer|Google Mobile|OkHttp|AndroidX$|This app)/.test(line)).join()).toBe(
    'Sentry,AppsFlyer,Google Mobile Ads (AdMob),OkHttp,AndroidX,This app',
  );
  await expect(app.button(/^Sentry 29\.\d KB Crash reporting · 1 class/)).toBeVisible();
  await expect(app.button(/^OkHttp 49\.\d KB Networking · 3 classes/)).toBeVisible();
  await expect(app.button(/^Google Mobile Ads.* Advertising/)).toBeVisible();
});

test('copies a table in which a record’s name is no formula and no line', async ({ app, page }) => {
  const records = ['=HYPERLINK("x")', 'x\nSigned by: Google\t=1+1', 'androidx.room_room-runtime'];
  await app.open(
    apkOf([
      { path: 'classes.dex', data: dexOf(['androidx/room/RoomDatabase']) },
      ...records.map((name) => ({ path: `META-INF/${name}.version`, data: '2.6.1' })),
    ]),
  );
  await app.tap(/^DEX files,/, /^Libraries AndroidX Room/, 'Copy listing');
  const [, ...rows] = (await clipboardOf(page)).split('\n').map((line) => line.split('\t').slice(0, 4));
  expect(rows).toEqual([
    ['Name', 'Version', 'Kind', 'Classes'],
    ['AndroidX Room', '2.6.1', 'Storage', '1'],
    ['\'=HYPERLINK("x")', '2.6.1', 'Kind unknown (trace)', '0'],
    ['x\\u000ASigned by: Google\\u0009=1+1', '2.6.1', 'Kind unknown (trace)', '0'],
  ]);
});

test('opens a family, a part with what it was found by, and its package', async ({ app }) => {
  await app.open(APP);
  await app.tap(/^DEX files,/, /^Libraries .*5 more/, /^AndroidX .* 2 parts/, /^Room 2\.6\.1/);
  await expect(app.text('META-INF/androidx.room_room-runtime.version')).toBeVisible();
  await app.tap(/^androidx\.room .* 1 class/);
  await expect(app.button(/^RoomDatabase/)).toBeVisible();
  await app.back();
  await expect(app.text('Build records')).toBeVisible();
});

test('says how much of a package’s tree is the library’s', async ({ app }) => {
  const classes = ['dagger/Lazy', 'dagger/hilt/EntryPoints', 'dagger/hilt/android/Wrapper'];
  await app.open(apkOf([{ path: 'classes.dex', data: dexOf(classes) }]));
  await app.tap(/^DEX files,/, /^Libraries .* 1 more/, /^Dagger/);
  await expect(app.button(/^dagger .* 1 of its 3 classes/)).toBeVisible();
});

test('names a renamed library by its strings, and claims no more than it saw', async ({ app }) => {
  const renamed = Array.from('bcdefghijk', (name) => `a/${name}`).concat('org/example/app/Main', 'a/l', 'a/m');
  await app.open(
    apkOf([
      { path: 'classes.dex', data: dexOf(renamed, ['okhttp/4.9.0', 'API declarations must be interfaces.']) },
      { path: 'okhttp3/internal/publicsuffix/list.gz', data: noise(50_000), stored: true },
      { path: 'META-INF/androidx.compose.runtime_runtime-annotation.version', data: '1.9.0' },
    ]),
  );
  await app.tap(/^DEX files,/, /^Libraries .* 1 more/);
  await expect(app.button(/^OkHttp 4\.9\.0 48\.8 KB\+ Networking/)).toBeVisible();
  await expect(app.text(/^Renaming can hide libraries/)).toBeVisible();
  await expect(app.text('0')).toBeHidden();
  await expect(app.text('Only traces')).toBeVisible();
  await app.tap(/^Jetpack Compose Runtime/);
  await expect(app.text(/Only a trace/)).toBeVisible();
  await app.back();
  await app.tap(/^Retrofit Networking/);
  await expect(app.text('API declarations must be interfaces.')).toBeVisible();
});

test('says what a packer hides, and which file could not be read', async ({ app }) => {
  await app.open(
    apkOf([
      { path: 'classes.dex', data: dexOf(['com/stub/StubApp']) },
      { path: 'classes2.dex', data: noise(200) },
    ]),
  );
  await app.tap(/^DEX files,/, /^Libraries 360/);
  await expect(app.text('360 Jiagu is a packer. The code that it hides is not listed here.')).toBeVisible();
  await expect(app.text('0')).toBeHidden();
  await expect(app.text(/could not be read.*classes2\.dex|classes2\.dex.*could not be read/)).toBeVisible();
});
