import { linkMatcher } from '../../src/inspect/manifest/links';
import { describePowers } from '../../src/words/powers';
import { reportOf } from '../../support/engine';
import { writeApk } from '../../support/writers/apk';
import { element } from '../../support/writers/binaryXml';

test.each([
  ['POST_NOTIFICATIONS', 35, 'Can show notifications', 'neutral'],
  ['READ_SMS', 35, 'Can read SMS', 'caution'],
  ['QUERY_ALL_PACKAGES', 35, 'Can list all your apps', 'caution'],
  ['WRITE_EXTERNAL_STORAGE', 32, 'Can use your media files', 'caution'],
  ['WRITE_EXTERNAL_STORAGE', 33, 'Can use your media files on older Android', 'neutral'],
])('%s at target %d', async (permission, targetSdkVersion, text, tone) => {
  const report = await reportOf(writeApk({ permissions: [permission], sdk: { targetSdkVersion } }));
  expect(describePowers(report)).toEqual({ text, tone });
});

test.each([
  ['SET_ALARM', 'weak'],
  ['BROADCAST_SMS', 'guarded'],
  ['BIND_AUTOFILL_SERVICE', 'guarded'],
  ['DUMP', 'guarded'],
])('android.permission.%s leaves a component %s', async (name, reach) => {
  const components = [element('service', { name: 'A', exported: true, permission: `android.permission.${name}` })];
  expect((await reportOf(writeApk({ components }))).components.found[0].reach.value).toBe(reach);
});

test.each([
  ['http://', 'scheme=https host=a.org', false],
  ['https://', 'scheme=https host=a.org path=/x', true],
  ['https://a.o', 'scheme=https host=a.org', true],
  ['https://a.o/', 'scheme=https host=a.org', false],
  ['https://A.org/album/12?x=1', 'scheme=https host=a.org', true],
  ['https://a.org@b.org/', 'scheme=https host=a.org', false],
  ['https://m.a.org/', 'scheme=https host=*.a.org', true],
  ['https://a.org/', 'scheme=https host=*.a.org', false],
  ['https://a.org:81/', 'scheme=https host=a.org:80', false],
  ['https://a.org:81/', 'scheme=https host=a.org', true],
  ['app://any/thing', 'scheme=app path=/other', true],
  ['tel:123', 'scheme=tel', true],
  ['https://a.org/album/12', 'scheme=https host=a.org pathPrefix=/album', true],
  ['https://a.org/Album/12', 'scheme=https host=a.org pathPrefix=/album', false],
  ['https://a.org/album/12', 'scheme=https host=a.org path=/album', false],
  ['https://a.org/%C3%A4', 'scheme=https host=a.org pathSuffix=ä', true],
  ['https://a.org/b.pdf', 'scheme=https host=a.org pathPattern=.*\\.pdf', true],
  ['https://a.org/a.b.pdf', 'scheme=https host=a.org pathPattern=.*\\.pdf', false],
  ['https://a.org/n/12', 'scheme=https host=a.org pathAdvancedPattern=/n/[0-9]{2}', true],
  ['https://a.org/n/1x', 'scheme=https host=a.org pathAdvancedPattern=/n/[0-9]+', false],
])('%s against a filter with %s: %s', (link, filter, takes) => {
  const data = filter.split(' ').map((pair) => ({ kind: pair.split('=')[0], text: pair.split('=')[1] }));
  expect(linkMatcher(link)!({ actions: [], categories: [], data })).toBe(takes);
});
