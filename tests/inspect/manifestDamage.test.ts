import * as fc from 'fast-check';
import type { PackageReport } from '../../src/inspect/model';
import type { Part } from '../../src/inspect/part';
import { patched, reportOf } from '../../support/engine';
import { apkFiles, intentFilter, writeApk } from '../../support/writers/apk';
import { element } from '../../support/writers/binaryXml';
import { noise } from '../../support/writers/byteWriter';
import { type IndexForm, type PoolEncoding, reference, writeResourceTable } from '../../support/writers/resources';
import { DEBUG_KEY, writeSignedApk } from '../../support/writers/signing';
import { writeZip } from '../../support/writers/zip';

const LISTS = ['permissions', 'declaredPermissions', 'components'] as const;

// Zeros in the table's last value, or in a sparse index's only item, would leave a sound table. So no row uses those.
function partsOf(utf8: PoolEncoding, form: IndexForm) {
  const table = writeResourceTable(
    [
      { type: 'string', name: 'first', value: 'Another text' },
      { type: 'string', name: 'label', value: 'Example' },
      { type: 'string', name: 'label', value: 'Beispiel', language: 'de' },
      { type: 'string', name: 'permission', value: 'android.permission.READ_SMS' },
      { type: 'bool', name: 'first', value: false },
      { type: 'bool', name: 'open', value: false },
      { type: 'bool', name: 'first', value: false, apiLevel: 21 },
      { type: 'bool', name: 'open', value: true, apiLevel: 21 },
      { type: 'raw', name: 'last', value: 0 },
    ],
    form,
  );
  const to = (name: string) => reference(table.idOf(name));
  const [manifest] = apkFiles({
    xml: { utf8 },
    sdk: { minSdkVersion: 24, targetSdkVersion: 30 },
    permissions: ['CAMERA', 'INTERNET'],
    elements: [
      element('uses-permission', { name: to('string/permission') }),
      element('permission', { name: 'org.example.app.P', protectionLevel: 2 }),
    ],
    application: { label: to('string/label'), debuggable: true, hasCode: false },
    components: [
      element(
        'activity',
        { name: '.Main' },
        intentFilter('android.intent.action.MAIN', 'android.intent.category.LAUNCHER'),
      ),
      element('service', { name: '.Sync', exported: true, permission: 'org.example.app.P' }),
      element('receiver', { name: '.Boot', exported: to('bool/open') }),
    ],
  });
  return { 'AndroidManifest.xml': manifest.data as Uint8Array, 'resources.arsc': table.bytes };
}

/** The zip's checksums are right, as a repacked file has them. */
const reportWith = (parts: Record<string, Uint8Array>) =>
  reportOf(writeZip(Object.entries(parts).map(([path, data]) => ({ path, data, stored: true }))));

const lostRows = (sound: PackageReport, report: PackageReport) =>
  LISTS.filter((list) => report[list].gaps.length === 0 && report[list].found.length < sound[list].found.length);

/** What differs from the sound package's report, though no gap says so. */
function silentChanges(sound: PackageReport, report: PackageReport): string[] {
  const rowsOf = (of: PackageReport, list: (typeof LISTS)[number]) => of[list].found.map(({ name }) => name).join();
  const differs = (right: Part<unknown> | undefined, part: Part<unknown>) =>
    !part.unread && part.value !== right?.value;
  const reachOf = (name: string) => sound.components.found.find((each) => each.name === name)?.reach;
  return [
    ...LISTS.filter((list) => report[list].gaps.length === 0 && rowsOf(report, list) !== rowsOf(sound, list)),
    ...(['label', 'debuggable', 'versionCode', 'minSdk', 'targetSdk'] as const).filter((key) =>
      differs(sound.details[key], report.details[key]),
    ),
    ...report.components.found
      .filter(({ name, reach }) => report.components.gaps.length === 0 && differs(reachOf(name), reach))
      .map(({ name }) => name),
  ];
}

