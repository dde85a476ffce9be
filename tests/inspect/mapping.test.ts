import { gzipSync } from 'node:zlib';
import * as fc from 'fast-check';
import { sourceOf } from '../../src/formats/bytes';
import { FormatError } from '../../src/formats/errors';
import { LIMITS } from '../../src/formats/limits';
import type { IndexView } from '../../src/inspect/dex/indexView';
import { fieldSignature, membersNamed, methodSignature } from '../../src/inspect/dex/javaNames';
import { describeBuild, describeOrigin, describeOriginals } from '../../src/words/dex';
import { dexOf, indexOf, SHRUNK_MAPPING, shrunkDex } from '../../support/dexFixtures';
import { countingSource, newJob } from '../../support/engine';
import { checkDamagedMapping } from '../../support/mappingDamage';
import { applyMappingFile } from '../../support/plainDex';
import { noise } from '../../support/writers/byteWriter';
import { writeDex } from '../../support/writers/dex';
import { type MappedClassSpec, writeMapping } from '../../support/writers/mapping';
import { writeZip } from '../../support/writers/zip';

const TEXT = writeMapping(SHRUNK_MAPPING, 'abc1234');

async function mapped(file: string | Uint8Array = TEXT, dex = shrunkDex('abc1234')) {
  const { index } = await indexOf({ 'classes.dex': dex });
  await index.applyMapping('mapping.txt', sourceOf(Buffer.from(file)), newJob());
  return { index, view: index.view.getState() };
}

const rowsOf = async (view: IndexView, text: string) =>
  [...(await view.search(text, newJob())).rows].filter((row) => row.className);
const hitsOf = async (view: IndexView, text: string) =>
  (await rowsOf(view, text)).map(({ className, member, origin, candidate, remark }) =>
    [
      [className.replace('org.example.app.', ''), member].filter(Boolean).join('.'),
      origin && describeOrigin(origin),
      origin?.isInlined && 'inlined',
      candidate?.join('/'),
      remark,
    ]
      .filter(Boolean)
      .join(' '),
  );

/** The methods that a row's page marks. */
async function opened(view: IndexView, { row, holder, member }) {
  const found = await view.classes.read(row, newJob());
  return membersNamed(found, holder ?? member).map((each) => `${row.dexName}.${each.dexName}(${each.parameters})`);
}

async function membersOf(view: IndexView, name: string) {
  const found = await view.classes.read(view.rowsOf(name)[0], newJob());
  const signatures = [
    ...found.fields.map(fieldSignature),
    ...found.methods.map((each) => methodSignature(each, found)),
  ];
  return signatures.map(({ before, name, after }) => (before + name + after).replace('public ', '')).sort();
}

afterEach(() => jest.restoreAllMocks());

test('gives the tree its original names and the same totals, until it is removed', async () => {
  const { index, view } = await mapped();
  const pathsOf = ({ namespaces }: IndexView) => namespaces.map(({ path }) => path).sort();
  expect(pathsOf(view)).toEqual(['okhttp3', 'org.example.app', 'ü']);
  expect(view.rowsOf('org.example.app.Store')).toMatchObject([{ dexName: 'a.a', methods: 5, codeBytes: 50 }]);
  expect(view.rowsOf('a.a')).toEqual(view.rowsOf('org.example.app.Store'));
  expect(describeBuild(view)).toBe('Shrunk with R8.');

  index.removeMapping();
  const plain = index.view.getState();
  expect([pathsOf(plain), plain.looksObfuscated]).toEqual([['a', 'org.example.app'], true]);
  expect(view.totalsAt(null)).toEqual(plain.totalsAt(null));
});

test('names members by their types, also where R8 changed those', async () => {
  expect(await membersOf((await mapped()).view, 'a.a')).toEqual([
    'Call[] calls',
    'Object owner',
    'int count()',
    'void load(Call)',
    'void save()',
    'void trim()',
    'void unlisted()',
  ]);
});

