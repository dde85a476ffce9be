import { sourceOf } from '../../src/formats/bytes';
import { inspectPackage } from '../../src/inspect/inspectPackage';
import { librariesOf } from '../../src/inspect/libraries/libraries';
import { flatReportOf as reportOf, indexed, newJob, openInMemory } from '../../support/engine';
import { flatten } from '../../support/plainReport';
import { writeApk, writeSplit } from '../../support/writers/apk';
import { element } from '../../support/writers/binaryXml';
import { writeDex } from '../../support/writers/dex';
import { writeElf } from '../../support/writers/elf';
import { writePng } from '../../support/writers/png';
import { reference, writeResourceTable } from '../../support/writers/resources';
import { writeZip, type ZipFile } from '../../support/writers/zip';

const dex = (descriptor: string) => ({
  path: 'classes.dex',
  data: writeDex({ classes: [{ descriptor }] }),
  stored: true,
});
const base = writeApk({
  permissions: ['CAMERA'],
  components: [element('activity', { name: '.Main' })],
  files: [dex('La/Base;')],
});
const abiSplit = writeSplit('config.x86_64', {
  files: [{ path: 'lib/x86_64/liba.so', data: writeElf(), stored: true, align: 16384 }],
});
const feature = writeSplit('maps', {
  permissions: ['CAMERA', 'INTERNET'],
  components: [element('activity', { name: '.Main' })],
  files: [dex('La/Maps;')],
});

const bundleOf = (files: Record<string, ZipFile['data']>, stored = true) =>
  writeZip(Object.entries(files).map(([path, data]) => ({ path, data, stored })));
const rolesOf = ({ items }: ReturnType<typeof flatten>) =>
  Object.fromEntries(items!.map((item) => [item.path, item.role]));
const withClaims = (json: ZipFile['data']) => reportOf(bundleOf({ 'manifest.json': json, 'base.apk': base }));

test.each([true, false])('covers the base and its splits, whatever their file names (stored: %s)', async (stored) => {
  const { opened } = await openInMemory(
    bundleOf({ 'base.apk': abiSplit, 'z.apk': base, 'm.APK': feature, 'main.obb': 'data' }, stored),
  );
  const report = flatten(opened.report.getState());
  expect(rolesOf(report)).toEqual({ 'z.apk': 'base', 'base.apk': 'split', 'm.APK': 'split', 'main.obb': 'obb' });
  expect(report).toMatchObject({
    kind: 'apks',
    packageName: 'org.example.app',
    pageSizeVerdict: 'ok',
    partial: null,
    warnings: [],
  });
  expect([report.permissions.length, report.components.length]).toEqual([2, 1]);
  expect(report.nativeLibs).toMatchObject([{ zipAligned16k: true, apk: 'base.apk' }]);
  expect(report.dexFiles.map((file) => [file.apk, file.notLoaded])).toEqual([
    ['z.apk', null],
    ['m.APK', null],
  ]);

  const index = opened.contents.getState().dexIndex()!;
  await indexed(index);
  expect((await index.classes.record(index.tree.definitionsOf('a.Maps')[0], newJob())).descriptor).toBe('La/Maps;');
});

test.each([true, false])('gives the artifacts that the base and splits record (stored: %s)', async (stored) => {
  const recording = (name: string) => ({
    files: [{ path: `META-INF/androidx.${name}_${name}.version`, data: '1.2.0\n' }],
  });
  const files = { 'base.apk': writeApk(recording('core')), 'maps.apk': writeSplit('maps', recording('room')) };
  const { opened } = await openInMemory(bundleOf(files, stored));
  expect(librariesOf(await indexed(opened.contents.getState().dexIndex())).singles).toMatchObject(
    ['Core', 'Room'].map((name) => ({ name: `AndroidX ${name}`, versions: ['1.2.0'] })),
  );
});

test('a root manifest wins over APKs inside, and a single APK is a bundle', async () => {
  expect(
    (
      await reportOf(
        writeApk({
          files: [
            { path: 'manifest.json', data: '{}' },
            { path: 'a.apk', data: base },
          ],
        }),
      )
    ).kind,
  ).toBe('apk');
  expect((await reportOf(bundleOf({ 'universal.apk': base }))).kind).toBe('apks');
});

