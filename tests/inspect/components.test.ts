import { reportTotals } from '../../src/inspect/totals';
import { describeGuards, describeReach, filterRows, reachPill, summaryMatcher } from '../../src/words/components';
import { flatReportOf, reportOf } from '../../support/engine';
import { type ApkSpec, intentFilter, writeApk, writeSplit } from '../../support/writers/apk';
import { type Attributes, type Element, element, writeBinaryXml } from '../../support/writers/binaryXml';
import { reference } from '../../support/writers/resources';
import { writeZip } from '../../support/writers/zip';

const [SIGNATURE, NORMAL] = ['android.permission.BIND_JOB_SERVICE', 'android.permission.INTERNET'];
const LAUNCHER = intentFilter('android.intent.action.MAIN', 'android.intent.category.LAUNCHER');
const one = (tag: string, attributes: Attributes, ...children: Element[]) => ({
  components: [element(tag, { name: 'A', ...attributes }, ...children)],
});
const exported = (tag: string, attributes: Attributes = {}) => one(tag, { exported: true, ...attributes });
const guardedApp = { application: { permission: SIGNATURE } };
const guardedProvider = (path: Attributes) =>
  one('provider', { exported: true, permission: SIGNATURE }, element('path-permission', path));
const declaring = (protectionLevel?: Attributes['protectionLevel']) => ({
  elements: [element('permission', { name: 'own.P', protectionLevel })],
});

test.each<[string, ApkSpec, string]>([
  ['a launcher', one('activity', {}, LAUNCHER), 'launcher'],
  ['a launcher that is not exported', one('activity', { exported: false }, LAUNCHER), 'not exported'],
  ['one with a filter', one('receiver', {}, intentFilter('a.B')), 'open to any app'],
  ['one without', one('service', {}), 'not exported'],
  ['a disabled one', exported('service', { enabled: false }), 'disabled'],
  ['one of a disabled application', { ...exported('service'), application: { enabled: false } }, 'disabled'],
  ['one with a guard', exported('service', { permission: SIGNATURE }), 'guarded'],
  ['one under the application’s guard', { ...exported('activity'), ...guardedApp }, 'guarded'],
  [
    'one whose empty guard lifts that',
    { ...exported('activity', { permission: '' }), ...guardedApp },
    'open to any app',
  ],
  [
    'an alias, which has only its own',
    { ...exported('activity-alias', { targetActivity: 'B' }), ...guardedApp },
    'open to any app',
  ],
  ['one with a normal guard', exported('service', { permission: NORMAL }), 'weak guard'],
  [
    'one with its own guard of no level',
    { ...exported('service', { permission: 'own.P' }), ...declaring() },
    'weak guard',
  ],
  ['one with its own signature guard', { ...exported('service', { permission: 'own.P' }), ...declaring(2) }, 'guarded'],
  ['one whose own guard nothing declares', exported('service', { permission: 'org.example.app.P' }), 'weak guard'],
  ['one with another app’s guard', exported('service', { permission: 'org.example.apple.P' }), 'guarded'],
  [
    'one whose guard’s level leads nowhere',
    { ...exported('service', { permission: 'own.P' }), ...declaring(reference(0x7f010000)) },
    'Unknown',
  ],
  ['a provider with a weak way in', guardedProvider({ pathPrefix: '/', readPermission: NORMAL }), 'weak guard'],
  ['a provider with a strong way in', guardedProvider({ path: '/a', permission: 'a.R' }), 'guarded'],
  ['a provider whose way in has no path', guardedProvider({ permission: NORMAL }), 'guarded'],
  [
    'a provider that guards a path alone',
    one('provider', { exported: true }, element('path-permission', { path: '/a', permission: SIGNATURE })),
    'open to any app',
  ],
  ['a provider guarded for reading alone', exported('provider', { readPermission: SIGNATURE }), 'open to any app'],
  ['a provider guarded both ways', exported('provider', { readPermission: 'a.R', permission: SIGNATURE }), 'guarded'],
  ['a provider at target 16', { ...one('provider', {}), sdk: { targetSdkVersion: 16 } }, 'open to any app'],
  ['a provider at target 17', { ...one('provider', {}), sdk: { targetSdkVersion: 17 } }, 'not exported'],
  ['a provider of a lone split', { ...one('provider', {}), sdk: {}, manifest: { ':split': 'maps' } }, 'Unknown'],
  ['one whose flag leads nowhere', one('activity', { exported: reference(0x7f010000) }), 'Unknown'],
  ['one whose guard leads nowhere', exported('activity', { permission: reference(0x7f010000) }), 'Unknown'],
])('the reach of %s', async (_, spec, text) => {
  expect(reachPill((await reportOf(writeApk(spec))).components.found[0]).text).toBe(text);
});

test('names are qualified, an alias has its class, and a queried provider is no component', async () => {
  const { components } = await flatReportOf(
    writeApk({
      elements: [element('queries', {}, element('provider', { authorities: 'other' }))],
      components: [
        element('activity', { name: '.Main' }),
        element('activity-alias', { name: 'Alias', targetActivity: '.Main', exported: false }),
        element('service', { name: 'other.Sync' }),
      ],
    }),
  );
  expect(components.map((c) => [c.type, c.name, c.className, c.exported])).toEqual([
    ['activity', 'org.example.app.Main', 'org.example.app.Main', null],
    ['activity', 'org.example.app.Alias', 'org.example.app.Main', false],
    ['service', 'other.Sync', 'other.Sync', null],
  ]);
});