describe('a search', () => {
  let view: IndexView;
  beforeAll(async () => ({ view } = await mapped()));

  test.each([
    ['a.a', 'Store'],
    ['stor', 'Store'],
    ['La/b;', 'okhttp3.Call'],
  ])('finds %j by either name', async (text, hit) => expect((await hitsOf(view, text))[0]).toBe(hit));

  test.each([
    ['a.a.a(SourceFile:2)', ['Store.save Store.kt:41']],
    [
      'a.a.a(r8-map-id-abc1234:4)',
      ['Cache.put Cache.java:7 inlined', 'Store.check Store.kt:90 inlined', 'Store.save Store.kt:43'],
    ],
    ['a.a.a(Unknown Source)', ['Store.save Store.kt 1/2', 'Store.load Store.kt 2/2']],
    ['a.a.a(SourceFile:99)', ['Store.save Store.kt 1/2', 'Store.load Store.kt 2/2']],
    ['a.a.a(r8-map-id-abc1…:2)', ['Store.save Store.kt:41']],
    ['a.c.a(R8$$SyntheticClass)', ['Store$$Outline.m Store.java']],
    ['a.d.a(AnyName)', ['Store$$Lambda.run Store.java']],
    ['a.a.b(SourceFile:8)', ['Store.count Store.kt:8']],
    ['a.a.unlisted(SourceFile:8)', ['Store.unlisted Store.kt:8']],
    ['a.a.z(SourceFile:1)', ['Store.z Store.kt:1 noSuchMember']],
    ['a.b.a(:5)', ['okhttp3.Call.run Call.java:5 1/2', 'okhttp3.Call.start Call.java:5 2/2']],
    ['a.d.a(SourceFile:1)', ['Store.lambda$save$0 Store.kt:55']],
    ['a.c.a(SourceFile:4)\n at a.a.a(SourceFile:5)', ['Store.save Store.kt:61']],
    ['org.example.app.Main.onCreate(SourceFile:1)', ['Main.onCreate Main.kt:30']],
    // These have been retraced already.
    ['org.example.app.Main.onCreate(Main.kt:1)', ['Main.onCreate Main.kt:1']],
    [
      'org.example.app.Store.save(:2)\n at org.example.app.Main.onCreate(:1)',
      ['Store.save line 2', 'Main.onCreate line 1'],
    ],
  ])('retraces %s', async (frames, hits) => expect(await hitsOf(view, `\tat ${frames}`)).toEqual(hits));

  test('finds a method of the app’s own class once', async () => {
    expect(await hitsOf(view, 'Store.save')).toEqual(['Store.save']);
  });

  test.each([
    ['SAVE', 'a.a.a()'],
    ['store.loa', 'a.a.a(Lokhttp3/Call;)'],
    ['cache.put', 'a.a.a()'],
  ])('finds %j by its original name, and opens %s', async (text, method) =>
    expect(await opened(view, (await rowsOf(view, text))[0])).toEqual([method]),
  );

  test('opens the method that a frame in original names was inlined into', async () => {
    const frames = [
      'Cache.put(Cache.java:7)',
      'Store.check(Store.kt:90)',
      'Store.save(Store.kt:43)',
      'Store.lambda$save$0(Store.kt:55)',
    ];
    const rows = await rowsOf(view, frames.map((frame) => `at org.example.app.${frame}`).join('\n'));
    expect((await Promise.all(rows.map((hit) => opened(view, hit)))).flat()).toEqual([
      'a.a.a()',
      'a.a.a()',
      'a.a.a()',
      'a.d.a()',
    ]);
  });

  test('gives the whole text retraced, with other lines unchanged', async () => {
    const lines = [
      'I Tag: a.a',
      'E Tag: a.b: a.a',
      'E Tag: \tat a.c.a(SourceFile:4)',
      'E Tag: \tat a.a.a(SourceFile:5)',
      'E Tag: \tat a.a.a(:4) ~[x]',
      '',
      'a.a cannot be cast to a.b',
    ];
    const at = (frame: string) => `E Tag: \tat org.example.app.${frame}`;
    expect((await view.search(lines.join('\r\n'), newJob())).log.retraced.split('\r\n')).toEqual([
      lines[0],
      'E Tag: okhttp3.Call: a.a',
      at('Store.save(Store.kt:61)'),
      ...['Cache.put(Cache.java:7)', 'Store.check(Store.kt:90)', 'Store.save(Store.kt:43)'].map(
        (frame) => `${at(frame)} ~[x]`,
      ),
      '',
      'org.example.app.Store cannot be cast to okhttp3.Call',
    ]);
  });

  test('retraces Compose’s frames, whose class no DEX has', async () => {
    const compose = {
      original: 'ComposeStackTrace',
      dexName: '$$compose',
      lines: ['1:1:void org.example.app.Store.save():41:41 -> m$-12'],
    };
    const { view } = await mapped(writeMapping([...SHRUNK_MAPPING, compose]));
    const frame = 'at $$compose.m$-12(SourceFile:1)';
    expect([await hitsOf(view, frame), await opened(view, (await rowsOf(view, frame))[0])]).toEqual([
      ['Store.save Store.kt:41'],
      ['a.a.a()'],
    ]);
  });

  test('drops the frame that a null check stands in for, only under its own exception', async () => {
    const first = async (thrown: string) => (await hitsOf(view, `java.lang.${thrown}: x\n at a.a.a(:4)`))[0];
    expect(await first('NullPointerException')).toBe('Store.check Store.kt:90 inlined');
    expect(await first('IllegalStateException')).toBe('Cache.put Cache.java:7 inlined');
  });

  test('does not retrace the frames of another build', async () => {
    expect(await hitsOf(view, 'at a.a.a(r8-map-id-fff:2)')).toEqual(['a.a.a line 2 otherBuild']);
  });
});

