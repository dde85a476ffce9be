import * as fc from 'fast-check';
import { noAmounts } from '../../src/inspect/dex/namespace';
import { type Artifact, artifactEntries, readArtifacts } from '../../src/inspect/libraries/artifacts';
import { findLibraries, type FoundCode, type LibraryClues } from '../../src/inspect/libraries/findLibraries';
import { isWatched } from '../../src/inspect/libraries/kinds';
import { libraryClues } from '../../src/inspect/libraries/libraryClues';
import { assessLibraries, inFamilies } from '../../src/inspect/libraries/libraryGroups';
import { libraryTable, SUBJECTS } from '../../src/inspect/libraries/libraryTable';
import { libraryOfNativeFile } from '../../src/inspect/libraries/nativeOwner';
import { ownNamespaces } from '../../src/inspect/libraries/ownNamespaces';
import { sumOf } from '../../src/inspect/lists';
import { hasNoCodeShown } from '../../src/words/libraries';
import { archiveOf, reportOf } from '../../support/engine';
import { writeApk } from '../../support/writers/apk';
import { writeZip, type ZipFile } from '../../support/writers/zip';

const namespace = (path: string, classes = 1, renamedClasses = 0) => ({
  ...noAmounts(),
  path,
  classes,
  renamedClasses,
  codeBytes: 100 * classes,
});
const artifact = (id: string, version: string | null): Artifact => ({ id, version: { value: version }, path: '' });
const groupLibraries = (libraries: FoundCode['libraries']) =>
  inFamilies(assessLibraries(libraries, { isInSight: true, packing: 1 }));
const NO_CLUES = { entryClasses: [], components: [], nativeFiles: [], artifacts: [], signs: [], namespaces: [] };
const find = (clues: Partial<LibraryClues>) => findLibraries({ packageName: 'org.example.app', ...NO_CLUES, ...clues });
const findIn = (...paths: string[]) => find({ namespaces: paths.map((path) => namespace(path)) });
const classesByName = ({ libraries }: FoundCode) => Object.fromEntries(libraries.map((row) => [row.name, row.classes]));
const groupsOf = (clues: Partial<LibraryClues>) => groupLibraries(find(clues).libraries);

describe('the table', () => {
  const table = libraryTable();
  const lines = SUBJECTS.flatMap((subject) => Object.values(subject).flatMap((text) => text.trim().split('\n')));
  const marks = lines.flatMap((line) => line.split(' | ')[1].split(' '));

  test('has one well-formed line for each of over 1,000 libraries', () => {
    expect(lines.filter((line) => !/^[^|>]+( > [^|>]+)? \| \S+( \S+)*$/.test(line))).toEqual([]);
    expect(
      marks.filter((mark) => !/^([+=@]?[\w$-]+(\.[\w-]+)*|\/\S+|lib[\w.+-]+\*?\.so|[\w.]*:[\w-]*\*?)$/.test(mark)),
    ).toEqual([]);
    expect(table.libraries.size).toBe(lines.length);
    expect(lines.length).toBeGreaterThan(1000);
  });

  test('gives no mark to two libraries, and each library a mark that finds it', () => {
    const proving = marks.filter((mark) => !/^[+=]/.test(mark));
    expect(proving.filter((mark, i) => proving.indexOf(mark) !== i)).toEqual([]);
    expect(lines.filter((line) => /\|( [+=]\S+)+$/.test(line))).toEqual([]);
  });

  test('claims no namespace that many makers or products share', () => {
    const shared = `com org io net me de cn android java javax kotlinx com.google com.google.android com.google.api
      com.android org.apache org.jetbrains org.eclipse org.mozilla org.chromium com.github io.github com.facebook
      com.squareup com.tencent com.alibaba com.baidu com.amazon com.microsoft com.bytedance com.huawei com.sun
      com.example com.unity3d com.yandex com.airbnb com.jakewharton`.split(/\s+/);
    expect(shared.filter((path) => table.claims.get(path)?.some(({ deep }) => deep))).toEqual([]);
  });

  test('lists each family, and keeps advertising and analytics out of families so that they can come first', () => {
    const parts = [...table.libraries.values()].filter(({ family }) => family !== null);
    expect(parts.filter((part) => !table.libraries.has(part.family!) || isWatched(part))).toEqual([]);
  });

  test.each([
    ['libconscrypt_jni.so', 'Conscrypt'],
    ['lib/arm64-v8a/libflutter.so', 'Flutter'],
    ['libQt6Core_arm64-v8a.so', 'Qt'],
    ['libreact_nativemodule_core.so', 'React Native'],
    ['libreact_codegen_rnscreens.so', 'React Native Screens'],
    ['libandroidx.graphics.path.so', 'AndroidX Graphics'],
    ...['native-lib', 'main', 'app', 'core', 'jni', 'utils', 'game', 'rust'].map((name) => [`lib${name}.so`, null]),
  ])('says that %s is from %s', (file, owner) => expect(libraryOfNativeFile(file!)).toBe(owner));
});

