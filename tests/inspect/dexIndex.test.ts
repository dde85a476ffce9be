import { mainNamespace, type TreeOptions } from '../../src/inspect/dex/classRows';
import { countIn, fullestTable } from '../../src/inspect/dex/dexFiles';
import type { IndexView } from '../../src/inspect/dex/indexView';
import {
  classKind,
  fieldSignature,
  looksRenamed,
  mappingIdIn,
  membersMatching,
  membersNamed,
  methodSignature,
} from '../../src/inspect/dex/javaNames';
import { ownNamespaces } from '../../src/inspect/libraries/ownNamespaces';
import { sumOf } from '../../src/inspect/lists';
import { PackageShelf } from '../../src/inspect/open/packageShelf';
import { describeAbsence, describeBuild, describeDuplicate } from '../../src/words/dex';
import { flagsOf } from '../../src/words/dexFiles';
import { apkOf, classIn, dexOf, indexOf, specOf } from '../../support/dexFixtures';
import { flatReportOf, indexed, newJob, openInMemory, patched, until } from '../../support/engine';
import { MemoryDevice } from '../../support/memoryDevice';
import { writeApk, writeSplit } from '../../support/writers/apk';
import { noise } from '../../support/writers/byteWriter';
import { writeDex, writeDexContainer } from '../../support/writers/dex';
import { writeZip } from '../../support/writers/zip';

const ALL: TreeOptions = { file: null, withReferenced: false, sort: 'name' };
const labelsOf = (view: IndexView, path: string | null, options?: Partial<TreeOptions>) =>
  [...view.rowsAt(path, { ...ALL, ...options })].map((row) => (row.kind === 'namespace' ? row.path : row.name));

const TWO_FILES = {
  'classes.dex': dexOf(
    ['org.example.app.Main', 'org.example.app.ui.Row', 'com.lib.deep.Util', 'Bare', 'org.example.app.Shared'],
    ['Landroid/util/Log;->d()V', 'Landroid/util/Log;->e()V', 'Lcom/other/Late;->m0()V', '[I->clone()V'],
  ),
  'classes2.dex': dexOf(
    ['com.other.Late', 'org.example.app.Shared'],
    ['Landroid/util/Log;->d()V', 'Lorg/example/app/Main;->m0()V', '[Lcom/other/Late;->clone()V'],
  ),
};