test.each([
  ['CRLF', TEXT.replaceAll('\n', '\r\n')],
  ['a byte-order mark', `\ufeff${TEXT}`],
  ['a byte-order mark before a class', `\ufeff${writeMapping(SHRUNK_MAPPING)}`],
  ['no last newline', TEXT.trimEnd()],
  ['tabs and empty lines', TEXT.replace(/^ +/gm, '\n\t')],
  ['lines across the reader’s chunks', TEXT.replace(/^.*:$/gm, `${'# padding é\n'.repeat(9001)}$&`)],
])('%s changes nothing', async (_, text) => {
  const [{ view }, { view: clean }] = [await mapped(text), await mapped()];
  expect(view.namespaces).toEqual(clean.namespaces);
  expect(await membersOf(view, 'a.a')).toEqual(await membersOf(clean, 'a.a'));
  expect(await hitsOf(view, 'at a.a.a(:4)')).toEqual(await hitsOf(clean, 'at a.a.a(:4)'));
});

test.each([
  [writeMapping(SHRUNK_MAPPING, 'fff0000'), 'it is of another build: its id is fff0000, and this package’s is abc1234'],
  [
    writeMapping([...SHRUNK_MAPPING, { original: 'New', dexName: 'a.f' }]),
    'it renames 1 class that this package lacks',
  ],
  [writeMapping(SHRUNK_MAPPING.slice(1)), 'it is of another build, or incomplete: it lacks renamed classes'],
  [writeMapping(SHRUNK_MAPPING.slice(0, 2), 'abc1234'), 'it is cut short: it lacks renamed classes'],
  [writeMapping(SHRUNK_MAPPING.slice(1, 2)), 'it is of another build, or incomplete: it lacks renamed classes'],
  ['x.Kept -> x.Kept:\n', 'it has none of this package’s classes'],
  ['', 'it is not a mapping file'],
  ['org.example.app.Main: void onCreate()\n', 'it is not a mapping file'],
  [noise(600_000), 'it is not a mapping file'],
  [new Uint8Array(600_000), 'it is not a mapping file'],
  [TEXT.slice(0, TEXT.indexOf('save():43')), 'it is cut short'],
  [`${TEXT}<html>\n`, `its line ${TEXT.split('\n').length} is damaged`],
  [TEXT.replace('okhttp3.Call ->', `${'p.'.repeat(1000)}Call ->`), 'levels of packages'],
])('a file is refused with its cause, and the names stay (%#)', async (file, cause) => {
  const { index, view } = await indexOf({ 'classes.dex': shrunkDex('abc1234') });
  const refusal = await index.applyMapping('x', sourceOf(Buffer.from(file)), newJob()).catch((error) => error);
  expect([refusal instanceof FormatError, refusal.message]).toEqual([true, expect.stringContaining(cause)]);
  expect(index.view.getState()).toBe(view);
});

