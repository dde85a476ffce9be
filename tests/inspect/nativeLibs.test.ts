import {
  causesOf,
  describeAbiGap,
  describeLibrary,
  describeOutcome,
  pageSizeFigure,
  pageSizeHeadline,
} from '../../src/words/nativeLibs';
import { flatReportOf, reportOf } from '../../support/engine';
import { writeApk } from '../../support/writers/apk';
import { type ElfOptions, writeElf } from '../../support/writers/elf';
import { writeZip, type ZipFile } from '../../support/writers/zip';

const lib = (elf: ElfOptions, zip: Partial<ZipFile> = {}, abi = 'arm64-v8a'): ZipFile => ({
  path: `lib/${abi}/liba.so`,
  data: writeElf(elf),
  ...zip,
});
const inspect = (...files: ZipFile[]) => flatReportOf(writeApk({ files }));

test.each<[string, ZipFile, object]>([
  ['16 KB, deflated', lib({}), { verdict: 'ok', minLoadAlign: 16384, zipAligned16k: null }],
  ['4 KB', lib({ align: 4096 }), { verdict: 'not_aligned', minLoadAlign: 4096 }],
  [
    'laid out for 4 KB, with its p_align overwritten',
    lib({ writable: [[0x5000, 0x6000]], shift: 0x1000 }),
    { verdict: 'not_aligned', minLoadAlign: 16384 },
  ],
  ['shifted by a whole 16 KB page', lib({ writable: [[0x5000, 0x6000]], shift: 0x4000 }), { verdict: 'ok' }],
  ['stored on a boundary', lib({}, { stored: true, align: 16384 }), { verdict: 'ok', zipAligned16k: true }],
  [
    'stored on a 4 KB boundary',
    lib({}, { stored: true, align: 4096 }),
    { verdict: 'not_aligned', zipAligned16k: false },
  ],
  [
    'writable data after RELRO',
    lib({ writable: [[0x1aa3b0, 0x1b9d00]], relro: [0x1aa3b0, 0x1ae000] }),
    { verdict: 'not_aligned', relroSafe: false },
  ],
  [
    'writable data before RELRO',
    lib({ writable: [[0x8000, 0xc000]], relro: [0x9000, 0xc000] }),
    { verdict: 'not_aligned', relroSafe: false },
  ],
  [
    'an unaligned RELRO end alone',
    lib({
      writable: [
        [0x9010, 0xa000],
        [0xd4f8, 0xd510],
      ],
      relro: [0x9010, 0xa000],
    }),
    { verdict: 'ok' },
  ],
  ['32-bit', lib({ is64bit: false, align: 4096 }, {}, 'armeabi-v7a'), { verdict: 'not_required', is64bit: false }],
  [
    '32-bit in a 64-bit folder',
    lib({ is64bit: false }),
    { verdict: 'unknown', fault: 'it is a 32-bit library in a 64-bit folder' },
  ],
  ['another 64-bit ABI', lib({ align: 4096 }, {}, 'riscv64'), { verdict: 'not_required', is64bit: true }],
  ['not ELF', lib({}, { data: 'text' }), { verdict: 'unknown', minLoadAlign: null, fault: 'it is not an ELF file' }],
])('a library that is %s', async (_, file, expected) => {
  expect((await inspect(file)).nativeLibs).toMatchObject([expected]);
});

test('the overall verdict is the worst row', async () => {
  const rows = [
    lib({}, {}, 'x86'),
    lib({}),
    lib({}, { data: 'text' }, 'x86_64'),
    lib({ align: 4096 }, { path: 'lib/x86_64/libb.so' }),
  ];
  const reports = await Promise.all([0, 1, 2, 3, 4].map((count) => inspect(...rows.slice(0, count))));
  expect(reports.map((report) => report.pageSizeVerdict)).toEqual([
    null,
    'not_required',
    'ok',
    'unknown',
    'not_aligned',
  ]);
});

test('only lib/<abi>/*.so counts', async () => {
  const paths = ['assets/liba.so', 'lib/liba.so', 'lib/x86_64/deep/liba.so', 'lib/x86_64/notes.txt'];
  expect((await inspect(...paths.map((path) => lib({}, { path })))).nativeLibs).toEqual([]);
});

test('too many libraries to read is no all-clear', async () => {
  const report = await inspect(
    ...Array.from({ length: 5001 }, (_, i) => ({ path: `lib/x86_64/${i}.so`, data: '', stored: true })),
  );
  expect(report).toMatchObject({
    pageSizeVerdict: 'unknown',
    warnings: [expect.stringContaining('limit of 5000 native libraries')],
  });
});

