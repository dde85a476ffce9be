// Both sides of each row of the table of refusals.
import { RULES } from '../../src/inspect/manifest/refusalRules';
import { describeInstallation } from '../../src/words/install';
import { reportOf } from '../../support/engine';
import { apkFiles, type ApkSpec, intentFilter, withoutCode } from '../../support/writers/apk';
import { type Attributes, type Element, element, writeBinaryXml } from '../../support/writers/binaryXml';
import { reference } from '../../support/writers/resources';
import { writeSignedApk } from '../../support/writers/signing';
import { writeZip } from '../../support/writers/zip';

const apk = (spec: ApkSpec) => writeSignedApk(apkFiles(withoutCode(spec)));
const app = (...components: Element[]) => ({ components });
const top = (...elements: Element[]) => ({ elements });
const at = (targetSdkVersion: number, spec: ApkSpec) => ({ ...spec, sdk: { minSdkVersion: 24, targetSdkVersion } });
const named = (tag: string, attributes: Attributes = {}, ...children: Element[]) =>
  element(tag, { name: 'a.A', ...attributes }, ...children);
const filtering = (...children: Element[]) =>
  app(named('activity', { exported: true }, element('intent-filter', {}, ...children)));
const data = (attributes: Attributes) => element('data', attributes);
const query = (...children: Element[]) => top(element('queries', {}, element('intent', {}, ...children)));
const alias = (targetActivity?: string, name = 'Alias') => element('activity-alias', { name, targetActivity });
const request = (attributes: Attributes) => named('uses-permission', attributes);
const NOWHERE = reference(0x7f010000);

async function problemsOf(bytes: Uint8Array) {
  const { found, gaps } = (await reportOf(bytes)).installation.problems;
  return [...found.map(({ code, refusedFrom }) => `${code} ${refusedFrom}`), ...gaps.map(() => 'gap')];
}

