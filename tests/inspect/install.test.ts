import { generateKeyPairSync } from 'node:crypto';
import { fitOf } from '../../src/inspect/install/installation';
import { describeAbis, describeInstallation } from '../../src/words/install';
import { reportOf, verified } from '../../support/engine';
import { apkFiles, type ApkSpec, intentFilter, withoutCode, writeApk } from '../../support/writers/apk';
import { element } from '../../support/writers/binaryXml';
import { writeElf } from '../../support/writers/elf';
import { signJar } from '../../support/writers/jar';
import { reference, writeResourceTable } from '../../support/writers/resources';
import { DEBUG_KEY, RELEASE_KEY, writeSignedApk } from '../../support/writers/signing';
import { writeZip, type ZipFile } from '../../support/writers/zip';

const REFUSED = 'No current phone';
const ALL_SCHEMES = { v1: RELEASE_KEY, v2: RELEASE_KEY };
const signed = (spec: ApkSpec, signers: object = ALL_SCHEMES) => writeSignedApk(apkFiles(withoutCode(spec)), signers);
const split = (name: string, spec: ApkSpec = {}, signers?: object) =>
  signed({ sdk: {}, application: {}, ...spec, manifest: { ':split': name, ...spec.manifest } }, signers);
const bundle = (...apks: Uint8Array[]) => writeZip(apks.map((data, i) => ({ path: `${i}.apk`, data, stored: true })));
const targeting = (targetSdkVersion: number, spec: ApkSpec = {}) => ({
  ...spec,
  sdk: { minSdkVersion: 8, targetSdkVersion },
});
const lib = (abi: string, zip: Partial<ZipFile> = {}) => ({
  path: `lib/${abi}/liba.so`,
  data: writeElf({ is64bit: abi.includes('64') }),
  ...zip,
});
const table = (zip: Partial<ZipFile>) => ({
  files: [{ path: 'resources.arsc', data: writeResourceTable([]).bytes, ...zip }],
});
const inPlace = (zip: Partial<ZipFile>) => ({
  application: { extractNativeLibs: false },
  files: [lib('arm64-v8a', zip)],
});
const undecided = (tag: string, filter = intentFilter('a.B')) => ({
  components: [element(tag, { name: 'A', authorities: 'a' }, filter)],
});
const needing = { manifest: { requiredSplitTypes: 'base__abi' } };
const abiSplit = (spec: ApkSpec = {}) =>
  split('config.arm64_v8a', { ...spec, manifest: { splitTypes: 'base__abi', ...spec.manifest } });
const withCode = (files: ZipFile[], manifest = {}) => writeSignedApk(apkFiles({ manifest, application: {}, files }));
const having = (tag: string, attributes: object) => signed({ components: [element(tag, { ...attributes })] });
const twoAbis = (misplaced: string, sound: string) =>
  signed({
    application: { extractNativeLibs: false },
    files: [lib(misplaced), lib(sound, { stored: true, align: 4096 })],
  });
const oldApp = apkFiles(withoutCode(targeting(29)));
const v1Of = (options: object, signer = RELEASE_KEY) => writeZip([...oldApp, ...signJar(oldApp, [signer], options)]);
const EC_KEY = { ...RELEASE_KEY, key: generateKeyPairSync('ec', { namedCurve: 'P-256' }).privateKey };
const twice = { path: 'a', data: '' };

