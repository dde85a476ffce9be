import { factsOf } from '../../src/words/overviewFacts';
import { reportOf } from '../../support/engine';
import { type ApkSpec, buildRecordFiles, writeApk } from '../../support/writers/apk';
import { type Element, element, writeBinaryXml } from '../../support/writers/binaryXml';
import { reference, writeResourceTable } from '../../support/writers/resources';

const shownFacts = async (spec: ApkSpec) =>
  Object.fromEntries(factsOf(await reportOf(writeApk(spec))).map(({ label, value }) => [label, value]));

const rule = (tag: string, permitted: boolean | undefined, ...children: Element[]) =>
  element(tag, { ':cleartextTrafficPermitted': permitted }, ...children);

const withConfig = (targetSdkVersion: number, ...rules: Element[]): ApkSpec => ({
  sdk: { targetSdkVersion },
  application: { usesCleartextTraffic: targetSdkVersion >= 28, networkSecurityConfig: reference(0x7f010000) },
  files: [
    { path: 'resources.arsc', data: writeResourceTable([{ type: 'xml', name: 'net', value: 'res/n.xml' }]).bytes },
    { path: 'res/n.xml', data: writeBinaryXml(element('network-security-config', {}, ...rules)) },
  ],
});

test.each<[string, ApkSpec, string]>([
  ['target 27', { sdk: { targetSdkVersion: 27 } }, 'Allowed'],
  ['target 28', { sdk: { targetSdkVersion: 28 } }, 'Blocked'],
  ['the flag', { application: { usesCleartextTraffic: true } }, 'Allowed'],
  ['a silent config, which overrides the flag', withConfig(35), 'Blocked'],
  ['a silent config at target 27', withConfig(27, rule('base-config', undefined)), 'Allowed'],
  ['a config that allows it', withConfig(35, rule('base-config', true)), 'Allowed'],
  ['a nested domain', withConfig(35, rule('domain-config', false, rule('domain-config', true))), 'For some domains'],
  ['a config that is not there', { application: { networkSecurityConfig: reference(0x7f010000) } }, 'Unknown'],
  ['a split', { sdk: {}, manifest: { ':split': 'a' } }, 'Not declared'],
])('cleartext traffic with %s', async (_, spec, expected) => {
  expect((await shownFacts(spec))['Cleartext traffic']).toBe(expected);
});

test('backup is allowed unless it is turned off, and is no default where it is unread', async () => {
  const flags = [undefined, false, reference(0x7f010000)];
  const facts = await Promise.all(flags.map((allowBackup) => shownFacts({ application: { allowBackup } })));
  expect(facts.map(({ Backup }) => Backup)).toEqual(['Allowed', 'Off', 'Unknown']);
});

test('the Gradle plugin, Kotlin and the commit show where they are recorded', async () => {
  const files = buildRecordFiles('8.7.3', '2.1.0', 'c0ffee');
  expect(await shownFacts({ files })).toMatchObject({ 'Gradle plugin': '8.7.3', Kotlin: '2.1.0', Commit: 'c0ffee' });
  const sparse = await shownFacts({
    files: [
      { ...files[1], deflated: Uint8Array.of(7) },
      { ...files[2], data: 'generate_error_reason: NO_SUPPORTED_VCS_FOUND' },
    ],
  });
  expect([sparse['Gradle plugin'], sparse.Kotlin, sparse.Commit]).toEqual([undefined, 'Unknown', undefined]);
});