const CASES: [problem: string, refused: ApkSpec[], taken: ApkSpec[]][] = [
  [
    'badPackageName 1',
    [{ packageName: 'a._b' }, { manifest: { sharedUserId: 'user' } }],
    [{ packageName: 'a.b_1' }, { manifest: { sharedUserId: '' } }, { manifest: { sharedUserId: 'my.android.uid.a' } }],
  ],
  [
    'longPackageName 31',
    [{ packageName: 'a.'.padEnd(224, 'b') }, { manifest: { sharedUserId: 'a.'.padEnd(224, 'b') } }],
    [{ packageName: 'a.'.padEnd(223, 'b') }],
  ],
  ['testOnly 1', [{ application: { testOnly: true } }], [{ application: { testOnly: false } }]],
  [
    'badProcess 1',
    [
      { application: { process: 'remote' } },
      app(named('service', { process: ':' })),
      app(named('receiver', { process: ':1st' })),
      app(named('activity', { process: 'a.b:c' })),
    ],
    [
      ...['', 'system', ':remote', 'a.b'].map((process) => app(named('service', { process }))),
      app(named('activity'), named('activity-alias', { name: 'B', targetActivity: 'a.A', process: '-' })),
    ],
  ],
  ['badAffinity 1', [app(named('receiver', { taskAffinity: 'a' }))], [app(named('service', { taskAffinity: 'a' }))]],
  [
    'incompleteComponent 1',
    [
      app(element('service', { enabled: false })),
      app(named('provider', { authorities: '' })),
      ...['permission', 'permission-group', 'permission-tree', 'instrumentation'].map((tag) => top(element(tag))),
    ],
    [
      app(named('provider', { authorities: 'a' })),
      app(element('unknown', {}, element('service'))),
      top(element('service')),
    ],
  ],
  [
    'badClassName 35',
    [
      app(element('activity', { name: '${id}.A' })),
      { application: { name: 'a/B' } },
      top(element('instrumentation', { name: 'a|b' })),
    ],
    [app(element('activity', { name: 'a.B$C' }), alias('a.B$C', '${id}'))],
  ],
  [
    'aliasWithoutTarget 1',
    [app(alias('a.A'), named('activity')), app(named('service'), alias('a.A')), app(alias()), app(alias('Alias'))],
    [app(element('activity', { name: '.Main' }), alias('org.example.app.Main'), alias('.Alias', 'Second'))],
  ],
  [
    'exportedMissing 31',
    [
      at(31, app(named('activity', {}, intentFilter('a.B')))),
      app(named('service', {}, element('intent-filter'))),
      app(
        named('activity'),
        named('activity-alias', { name: 'B', targetActivity: 'a.A' }, element('intent-filter'), intentFilter('a.B')),
      ),
    ],
    [
      at(30, app(named('activity', {}, intentFilter('a.B')))),
      app(named('activity', { exported: false }, intentFilter('a.B'))),
    ],
  ],
  [
    'noValue 1',
    [
      app(named('meta-data')),
      app(element('meta-data', { value: 1 })),
      app(named('meta-data', { value: reference(0), resource: 'text' })),
      app(named('meta-data', { resource: reference(0) })),
      app(named('service', {}, named('meta-data'))),
      top(named('permission', {}, named('meta-data'))),
    ],
    [
      ...['', false, 0, NOWHERE].map((value) => app(named('meta-data', { value }))),
      app(named('meta-data', { resource: NOWHERE })),
      top(named('meta-data')),
    ],
  ],
  [
    'noValue 31',
    [app(named('property')), app(named('service', {}, named('property')))],
    [app(named('property', { value: '' })), top(named('permission', {}, named('property')))],
  ],
  ['namelessAction 1', [filtering(element('action')), filtering(element('category'))], [filtering(named('action'))]],
  [
    'namelessAction 30',
    [at(30, filtering(element('action', { name: '' }))), filtering(element('category', { name: '' }))],
    [at(29, filtering(element('action', { name: '' })))],
  ],
  [
    'badMimeType 1',
    ['text', '/a/b', 'text/', ''].map((mimeType) => filtering(data({ mimeType }))),
    ['*/*', 'a/b/'].map((mimeType) => filtering(data({ mimeType }))),
  ],
  [
    'badPort 1',
    ['*', '', '80.0', ' 80', '4294967296'].map((port) => filtering(data({ host: 'a', port }))),
    [filtering(data({ port: '*' })), ...['8080', '+1', 443].map((port) => filtering(data({ host: 'a', port })))],
  ],
  [
    'badQuery 30',
    [
      query(),
      query(data({ host: 'a' })),
      query(named('action'), element('action', { name: 'b' })),
      query(data({ scheme: 'a' }), data({ scheme: 'b' })),
      query(data({ mimeType: 'a/a' }), data({ mimeType: 'a/b' })),
      query(data({ scheme: 'a', host: 'a' }), data({ host: 'a' })),
      top(element('queries', {}, element('package'))),
      top(element('queries', {}, named('provider'))),
    ],
    [
      query(named('action'), named('action'), data({ scheme: 'a' }), data({ scheme: 'a', host: 'a' })),
      query(data({ mimeType: 'a/b' })),
      top(element('queries', {}, named('package'), element('provider', { authorities: 'a' }))),
    ],
  ],
  [
    'badProtectionLevel 1',
    [0x10, 0x11, 0x13].map((protectionLevel) => top(named('permission', { protectionLevel }))),
    [3, 0x12, 0x14, 0x41, 0x1000, 0x2001].map((protectionLevel) => top(named('permission', { protectionLevel }))),
  ],
  [
    'permissionTwice 33',
    [
      top(named('permission'), named('permission', { protectionLevel: 2 })),
      top(named('permission'), named('permission', { permissionGroup: 'a.G' })),
    ],
    [
      top(named('permission'), named('permission', { protectionLevel: 0 })),
      top(named('permission', { protectionLevel: 3 }), named('permission', { protectionLevel: 0x12 })),
      top(named('permission'), named('permission', { name: 'a.B', protectionLevel: 2 })),
    ],
  ],
  [
    'permissionTwice 31',
    [top(request({ minSdkVersion: 37 }), request({ usesPermissionFlags: 0x10000, maxSdkVersion: 37 }))],
    [
      top(request({}), request({}), named('permission')),
      ...[{ maxSdkVersion: 36 }, { minSdkVersion: 38 }].map((levels) =>
        top(request(levels), request({ usesPermissionFlags: 0x10000 })),
      ),
    ],
  ],
  ['systemUser null', [{ manifest: { sharedUserId: 'android.uid.system' } }], []],
  [
    'staticLibrary null',
    [app(named('uses-static-library')), app(named('uses-sdk-library'))],
    [app(named('uses-library'))],
  ],
  ['nativeLibrary null', [app(named('uses-native-library'))], [app(named('uses-native-library', { required: false }))]],
];

