import { Extractor } from '../../src/inspect/files/extraction';
import { folderRows, selectionState, toggled } from '../../src/inspect/files/fileTree';
import { isUnsafePath } from '../../src/inspect/files/outputPaths';
import { summarizeExtraction } from '../../src/words/extraction';
import { openInMemory, textOf } from '../../support/engine';
import { MemoryDevice } from '../../support/memoryDevice';
import { writeApk } from '../../support/writers/apk';
import { noise, utf8 } from '../../support/writers/byteWriter';
import type { ZipFile } from '../../support/writers/zip';

const named = (...paths: string[]): ZipFile[] => paths.map((path, i) => ({ path, data: `file ${i}` }));

async function prepare(files: ZipFile[], device = new MemoryDevice()) {
  const { opened, shelf } = await openInMemory(writeApk({ files }), device);
  const extractor = new Extractor();
  const entries = files.map((_, i) => opened.directory.entry(i + 1));
  const folder = (await device.pickFolder())!;
  const contents = () =>
    Object.fromEntries(
      [...device.written].filter(([path]) => !path.endsWith('/')).map(([path, bytes]) => [path, textOf(bytes)]),
    );
  return { device, opened, shelf, extractor, contents, run: () => extractor.run(opened, entries, folder) };
}

test('writes the same bytes under the same paths, and leaves the source alone', async () => {
  const files = [
    { path: 'assets/deep/a.bin', data: noise(2_500_000, 1, 20) },
    { path: 'assets/b.bin', data: noise(99), stored: true },
    { path: 'empty', data: new Uint8Array(0) },
  ];
  const { device, run } = await prepare(files);
  const original = device.originals.get('memory:app.apk')!.slice();
  expect(summarizeExtraction(await run())).toBe('3 files extracted');
  for (const { path, data } of files) expect(Buffer.compare(device.written.get(path)!, data)).toBe(0);
  expect(Buffer.compare(device.originals.get('memory:app.apk')!, original)).toBe(0);
});

test.each([
  ['../evil.txt', true],
  ['a/../../b', true],
  ['a\\..\\b', true],
  ['a/..', true],
  ['/etc/x', true],
  ['\\x', true],
  ['C:\\x', true],
  ['notes..txt', false],
  ['..a/b..', false],
])('%s is unsafe: %s', (path, unsafe) => {
  expect(isUnsafePath(path)).toBe(unsafe);
});

test('skips unsafe and damaged entries, counts them as errors, and leaves nothing of them', async () => {
  const { run, contents } = await prepare([
    ...named('../evil.txt', 'good.txt'),
    { path: 'bad.txt', data: 'x', claims: { crc: 1 } },
  ]);
  const job = await run();
  expect(contents()).toEqual({ 'good.txt': 'file 1' });
  expect(job.errors).toEqual([
    expect.stringMatching(/^\.\.\/evil.txt: skipped/),
    'bad.txt: its contents do not match its CRC.',
  ]);
  expect(summarizeExtraction(job)).toBe('1 file extracted, 2 failed');
});

test('overwrites nothing, and says what it renamed', async () => {
  const { device, run, contents } = await prepare(
    named('res/a.xml', 'res/A.xml', 'res/a.xml', 'mine.txt', 'mine.txt/in'),
  );
  device.written.set('mine.txt', utf8('precious')).set('res/', utf8(''));
  const job = await run();
  expect(contents()).toEqual({
    'mine.txt': 'precious',
    'res/a.xml': 'file 0',
    'res/A (1).xml': 'file 1',
    'res/a (2).xml': 'file 2',
    'mine (1).txt': 'file 3',
    'mine (2).txt/in': 'file 4',
  });
  expect(summarizeExtraction(job)).toBe('5 files extracted, 4 renamed');
});

test('gives a name that would deceive, or that storage would refuse, a plain one', async () => {
  const { run, contents } = await prepare(named('photo\u202egpj.apk', 'a:b?.txt', `${'é'.repeat(300)}.png`, './x//y'));
  await run();
  expect(Object.keys(contents())).toEqual(['photo_gpj.apk', 'a_b_.txt', `${'é'.repeat(118)}.png`, 'x/y']);
});