/** A DEX of these classes, each with a method `run`, under a mapping with its id. */
function buildOf(names: string[], classes: MappedClassSpec[]) {
  const members = [{ signature: 'run()V', codeBytes: 10 }];
  const defined = names.map((name) => ({ descriptor: `L${name};`, sourceFile: 'App.kt', members }));
  const dex = writeDex({ strings: ['~~R8{"pg-map-id":"abc1234"}'], classes: defined });
  return mapped(writeMapping(classes, 'abc1234'), dex);
}

test('a mapping that ends between two packages is cut short', async () => {
  const cut = buildOf(['a/a', 'b/a', 'org/Main'], [{ original: 'com.First', dexName: 'a.a' }]);
  await expect(cut).rejects.toThrow('it is cut short');
});

test('a mapping may leave out the classes that R8 kept, whatever their names, and their frames stay as they are', async () => {
  const { view } = await buildOf(
    ['app/a', 'app/BR', 'app/api', 'lib/a', 'lib/b', 'c/t/a', 'j$/util/a'],
    [
      { original: 'app.Store', dexName: 'app.a' },
      { original: 'lib.z', dexName: 'lib.a' },
    ],
  );
  expect(await hitsOf(view, 'at app.BR.run(SourceFile:26)')).toEqual(['app.BR.run SourceFile:26']);
});

test('a member of a merged class has its own owner, and no one name where it had several', async () => {
  const lines = [
    '1:1:void x.List.flip(int):5:5 -> run',
    { id: 'residualsignature', signature: '()V' },
    '2:2:void x.List.rename(int):9:9 -> run',
  ];
  const { view } = await buildOf(
    ['a', 'b'],
    [
      { original: 'x.Lambda', dexName: 'a', lines },
      { original: 'x.Host', dexName: 'b', lines: ['1:1:void y.Guest.start():5:5 -> run'] },
    ],
  );
  expect(await hitsOf(view, 'a.run()')).toEqual(['x.Lambda.run', 'x.List.flip', 'x.List.rename']);
  expect(await hitsOf(view, 'b.run()')).toEqual(['x.Host.run', 'y.Guest.start']);
  const [method] = (await view.classes.read(view.rowsOf('a')[0], newJob())).methods;
  expect([method.name, describeOriginals(method)]).toEqual(['run', 'From List.flip, List.rename']);
});

test('a method that R8 inlined into its own rewrite keeps its frame', async () => {
  const lines = [
    '1:1:void inner():7:7 -> run',
    '1:1:void run():3 -> run',
    '1:1:void run():0 -> run',
    { id: 'synthesized' },
  ];
  const { view } = await buildOf(['a'], [{ original: 'x.Job', dexName: 'a', lines }]);
  expect(await hitsOf(view, 'at a.run(SourceFile:1)')).toEqual([
    'x.Job.inner Job.java:7 inlined',
    'x.Job.run Job.java:3',
  ]);
});

test('a small part of an app takes the whole app’s mapping, without an id too', async () => {
  const { index } = await indexOf({ 'classes.dex': dexOf(['a.a']), 'classes2.dex': noise(200) });
  await index.applyMapping('x', sourceOf(Buffer.from(writeMapping(SHRUNK_MAPPING))), newJob());
  expect(index.view.getState().rowsOf('a.a')[0].name).toBe('Store');
});

test('a file past the limit is refused unread', async () => {
  const { index } = await indexOf({ 'classes.dex': dexOf(['a.a']) });
  const source = { size: LIMITS.mappingBytes.max + 1, read: jest.fn() };
  await expect(index.applyMapping('x', source, newJob())).rejects.toThrow('for a mapping file');
  expect(source.read).not.toHaveBeenCalled();
});

