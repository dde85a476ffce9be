import { existsSync, mkdirSync, mkdtempSync, readdirSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { deflateRawSync } from 'node:zlib';
import { AppState } from 'react-native';
import { androidCache } from '../../src/device/androidCache';
import { androidUnzip } from '../../src/device/androidUnzip';
import { Cancelled } from '../../src/formats/errors';
import { MB } from '../../src/formats/limits';
import { apkOf, classIn, dexOf, indexOf } from '../../support/dexFixtures';
import { newJob, openInMemory } from '../../support/engine';
import { MemoryDevice } from '../../support/memoryDevice';
import { Paths as place } from '../../support/realFileSystem';
import { writeApk } from '../../support/writers/apk';
import { noise } from '../../support/writers/byteWriter';
import { writeZip } from '../../support/writers/zip';
import { library } from './fakeZipArchive';

jest.mock('react-native-zip-archive', () => jest.requireActual('./fakeZipArchive'));
jest.mock('expo-file-system', () => jest.requireActual('../../support/realFileSystem'));

const inCache = (name = '') => join(place.cache, 'packages', name);
const cached = () => readdirSync(inCache()).sort();

/** The phone, with real files, since what stops the library is how an open file behaves. */
function phone() {
  const device = Object.assign(new MemoryDevice(), { unzip: androidUnzip });
  const importFile = async (uri: string, name: string) => writeFileSync(inCache(name), device.originals.get(uri)!);
  return Object.assign(device, { cache: { ...androidCache, importFile } });
}

beforeEach(() => {
  // With a space, which a URI encodes and the library does not decode.
  place.cache = mkdtempSync(join(tmpdir(), 'un zip-'));
  mkdirSync(inCache());
  library.reset();
});
afterEach(() => rmSync(place.cache, { recursive: true }));

const largeDex = (namespace: string) => dexOf(Array.from({ length: 1000 }, (_, i) => `${namespace}.Class${i}`));
const [FIRST, SECOND] = [largeDex('a'), largeDex('b')];
const FILES = { 'classes.dex': FIRST, 'classes2.dex': SECOND, 'classes3.dex': dexOf(['c.Small']) };

/** A bundle whose APK declares 256 KB, and inflates to `megabytes`. */
const bomb = (megabytes: number) =>
  writeZip([
    { path: 'base.apk', data: writeApk(), stored: true },
    { path: 'other.apk', data: new Uint8Array(256 * 1024), deflated: deflateRawSync(Buffer.alloc(megabytes * MB)) },
  ]);

test.each([
  ['an APK', apkOf(FILES)],
  ['a stored APK of a bundle', writeZip([{ path: 'base.apk', data: apkOf(FILES), stored: true }])],
  ['a deflated APK of a bundle', writeZip([{ path: 'base.apk', data: apkOf(FILES) }])],
])('the library inflates the large DEX files of %s', async (_, bytes) => {
  const { opened, index, view } = await indexOf(bytes, phone());
  expect(library.outcomes).toEqual(['done', 'done']);
  expect(view.totalsAt(null).classes).toEqual({ value: 2001 });
  expect((await classIn(index, 'b.Class6', view.files[1])).methods).toHaveLength(7);
  expect(cached().map((name) => statSync(inCache(name)).size)).toEqual([
    bytes.length,
    ...Object.values(FILES).map(({ length }) => length),
  ]);
  opened.release();
  expect(cached()).toEqual([]);
});

test('the next file is handed over before this one is done', async () => {
  const index = (await openInMemory(apkOf(FILES), phone())).opened.contents.getState().dexIndex();
  const archivesBegun: number[] = [];
  index.view.subscribe(() => archivesBegun.push(cached().filter((name) => name.endsWith('.3')).length));
  // A clock that runs fast, so that the index pauses as it would on a phone.
  let now = Date.now();
  const clock = jest.spyOn(Date, 'now').mockImplementation(() => (now += 20));
  await index.start().finally(() => clock.mockRestore());
  expect(archivesBegun[0]).toBe(1);
});

test('fflate takes over where the library fails', async () => {
  library.failsWith = 'ERR_UNZIP';
  const { view } = await indexOf(FILES, phone());
  expect([library.outcomes, view.totalsAt(null).classes, cached().length]).toEqual([
    ['failed', 'failed'],
    { value: 2001 },
    4,
  ]);
});

test('a DEX file with a false CRC is read as Android reads it, and a damaged one gets fflate’s cause', async () => {
  const files = [
    { path: 'classes.dex', data: Buffer.alloc(FIRST.length), deflated: deflateRawSync(FIRST) },
    { path: 'classes2.dex', data: SECOND, deflated: deflateRawSync(SECOND).subarray(0, 9000) },
  ];
  const { view } = await indexOf(writeApk({ files }), phone());
  expect(library.outcomes).toEqual(['failed', 'failed']);
  expect(view.totalsAt(null).classes).toMatchObject({
    atLeast: 1000,
    unread: { cause: 'its compressed data ends before its declared size' },
  });
});

test('an inner APK is unpacked by the library, with progress that only rises', async () => {
  const apk = writeApk({ files: [{ path: 'assets/a', data: noise(3 * MB, 1, 9), stored: true }] });
  const { shelf, opened } = await openInMemory(writeZip([{ path: 'base.apk', data: apk }]), phone());
  const job = newJob();
  const advance = jest.spyOn(job, 'advance');
  const inner = await shelf.openInner(opened, opened.directory.entry(0), job);
  const advances = advance.mock.calls.map(([bytes]) => bytes / apk.length);
  expect([library.outcomes, inner.report.getState().details.versionCode.value]).toEqual([['done'], '21']);
  expect(Math.min(...advances)).toBeGreaterThanOrEqual(0);
  expect(advances.reduce((sum, share) => sum + share)).toBeCloseTo(1, 0);
  inner.release();
  expect(cached()).toHaveLength(1);
});

test('an entry stops soon after its declared size, and leaves nothing', async () => {
  const { shelf, opened } = await openInMemory(bomb(200), phone());
  await expect(shelf.openInner(opened, opened.directory.entry(1), newJob())).rejects.toMatchObject({
    reason: { cause: 'it inflates past its declared size' },
  });
  expect([library.outcomes, cached().length]).toEqual([['failed'], 1]);
  expect(library.writtenBytes).toBeLessThan(20 * MB);
});

test('cancelling stops the library', async () => {
  const apk = writeApk({ files: [{ path: 'assets/a', data: noise(8 * MB), stored: true }] });
  const { shelf, opened } = await openInMemory(
    writeZip([{ path: 'base.apk', data: apk, deflated: deflateRawSync(apk) }]),
    phone(),
  );
  const job = newJob();
  library.onWrite = () => job.cancel();
  await expect(shelf.openInner(opened, opened.directory.entry(0), job)).rejects.toThrow(Cancelled);
  expect([library.outcomes, cached().length]).toEqual([['failed'], 1]);
  expect(library.writtenBytes).toBeLessThan(MB);
});

test('closing the package stops the library, and leaves nothing', async () => {
  const { opened } = await openInMemory(apkOf({ 'classes.dex': Buffer.concat([FIRST, noise(4 * MB)]) }), phone());
  library.onWrite = () => {
    library.onWrite = null;
    opened.release();
  };
  await opened.contents.getState().dexIndex().start();
  expect([library.outcomes, cached()]).toEqual([['failed'], []]);
  expect(library.writtenBytes).toBeLessThan(MB);
});

test('the files of an interrupted run are swept like the others', async () => {
  const { shelf, opened } = await openInMemory(apkOf(FILES), phone());
  const seen = new Set<string>();
  library.onWrite = () => {
    for (const name of cached()) seen.add(name);
    // Those of an open package stay.
    shelf.clearCache();
  };
  await opened.contents.getState().dexIndex().start();
  opened.release();
  expect([library.outcomes, seen.size]).toEqual([['done', 'done'], 5]);
  for (const name of seen) writeFileSync(inCache(name), 'left');
  shelf.removeStale(Date.now() + 25 * 3600_000);
  expect([...seen].filter((name) => existsSync(inCache(name)))).toEqual([]);
});

test('the wait looks once a frame while the app is in front, and needs no timer once it is not', async () => {
  jest.useFakeTimers();
  AppState.currentState = 'active';
  library.hangs = true;
  let looks = 0;
  void androidUnzip('in', 'out', () => (++looks < 1000 ? Promise.resolve() : new Promise(() => {})));
  await jest.advanceTimersByTimeAsync(160);
  expect(looks).toBe(11);
  AppState.currentState = 'background';
  jest.mocked(AppState.addEventListener).mock.lastCall![1]('background');
  await jest.advanceTimersByTimeAsync(0);
  jest.useRealTimers();
  expect(looks).toBe(1000);
});
