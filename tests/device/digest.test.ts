// The signature's check and the file's hash through the Android device layer, on real files.
import { createHash, randomBytes } from 'node:crypto';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { device } from '../../src/device';
import { MB } from '../../src/formats/limits';
import type { OpenPackage } from '../../src/inspect/open/openPackage';
import { PackageShelf } from '../../src/inspect/open/packageShelf';
import { checkPill, describeCheck, signerSummary } from '../../src/words/signers';
import { newJob } from '../../support/engine';
import { File, Paths } from '../../support/realFileSystem';
import { apkFiles } from '../../support/writers/apk';
import { RELEASE_KEY, writeSignedApk } from '../../support/writers/signing';

jest.mock('expo-file-system', () => jest.requireActual('../../support/realFileSystem'));
jest.mock('expo-file-system/legacy', () => ({}));
// The timer that lets the screen sleep would outlast the tests.
jest.useFakeTimers({ doNotFake: ['setTimeout', 'setImmediate', 'requestIdleCallback', 'nextTick', 'Date'] });

const digest = jest.spyOn(File.prototype, 'digest');
beforeEach(() => {
  Object.assign(Paths, { cache: mkdtempSync(join(tmpdir(), 'digest-')), availableDiskSpace: Infinity });
  digest.mockClear();
});
afterEach(() => rmSync(Paths.cache, { recursive: true }));

const filesOf = (...sizes: number[]) =>
  apkFiles({ files: sizes.map((size, i) => ({ path: `${i}`, data: randomBytes(size), stored: true })) });
const V1 = writeSignedApk(filesOf(50_000, 9000, 3 * MB, 9000, 10), { v1: RELEASE_KEY });
const V2 = writeSignedApk(filesOf(3 * MB));

function open(bytes: Uint8Array) {
  const uri = join(Paths.cache, 'original.apk');
  writeFileSync(uri, bytes);
  return new PackageShelf(device).openFile({ uri, name: 'app.apk' }, newJob());
}

const signingOf = (opened: OpenPackage) => opened.checked.then(() => opened.report.getState().signing);

test('200 MB is intact unasked, and broken with one bit changed', async () => {
  const bytes = writeSignedApk(filesOf(200 * MB));
  const sound = await open(bytes);
  expect(checkPill(await signingOf(sound), 0)?.text).toBe('intact');
  expect([digest.mock.calls.length >= 200, device.cache.list().length]).toEqual([true, 1]);
  sound.release();
  bytes[150 * MB] ^= 1;
  expect(signerSummary(await signingOf(await open(bytes)))).toBe('Broken signature');
});

test('a shorter file after a longer one is hashed alone', async () => {
  expect(describeCheck(await signingOf(await open(V1)))).toMatch(/^Unchanged/);
  expect(digest.mock.calls).toEqual(Array(4).fill(['SHA-1']));
});

test.each([
  ['v1', V1],
  ['v2', V2],
])('with full storage %s is not checked, and the file’s hash needs no room', async (_, bytes) => {
  const opened = await open(bytes);
  Paths.availableDiskSpace = 0;
  expect(describeCheck(await signingOf(opened))).toBe('Could not be checked: there is not enough storage');
  expect(await opened.sha256()).toBe(createHash('sha256').update(bytes).digest('hex'));
});

test('a package that closes during its check leaves no scratch file', async () => {
  const opened = await open(V2);
  digest.mockImplementationOnce(async () => (opened.release(), '00'));
  await opened.checked;
  expect([digest.mock.calls.length, device.cache.list()]).toEqual([1, []]);
});
