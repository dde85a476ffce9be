// Packages in which exactly one condition decides where they install, or their 16KB verdict.
import { fitOf } from '../../src/inspect/install/installation';
import { missingFromCurrentAbi } from '../../src/inspect/native/abiGaps';
import { unpacksLibraries, worstFirst } from '../../src/inspect/native/nativeLibs';
import { assessPageSize } from '../../src/inspect/native/pageSize';
import { reportOf } from '../../support/engine';
import { apkFiles, withoutCode, writeApk } from '../../support/writers/apk';
import { element } from '../../support/writers/binaryXml';
import { noise } from '../../support/writers/byteWriter';
import { writeElf } from '../../support/writers/elf';
import { reference } from '../../support/writers/resources';
import { RELEASE_KEY, writeSignedApk } from '../../support/writers/signing';
import { writeZip } from '../../support/writers/zip';

const NOWHERE = reference(0x7f010000);
const GAP = { part: 'The APK', apk: null, cause: 'it is cut short' };
const apk = (spec = {}, signers?) => writeSignedApk(apkFiles(withoutCode(spec)), signers);
const read = (spec?) => reportOf(apk(spec));
const lib = (abi = 'arm64-v8a', more = {}) => ({
  path: `lib/${abi}/liba.so`,
  data: writeElf(),
  stored: true,
  align: 16384,
  ...more,
});
const codesOf = ({ installation }) =>
  installation.problems.found.map(({ code, refusedFrom }) => `${code} ${refusedFrom}`);
const besideUnreadSplit = (spec) =>
  reportOf(
    writeZip([
      { path: 'base.apk', data: apk(spec) },
      { path: 'split.apk', data: noise(99) },
    ]),
  );
const IN_PLACE = { extractNativeLibs: false };
const compressed = (abi) => lib(abi, { stored: false, align: undefined });
const MISPLACED = { application: IN_PLACE, files: [lib(), compressed('x86'), compressed('x86_64')] };

test.each([
  ['at its minimum, with no libraries', {}, 24, 'fits'],
  ['just below its minimum', {}, 23, 'tooOld'],
  ['for a preview', { sdk: { minSdkVersion: 'Baklava' }, application: { testOnly: NOWHERE } }, 35, null],
  ['as a lone split', { manifest: { ':split': 'a' }, sdk: { targetSdkVersion: 22 } }, 35, null],
  ['with an unread minimum', { sdk: { minSdkVersion: NOWHERE } }, 35, null],
  [
    'for no phone, on one that is older than its refusal',
    { sdk: { minSdkVersion: 35, targetSdkVersion: 22 } },
    30,
    null,
  ],
  ['with one of its misplaced ABIs, on Android 6', MISPLACED, 23, 'refused'],
  ['with one of its misplaced ABIs, on Android 5', MISPLACED, 22, 'tooOld'],
])('whether a phone fits a package %s', async (_, spec, apiLevel, fit) => {
  expect(fitOf((await read(spec)).installation, { apiLevel, abis: ['x86'] })).toBe(fit);
});

test.each([
  [{ requiredSplitTypes: 'base__density,base__abi' }, [], 1],
  [{ requiredSplitTypes: 'ability__density' }, [], 0],
  [{ requiredSplitTypes: 'base__abi' }, [lib()], 0],
  [{ requiredSplitTypes: 'a__density', ':split': 'a' }, [], 1],
])('whether a part with %j may have further ABIs', async (manifest, files, gaps) => {
  expect((await read({ manifest, files })).installation.abis.gaps).toHaveLength(gaps);
});

test('a v2 signature raises only a minimum below Android 7', async () => {
  const signedFrom = async (minSdkVersion) => (await read({ sdk: { minSdkVersion } })).installation.signedFrom;
  expect([await signedFrom(23), await signedFrom(24)]).toEqual([24, null]);
  expect((await reportOf(writeApk())).installation.signedFrom).toBeNull();
});

test('what was not read refuses nothing', async () => {
  expect(codesOf(await besideUnreadSplit({ manifest: { isSplitRequired: true }, files: [lib('x86')] }))).toEqual([]);
  const unreadTarget = await read({
    sdk: { minSdkVersion: 24, targetSdkVersion: NOWHERE },
    files: [{ path: 'resources.arsc', data: '' }],
  });
  expect(codesOf(unreadTarget)).toEqual([]);
  const unreadFlag = await read({ application: { extractNativeLibs: NOWHERE } });
  expect(unreadFlag.installation.problems).toMatchObject({ found: [], gaps: [{}] });

  const torn = Buffer.from(apk({}, { v1: RELEASE_KEY, v2: RELEASE_KEY }));
  torn[torn.indexOf('APK Sig Block 42') - 8] ^= 1;
  expect(codesOf(await reportOf(torn))).toEqual([]);
  const apks = [{ versionCode: NOWHERE }, { ':split': 'a' }].map((manifest, i) => ({
    path: `${i}.apk`,
    data: apk({ manifest }),
  }));
  expect(codesOf(await reportOf(writeZip(apks)))).toEqual([]);
  const headless = Buffer.from(apk({ application: IN_PLACE, files: [lib()] }));
  headless[headless.indexOf('lib/') - 30] = 0;
  expect(codesOf(await reportOf(headless))).toEqual([]);
});

