import { verdictsOf } from '../../src/words/overviewVerdicts';
import { reportOf } from '../../support/engine';
import { intentFilter, writeApk } from '../../support/writers/apk';
import { type Attributes, type Element, element } from '../../support/writers/binaryXml';
import { reference, writeResourceTable } from '../../support/writers/resources';

const table = writeResourceTable([{ type: 'string', name: 'title', value: 'Torch' }]);
const to = (name: string) => reference(table.idOf(name));
const files = [{ path: 'resources.arsc', data: table.bytes }];
const application = { label: 'Torch' };
const launcher = (attributes: Attributes, tag = 'activity') =>
  element(
    tag,
    { name: 'Main', ...attributes },
    intentFilter('android.intent.action.MAIN', 'android.intent.category.LAUNCHER'),
  );
const settings = { label: 'Settings' };

test.each<[string, Element[], string | undefined]>([
  ['nothing of its own', [launcher({})], undefined],
  ['the same name, from a resource', [launcher({ label: to('string/title') })], undefined],
  ['a disguise that is off', [launcher({}), launcher({ ...settings, name: 'Off', enabled: false })], undefined],
  ['a plain activity beside it', [launcher({}), element('activity', { name: 'Other', ...settings })], undefined],
  ['another name', [launcher({ label: 'Settings' })], '“Settings”'],
  ['a blank name', [launcher({ label: ' ' })], 'No name'],
  ['a name of Android’s', [launcher({ label: reference(0x01040000) })], 'Unknown'],
  [
    'an alias of a disguised activity',
    [element('activity', { name: 'Hidden', ...settings }), launcher({ targetActivity: '.Hidden' }, 'activity-alias')],
    '“Settings”',
  ],
  ['two of them', [launcher({ label: 'A' }), launcher({ name: 'Second', label: 'B' })], '“A”, “B”'],
])('the Overview’s row for a launcher with %s', async (_, components, value) => {
  const rows = verdictsOf(await reportOf(writeApk({ application, components, files })));
  expect(rows.find(({ label }) => label === 'On the home screen')?.value).toBe(value);
});