test('elements count in Android’s order', async () => {
  const manifest = element(
    'manifest',
    { ':package': 'a.b' },
    element('application', {}, element('provider', { name: 'Early' })),
    element('uses-sdk', { targetSdkVersion: 35 }),
    element('application', {}, element('uses-permission', { name: 'android.permission.READ_SMS' })),
  );
  const report = await flatReportOf(writeZip([{ path: 'AndroidManifest.xml', data: writeBinaryXml(manifest) }]));
  expect(report).toMatchObject({ targetSdk: 35, components: [{ reach: 'open' }], permissions: [{ group: 'phone' }] });
});

test('a split’s components take the base’s guard and target, and name their split', async () => {
  const components = [element('provider', { name: 'P' }), element('service', { name: 'S', exported: true })];
  const apks = { 'base.apk': writeApk(guardedApp), 'maps.apk': writeSplit('maps', { components }) };
  const report = await flatReportOf(writeZip(Object.entries(apks).map(([path, data]) => ({ path, data }))));
  expect(report.components.map(({ reach, splitName }) => [reach, splitName])).toEqual([
    ['private', 'maps'],
    ['guarded', 'maps'],
  ]);
});

test('counts the exported and the unguarded', async () => {
  const specs = [
    one('activity', {}, LAUNCHER),
    exported('receiver'),
    exported('service', { permission: SIGNATURE }),
    one('provider', {}),
  ];
  const totals = reportTotals(await reportOf(writeApk({ components: specs.flatMap((spec) => spec.components) })));
  expect([totals.components, totals.exported, totals.unguarded]).toEqual([{ value: 4 }, { value: 3 }, { value: 1 }]);
});

test('a guard that a split declares is no weak one', async () => {
  const permission = 'org.example.app.P';
  const apks = {
    'base.apk': writeApk(exported('service', { permission })),
    'maps.apk': writeSplit('maps', { elements: [element('permission', { name: permission, protectionLevel: 2 })] }),
  };
  const report = await flatReportOf(writeZip(Object.entries(apks).map(([path, data]) => ({ path, data }))));
  expect(report.components[0].reach).toBe('guarded');
});

test('a weak guard is explained as one', async () => {
  const spec = guardedProvider({ pathPrefix: '/notes', readPermission: NORMAL, writePermission: 'org.example.app.W' });
  const [component] = (await reportOf(writeApk(spec))).components.found;
  expect(describeReach(component)).toMatch(/^Any app can reach it/);
  expect(describeGuards(component)).toEqual([
    `Guarded by ${SIGNATURE}`,
    `Reading /notes is also opened by ${NORMAL}, which any app gets by asking`,
    'Writing /notes is also opened by org.example.app.W, which this app never declares, so any app can',
  ]);
});

const linkFilter = (...data: Attributes[]) => {
  const filter = intentFilter('a.VIEW', 'android.intent.category.BROWSABLE');
  return { ...filter, children: [...filter.children, ...data.map((each) => element('data', each))] };
};

test('a filter has each scheme, host and path once, and apart', async () => {
  const filter = linkFilter(
    { scheme: 'https', host: 'a.org', port: '81' },
    { scheme: 'https', pathPattern: '.*\\.pdf' },
  );
  const [{ filters }] = (await reportOf(writeApk(one('activity', {}, filter)))).components.found;
  expect(filterRows(filters[0]).map(({ title, text }) => `${title} ${text}`)).toEqual([
    'Action a.VIEW',
    'Category android.intent.category.BROWSABLE',
    'Scheme https',
    'Host a.org:81',
    'Path pattern .*\\.pdf',
  ]);
});

test.each([
  ['exported', 'Link Notifier'],
  ['expo', 'Link Notifier NotExported'],
  ['Not  exported ', 'NotExported'],
  ['unguarded', 'Link'],
  ['guarded', 'Notifier'],
  ['exported service', 'Notifier'],
  ['service export', 'Notifier NotExported'],
  ['activity ungua', 'Link'],
  ['services not e', 'Notifier NotExported'],
  ['BROWSABLE', 'Link'],
  ['https://a.org/t/', 'Link'],
  ['https://b.org', ''],
  ['bind_job', 'Notifier'],
  [' ', 'Link Notifier NotExported'],
])('the filter "%s" leaves %s', async (query, names) => {
  const components = [
    element('activity', { name: 'Link' }, linkFilter({ scheme: 'https', host: 'a.org', pathPrefix: '/t/' })),
    element('service', { name: 'Notifier', exported: true, permission: SIGNATURE }),
    element('service', { name: 'NotExported' }),
  ];
  const { found } = (await reportOf(writeApk({ components }))).components;
  expect(
    found
      .filter(summaryMatcher(query))
      .map(({ name }) => name.split('.').pop())
      .join(' '),
  ).toBe(names);
});

test('a long guard that every component inherits counts each time', async () => {
  const components = Array.from({ length: 600 }, (_, i) => element('service', { name: `S${i}` }));
  const report = await reportOf(writeApk({ application: { permission: 'p'.repeat(100_000) }, components }));
  expect(report.components.gaps[0].cause).toMatch(/over the limit/);
});

test('a weak guard counts, and is found, as unguarded', async () => {
  const components = [NORMAL, SIGNATURE].map((permission, i) =>
    element('service', { name: `S${i}`, exported: true, permission }),
  );
  const report = await reportOf(writeApk({ components }));
  expect(reportTotals(report).unguarded).toEqual({ value: 1 });
  expect(report.components.found.map(summaryMatcher('unguarded'))).toEqual([true, false]);
});
