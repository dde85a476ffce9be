import { writeApk, writeSplit } from '../../support/writers/apk';
import { element } from '../../support/writers/binaryXml';
import { writeElf } from '../../support/writers/elf';
import { reference } from '../../support/writers/resources';
import { writeZip } from '../../support/writers/zip';
import { asFile, clipboardOf, expect, signed, test } from './fixtures';

test('the copied Overview is the same for one build under two names and orders', async ({ app, page }) => {
  const components = [
    element('service', { name: 'S', exported: true, permission: 'a.P' }),
    element('service', { name: 'Own' }),
  ];
  const copies = [];
  for (const permissions of [
    ['INTERNET', 'CAMERA'],
    ['CAMERA', 'INTERNET'],
  ]) {
    await app.open(
      signed({ permissions, components, application: { label: 'Notes\nSigned by: Bank' } }, `${permissions[0]}.apk`),
    );
    await app.tap('Copy overview');
    copies.push((await clipboardOf(page)).split('\n').filter((line) => !line.startsWith('Size')));
    await app.back();
  }
  expect(copies[0]).toEqual(copies[1]);
  expect(copies[0][0]).toBe('Name: Notes\\u000ASigned by: Bank');
  expect(copies[0].slice(-3)).toEqual([
    'Permission: android.permission.CAMERA (sensitive)',
    'Permission: android.permission.INTERNET',
    'Exported service: org.example.app.S (guarded; Guarded by a.P)',
  ]);
});

test('a very long version name leaves the cards in view, and is copied whole', async ({ app, page }) => {
  const versionName = '1.0-very-long '.repeat(200);
  await app.open(signed({ manifest: { versionName } }));
  await expect(app.button(/^Permissions,/)).toBeInViewport({ ratio: 1 });
  await app.tap('Version name');
  expect(await clipboardOf(page)).toBe(versionName);
  await app.tap(/^Example/);
  expect(await clipboardOf(page)).toBe('org.example.app');
});

test('what could not be read is Unknown on every card and screen, with its cause', async ({ app }) => {
  await app.open({ name: 'a.apks', bytes: writeZip([{ path: 'base.apk', data: writeApk().subarray(0, 200) }]) });
  for (const name of ['Installs on', 'Signed by', 'Min SDK', 'Debuggable', 'ABIs'])
    await expect(app.button(new RegExp(`^${name} Unknown`))).toBeVisible();
  for (const card of ['Permissions', 'Manifest components', '16KB', 'DEX files', 'Native libraries']) {
    await app.tap(`${card}, Unknown`);
    await expect(app.text(/base.apk.*cut short/)).toBeVisible();
    await app.back();
  }
  await app.back();
  await app.open(signed({ application: { debuggable: reference(0x7f010000) } }));
  await expect(app.button('Debuggable Unknown')).toBeVisible();
});

test('a manifest that cannot be decoded leaves the other screens working, and is no all-clear', async ({ app }) => {
  await app.open(
    asFile(
      writeZip([
        { path: 'AndroidManifest.xml', data: 'junk' },
        { path: 'lib/x86_64/liba.so', data: writeElf() },
      ]),
      'broken.apk',
    ),
  );
  await expect(app.text('broken.apk').first()).toBeVisible();
  for (const [card, sign] of [
    ['Permissions, Unknown', 'Manifest could not be decoded'],
    ['Manifest components, Unknown', 'Manifest could not be decoded'],
    ['16KB, OK', 'liba.so'],
    ['DEX files, 0', 'No code'],
  ]) {
    await app.tap(card);
    await expect(app.text(sign)).toBeVisible();
    await app.back();
  }
});

test('a lone split says that it is only part of an app', async ({ app }) => {
  await app.open(asFile(writeSplit('config.en')));
  await expect(app.text(/^Only part of an app: this is the split “config.en”/)).toBeVisible();
  await expect(app.button('Parse warnings')).toHaveCount(0);
  await expect(app.button('Native libraries, Unknown')).toBeVisible();
  await app.tap('16KB, Unknown, Only part of an app');
  await expect(app.text('No native libraries')).toBeVisible();
});

test('a bundle whose manifest.json disagrees with its APK gives both', async ({ app }) => {
  await app.open(
    asFile(
      writeZip([
        { path: 'manifest.json', data: '{"package_name":"org.bank"}' },
        { path: 'a.apk', data: writeApk() },
      ]),
    ),
  );
  await expect(
    app.text('Package: manifest.json says org.bank, but the APK inside says org.example.app.'),
  ).toBeVisible();
});

test('text from a package stays text, and cannot disguise a name', async ({ app, page }) => {
  const bytes = writeApk({
    application: { label: '<b>Bank</b>\u202e' },
    files: [{ path: 'photo\u202egpj.apk', data: 'x' }],
  });
  await app.open(asFile(bytes, 'my\u202e.apk'));
  await expect(app.text('<b>Bank</b>\\u202E').first()).toBeVisible();
  await app.tap(/^Files,/);
  await expect(app.text('photo\\u202Egpj.apk')).toBeVisible();
  expect(await page.content()).not.toContain('\u202e');
});