describe('the files', () => {
  test('are in numeric order, and not loaded after a gap or under an ignored name', async () => {
    const names = [
      'classes10.dex',
      'classes02.dex',
      'classes2.dex',
      'classes.dex',
      'classes1.dex',
      'classes4.dex',
      'assets/classes3.dex',
    ];
    const { dexFiles } = await flatReportOf(apkOf(Object.fromEntries(names.map((name) => [name, dexOf([])]))));
    const [gap, ignored] = [expect.stringContaining('classes3.dex is missing'), expect.stringContaining('loads only')];
    expect(dexFiles.map((file) => [file.name, file.notLoaded])).toEqual([
      ['classes.dex', null],
      ['classes2.dex', null],
      ['classes4.dex', gap],
      ['classes10.dex', gap],
      ['classes02.dex', ignored],
      ['classes1.dex', ignored],
    ]);
  });

  test.each([
    ['037', null],
    ['039', 'DEX 039 needs Android 9, but the package installs from Android 7.0.'],
    ['036', 'No known Android loads DEX version 036.'],
  ])('of version %s, with a minimum SDK of 24', async (version, problem) => {
    const { view } = await indexOf({ 'classes.dex': writeDex({ classes: [], version }) });
    expect(flagsOf(view.files[0], view.facts, view)[0]?.explanation ?? null).toBe(problem);
  });

  test('count every DEX of a container', async () => {
    const { index } = await indexOf({
      'classes.dex': writeDexContainer([specOf(['a.One']), specOf(['a.Two', 'b.Three'])]),
    });
    const [file] = index.files;
    expect([file.version, countIn(file, 'classes').value, countIn(file, 'methods').value]).toEqual(['041', 3, 4]);
    expect((await classIn(index, 'b.Three', file)).methods).toHaveLength(2);
  });

  test('name the table that is nearest to the limit', async () => {
    const members = Array.from({ length: 65_520 }, (_, i) => ({ signature: `f${i}:I` }));
    const { view } = await indexOf({
      'classes.dex': writeDex({ classes: [{ descriptor: 'La/R;', members }] }),
      'classes2.dex': dexOf(['a.A', 'a.B', 'a.C', 'a.D']),
    });
    expect(view.files.map((file) => fullestTable(file.headers.value!))).toEqual([
      { table: 'fields', count: 65_520 },
      { table: 'methods', count: 10 },
    ]);
  });

  test('each report their own damage, and hide no other', async () => {
    const good = dexOf(['a.Good']);
    const classDefs = new DataView(good.buffer).getUint32(0x64, true);
    const { view } = await indexOf({
      'classes.dex': noise(300),
      'classes2.dex': good.subarray(0, -8),
      'classes3.dex': patched(good, classDefs + 24, 0x7fffffff),
      'classes4.dex': patched(patched(good, 8, 0), 0x34, 2),
    });
    expect(view.files.map((file) => view.summaryOf(file).unread?.cause)).toEqual([
      'it does not start with the DEX signature',
      'it is shorter than its header says',
      'it is cut short',
      undefined,
    ]);
    expect(view.summaryOf(view.files[3]).value).toMatchObject({
      definedMethods: 1,
      sections: { unread: { cause: expect.stringContaining('misaligned') } },
    });
    expect(view.totalsAt(null).classes).toMatchObject({ atLeast: 1, unread: { part: 'classes.dex' } });
    expect(view.totalsAt(null, view.files[3]).classes).toEqual({ value: 1 });
  });
});

describe('what was not read is no fact', () => {
  const code = [{ path: 'classes.dex', data: dexOf(['a.Main']) }];
  const withSplit = (data: Uint8Array) =>
    writeZip([
      { path: 'base.apk', data: writeApk({ files: code }) },
      { path: 'split_maps.apk', data },
    ]);

  test.each([
    ['a bad header', apkOf({ 'classes.dex': code[0].data, 'classes2.dex': noise(300) })],
    ['an unreadable split', withSplit(writeSplit('maps', { files: code }).subarray(0, 300))],
  ])('with %s', async (_, bytes) => {
    const { view } = await indexOf(bytes);
    expect([view.complete, describeAbsence(view.doubt), describeBuild(view)]).toEqual([
      true,
      'Not in the files that were read',
      'The compiler is unknown.',
    ]);
    expect([view.definedMethods, view.duplicates, view.totalsAt('a').methods]).toMatchObject([
      { atLeast: 1 },
      { atLeast: 0 },
      { atLeast: 1 },
    ]);
  });

  test('of which copy Android uses, where an earlier file could have one', async () => {
    const explanationWith = async (files: Uint8Array[]) => {
      const { view } = await indexOf({ 'classes.dex': files[0], 'classes2.dex': files[1], 'classes3.dex': files[2] });
      return describeDuplicate(view.rowsOf('a.Main')[0], view.doubt);
    };
    const [good, bad] = [code[0].data, noise(300)];
    expect(await explanationWith([good, good, good])).toBe('Android uses this one.');
    expect(await explanationWith([bad, good, good])).toBe('Of the copies found, Android uses this one.');
  });

  test('with a DEX file that Android does not look for', async () => {
    const { view } = await indexOf({ 'classes.dex': code[0].data, 'assets/more.dex': dexOf(['b.Late']) });
    expect([view.doubt, view.definedMethods]).toEqual(['unchecked', { value: 1 }]);
    expect((await indexOf({ 'classes.dex': code[0].data })).view.doubt).toBeNull();
  });

  test('while a bundle is still being read', async () => {
    const device = new MemoryDevice();
    const slow = writeSplit('maps', { files: [{ path: 'a', data: noise(3_000_000, 1, 9), stored: true }] });
    const opened = await new PackageShelf(device).openFile(device.offer('a.apks', withSplit(slow)), newJob());
    expect(await indexed(opened.contents.getState().dexIndex())).toMatchObject({ complete: false, doubt: 'waiting' });
    await until(opened.report, (report) => report.complete);
    expect((await indexed(opened.contents.getState().dexIndex())).totalsAt(null).classes).toEqual({ value: 1 });
  });
});

