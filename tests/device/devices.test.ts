import { Blob, File as BrowserFile } from 'node:buffer';
import { MessageChannel } from 'node:worker_threads';
import { setStringAsync } from 'expo-clipboard';
import { getDocumentAsync } from 'expo-document-picker';
import { device as android } from '../../src/device/index.ts';
import { device as browser } from '../../src/device/index.web';
import type { Device } from '../../src/device/types';
import { sourceOf } from '../../src/formats/bytes';
import { OutputTarget } from '../../src/inspect/files/outputPaths';
import { PackageCache } from '../../src/inspect/open/packageCache';
import { PackageShelf } from '../../src/inspect/open/packageShelf';
import { newJob, textOf } from '../../support/engine';
import { MemoryDevice } from '../../support/memoryDevice';
import { writeApk } from '../../support/writers/apk';
import { noise, utf8 } from '../../support/writers/byteWriter';
import { CLOUD_FOLDER, disk } from './fakeFileSystem';

jest.mock('expo-file-system', () => jest.requireActual('./fakeFileSystem'));
jest.mock('expo-file-system/legacy', () => jest.requireActual('./fakeFileSystem').legacy);
jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('../../src/device/browser.css', () => ({}));
jest.mock('expo-clipboard', () => ({ setStringAsync: jest.fn() }));
Object.assign(globalThis, { Blob, MessageChannel });

const URI = 'content://downloads/document/msf%3A42';
const memory = new MemoryDevice();
const picks = (asset: object | null) =>
  jest.mocked(getDocumentAsync).mockResolvedValue({ canceled: !asset, assets: asset && [asset] });

/** Has the next pick return these bytes, or be cancelled. Returns a way to take the file away again. */
type Offer = (bytes: Uint8Array | null) => () => void;

const offerOnAndroid = (bytes: Uint8Array | null, isPipe = false) => {
  disk.nodes.set(URI, { bytes, isPipe });
  picks(bytes && { uri: URI, name: 'app.apk' });
  return () => void disk.nodes.delete(URI);
};

const offerInBrowser: Offer = (bytes) => {
  const file = bytes && new BrowserFile([bytes], 'app.apk');
  picks(file && { file });
  return () =>
    void Object.assign(file!, { slice: () => ({ arrayBuffer: () => Promise.reject(new Error('NotFoundError')) }) });
};

const offerInMemory: Offer = (bytes) => {
  memory.nextPick = bytes && memory.offer('app.apk', bytes);
  return () => memory.originals.clear();
};

// The timer that lets the screen sleep would outlast the tests.
jest.useFakeTimers({ doNotFake: ['setTimeout', 'setImmediate', 'requestIdleCallback', 'nextTick', 'Date'] });

beforeEach(() => disk.reset());

describe.each<[string, Device, Offer]>([
  ['Android', android, offerOnAndroid],
  ['browser', browser, offerInBrowser],
  ['memory', memory, offerInMemory],
])('the %s device', (_, device, offer) => {
  const { cache } = device;
  afterEach(() => cache.list().forEach(({ name }) => cache.remove(name)));

  test('gives nothing for a cancelled pick', async () => {
    offer(null);
    expect(await device.pickPackage()).toBeNull();
  });

  test('copies a picked file and reads ranges of it', async () => {
    offer(utf8('0123456789'));
    const { uri, name } = (await device.pickPackage())!;
    expect([name, await device.sizeOf(uri)]).toEqual(['app.apk', 10]);
    await cache.importFile(uri, 'copy');
    const source = cache.open('copy');
    const ranges = await Promise.all([source.read(7, 3), source.read(1, 2), source.read(10, 0)]);
    expect([source.size, ...ranges.map(textOf)]).toEqual([10, '789', '12', '']);
    source.close();
  });

  test('gives the same file the same URI, and says when it is gone', async () => {
    const takeAway = offer(utf8('x'));
    const { uri } = (await device.pickPackage())!;
    expect((await device.pickPackage())!.uri).toBe(uri);
    takeAway();
    await expect(device.sizeOf(uri)).rejects.toMatchObject({ problem: 'unavailable' });
  });

  test('writes, lists and removes cache files', async () => {
    const writer = cache.create('spill');
    await writer.write(utf8('..first').subarray(2));
    await writer.write(utf8(' second'));
    await writer.close();
    expect(textOf(await cache.open('spill').read(0, 12))).toBe('first second');
    expect(cache.list()).toEqual([{ name: 'spill', sizeBytes: 12, modifiedAt: expect.closeTo(Date.now(), -5) }]);
    cache.remove('spill');
    cache.remove('spill');
    expect(cache.list()).toEqual([]);
  });

  test('lets queued promises run before a pause ends', async () => {
    const order: string[] = [];
    const paused = device.pause().then(() => order.push('pause'));
    for (let i = 0; i < 20; i++) await Promise.resolve();
    order.push('promises');
    await paused;
    expect(order).toEqual(['promises', 'pause']);
  });
});