describe('recorded artifacts', () => {
  const read = async (files: ZipFile[]) =>
    (await readArtifacts(await archiveOf(writeZip(files)))).filter((row) => 'id' in row);
  const versions = async (files: Record<string, string>) => {
    const artifacts = await read(Object.entries(files).map(([path, data]) => ({ path, data })));
    return Object.fromEntries(artifacts.map(({ id, version }) => [id, version.value]));
  };

  test('are read from .version files and from the .properties files of Google’s clients', async () => {
    expect(
      await versions({
        'META-INF/androidx.core_core.version': '1.12.0\n',
        'META-INF/androidx.arch.core_core-runtime.version': "task ':arch:core:core-runtime:writeVersionFile' property",
        'META-INF/kotlinx_coroutines_core.version': '1.7.3',
        'play-services-base.properties': 'version=18.9.0\r\nclient=play-services-base\r\n',
        'billing.properties': 'version=7.0.0\nclient=billing\n',
        'common.properties': 'version=3\n',
        'log4j.properties': 'version=1\n',
        'assets/firebase-auth.properties': 'version=1\n',
        'META-INF/deep/a_b.version': '1',
      }),
    ).toEqual({
      'androidx.core:core': '1.12.0',
      'androidx.arch.core:core-runtime': null,
      'org.jetbrains.kotlinx:kotlinx-coroutines-core': '1.7.3',
      'play-services-base': '18.9.0',
      billing: '7.0.0',
    });
  });

  test('a damaged file spoils only itself', async () => {
    const artifacts = await read([
      { path: 'META-INF/a.b_c.version', data: '1.0.0', deflated: new Uint8Array([0xff, 0xff, 0xff]) },
      { path: 'META-INF/a.b_d.version', data: '2.0.0' },
    ]);
    expect(artifacts).toMatchObject([
      { id: 'a.b:c', version: { unread: { cause: expect.any(String) } } },
      { id: 'a.b:d', version: { value: '2.0.0' } },
    ]);
  });

  test('are bounded in number and size', async () => {
    const many = Array.from({ length: 2500 }, (_, i) => ({ path: `META-INF/a_${i}.version`, data: '1', stored: true }));
    expect(artifactEntries((await archiveOf(writeZip(many))).directory)).toHaveLength(2001);
    expect(await versions({ 'META-INF/a_b.version': '1'.repeat(5_000_000) })).toEqual({ 'a:b': null });
  });
});