test.each(CASES)('%s', async (problem, refused, taken) => {
  const answers = await Promise.all([...refused, ...taken].map((spec) => problemsOf(apk(spec))));
  expect(answers).toEqual([...refused.map(() => [problem]), ...taken.map(() => [])]);
});

test('every row has its cases', () => {
  const tested = [...CASES.map(([problem]) => problem), 'noApplication 30'];
  expect(new Set(RULES.map(({ code, from = 1 }) => `${code} ${from}`))).toEqual(new Set(tested));
});

const bare = (targetSdkVersion: number, attributes: Attributes, ...children: Element[]) => {
  const root = element(
    'manifest',
    { ':package': 'org.example.app', versionCode: 21, ...attributes },
    element('uses-sdk', { minSdkVersion: 24, targetSdkVersion }),
    ...children,
  );
  return writeSignedApk([{ path: 'AndroidManifest.xml', data: writeBinaryXml(root) }]);
};
const bundle = (...apks: Uint8Array[]) => writeZip(apks.map((data, i) => ({ path: `${i}.apk`, data, stored: true })));
const split = (spec: ApkSpec) => apk({ ...spec, sdk: {}, manifest: { ':split': 'feature', ...spec.manifest } });

test.each([
  ['no application at target 30', bare(30, {}), ['noApplication 30']],
  ['no application at target 29', bare(29, {}), []],
  ['only an instrumentation', bare(30, {}, named('instrumentation')), []],
  ['the same in a split', bundle(apk({}), bare(1, { ':split': 'a' }, named('instrumentation'))), ['noApplication 30']],
  ['a split’s alias of its base’s activity', bundle(apk(app(named('activity'))), split(app(alias('a.A')))), []],
  [
    'a split’s alias of no activity',
    bundle(apk(app(named('service'))), split(app(alias('a.A')))),
    ['aliasWithoutTarget 1'],
  ],
  ['a lone split’s alias', split(app(alias('a.A'))), []],
  ['a lone split’s other fault', split(app(named('meta-data'))), ['noValue 1']],
  [
    'faults outside a split’s application',
    split({ manifest: { sharedUserId: 'a' }, application: { process: '-' }, ...query() }),
    [],
  ],
  ['a value that cannot be read', apk(app(element('service', { name: NOWHERE }))), ['gap', 'gap']],
])('%s', async (_, bytes, problems) => {
  expect(await problemsOf(bytes)).toEqual(problems);
});

test('a refusal names its elements', async () => {
  const components = [element('meta-data', { name: 'api_key' }), ...filtering(data({ mimeType: 'text' })).components];
  const { found } = (await reportOf(apk({ components }))).installation.problems;
  expect(found.map(({ culprits }) => culprits)).toEqual([['<meta-data> api_key'], ['<data> in a.A']]);
});

test('a required native library leaves only some devices', async () => {
  expect(describeInstallation(await reportOf(apk(app(named('uses-native-library')))), null).answer).toBe(
    'Only some devices',
  );
});