test('fails on a folder that cannot be written', async () => {
  const { run } = await prepare(named('a'), Object.assign(new MemoryDevice(), { folderWritable: false }));
  expect(await run()).toMatchObject({ state: 'failed', failure: 'unwritable', written: [] });
});

test('fails on low storage, lists the partial files, and removes the one that was cut short', async () => {
  const { run, contents } = await prepare(
    named('a', 'b', 'c'),
    Object.assign(new MemoryDevice(), { folderCapacity: 8 }),
  );
  expect(await run()).toMatchObject({ state: 'failed', failure: 'full', written: ['a'], cutShort: 'b' });
  expect(contents()).toEqual({ a: 'file 0' });
});

test('a failed job lets go of its package and its working copy', async () => {
  const { device, opened, run } = await prepare(named('a'), Object.assign(new MemoryDevice(), { folderCapacity: 2 }));
  await run();
  await run();
  opened.release();
  expect([device.openHandles, device.cached.size]).toEqual([0, 0]);
});

test('does not claim to have removed a file that the folder keeps', async () => {
  const { device, run } = await prepare(named('a'), Object.assign(new MemoryDevice(), { folderCapacity: 2 }));
  jest.spyOn(device.written, 'delete').mockImplementation(() => {
    throw new Error('read-only');
  });
  expect(await run()).toMatchObject({ cutShort: null, unremoved: ['a'] });
});

test('numbers in names sort by their value', async () => {
  const names = ['a02.png', 'a3.png', 'classes.dex', 'classes2.dex', 'classes10.dex', 'classesX.dex'];
  const { opened } = await prepare(named(...names.map((name) => `in/${name}`).reverse()));
  const [folder] = folderRows((await opened.fileTree()).root);
  expect([...folderRows(folder)].map((row) => row.name)).toEqual(names);
});

test('does not blame the folder when the package cannot be read', async () => {
  const { device, run } = await prepare(named('a'));
  device.cached.values().next().value!.bytes.fill(0);
  expect(await run()).toMatchObject({ state: 'done', failure: null, errors: ['a: its zip header is damaged.'] });
});

test('Cancel finishes the current file and keeps it', async () => {
  const { device, extractor, run, contents } = await prepare(named('a', 'b'));
  const record = device.written.set.bind(device.written);
  device.written.set = (path, bytes) => (extractor.cancel(), record(path, bytes));
  expect(summarizeExtraction(await run())).toBe('Cancelled. 1 file extracted');
  expect(contents()).toEqual({ a: 'file 0' });
});

test('runs one job at a time, and outlives its screens and a cleared cache', async () => {
  const { device, opened, shelf, run } = await prepare(named('a', 'b'));
  const first = run();
  const second = run();
  opened.release();
  expect(shelf.clearCache()).toBe(0);
  await expect(second).rejects.toThrow('Another extraction is running');
  expect(await first).toMatchObject({ state: 'done', written: ['a', 'b'] });
  expect([device.cached.size, device.openHandles]).toEqual([0, 0]);
});

test('the file tree totals its folders, sorts them first, and selects what is under one', async () => {
  const { opened } = await prepare(named('z/b.txt', 'z/sub/c.txt', 'empty/', 'b.txt', 'z/A.txt', '/rooted'));
  const { root, files } = await opened.fileTree();
  const rows = [...folderRows(root)];
  expect(rows.map((row) => row.name)).toEqual(['', 'empty', 'z', 'AndroidManifest.xml', 'b.txt']);
  expect([...folderRows(rows[2])].map((row) => row.name)).toEqual(['sub', 'A.txt', 'b.txt']);
  expect(rows[2].sizeBytes).toBe(18);

  const selection = toggled(new Uint8Array(files.length), rows[2]);
  expect(
    files
      .filter((_, i) => selection[i])
      .map((file) => file.path)
      .sort(),
  ).toEqual(['z/A.txt', 'z/b.txt', 'z/sub/c.txt']);
  expect([root, rows[2], rows[4]].map((node) => selectionState(selection, node))).toEqual([
    'indeterminate',
    'checked',
    'unchecked',
  ]);
  expect(toggled(selection, rows[2]).includes(1)).toBe(false);
});