const request = (usesPermissionFlags) => element('uses-permission', { name: 'a.A', usesPermissionFlags });
const viewing = (mimeType) =>
  element('service', { name: 'A', exported: true }, element('intent-filter', {}, element('data', { mimeType })));

test.each([
  [{ manifest: { requiredSplitTypes: 'base__abi' } }, ['missingSplits 33']],
  [{ application: IN_PLACE, files: [compressed('armeabi-v7a')] }, ['librariesNotStored 23', 'no64Bit null']],
  [{ application: { process: 'a:b' } }, ['badProcess 1']],
  [{ elements: [request(1), request(2)] }, ['permissionTwice 31']],
  [{ components: [viewing('image/png')] }, []],
  [{ components: [element('meta-data', { name: 'a', value: { type: 0, data: 0 } })] }, ['noValue 1']],
])('the refusals of %j', async (spec, codes) => {
  expect(codesOf(await read(spec))).toEqual(codes);
});

test('what every phone refuses needs no minimum SDK', async () => {
  const { installation } = await read({ sdk: { minSdkVersion: NOWHERE }, application: { testOnly: true } });
  expect(installation.range).toEqual({ value: { on: 'none' } });
});

test.each([
  ['ends with its LOAD, off a boundary', [[0x4100, 0x4800]], [0x4100, 0x4800], 'ok'],
  ['covers its LOAD and more', [[0x4100, 0x4800]], [0x4100, 0x5000], 'ok'],
  ['begins on a boundary inside its LOAD, and ends past it', [[0x4000, 0x8800]], [0x8000, 0x9000], 'not_aligned'],
  ['lies before any LOAD', [[0x10000, 0x10800]], [0x4100, 0x4800], 'ok'],
  ['ends inside a read-only LOAD', [], [0, 0x400], 'not_aligned'],
])('a RELRO that %s', async (_, writable, relro, verdict) => {
  expect((await read({ files: [lib('x86_64', { data: writeElf({ writable, relro }) })] })).pageSizeVerdict).toBe(
    verdict,
  );
});

test('only writable data beside RELRO makes a library crash', async () => {
  const { nativeLibs } = await read({ files: [lib('x86_64', { data: writeElf({ relro: [0, 0x400] }) })] });
  expect(nativeLibs.found[0].elf.value.locksWritableData).toBe(false);
});

test('a library under assets/lib is none that Android loads', async () => {
  const report = await read({ files: [{ ...lib(), path: 'assets/lib/x86_64/liba.so' }] });
  expect(assessPageSize(report)).toMatchObject({ verdict: 'unknown', doubt: 'unchecked' });
});

test.each([
  [true, 'a', true],
  [false, undefined, false],
  [undefined, undefined, true],
  [undefined, 'a', false],
])('with extractNativeLibs %s in the split %s, unpacking is known: %s', async (extractNativeLibs, split, unpacks) => {
  const { details } = await read({ manifest: { ':split': split }, application: { extractNativeLibs } });
  expect(unpacksLibraries(details)).toBe(unpacks);
});

test('one failure settles the verdict of a bundle that is still being read, and comes first', async () => {
  const failing = await read({
    files: [lib(), lib('x86_64', { data: writeElf({ align: 8192 }) }), { ...lib(), path: 'lib/x86/libb.so' }],
  });
  const passing = await read({ files: [lib()] });
  expect(assessPageSize({ ...failing, complete: false })).toMatchObject({
    verdict: 'not_aligned',
    assessed: { value: 1 },
  });
  expect(assessPageSize({ ...passing, complete: false }).verdict).toBe('waiting');
  expect(assessPageSize({ ...passing, splitNeeds: { unread: GAP } }).doubt).toBeNull();
  expect(failing.nativeLibs.found.toSorted(worstFirst).map(({ abi }) => abi)).toEqual(['x86_64', 'arm64-v8a', 'x86']);
  expect([[], [GAP]].map((gaps) => missingFromCurrentAbi({ ...failing.nativeLibs, gaps }).names)).toEqual([
    ['libb.so'],
    [],
  ]);
});

test('the alignment is that of the LOAD segments alone', async () => {
  const { nativeLibs } = await read({ files: [lib('x86_64', { data: writeElf({ relro: [0, 0x800] }) })] });
  expect(nativeLibs.found[0].elf.value.minLoadAlign).toBe(16384);
});

test('no phone is said to fit while something is unread, or to refuse a preview', async () => {
  const phone = { apiLevel: 35, abis: ['x86'] };
  const unread = { found: [], gaps: [GAP] };
  expect(fitOf({ ...(await read()).installation, abis: unread, problems: unread }, phone)).toBeNull();
  const preview = await read({ sdk: { minSdkVersion: 'Baklava', targetSdkVersion: 22 } });
  expect(fitOf(preview.installation, phone)).toBeNull();
});

test('only a refusal that the target SDK brings is put down to it', async () => {
  const components = [element('service', { name: 'A' }, element('intent-filter'))];
  const { installation } = await read({
    application: { testOnly: true },
    components,
    files: [{ path: 'resources.arsc', data: '' }],
  });
  const byTarget = installation.problems.found.map(({ code, byTarget }) => [code, byTarget]);
  expect(Object.fromEntries(byTarget)).toEqual({ testOnly: false, exportedMissing: true, tableNotStored: true });
});