test('a class’s members are read when they are wanted, and their damage spoils only that class', async () => {
  const { index } = await indexOf({ 'classes.dex': shrunkDex('abc1234') });
  const lines = '    1:1:void run():5:5 -> a\n'.repeat(20_000);
  const source = countingSource(Buffer.from(TEXT.replace('-> a.b:\n', `$&${lines}    junk\n`)));
  await index.applyMapping('x', source, newJob());
  source.bytesRead = 0;
  const view = index.view.getState();
  expect(await hitsOf(view, 'at a.a.a(:2)')).toEqual(['Store.save Store.kt:41']);
  expect(source.bytesRead).toBeLessThan(TEXT.length);
  expect(await hitsOf(view, 'at a.b.a(:1)')).toEqual(['a.b.a line 1 unread']);
  await expect(membersOf(view, 'a.b')).rejects.toThrow('its lines in the mapping file are damaged');
});

test('every damaged form of a mapping file is refused with a cause, or loses no class', async () => {
  const outcomes = new Set<string>();
  for (let seed = 0; seed < 400; seed++) outcomes.add(await checkDamagedMapping(seed));
  expect([...outcomes].sort()).toEqual(['a class unread', 'applied', 'refused']);
}, 60_000);

const zipOf = (...paths: string[]) => writeZip(paths.map((path, i) => ({ path, data: i === 0 ? TEXT : 'other' })));

test.each([
  ['gzipped', gzipSync(TEXT), 'applied'],
  [
    'zipped with its neighbours',
    zipOf('release/mapping.txt', 'release/seeds.txt', '__MACOSX/._mapping.txt'),
    'applied',
  ],
  [
    'in an .aab',
    zipOf('BUNDLE-METADATA/com.android.tools.build.obfuscation/proguard.map', 'base/mapping.txt'),
    'applied',
  ],
  ['twice in a zip', zipOf('a/mapping.txt', 'b/mapping.txt'), 'more than one'],
  ['gzipped and cut', gzipSync(TEXT).subarray(0, 200), 'compressed data'],
  ['in UTF-16', Buffer.from(`\ufeff${TEXT}`, 'utf16le'), 'UTF-16'],
  ['in UTF-16 with no mark', Buffer.from(TEXT, 'utf16le').swap16(), 'UTF-16'],
])('a mapping that is %s', async (_, bytes, outcome) => {
  const { index } = await indexOf({ 'classes.dex': shrunkDex('abc1234') });
  expect(await applyMappingFile(index, sourceOf(bytes), newJob()).then(() => 'applied', String)).toContain(outcome);
});

test('a renamed frame goes to its original, and that back to the same method', async () => {
  const TYPES = Object.entries({ int: 'I', long: 'J', char: 'C' });
  // For each class its overloads, and for each of those the helpers that are inlined at each line.
  const helpers = fc.uniqueArray(fc.nat(3), { maxLength: 3 });
  const build = fc.array(fc.array(fc.array(helpers, { minLength: 1, maxLength: 3 }), { minLength: 1, maxLength: 3 }), {
    minLength: 1,
    maxLength: 3,
  });
  await fc.assert(
    fc.asyncProperty(build, async (classes) => {
      const frames: [string, string][] = [];
      const specs = classes.map((methods, c) => ({
        original: `org.Class${c}`,
        dexName: `a.c${c}`,
        lines: methods.flatMap((ranges, m) =>
          ranges.flatMap((inlined, r) => {
            const line = 10 * m + r + 1;
            frames.push([`at a.c${c}.a(SourceFile:${line})`, `a.c${c}.a(${TYPES[m][1]})`]);
            const origins = [
              ...inlined.map((h) => `org.Gone.help${h}():${h + 1}`),
              `run(${TYPES[m][0]}):${100 + line}`,
            ];
            return origins.map((origin) => `${line}:${line}:void ${origin} -> a`);
          }),
        ),
      }));
      const defined = classes.map((methods, c) => ({
        descriptor: `La/c${c};`,
        members: methods.map((_, m) => ({ signature: `a(${TYPES[m][1]})V` })),
      }));
      const { view } = await mapped(writeMapping(specs), writeDex({ classes: defined }));
      for (const [frame, method] of frames) {
        const { retraced } = (await view.search(frame, newJob())).log;
        for (const hit of [...(await rowsOf(view, frame)), ...(await rowsOf(view, retraced))])
          expect(await opened(view, hit)).toEqual([method]);
      }
    }),
    { seed: 3, numRuns: 40 },
  );
});