test('counts only the alternative for the newest Android', async () => {
  const older = writeApk({ sdk: { minSdkVersion: 19 }, permissions: ['READ_SMS'], files: [dex('La/Old;')] });
  const report = await reportOf(bundleOf({ 'a.apk': older, 'c.apk': base, 'b.apk': base }));
  expect(rolesOf(report)).toEqual({ 'a.apk': 'other', 'b.apk': 'base', 'c.apk': 'other' });
  expect(report).toMatchObject({
    permissions: [{ group: 'camera' }],
    dexFiles: [{ name: 'classes.dex' }],
    warnings: [],
  });
});

describe('a set from bundletool', () => {
  const libs = (abi: string, align = 16384) => [{ path: `lib/${abi}/liba.so`, data: writeElf({ align }) }];
  const countedIn = async (files: Record<string, Uint8Array>) =>
    (await reportOf(bundleOf(files))).items!.filter(({ role }) => role !== 'other').map(({ path }) => path);

  test.each(['arm64_v8a', 'x86', 'x86_64'])('counts the last variant of config.%s', async (abi) => {
    const variants = ['', '_2', '_10'].flatMap((suffix) => [
      [`splits/base-master${suffix}.apk`, base],
      [`splits/base-${abi}${suffix}.apk`, writeSplit(`config.${abi}`)],
    ]);
    expect(await countedIn(Object.fromEntries(variants))).toEqual([
      'splits/base-master_10.apk',
      `splits/base-${abi}_10.apk`,
    ]);
  });

  test('counts neither the instant app nor a standalone beside splits', async () => {
    const newer = writeApk({ sdk: { minSdkVersion: 33 } });
    const files = {
      'instant/instant-base-master.apk': newer,
      'instant/instant-maps-master.apk': feature,
      'standalones/standalone-hdpi.apk': newer,
      'splits/base-master.apk': base,
      'asset-slices/pack-master.apk': writeSplit('pack'),
    };
    expect(await countedIn(files)).toEqual(['splits/base-master.apk', 'asset-slices/pack-master.apk']);
  });

  test('checks the libraries of each ABI once, where every ABI has an APK of its own', async () => {
    const report = await reportOf(
      bundleOf({
        'standalones/a-x86_64_hdpi.apk': writeApk({ files: libs('x86_64', 4096) }),
        'standalones/a-x86_64_mdpi.apk': writeApk({ files: libs('x86_64', 4096) }),
        'standalones/b-arm64_v8a.apk': writeApk({ files: libs('arm64-v8a') }),
        'standalones/other.apk': writeApk({ packageName: 'org.other', files: libs('riscv64') }),
      }),
    );
    expect(report.nativeLibs.map(({ abi, verdict }) => [abi, verdict])).toEqual([
      ['arm64-v8a', 'ok'],
      ['x86_64', 'not_aligned'],
    ]);
    expect(report.pageSizeVerdict).toBe('not_aligned');
  });

  test('lists and checks the code of an APK whose manifest cannot be read', async () => {
    const broken = writeZip([{ path: 'AndroidManifest.xml', data: 'junk' }, dex('LA;'), ...libs('x86_64', 4096)]);
    expect(await reportOf(bundleOf({ 'splits/base-master.apk': broken }))).toMatchObject({
      dexFiles: [{ classCount: 1 }],
      pageSizeVerdict: 'not_aligned',
      unread: { permissions: 'it is not compiled Android XML' },
    });
  });
});

test('warns of no base, of another package, and of an APK that cannot be read', async () => {
  expect(await reportOf(bundleOf({ 's.apk': abiSplit }))).toMatchObject({
    partial: 'split',
    warnings: [expect.stringMatching(/no base APK, only s.apk/)],
  });
  const mixed = await reportOf(bundleOf({ 'a.apk': base, 'b.apk': writeApk({ packageName: 'org.other' }) }));
  expect(mixed.warnings).toEqual([expect.stringContaining('b.apk (org.other)')]);
  const broken = await reportOf(bundleOf({ 'a.apk': base, 'abi.apk': abiSplit.subarray(0, 900) }));
  expect(broken).toMatchObject({
    label: 'Example',
    pageSizeVerdict: 'unknown',
    unread: { dexFiles: expect.stringContaining('cut short'), permissions: expect.stringContaining('cut short') },
    warnings: [expect.stringMatching(/^abi.apk: .*cut short/)],
  });
});