test.each<[string, Uint8Array, string[], string]>([
  ['a sound APK', signed({}), [], 'Android 7.0 and later'],
  ['no signature', writeApk(withoutCode({})), ['unsigned'], REFUSED],
  ['v1 alone at target 29', signed(targeting(29), { v1: RELEASE_KEY }), [], 'Android 2.2 and later'],
  [
    'v1 alone at target 30',
    signed(targeting(30), { v1: RELEASE_KEY }),
    ['needsV2'],
    'Android 2.2 to 10. Newer phones refuse it',
  ],
  ['v2 alone', signed(targeting(30), { v2: RELEASE_KEY }), [], 'Android 7.0 and later'],
  ['target 22', signed(targeting(22)), ['lowTarget'], 'Android 2.2 to 13. Newer phones refuse it'],
  ['target 23', signed(targeting(23)), ['lowTarget'], 'Android 2.2 to 14. Newer phones refuse it'],
  ['target 24', signed(targeting(24)), [], 'Android 2.2 and later'],
  ['no SDK levels', signed({ sdk: {} }), ['lowTarget'], 'Android 1.0 to 13. Newer phones refuse it'],
  ['a preview', signed({ sdk: { minSdkVersion: 'Baklava' } }), [], 'Only the Baklava preview'],
  ['testOnly', signed({ application: { testOnly: true } }), ['testOnly'], REFUSED],
  [
    'a receiver with no exported',
    signed(undecided('receiver')),
    ['exportedMissing'],
    'Android 7.0 to 11. Newer phones refuse it',
  ],
  ['the same at target 30', signed(targeting(30, undecided('receiver'))), [], 'Android 2.2 and later'],
  ['a provider with no exported', signed(undecided('provider')), [], 'Android 7.0 and later'],
  [
    'an activity whose filter has no action',
    signed(undecided('activity', element('intent-filter'))),
    [],
    'Android 7.0 and later',
  ],
  ['a compressed table', signed(table({})), ['tableNotStored'], 'Android 7.0 to 10. Newer phones refuse it'],
  [
    'a table off its boundary',
    signed(table({ stored: true, align: 4099 })),
    ['tableNotStored'],
    'Android 7.0 to 10. Newer phones refuse it',
  ],
  ['a stored table', signed(table({ stored: true, align: 4 })), [], 'Android 7.0 and later'],
  ['a compressed table at target 29', signed(targeting(29, table({}))), [], 'Android 2.2 and later'],
  ['a compressed library that is not unpacked', signed(inPlace({})), ['librariesNotStored'], REFUSED],
  ['one off a 4 KB boundary', signed(inPlace({ stored: true, align: 2052 })), ['librariesNotStored'], REFUSED],
  ['one on a 4 KB boundary', signed(inPlace({ stored: true, align: 4096 })), [], 'Android 7.0 and later'],
  ['32-bit libraries alone', signed({ files: [lib('armeabi-v7a')] }), ['no64Bit'], 'Android 7.0 and later'],
  ['two entries of one name', signed({ files: [twice, twice] }), ['duplicateEntries'], REFUSED],
  [
    'a base without splits',
    signed({ manifest: { isSplitRequired: true } }),
    ['missingSplits'],
    'Android 7.0 to 9. Newer phones refuse it',
  ],
  [
    'a missing type of split',
    bundle(signed(needing), split('config.en')),
    ['missingSplits'],
    'Android 7.0 to 12L. Newer phones refuse it',
  ],
  ['every type of split', bundle(signed(needing), abiSplit()), [], 'Android 7.0 and later'],
  [
    'a split of another version',
    bundle(signed({}), abiSplit({ manifest: { versionCode: 22 } })),
    ['mismatchedSplits'],
    REFUSED,
  ],
  ['a split of another signer', bundle(signed({}), split('a', {}, { v2: DEBUG_KEY })), ['mismatchedSplits'], REFUSED],
  [
    'a split’s library, under the base’s flag',
    bundle(signed({ application: { extractNativeLibs: false } }), abiSplit({ files: [lib('arm64-v8a')] })),
    ['librariesNotStored'],
    REFUSED,
  ],
  ['no classes.dex', withCode([{ path: 'classes2.dex', data: '' }]), ['noCode'], REFUSED],
  ['a split with no classes.dex', bundle(signed({}), withCode([], { ':split': 'a' })), ['noCode'], REFUSED],
  ['a package name with no dot', signed({ packageName: 'example' }), ['badPackageName'], REFUSED],
  ['one with a digit first', signed({ packageName: 'org.1example' }), ['badPackageName'], REFUSED],
  ['one with a dash', signed({ packageName: 'org.ex-ample' }), ['badPackageName'], REFUSED],
  ['Android’s own', signed({ packageName: 'android' }), [], 'Android 7.0 and later'],
  ['an affinity that is no name', having('activity', { name: 'A', taskAffinity: 'a' }), ['badAffinity'], REFUSED],
  ['the application’s', signed({ application: { taskAffinity: ':' } }), ['badAffinity'], REFUSED],
  ...['', 'system', ':own', 'a.b'].map((taskAffinity): [string, Uint8Array, string[], string] => [
    `the affinity "${taskAffinity}"`,
    having('activity', { name: 'A', taskAffinity }),
    [],
    'Android 7.0 and later',
  ]),
  ['a provider with no authorities', having('provider', { name: 'A' }), ['incompleteComponent'], REFUSED],
  ['a service with no name', having('service', {}), ['incompleteComponent'], REFUSED],
  ['a system user', signed({ manifest: { sharedUserId: 'android.uid.phone' } }), ['systemUser'], 'Only some devices'],
  ['a user of its own', signed({ manifest: { sharedUserId: 'org.example' } }), [], 'Android 7.0 and later'],
  ['a static library', having('uses-static-library', { name: 'a.b' }), ['staticLibrary'], 'Only some devices'],
  ['libraries for x86 alone', signed({ files: [lib('x86'), lib('x86_64')] }), ['noArm'], 'Only some devices'],
  ['another ABI’s library misplaced', twoAbis('x86_64', 'arm64-v8a'), ['librariesNotStored'], 'Android 7.0 and later'],
  ['a current phone’s misplaced', twoAbis('arm64-v8a', 'x86_64'), ['librariesNotStored'], REFUSED],
  ['v1 with SHA-256', v1Of({ hash: 'SHA-256' }), [], 'Android 4.3 and later'],
  ['v1 with an EC key', v1Of({}, EC_KEY), [], 'Android 4.3 and later'],
  [
    'a table that cannot be opened',
    signed({ application: { label: reference(0x7f010000) }, ...table({ data: 'junk', stored: true, align: 4 }) }),
    [],
    'Unknown',
  ],
  ['a lone split', split('config.en'), [], 'Only with its base APK'],
  [
    'a broken manifest and no signature',
    writeZip([{ path: 'AndroidManifest.xml', data: 'junk' }]),
    ['unsigned'],
    REFUSED,
  ],
  ['a broken manifest', writeSignedApk([{ path: 'AndroidManifest.xml', data: 'junk' }]), [], 'Unknown'],
])('%s', async (_, bytes, codes, answer) => {
  const { installation, signing } = await verified(bytes);
  expect([
    installation.problems.found.map(({ code }) => code),
    describeInstallation({ installation, signing }, null).answer,
  ]).toEqual([codes, answer]);
});

