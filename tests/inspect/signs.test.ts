import { LIMITS } from '../../src/formats/limits';
import { librariesOf } from '../../src/inspect/libraries/libraries';
import { libraryTable } from '../../src/inspect/libraries/libraryTable';
import { signTable } from '../../src/inspect/libraries/signs';
import { indexOf } from '../../support/dexFixtures';
import { writeApk, writeSplit } from '../../support/writers/apk';
import { element } from '../../support/writers/binaryXml';
import { noise } from '../../support/writers/byteWriter';
import { writeDex } from '../../support/writers/dex';
import { writeZip, type ZipFile } from '../../support/writers/zip';

const RENAMED = Array.from('bcdefghijk', (name) => `a/${name}`);
const READABLE = ['org/example/app/Main'];

/** A name that ends with "!" is of a class with no code. */
const dex = (names: string[], strings: string[] = []): ZipFile => ({
  path: 'classes.dex',
  stored: true,
  data: writeDex({
    strings,
    classes: names.map((name) => ({
      descriptor: `L${name.replace('!', '')};`,
      members: name.endsWith('!') ? [] : [{ signature: 'run()V', codeBytes: 200 }],
    })),
  }),
});
const record = (name: string): ZipFile => ({ path: `META-INF/${name}.version`, data: '1.0.0' });
const stored = (path: string, bytes: number): ZipFile => ({ path, data: noise(bytes), stored: true });

const viewOf = async (bytes: Uint8Array) => librariesOf((await indexOf(bytes)).view);

async function namesIn(files: ZipFile[], services: string[] = []) {
  const components = services.map((name) => element('service', { name }));
  const { singles: libraries } = await viewOf(writeApk({ files, components }));
  return libraries
    .map(({ name, versions, isTrace }) => [name, ...versions, ...(isTrace ? ['trace'] : [])].join(' '))
    .sort();
}

test('signs are of listed libraries, in ASCII, and none starts another', () => {
  const signs = signTable();
  const names = signs.flatMap(({ library, carriers }) => [library, ...carriers]);
  expect(names.filter((name) => !libraryTable().libraries.has(name))).toEqual([]);
  expect(signs.filter(({ text }, i) => !/^[ -~]{6,}$/.test(text) || signs[i + 1]?.text.startsWith(text))).toEqual([]);
});

test.each<[string, ZipFile[], string[]]>([
  ['a string names a renamed library', [dex(RENAMED, ['Okio Watchdog', 'okhttp/4.9.0'])], ['OkHttp 4.9.0', 'Okio']],
  ['a version’s sign needs a version', [dex(RENAMED, ['okhttp/', 'okhttp/%s', 'Not Okio Watchdog'])], []],
  ['readable code only quotes a library that it lacks', [dex(READABLE, ['okhttp/4.9.0'])], []],
  ['a string gives a readable library its version', [dex(['okhttp3/Call'], ['okhttp/3.12.1'])], ['OkHttp 3.12.1']],
  [
    'another library’s copy is not the library',
    [dex([...RENAMED, 'com/google/android/gms/ads/AdView'], ['network-discard-cancelled'])],
    ['Google Mobile Ads (AdMob)'],
  ],
  ['a record whose code is gone', [dex(READABLE), record('androidx.print_print')], ['AndroidX Print 1.0.0 trace']],
  ['a record whose code may be renamed', [dex(RENAMED), record('androidx.print_print')], ['AndroidX Print 1.0.0']],
  [
    'a record whose code may be unread',
    [dex(READABLE), stored('classes2.dex', 200), record('androidx.print_print')],
    ['AndroidX Print 1.0.0'],
  ],
  ['a file whose code is gone', [dex(READABLE), stored('kotlin/kotlin.kotlin_builtins', 9)], ['Kotlin trace']],
  ['a file that is code', [dex(READABLE), stored('assets/audience_network.dex', 9)], ['Meta Audience Network']],
  ['a lone stub', [dex([...READABLE, 'com/appsflyer/Listener!'])], ['AppsFlyer trace']],
  [
    'Compose’s annotations',
    [
      dex([...READABLE, 'androidx/compose/runtime/Stable!', 'androidx/compose/runtime/Immutable!']),
      record('androidx.compose.runtime_runtime-annotation'),
    ],
    ['Jetpack Compose Runtime 1.0.0 trace'],
  ],
  [
    'a library of annotations',
    [dex([...READABLE, 'org/jetbrains/annotations/Nls!', 'org/jetbrains/annotations/NotNull!'])],
    ['JetBrains Annotations'],
  ],
])('%s', async (_, files, expected) => expect(await namesIn(files)).toEqual(expected));