describe('finding libraries', () => {
  test('works before there is an index, and keeps what each was found by', () => {
    const { libraries, total } = find({
      artifacts: [artifact('androidx.room:room-runtime', '2.6.1'), artifact('org.unheard:of', '3')],
      components: ['com.google.android.gms.ads.AdActivity', 'android.app.NativeActivity', 'org.example.app.Main'],
      nativeFiles: [{ library: 'Conscrypt', path: 'libconscrypt_jni.so', count: 2, packedBytes: 9 }],
    });
    expect(libraries).toMatchObject([
      { name: 'AndroidX Room', records: [{ version: { value: '2.6.1' } }] },
      { name: 'org.unheard:of', kind: null },
      { name: 'Conscrypt', nativeFiles: [{ path: 'libconscrypt_jni.so' }] },
      { name: 'Google Mobile Ads (AdMob)', kind: 'advertising', components: ['com.google.android.gms.ads.AdActivity'] },
    ]);
    expect(total.classes).toBe(0);
  });

  test('takes the longest prefix, by whole parts', () => {
    const code = findIn('okhttp3', 'okhttp3.internal.http', 'okhttp3x', 'dagger.internal', 'dagger.hilt.android');
    expect(classesByName(code)).toEqual({ OkHttp: 2, Dagger: 1, Hilt: 1 });
    expect([...code.libraries[0].prefixes.values()]).toMatchObject([
      { path: 'okhttp3', deep: true, classes: 2, codeBytes: 200 },
    ]);
    expect(code.unknown.classes).toBe(1);
  });

  test.each([
    [['androidx.core.app', 'android.support.v4.app', 'android.support.v4.os'], { 'AndroidX Core': 3 }],
    [['android.support.v4.app', 'android.support.v4.view'], { 'Android Support Library v4': 2 }],
    [['android.support.v4.app'], { 'Android Support Library': 1 }],
    [['com.google.android.gms.common', 'com.google.firebase'], { 'Google Play services Base': 2 }],
    [['com.google.android.gms.ads.identifier'], { 'Google Play services Advertising ID': 1 }],
    [['com.google.firebase.analytics.connector', 'com.google.firebase.auth.internal'], { Firebase: 2 }],
    [['com.google.android.gms.measurement.api'], { 'Google Play services': 1 }],
    [['com.google.android.gms.measurement.api', 'com.google.firebase.analytics'], { 'Firebase Analytics': 2 }],
    [['com.google.common.util.concurrent'], { ListenableFuture: 1 }],
    [['com.google.common.util.concurrent', 'com.google.common.base'], { Guava: 2 }],
    [['com.facebook', 'com.facebook.login', 'com.facebook.unheard'], { 'Facebook SDK': 2 }],
    [['rx', 'go'], {}],
    [['rx', 'rx.internal.operators'], { 'RxJava 1': 2 }],
  ])('names a library only where %j shows it', (paths, expected) => {
    expect(classesByName(findIn(...paths))).toEqual(expected);
  });

  test('tells renamed code from the unknown rest, and leaves a library its renamed classes', () => {
    const code = find({
      namespaces: [
        namespace('', 50, 48),
        namespace('b2', 5, 1),
        namespace('com.google.a', 4, 1),
        namespace('okio', 9, 9),
        namespace('net.unheard.charts.axis', 3, 1),
        namespace('net.unheard.charts.data', 2),
        namespace('org.example.app.ui', 7, 7),
      ],
    });
    expect([code.renamed.classes, code.unknown.classes, code.own.classes]).toEqual([59, 5, 7]);
    expect(classesByName(code)).toEqual({ Okio: 9 });
  });

  test('counts every class and byte once', () => {
    const prefixes = fc.constantFrom('', 'a', 'org.example.app', 'com.google', ...libraryTable().claims.keys());
    const paths = fc.tuple(prefixes, fc.constantFrom('', '.a', '.internal.x')).map((parts) => parts.join(''));
    fc.assert(
      fc.property(fc.uniqueArray(paths, { maxLength: 200 }), (list) => {
        const namespaces = list.map((path, i) => namespace(path, i % 7, i % 3));
        const { libraries, own, renamed, unknown, total } = find({ namespaces });
        for (const measure of ['classes', 'codeBytes'] as const) {
          const whole = sumOf(namespaces, (row) => row[measure]);
          expect(total[measure]).toBe(whole);
          expect(sumOf([...groupLibraries(libraries), own, renamed, unknown], (row) => row[measure])).toBe(whole);
        }
      }),
    );
  });
});