describe('the compiler', () => {
  const marker = (tool: string, mode: string, backend = 'dex') =>
    `~~${tool}{"backend":"${backend}","compilation-mode":"${mode}"}`;
  const desugared = [marker('L8', 'release', 'cf'), marker('R8', 'release')];

  test.each([
    [[[marker('D8', 'debug')], desugared], 'Built with D8 in debug mode.'],
    [[[marker('D8', 'release')], desugared], 'Built with D8 in release mode.'],
    [[[marker('R8', 'release')], desugared], 'Shrunk with R8 in release mode.'],
    [[[marker('D8', 'release')], [marker('D8', 'debug')]], 'Built with D8 in debug mode.'],
    [[[], desugared], 'The compiler is not recorded.'],
    [[[], []], 'The compiler is not recorded.'],
  ])('of %j', async ([first, second], words) => {
    const { view } = await indexOf({
      'classes.dex': writeDex({ classes: [], strings: first }),
      'classes2.dex': writeDex({ classes: [], strings: second }),
    });
    expect(describeBuild(view)).toBe(words);
  });

  test('of a small debug build, whose desugared library has most of its classes', async () => {
    const library = specOf([...'abcdefgh'].map((name) => `j$.util.${name}`));
    const { view } = await indexOf({
      'classes.dex': writeDex({ ...specOf(['org.example.Main']), strings: [marker('D8', 'debug')] }),
      'classes2.dex': writeDex({ ...library, strings: desugared }),
    });
    expect(describeBuild(view)).toBe('Built with D8 in debug mode.');
  });
});

