// DEX files that are built to take much time or memory.
import { deflateRawSync } from 'node:zlib';
import { Job } from '../../src/formats/job';
import { type Limit, LIMITS } from '../../src/formats/limits';
import { ZipArchive } from '../../src/formats/zip/zipArchive';
import { DexIndex } from '../../src/inspect/dex/dexIndex';
import { inspectPackage } from '../../src/inspect/inspectPackage';
import { dexOf, indexOf } from '../../support/dexFixtures';
import { countingSource, indexed, newJob } from '../../support/engine';
import { MemoryDevice } from '../../support/memoryDevice';
import { IN_MEMORY } from '../../support/plainDex';
import { writeApk } from '../../support/writers/apk';
import { noise } from '../../support/writers/byteWriter';
import { writeDex, writeDexContainer } from '../../support/writers/dex';
import { writeZip } from '../../support/writers/zip';

const dexFaultOf = async (data: Uint8Array) => (await indexOf({ 'classes.dex': data })).view.gaps[0]?.cause;
const numbered = (files: Uint8Array[]) =>
  Object.fromEntries(files.map((data, i) => [`classes${i ? i + 1 : ''}.dex`, data]));

afterEach(() => jest.restoreAllMocks());

test('a container whose DEX files each claim the whole file as a table', async () => {
  const bytes = writeDexContainer(Array(9).fill({ classes: [] }));
  const view = new DataView(bytes.buffer);
  for (let start = 0; start < bytes.length; start += bytes.length / 9)
    view.setUint32(start + 0x40, bytes.length / 4, true);
  expect(await dexFaultOf(bytes)).toBe('its tables overlap');
});

test.each([
  ['characters in a name', `L${'a'.repeat(100_000)};`],
  ['levels of packages', `L${'a/'.repeat(500)}B;`],
])('a class past the limit of %s leaves out its whole file, and no other', async (limit, descriptor) => {
  const bad = writeDex({ classes: [{ descriptor: 'LFirst;' }, { descriptor }] });
  const { view } = await indexOf(numbered([bad, dexOf(['b.Good'])]));
  expect(view.gaps).toMatchObject([{ part: 'classes.dex', cause: expect.stringContaining(limit) }]);
  expect([view.namespaces.map(({ path }) => path), view.rowsOf('First')]).toEqual([['b'], []]);
});

test('types that all have one long name', async () => {
  const names = [`A${'a'.repeat(4000)}`, ...Array.from({ length: 50 }, (_, i) => `B${i}`)];
  const bytes = writeDex({ classes: names.map((name) => ({ descriptor: `L${name};` })) });
  const view = new DataView(bytes.buffer);
  const types = view.getUint32(0x44, true);
  for (let type = 1; type < names.length; type++) view.setUint32(types + 4 * type, view.getUint32(types, true), true);
  expect(await dexFaultOf(bytes)).toBe('its type names overlap');
});

// Each file has 10 classes in a namespace of its own, and names 10 more.
test.each<[Limit, number, number]>([
  ['indexedClasses', 20, 2],
  ['indexedTypes', 50, 2],
  ['indexedNamespaces', 5, 2],
  ['indexedCharacters', 250, 2],
  ['namespaceCharacters', 19, 2],
])('the index fills up to its limit of %s, and then unpacks no more files', async (limit, max, fitting) => {
  jest.replaceProperty(LIMITS[limit], 'max', max);
  const ten = Array.from({ length: 10 }, (_, i) => i);
  const files = Array.from({ length: 6 }, (_, file) =>
    dexOf(
      ten.map((i) => `p${file}.Own${i}`),
      ten.map((i) => `Lr/Ref${i};->run()V`),
    ),
  );
  const device = new MemoryDevice();
  const { view } = await indexOf(numbered(files), device);
  expect(view.totalsAt(null).classes).toMatchObject({ atLeast: 10 * fitting });
  expect(view.gaps.map(({ cause }) => cause)).toEqual(
    Array(6 - fitting).fill(`it is over the limit of ${LIMITS[limit].text}`),
  );
  // The package, the files that fit, and at most the one that found the limit.
  expect(device.cached.size).toBeLessThanOrEqual(fitting + 2);
});

test('a deflated APK takes one pass for its index in any order of entries, with a true bar', async () => {
  // More than an inner archive keeps behind it, so going back would start it again.
  const filler = (path: string) => ({ path, data: Buffer.alloc(22 * 2 ** 20, noise(20_000)), stored: true });
  const dex = (path: string) => ({ path, data: dexOf([`a.In${path.length}`]) });
  const apk = writeApk({
    files: [dex('classes10.dex'), filler('assets/a'), dex('classes2.dex'), filler('assets/b'), dex('classes.dex')],
  });
  const bundle = writeZip([{ path: 'base.apk', data: apk, deflated: deflateRawSync(apk) }]);
  const source = countingSource(bundle);
  const { report, directory } = await inspectPackage(source, 'a.apks', newJob());
  source.bytesRead = 0;
  const job = newJob();
  const index = new DexIndex(report, IN_MEMORY, async () => new ZipArchive(source, directory, job));
  const offBy: number[] = [];
  index.progress.subscribe((fraction) => offBy.push(Math.abs(fraction - inflatedBytes() / apk.length)));
  const advance = jest.spyOn(Job.prototype, 'advance');
  const inflatedBytes = () => advance.mock.calls.reduce((sum, [bytes]) => sum + bytes, 0);
  // A clock that runs fast, so that progress is reported often.
  let now = Date.now();
  jest.spyOn(Date, 'now').mockImplementation(() => (now += 5));

  expect((await indexed(index)).totalsAt(null).classes).toEqual({ value: 3 });
  expect(source.bytesRead).toBeLessThan(1.01 * bundle.length);
  expect(offBy.length).toBeGreaterThan(5);
  expect(Math.max(...offBy)).toBeLessThan(0.02);
});