test('a problem is no parse warning', async () => {
  expect((await reportOf(writeApk(targeting(9, { application: { testOnly: true } })))).warnings).toEqual([]);
});

test('a test that could not be made is said, and no phone is told that it fits', async () => {
  const { installation, signing } = await verified(signed({ application: { testOnly: reference(0x7f010000) } }));
  expect(describeInstallation({ installation, signing }, { apiLevel: 34, abis: [] })).toEqual({
    answer: 'Android 7.0 and later',
    notes: ['As far as it could be read.'],
    tone: 'caution',
  });
});

test('says whether a phone fits, by version and ABI', async () => {
  const { installation } = await reportOf(
    signed({ sdk: { minSdkVersion: 21, targetSdkVersion: 23 }, files: [lib('armeabi-v7a')] }),
  );
  const both = ['arm64-v8a', 'armeabi-v7a'];
  const phones = [
    { apiLevel: 19, abis: both },
    { apiLevel: 34, abis: both },
    { apiLevel: 35, abis: both },
    { apiLevel: 34, abis: ['arm64-v8a'] },
  ];
  expect(phones.map((phone) => fitOf(installation, phone))).toEqual(['tooOld', 'fits', 'refused', 'otherAbi']);
});

test('a misplaced library is refused only by a phone that picks its ABI', async () => {
  const { installation, signing } = await verified(twoAbis('x86_64', 'arm64-v8a'));
  const abis = [['arm64-v8a'], ['x86_64', 'arm64-v8a']];
  expect(abis.map((abis) => fitOf(installation, { apiLevel: 37, abis }))).toEqual(['fits', 'refused']);
  expect(describeInstallation({ installation, signing }, null).notes).toEqual(['Phones that use x86_64 refuse it.']);
});

test('no phone is told that it fits a package for the system’s user', async () => {
  const { installation, signing } = await verified(signed({ manifest: { sharedUserId: 'android.uid.system' } }));
  expect(
    describeInstallation({ installation, signing }, { apiLevel: 37, abis: ['arm64-v8a'] }).notes.join(),
  ).not.toMatch(/fits/);
});

test.each([
  ['a whole app', signed({}), 'Any'],
  ['a base that requires an ABI split', signed(needing), 'Unknown'],
  ['a base that requires some split', signed({ manifest: { isSplitRequired: true } }), 'Unknown'],
  ['a base that requires only a density', signed({ manifest: { requiredSplitTypes: 'base__density' } }), 'Any'],
  ['a lone split', split('config.en'), 'Unknown'],
  ['the whole bundle', bundle(signed(needing), abiSplit({ files: [lib('arm64-v8a')] })), 'arm64-v8a'],
])('the processor of %s', async (_, bytes, words) => {
  expect(describeAbis((await reportOf(bytes)).installation, 'Any')).toBe(words);
});

test('with the manifest unread, no minimum SDK is assumed', async () => {
  const { installation } = await reportOf(writeSignedApk([{ path: 'AndroidManifest.xml', data: 'junk' }]));
  expect(installation.signedFrom).toBeNull();
});

test('lists what the package requires, and not what it only uses', async () => {
  const elements = [
    element('uses-feature', { name: 'android.hardware.type.watch' }),
    element('uses-feature', { name: 'android.hardware.camera', required: false }),
    element('uses-feature', { glEsVersion: 0x30001 }),
  ];
  const { installation, signing } = await verified(
    signed({ elements, components: [element('uses-library', { name: 'a.wear' })] }),
  );
  expect(installation.requirements.found.map(({ name }) => name)).toEqual([
    'android.hardware.type.watch',
    '3.1',
    'a.wear',
  ]);
  expect(describeInstallation({ installation, signing }, null).notes).toEqual(['Made for a watch.']);
});

test('until the signature is checked, the answer says that it rests on that', async () => {
  expect(describeInstallation(await reportOf(signed({})), null).notes).toEqual(['If its signature holds.']);
});

test('a lone split whose signature is broken is refused, with its base too', async () => {
  const changed = split('config.en').map((byte, i) => (i === 10 ? byte ^ 1 : byte));
  expect(describeInstallation(await verified(changed), null).answer).toBe(REFUSED);
});