describe('the tree', () => {
  test.each([null, 0, 1].flatMap((file) => [false, true].map((withReferenced) => ({ file, withReferenced }))))(
    'adds up to its parents and to the files: %j',
    async ({ file: position, withReferenced }) => {
      const { view } = await indexOf(TWO_FILES);
      const file = position === null ? null : view.files[position];
      const measures = ['classes', 'methods', 'codeBytes', ...(withReferenced ? ['references'] : [])];
      (function check(path: string | null) {
        const rows = [...view.rowsAt(path, { ...ALL, file, withReferenced })];
        const parts = rows.map((row) => (row.kind === 'namespace' ? row : { ...row, classes: Number(row.defined) }));
        for (const measure of measures)
          expect(sumOf(parts, (part) => part[measure])).toBe(view.totalsAt(path, file)[measure].value);
        for (const row of rows) if (row.kind === 'namespace') check(row.path);
      })(null);

      const files = file ? [file] : view.files;
      expect(view.totalsAt(null, file)).toMatchObject({
        classes: { value: sumOf(files, (each) => countIn(each, 'classes').value!) },
        references: { value: sumOf(files, (each) => countIn(each, 'methods').value!) },
        methods: { value: sumOf(files, (each) => view.summaryOf(each).value!.definedMethods) },
      });
    },
  );

  test('folds chains, sorts, and adds what is only referenced', async () => {
    const { view } = await indexOf(TWO_FILES);
    expect(labelsOf(view, null)).toEqual(['', 'com', 'org.example.app']);
    expect(labelsOf(view, null, { sort: 'size' })).toEqual(['org.example.app', 'com', '']);
    expect(labelsOf(view, null, { file: view.files[1] })).toEqual(['com.other', 'org.example.app']);
    expect(labelsOf(view, null, { withReferenced: true })).toEqual([
      '',
      'android.util',
      'com',
      'java.lang',
      'org.example.app',
    ]);
    expect(labelsOf(view, 'org.example.app', { sort: 'methods' })).toEqual([
      'org.example.app.ui',
      'Shared',
      'Shared',
      'Main',
    ]);
    expect([...view.rowsAt('android.util', { ...ALL, withReferenced: true })]).toMatchObject([
      { name: 'Log', defined: false, references: 3 },
    ]);
  });

  test('lists what each namespace itself defines', async () => {
    const { view } = await indexOf({
      'classes.dex': dexOf(['p.Main', 'p.q.a', 'p.z']),
      'classes2.dex': dexOf(['p.b$c']),
    });
    expect([...view.namespaces].sort((a, b) => a.path.length - b.path.length)).toMatchObject([
      { path: 'p', classes: 3, renamedClasses: 2, codeBytes: 100 },
      { path: 'p.q', classes: 1, renamedClasses: 1, codeBytes: 40 },
    ]);
  });

  test('keeps each view as it was when later files are read', async () => {
    const { opened } = await openInMemory(apkOf(TWO_FILES));
    const index = opened.contents.getState().dexIndex();
    const describe = (view: IndexView) => [
      view.totalsAt(null),
      view.duplicates,
      view.rowsOf('org.example.app.Shared'),
      ...[null, 'com.other', 'org.example.app'].map((path) => [...view.rowsAt(path, { ...ALL, withReferenced: true })]),
    ];
    const seen: [IndexView, unknown][] = [[index.view.getState(), describe(index.view.getState())]];
    index.view.subscribe((view) => seen.push([view, describe(view)]));
    await indexed(index);
    expect(seen.map(([view]) => sumOf(view.namespaces, (own) => own.classes))).toEqual([0, 5, 7]);
    for (const [view, then] of seen) expect(describe(view)).toEqual(then);
  });

  test('counts and lists the classes that several files define', async () => {
    const { view } = await indexOf({ ...TWO_FILES, 'classes9.dex': TWO_FILES['classes2.dex'] });
    expect(view.duplicates).toEqual({ value: 2 });
    const pathsOf = (files: { entry: { path: string } }[]) => files.map(({ entry }) => entry.path);
    expect(
      [...view.duplicateRows()].map(({ className, duplicate }) => [
        className,
        duplicate![0].entry.path,
        pathsOf(duplicate!),
      ]),
    ).toEqual([
      ['com.other.Late', 'classes2.dex', ['classes2.dex', 'classes9.dex']],
      ['org.example.app.Shared', 'classes.dex', ['classes.dex', 'classes2.dex', 'classes9.dex']],
    ]);
    expect(view.rowsOf('org.example.app.Main')).toMatchObject([{ duplicate: null }]);
  });

  test('gives thousands of renamed classes one row, and notices them', async () => {
    const { view } = await indexOf({
      'classes.dex': dexOf(
        Array.from({ length: 3000 }, (_, i) => `a${i.toString(36)}`.slice(-3)).filter(
          (name, i, all) => all.indexOf(name) === i,
        ),
      ),
    });
    expect([labelsOf(view, null), view.looksObfuscated]).toEqual([[''], true]);
    expect(labelsOf(view, '').length).toBe(view.totalsAt('').classes.value);
    expect((await indexOf(TWO_FILES)).view.looksObfuscated).toBe(false);
    expect(['a', 'a0$b', 'R', 'R$id', '-$$Lambda$1', 'Main$a'].filter(looksRenamed)).toEqual(['a', 'a0$b']);
    expect(['A', 'Z9', 'zza', 'App', 'Log$1', 'Xff'].filter(looksRenamed)).toEqual(['A', 'Z9', 'zza']);
  });

  test('finds the app’s own namespace, also under a variant’s suffix', async () => {
    const { index, view } = await indexOf(TWO_FILES);
    const names = ['org.example.app', 'org.example.app.debug', 'org.example.other', ''];
    expect(names.map((name) => mainNamespace(index.tree, ownNamespaces(name, [])))).toEqual([
      'org.example.app',
      'org.example.app',
      null,
      null,
    ]);
    expect([...view.rowsAt(null, ALL)]).toMatchObject([{ own: null }, { own: null }, { own: 'is' }]);
  });

  test('reads names that are long or not ASCII among the others', async () => {
    const names = ['p.A', `p.B${'b'.repeat(200)}`, 'p.C', 'p.Dß', 'p.E', 'ü.类😀'];
    const { view } = await indexOf({ 'classes.dex': dexOf(names) });
    expect(names.map((name) => view.rowsOf(name)[0]?.className)).toEqual(names);
  });
});