async function answerFor(...files: ZipFile[]) {
  const report = await reportOf(writeApk({ files }));
  const failing = report.nativeLibs.found.filter(({ verdict }) => verdict === 'not_aligned');
  return {
    ...pageSizeFigure(report),
    headline: pageSizeHeadline(report, failing),
    flags: causesOf(failing, report).map(({ flag }) => flag),
    outcomes: failing.map((each) => describeOutcome(each, report)),
    facts: failing.map((each) => describeLibrary(each, undefined)),
    abiGap: describeAbiGap(report),
  };
}

test('the answer names what to update, counts a library once across its ABIs, and gives each remedy once', async () => {
  const files = ['arm64-v8a', 'x86_64'].flatMap((abi) => [
    lib({ align: 4096 }, { path: `lib/${abi}/libconscrypt_jni.so` }),
    lib({ align: 4096 }, { path: `lib/${abi}/libmine.so` }),
    lib({}, {}, abi),
  ]);
  expect(await answerFor(...files)).toMatchObject({
    value: 'Not aligned',
    note: '2 of 3 fail',
    headline: 'Update Conscrypt, libmine.so.',
    flags: ['-Wl,-z,max-page-size=16384'],
  });
});

test('a sound library that is only stored off a boundary is not to be updated', async () => {
  expect(await answerFor(lib({}, { stored: true, align: 4096 }))).toMatchObject({
    headline: 'Package the app again. Its libraries need no change.',
    flags: ['zipalign -P 16 4 in.apk out.apk'],
  });
});

test('an overwritten p_align is named as a claim', async () => {
  expect((await answerFor(lib({ writable: [[0x5000, 0x6000]], shift: 0x1000 }))).facts).toEqual([
    expect.stringContaining('Claims alignment 16 KB · Fails LOAD alignment · Passes RELRO, zip alignment'),
  ]);
});

test('no native code is neutral, and is Unknown beside a library that was not checked', async () => {
  expect(await answerFor()).toMatchObject({ value: 'No native libraries', tone: 'neutral' });
  expect(await answerFor(lib({}, { path: 'assets/liba.so' }))).toMatchObject({
    value: 'Unknown',
    note: '1 not checked',
  });
});

const [CRASHES, FLAGGED] = ['Crashes with 16 KB pages', 'Runs, but is flagged'].map(
  (is) => `${is}. Update or rebuild it.`,
);

test.each<[string, [number, number], [number, number], string[]]>([
  ['covers its LOAD and overshoots', [0x51c0, 0x5428], [0x51c0, 0x6000], []],
  ['is its LOAD', [0x9440, 0xb000], [0x9440, 0xb000], []],
  ['begins on a page and ends with its LOAD', [0xb000, 0xc250], [0xc000, 0xc250], []],
  ['begins with its LOAD and ends on a page', [0xb000, 0xd000], [0xb000, 0xc000], []],
  ['is empty', [0xb000, 0xd000], [0xb100, 0xb100], []],
  ['is in no LOAD', [0xb000, 0xc000], [0xc000, 0xc100], []],
  ['begins on a page and overshoots its LOAD', [0xb000, 0xc250], [0xc000, 0xd000], [FLAGGED]],
  ['ends inside its LOAD', [0xc000, 0xe000], [0xc000, 0xd000], [CRASHES]],
  ['begins inside its LOAD', [0xc000, 0xe000], [0xd000, 0xe000], [CRASHES]],
])('RELRO that %s', async (_, load, relro, outcomes) => {
  expect((await answerFor(lib({ writable: [load], relro }))).outcomes).toEqual(outcomes);
});

test('RELRO that covers its LOAD still crashes with another in its last page', async () => {
  const elf: ElfOptions = {
    writable: [
      [0xc000, 0xd000],
      [0xe000, 0xe100],
    ],
    relro: [0xc000, 0xd000],
  };
  expect((await answerFor(lib(elf))).outcomes).toEqual([CRASHES]);
});

test.each([
  [['arm64-v8a/liba', 'armeabi-v7a/liba', 'arm64-v8a/libb'], null],
  [['armeabi-v7a/libflutter'], null],
  [['arm64-v8a/liba', 'x86/libb'], { caution: false, text: expect.stringMatching(/^arm64-v8a lacks libb.so,/) }],
  [['arm64-v8a/liba', 'armeabi-v7a/libflutter'], { caution: true, text: expect.stringMatching(/fails at launch/) }],
])('what arm64-v8a lacks of %j', async (names, gap) => {
  expect((await answerFor(...names.map((name) => lib({}, { path: `lib/${name}.so` })))).abiGap).toEqual(gap);
});

test('with its manifest unread, an APK with no libraries may still need a split that has some', async () => {
  const report = await reportOf(writeZip([{ path: 'AndroidManifest.xml', data: 'damaged' }]));
  expect([pageSizeFigure(report).value, report.installation.abis.gaps.length]).toEqual(['Unknown', 1]);
});