test('is only part of an app while a required kind of split is missing', async () => {
  const needy = writeApk({ manifest: { requiredSplitTypes: 'base__abi,base__density' } });
  const split = (type: string) => writeSplit(type, { manifest: { splitTypes: type } });
  const some = { 'base.apk': needy, 'd.apk': split('base__density') };
  expect((await reportOf(bundleOf(some))).partial).toBe('needsSplits');
  expect((await reportOf(bundleOf({ 'base.apk': needy, 'en.apk': writeSplit('config.en') }))).partial).toBe(
    'needsSplits',
  );
  expect((await reportOf(bundleOf({ ...some, 'a.apk': split('base__abi') }))).partial).toBeNull();
});

test('passes over the shadow files of a zip made on a Mac', async () => {
  const report = await reportOf(bundleOf({ 'app/base.apk': base, '__MACOSX/app/._base.apk': 'attributes' }));
  expect([rolesOf(report), report.warnings]).toEqual([{ 'app/base.apk': 'base' }, []]);
});

test('finds the icon in a density split, or else where manifest.json says', async () => {
  const table = (value: string | null) => ({
    path: 'resources.arsc',
    data: writeResourceTable([{ type: 'drawable', name: 'icon', value, density: 480 }]).bytes,
  });
  const files = {
    'base.apk': writeApk({ application: { icon: reference(0x7f010000) }, files: [table(null)] }),
    'dpi.apk': writeSplit('config.xxhdpi', { files: [table('res/i.png'), { path: 'res/i.png', data: writePng(2) }] }),
  };
  expect((await reportOf(bundleOf(files))).iconPath).toBe('res/i.png');
  const claimed = { 'manifest.json': '{"icon":"icon.png"}', 'icon.png': writePng(2) };
  expect((await reportOf(bundleOf({ ...files, ...claimed }, false))).iconPath).toBe('res/i.png');
  expect((await reportOf(bundleOf({ 'base.apk': base, ...claimed }))).iconPath).toBe('icon.png');
});

describe('manifest.json', () => {
  test('is taken field by field, with a byte order mark and numbers in either form', async () => {
    const report = await withClaims(
      '\ufeff{\r\n"name": " Claimed ", "version_code": "021", "version_name": 2.1, "min_sdk_version": "", "target_sdk_version": null}',
    );
    expect(report).toMatchObject({
      kind: 'xapk',
      label: 'Claimed',
      packageName: 'org.example.app',
      versionCode: 21,
      minSdk: 24,
      targetSdk: 35,
      warnings: [],
    });
  });

  test('gives both values where it disagrees with the base', async () => {
    const report = await withClaims('{"package_name": "org.claimed", "version_code": 99, "min_sdk_version": 30}');
    expect(report.conflicts.map((conflict) => conflict.text)).toEqual([
      'Package: manifest.json says org.claimed, but the APK inside says org.example.app.',
      'Version code: manifest.json says 99, but the APK inside says 21.',
      'Min SDK: manifest.json says 30, but the APK inside says 24.',
    ]);
    expect(report).toMatchObject({
      minSdk: 30,
      warnings: [expect.stringMatching(/^Package/), expect.stringMatching(/^Version code/)],
    });
  });

  test.each([
    ['{"name": ', 'not valid JSON'],
    ['[]', 'not a JSON object'],
    [Buffer.from('{"name": "Größe"}', 'latin1'), 'in UTF-8'],
    ['{"version_code": "1,000"}', 'unusable "version_code"'],
  ])('falls back to the base for %s', async (json, cause) => {
    expect(await withClaims(json)).toMatchObject({
      label: 'Example',
      versionCode: 21,
      warnings: [expect.stringContaining(cause)],
    });
  });
});

describe('deflated inner APKs', () => {
  const files = {
    'manifest.json': '{"package_name":"org.example.app"}',
    'config.x86_64.apk': abiSplit,
    'app.apk': base,
  };

  test('show what is known before each slow read', async () => {
    const early: ReturnType<typeof flatten>[] = [];
    await inspectPackage(sourceOf(bundleOf(files, false)), 'a.xapk', newJob(), ({ report }) =>
      early.push(flatten(report)),
    );
    expect(early[0]).toMatchObject({ complete: false, packageName: 'org.example.app', permissions: [], warnings: [] });
    expect(early[0].unread).toMatchObject({ minSdk: 'the bundle is still being read', dexFiles: expect.any(String) });
    expect(early[1].items!.map((item) => item.waiting)).toEqual([false, true]);
    expect(early[1]).toMatchObject({ complete: false, label: 'Example', permissions: [{ group: 'camera' }] });
  });
});