test('a class reads as Java would write it', async () => {
  const members = [
    { signature: 'MAX:[[J', flags: 0x19 },
    { signature: 'state:Ljava/util/Map$Entry;', flags: 0x42 },
    { signature: '<init>(Lp/a;[Lq/D;Lq/D$E;)V', flags: 0x10001 },
    { signature: '<clinit>()V', flags: 0x10008 },
    { signature: 'log(I[Ljava/lang/String;)Z', flags: 0x20084 },
    { signature: 'peek()D', flags: 0x109 },
  ];
  const { index } = await indexOf({
    'classes.dex': writeDex({ classes: [{ descriptor: 'Lp/Shape;', flags: 0x401, members }] }),
  });
  const found = await classIn(index, 'p.Shape', index.files[0]);
  const signatures = [
    ...found.fields.map(fieldSignature),
    ...found.methods.map((method) => methodSignature(method, found)),
  ];
  expect(signatures.map(({ before, name, after }) => before + name + after)).toEqual([
    'public static final long[][] MAX',
    'private volatile Map.Entry state',
    'static { }',
    'public Shape(p.a, q.D[], q.D$E)',
    'public static native double peek()',
    'protected synchronized boolean log(int, String...)',
  ]);
  expect([0x401, 0x601, 0x2601, 0x4011].map((flags) => classKind({ ...found, flags }))).toEqual([
    'public abstract class',
    'public interface',
    'public @interface',
    'public enum',
  ]);
  expect(membersMatching(found, 'STRING').methods.map(({ name }) => name)).toEqual(['log']);
  expect(membersMatching(found, '<init').methods.map(({ name }) => name)).toEqual(['<init>']);
  expect(['peek', 'state', 'none'].map((name) => membersNamed(found, name).length)).toEqual([1, 1, 0]);
  expect(['r8-map-id-0a1b', 'Shape.java'].map((sourceFile) => mappingIdIn(sourceFile))).toEqual(['0a1b', null]);
});

describe('the index’s storage', () => {
  test('is not touched until the index is started, spills once, and is gone when the package closes', async () => {
    const { device, opened } = await openInMemory(apkOf(TWO_FILES));
    const index = opened.contents.getState().dexIndex();
    for (let i = 0; i < 5; i++) await device.pause();
    expect([device.cached.size, index.view.getState().filesDone]).toEqual([1, 0]);
    await Promise.all([index.start(), opened.contents.getState().dexIndex().start()]);
    expect(device.cached.size).toBe(3);
    for (const file of index.files) await classIn(index, 'org.example.app.Shared', file);
    expect(device.openHandles).toBe(2);
    opened.release();
    expect([device.cached.size, device.openHandles]).toEqual([0, 0]);
  });

  test('stops when the package is closed', async () => {
    const { device, opened } = await openInMemory(apkOf(TWO_FILES));
    const index = opened.contents.getState().dexIndex();
    index.view.subscribe(() => opened.release());
    expect([(await indexed(index)).filesDone, device.cached.size]).toEqual([1, 0]);
  });

  test('still gives the tree when there is no room to spill, and a class says why it cannot be read', async () => {
    const device = Object.assign(new MemoryDevice(), { cacheCapacity: apkOf(TWO_FILES).length + 10 });
    const { index, view } = await indexOf(TWO_FILES, device);
    expect([view.totalsAt(null).classes, device.cached.size]).toEqual([{ value: 7 }, 1]);
    await expect(classIn(index, 'Bare', view.files[0])).rejects.toThrow('not enough storage');
  });
});