describe('on Android', () => {
  const openPicked = async () => new PackageShelf(android).openFile((await android.pickPackage())!, newJob());
  const namesOnDisk = () => [...disk.nodes.values()].flatMap((node) => node.name ?? []);
  const extractTo = async (...paths: string[]) => {
    const target = await OutputTarget.open((await android.pickFolder())!);
    const made = [];
    for (const path of paths) made.push((await target.createFile(path)).path);
    return made;
  };

  test.each([
    ['application/vnd.android.package-archive', true],
    ['application/x-download', true],
    ['application/java-archive', true],
    ['binary/octet-stream', true],
    ['vnd.android.document/file', true],
    ['image/png', false],
  ])('the picker offers a download of type %s: %s, and makes no copy of its own', async (type, isOffered) => {
    offerOnAndroid(null);
    await android.pickPackage();
    const options = jest.mocked(getDocumentAsync).mock.lastCall![0]!;
    const matches = (filter: string) => filter === type || filter === type.replace(/\/.*/, '/*');
    expect([(options.type as string[]).some(matches), options.copyToCacheDirectory]).toEqual([isOffered, false]);
  });

  test.each([false, true])(
    'a package opens, and closing it leaves no handle or copy (from a pipe: %s)',
    async (isPipe) => {
      offerOnAndroid(writeApk(), isPipe);
      const opened = await openPicked();
      expect([opened.report.getState().details.packageName.value, disk.openHandles]).toEqual(['org.example.app', 1]);
      opened.release();
      expect([disk.openHandles, android.cache.list(), disk.nodes.has(URI)]).toEqual([0, [], true]);
    },
  );

  test('a copy that runs out of room says so', async () => {
    offerOnAndroid(writeApk(), true);
    disk.freeBytes = 100;
    await expect(openPicked()).rejects.toMatchObject({ reason: { code: 'noRoom' } });
    expect(android.cache.list()).toEqual([]);
  });

  test('a spill that does not fit gives its room back', async () => {
    disk.freeBytes = 5;
    const spill = new PackageCache(android.cache, 'id').spill(sourceOf(noise(9)), newJob());
    await expect(spill).rejects.toThrow('not enough storage');
    expect(android.cache.list()).toEqual([]);
  });

  test('offsets past 2 GB reach the handle whole', async () => {
    disk.nodes.set('file:///cache/packages/big', { bytes: utf8('tail'), size: 2 ** 32 });
    expect(textOf(await android.cache.open('big').read(2 ** 32 - 3, 3))).toBe('ail');
  });

  test('files keep their names, go into folders that exist, and overwrite nothing', async () => {
    expect(await extractTo('res/ä b.png', 'LICENSE')).toEqual(['res/ä b.png', 'LICENSE']);
    expect(await extractTo('RES/ä b.png')).toEqual(['res/ä b (1).png']);
    expect(namesOnDisk()).toEqual(['res', 'ä b.png', 'LICENSE', 'ä b (1).png']);
  });

  test('with a provider whose URIs are ids, the names reported are still the true ones', async () => {
    disk.chosenFolder = CLOUD_FOLDER;
    await extractTo('res/a.png', 'b.txt');
    expect(await extractTo('res/a.png', 'b.txt')).toEqual(['res (1)/a.png', 'b (1).txt']);
    expect(namesOnDisk().slice(3)).toEqual(['res (1)', 'a.png', 'b (1).txt']);
  });

  test('a folder’s failures are told apart', async () => {
    const folder = (await android.pickFolder())!;
    const file = await folder.createFile('a');
    disk.freeBytes = 1;
    await expect(file.write(noise(5))).rejects.toMatchObject({ problem: 'full' });
    disk.readOnly = true;
    await expect(folder.createFile('b')).rejects.toMatchObject({ problem: 'unwritable' });
    disk.chosenFolder = null;
    expect(await android.pickFolder()).toBeNull();
  });

  test('a large folder is listed without a blocking query for each file', async () => {
    await extractTo(...Array.from({ length: 300 }, (_, i) => `${i}.txt`), 'res/a.png');
    disk.queries = 0;
    expect(await extractTo('7.txt', 'res/b.png')).toEqual(['7 (1).txt', 'res/b.png']);
    expect(disk.queries).toBe(1);
  });

  test('a clipboard that rejects the text is a plain no', async () => {
    jest.mocked(setStringAsync).mockRejectedValue(new Error('TransactionTooLargeException'));
    expect(await android.copyText('long')).toBe(false);
  });
});