describe.each([
  ['AndroidManifest.xml', false, 'plain'],
  ['AndroidManifest.xml', true, 'plain'],
] as const)('%s (UTF-8: %s, %s index)', (path, utf8, form) => {
  const parts = partsOf(utf8, form);
  const whole = parts[path];
  const after = (damaged: Uint8Array) => reportWith({ ...parts, [path]: damaged });

  test.each([
    [8, 1],
    [256, 7],
  ])('with %i bytes zeroed anywhere changes nothing without a gap', async (length, step) => {
    const sound = await after(whole);
    expect([sound.warnings, sound.permissions.found.length, sound.components.found.length]).toEqual([[], 3, 3]);
    const silent = [];
    for (let at = 0; at < whole.length; at += step) {
      const changes = silentChanges(sound, await after(whole.slice().fill(0, at, at + length)));
      if (changes.length > 0) silent.push(`${at}: ${changes}`);
    }
    expect(silent).toEqual([]);
  });

  test('cut anywhere, with its size made right, changes nothing without a gap', async () => {
    const sound = await after(whole);
    for (let length = 8; length < whole.length; length += 4)
      expect([length, silentChanges(sound, await after(patched(whole.slice(0, length), 4, length)))]).toEqual([
        length,
        [],
      ]);
  });

  // Other bytes can spell another sound name or number, which then is what the package says.
  test('overwritten anywhere loses no row without a gap', async () => {
    const sound = await after(whole);
    const stretch = fc.tuple(fc.nat(whole.length - 1), fc.integer({ min: 8, max: 300 }), fc.nat(4000));
    const junk = noise(4300);
    await fc.assert(
      fc.asyncProperty(fc.noBias(stretch), async ([at, length, from]) => {
        const damaged = whole.slice();
        damaged.set(junk.subarray(from, from + Math.min(length, whole.length - at)), at);
        expect(lostRows(sound, await after(damaged))).toEqual([]);
      }),
      { seed: 5, numRuns: 300 },
    );
  });
});

test.each([
  ['element', element('', { name: 'android.permission.READ_SMS' }), 'the name of an element is damaged'],
  ['permission', element('uses-permission', { name: '' }), 'it is empty'],
])('a nameless %s is a gap and a warning, and the other rows stay', async (_, nameless, cause) => {
  const { permissions, warnings } = await reportOf(writeApk({ permissions: ['CAMERA'], elements: [nameless] }));
  expect(permissions).toMatchObject({ found: [{ name: 'android.permission.CAMERA' }], gaps: [{ cause }] });
  expect(warnings).toMatchObject([{ cause }]);
});

test('a signed package whose manifest or table is damaged has no clean install verdict', async () => {
  const parts = partsOf(false, 'plain');
  const rangeWith = async (changed: Partial<typeof parts>) => {
    const files = Object.entries({ ...parts, ...changed }).map(([path, data]) => ({
      path,
      data,
      stored: true,
      align: 4,
    }));
    return (await reportOf(writeSignedApk(files, { v2: DEBUG_KEY }))).installation.range;
  };
  const { 'AndroidManifest.xml': manifest, 'resources.arsc': table } = parts;
  const THREE_NODES = 72;
  const cut = manifest.length - THREE_NODES;
  expect(await rangeWith({})).toMatchObject({ value: { on: 'some', newest: null } });
  for (const [changed, cause] of [
    [{ 'AndroidManifest.xml': patched(manifest.slice(0, cut), 4, cut) }, 'it stops inside <application>'],
    [{ 'AndroidManifest.xml': manifest.slice().fill(0, cut) }, 'a chunk has an impossible size'],
    [{ 'resources.arsc': table.slice().fill(0, -256) }, 'a chunk has an impossible size'],
  ] as const)
    expect(await rangeWith(changed)).toMatchObject({ unread: { cause } });
});

test('entries that an optimiser has merged are no damage', async () => {
  const table = writeResourceTable(['a', 'b', 'c'].map((name) => ({ type: 'bool', name, value: true })));
  // The last entry goes, and its place in the index leads to the first.
  const ENTRY_BYTES = 16;
  const bytes = Buffer.from(table.bytes.subarray(0, -ENTRY_BYTES));
  const indexEnd = bytes.length - 2 * ENTRY_BYTES;
  bytes.writeUInt32LE(0, indexEnd - 4);
  for (const start of [0, 12 + bytes.readUInt32LE(16), indexEnd - 12 - 84])
    bytes.writeUInt32LE(bytes.length - start, start + 4);
  const application = { debuggable: reference(table.idOf('bool/c')) };
  const report = await reportOf(writeApk({ application, files: [{ path: 'resources.arsc', data: bytes }] }));
  expect([report.details.debuggable, report.warnings]).toEqual([{ value: true }, []]);
});

test('zeros after an entry are padding, and no damage', async () => {
  const table = writeResourceTable(['label', 'gone'].map((name) => ({ type: 'string', name, value: 'Padded' })));
  const files = [{ path: 'resources.arsc', data: table.bytes.slice().fill(0, -16) }];
  const labelOf = async (name: string) =>
    (await reportOf(writeApk({ application: { label: reference(table.idOf(name)) }, files }))).details.label;
  expect(await labelOf('string/label')).toEqual({ value: 'Padded' });
  expect(await labelOf('string/gone')).toMatchObject({ unread: { cause: 'its entry in resources.arsc is damaged' } });
});
