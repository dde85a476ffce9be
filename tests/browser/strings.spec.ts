import { writeApk } from '../../support/writers/apk';
import { noise } from '../../support/writers/byteWriter';
import { writeDex } from '../../support/writers/dex';
import { asFile, clipboardOf, expect, linesOnScreen, test } from './fixtures';

const dexOf = (...strings: string[]) => writeDex({ classes: [], strings });
const apkOf = (...files: Uint8Array[]) =>
  asFile(writeApk({ files: files.map((data, i) => ({ path: `classes${i ? i + 1 : ''}.dex`, data })) }));

const LONG = `${'Filler. '.repeat(40)}The api_KEY is wrong.`;
const APP = apkOf(
  dexOf('http://schemas.android.com/apk/res-auto', 'Read https://docs.example.net/help first', LONG),
  dexOf('https://api.example.org/v1/', 'https://api.example.org/v2/', 'x-api-key', 'Lorg/example/ApiKey;'),
);

test('opens on the hosts, endpoints first, and a host on its addresses', async ({ app, page }) => {
  await app.open(APP);
  await app.tap(/^DEX files,/, /^Strings 3 hosts/);
  await expect(app.button(/^schemas\.android\.com/)).toBeVisible();
  await expect(app.text(/^A host in the code does not show that it is contacted/)).toHaveCount(1);
  expect((await linesOnScreen(page)).filter((line) => /\.(org|net|com)$|^Links|^XML/.test(line))).toEqual([
    'api.example.org',
    'Links in messages',
    'docs.example.net',
    'XML namespaces',
    'schemas.android.com',
  ]);
  await app.tap('Copy addresses');
  expect(await clipboardOf(page)).toContain('\ndocs.example.net\tLinks in messages\thttps://docs.example.net/help\n');

  await app.tap(/^api\.example\.org 2/, /example\.org ?\/v2/);
  await expect.poll(() => clipboardOf(page)).toBe('https://api.example.org/v2/');
  await expect(page.locator('a')).toHaveCount(0);
  await app.back();
  await expect(app.button(/^docs\.example\.net/)).toBeVisible();
});

test('searches every file as the user types, and copies the whole of a hit', async ({ app, page }) => {
  await app.open(APP);
  await app.tap(/^DEX files,/, /^Strings 3 hosts/, 'Search strings');
  const field = app.field('Search strings');
  await field.pressSequentially('key');
  await expect(app.text('x-api-key')).toBeVisible();
  await expect(app.text('Class names')).toBeVisible();
  await app.tap(/^….*is wrong/);
  await expect.poll(() => clipboardOf(page)).toBe(LONG);
  await field.press('End');
  await field.pressSequentially('hole');
  await expect(app.text('No matching string')).toBeVisible();
  await app.back();
  await expect(app.button(/^api\.example\.org/)).toBeVisible();
});

test('claims no absence where a file could not be read', async ({ app }) => {
  await app.open(apkOf(dexOf('text'), noise(200)));
  await app.tap(/^DEX files,/, /^Strings Hosts: Unknown/);
  await expect(app.text('No hosts in what was read')).toBeVisible();
  await app.tap('Search strings');
  await app.field('Search strings').pressSequentially('key');
  await expect(app.text('No match in what was read')).toBeVisible();
  await expect(app.text(/classes2\.dex could not be read/)).toBeVisible();
});