test('Firebase Analytics is proved by its service, and not by its interfaces', async () => {
  const files = [dex([...RENAMED, 'com/google/android/gms/measurement/api/AppMeasurementSdk'])];
  expect(await namesIn(files)).toEqual(['Google Play services']);
  const service = 'com.google.android.gms.measurement.AppMeasurementJobService';
  expect(await namesIn(files, [service])).toEqual(['Firebase Analytics']);
});

test.each([true, false])('a size has the code and files of every APK (stored: %s)', async (isStored) => {
  const base = writeApk({ files: [dex(['io/sentry/Sentry']), stored('io/sentry/data/a', 1000), stored('io/b', 50)] });
  const files = ['arm64-v8a', 'x86'].map((abi) => stored(`lib/${abi}/libsentry.so`, 20_000));
  const split = writeSplit('extra', { files: [...files, stored('io/sentry/c', 300_000)] });
  const bundle = Object.entries({ 'base.apk': base, 'extra.apk': split });
  const {
    singles: [sentry],
  } = await viewOf(writeZip(bundle.map(([path, data]) => ({ path, data, stored: isStored }))));
  expect(sentry.packedBytes).toBe(341_200);
});

test('the limit on records is the package’s, and leaves a gap', async () => {
  const files = (of: string) => Array.from({ length: 0.6 * LIMITS.artifacts.max }, (_, i) => record(`${of}_${i}`));
  const apks = { 'base.apk': writeApk({ files: files('a') }), 'b.apk': writeSplit('b', { files: files('b') }) };
  const {
    indexing: { otherGaps: gaps },
  } = await viewOf(writeZip(Object.entries(apks).map(([path, data]) => ({ path, data, stored: true }))));
  expect(gaps).toMatchObject([{ part: 'The build records', cause: expect.stringMatching(/limit/) }]);
});

test('a name of many dots has an owner like any other', async () => {
  const deep = 'a.'.repeat(15_000);
  const files = [dex(READABLE), record(`${deep}b_c`), stored(`okio/${'a/'.repeat(15_000)}b`, 1)];
  const names = await namesIn(files, [`io.sentry.${deep}Service`, `${deep}Service`]);
  expect(names.map((name) => name.slice(0, 10))).toEqual(['Okio trace', 'Sentry', 'a.a.a.a.a.']);
});

test('an app’s own strings name no library, even where they begin like a sign', async () => {
  const own = [
    'group_analytics_enabled',
    'No definition found for this word',
    'Failed to parse the message.',
    'Okio Watchdogs',
  ];
  expect(await namesIn([dex(RENAMED, own)])).toEqual([]);
});

test('renamed classes in a package that several libraries share are none of theirs', async () => {
  const names = ['d/e/a', 'd/b', 'internal/a', 'common/a/b', 'common/Kept'].map(
    (name) => `com/google/android/gms/${name}`,
  );
  const { singles, code } = await viewOf(writeApk({ files: [dex(names)] }));
  expect([singles.map(({ name, classes }) => `${name} ${classes}`), code.renamed.classes]).toEqual([
    ['Google Play services Base 2'],
    3,
  ]);
});

test.each([
  ['fabric/com.crashlytics.sdk.android.crashlytics.properties', 'fabric-version=2.10.1', 'Crashlytics 2.10.1'],
  ['fabric/com.crashlytics.sdk.android.answers.properties', 'fabric-version=1.4.7', 'Fabric Answers 1.4.7'],
  ['META-INF/rxjava.properties', 'Implementation-Version=2.1.2', 'RxJava 2.1.2'],
  ['META-INF/rxjava.properties', 'Implementation-Version=1.3.0', 'RxJava 1 1.3.0'],
])('%s records a version', async (path, line, named) => {
  expect(await namesIn([dex(RENAMED), { path, data: `Manifest-Version=1.0\r\n${line}\r\n` }])).toEqual([named]);
});
