import type { AppDriver } from '../../support/browser/appDriver';
import { apkOf, SHRUNK_MAPPING, shrunkDex } from '../../support/dexFixtures';
import { writeMapping } from '../../support/writers/mapping';
import { asFile, expect, test } from './fixtures';

const pickMapping = (app: AppDriver, name: string, text: string) =>
  app.pick({ name, bytes: Buffer.from(text) }, /^Use a mapping file/);

test('refuses another build’s mapping, retraces a pasted crash with its own, and goes back', async ({ app }) => {
  await app.open(asFile(apkOf({ 'classes.dex': shrunkDex('abc1234') })));
  await app.tap(/^DEX files,/);
  await pickMapping(app, 'old.txt', writeMapping(SHRUNK_MAPPING, 'fff0000'));
  await expect(app.text(/^old.txt was not used: it is of another build/)).toBeVisible();

  await app.tap('Search classes');
  await app.field('Search classes').fill('E AndroidRuntime: \tat a.a.a(SourceFile:4)');
  await expect(app.button(/^a\.a SourceFile:4 a$/)).toBeVisible();
  await pickMapping(app, 'mapping.txt', writeMapping(SHRUNK_MAPPING, 'abc1234'));
  await expect(app.button(/^Store\.save Store\.kt:43 This app/)).toBeVisible();
  await app.tap(/^Cache\.put Cache\.java:7 inlined .*Inside a\.a/);
  await expect(app.text('public void save() → a')).toBeVisible();
  await expect(app.text('searched')).toHaveCount(1);
  await expect(app.button('Name in the DEX a.a')).toBeAttached();

  await app.back(2);
  await expect(app.text('From mapping.txt')).toBeVisible();
  await app.tap(/^Packages/);
  await expect(app.button(/^okhttp3 /)).toBeVisible();
  await app.back();
  await app.tap('Stop using the mapping', /^Packages/);
  await expect(app.button(/^a .*5 classes/)).toBeVisible();
});

test('going back skips a package that the mapping has renamed', async ({ app }) => {
  await app.open(asFile(apkOf({ 'classes.dex': shrunkDex('abc1234') })));
  await app.tap(/^DEX files,/, /^Packages/, /^a .*5 classes/, 'Search classes');
  await pickMapping(app, 'mapping.txt', writeMapping(SHRUNK_MAPPING, 'abc1234'));
  await expect(app.text('Original names, from mapping.txt')).toBeVisible();
  await app.back();
  await expect(app.button(/^okhttp3 /)).toBeVisible();
});

test('the sample has a mapping of its own', async ({ app }) => {
  await app.tap('Try a sample', /^DEX files,/, /^Use a mapping file/);
  await expect(app.text('Original names')).toBeVisible();
  await app.tap('Search classes');
  await app.field('Search classes').pressSequentially('a.a.a(:3)');
  await expect(app.button(/^SyncQueue\.checkOpen SyncQueue\.kt:48 inlined/)).toBeVisible();
});