describe('the app’s own code', () => {
  test.each([
    ['com.acme.notes.debug', ['com.acme.notes.ui.Main'], ['com.acme.notes']],
    ['com.store.name', ['org.old.name.App', 'org.old.name.ui.Main'], ['com.store.name', 'org.old.name']],
    ['org.acme.messenger', ['org.acme.ui.Launch'], ['org.acme']],
    ['io.github.ann', ['io.github.bob.Main'], ['io.github.ann', 'io.github.bob']],
    ['com.google.android.apps.notes.beta', [], ['com.google.android.apps.notes']],
    ['com.acme.game', ['com.stub.StubApp', 'com.unity3d.player.UnityPlayerActivity'], ['com.acme.game']],
    ['com.acme.game', ['android.app.NativeActivity', 'Main'], ['com.acme.game']],
    ['io.flutter.demo.gallery.debug', ['io.flutter.demo.gallery.Main'], ['io.flutter.demo.gallery']],
    ['io.flutter.demo', ['io.flutter.app.FlutterApplication'], ['io.flutter.demo']],
    ['', [], []],
  ])('of %s, started by %j, is in %j', (id, starts, expected) => expect(ownNamespaces(id, starts)).toEqual(expected));

  test('is found by the application class, where the id is another', async () => {
    const report = await reportOf(writeApk({ application: { name: 'com.acme.notes.App' } }));
    expect(find({ ...libraryClues(report, []), namespaces: [namespace('com.acme.notes.ui', 3)] }).own.classes).toBe(3);
  });

  test('is not taken for the library under whose prefix it lies', () => {
    const code = find({
      packageName: 'com.applovin.apps.demo',
      components: ['com.applovin.apps.demo.Main'],
      namespaces: [namespace('com.applovin.apps.demo'), namespace('com.applovin.apps.demo.ui')],
    });
    expect([code.own.classes, code.libraries]).toEqual([2, []]);
  });
});

describe('groups', () => {
  test('a family holds its parts, and a lone part stands by itself', () => {
    const paths = ['androidx.core.app', 'androidx.room', 'androidx.room.util', 'androidx.unheard', 'expo.modules.av'];
    const groups = groupsOf({ namespaces: paths.map((path) => namespace(path)) });
    expect(groups.map(({ name, classes, parts }) => [name, classes, parts.map((part) => part.name)])).toEqual([
      ['AndroidX', 4, ['AndroidX Room', 'AndroidX Core']],
      ['Expo AV', 1, []],
    ]);
  });

  test.each([
    [{ 'androidx.core:core-viewtree': '1.0.0', 'androidx.core:core': '1.16.0' }, ['1.16.0']],
    [
      { 'androidx.lifecycle:a': '2.10.0', 'androidx.lifecycle:b': '2.9.0', 'androidx.lifecycle:c': null },
      ['2.9.0', '2.10.0'],
    ],
    [{ 'androidx.work:a': '2.0.0', 'androidx.work:b': '2.0.0-rc01' }, ['2.0.0-rc01', '2.0.0']],
    [{ 'com.android.support:design': '27.1.1', 'com.android.support:appcompat-v7': '27.1.1' }, ['27.1.1']],
    [{ 'androidx.core:core': '1.16.0', 'androidx.room:room-runtime': '2.6.1' }, []],
    [{ 'androidx.core:core': '1.16.0', 'androidx.room:room-runtime': null }, []],
  ])('%j has the versions %j', (recorded, versions) => {
    const artifacts = Object.entries(recorded).map(([id, version]) => artifact(id, version));
    expect(groupsOf({ artifacts })).toMatchObject([{ versions }]);
  });
});

test('a string names a library where many small classes are renamed, and not where names are readable', () => {
  const signs = [{ library: 'OkHttp', carriers: [], text: 'okhttp/4.9.0', version: '4.9.0' }];
  const own = namespace('org.example.app', 900);
  expect(classesByName(find({ signs, namespaces: [own] }))).toEqual({});
  const renamed = { ...namespace('a', 100, 100), codeBytes: 1000 };
  expect(classesByName(find({ signs, namespaces: [own, renamed] }))).toEqual({ OkHttp: 0 });
});

test('a library with no sign of its code says that it rests on a record alone', () => {
  const artifacts = [artifact('com.squareup.okhttp3:okhttp', '4.9.0')];
  expect(groupsOf({ artifacts }).map(hasNoCodeShown)).toEqual([true]);
});
