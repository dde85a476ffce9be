// The twelve acceptance checks of the product's specification, by number.
import { tourSample } from '../../support/browser/tour';
import { writeApk, writeSplit } from '../../support/writers/apk';
import { noise, utf8 } from '../../support/writers/byteWriter';
import { writeDex } from '../../support/writers/dex';
import { writeElf } from '../../support/writers/elf';
import { writeZip, type ZipFile } from '../../support/writers/zip';
import { expect, linesOnScreen, privateFolderContents, test } from './fixtures';

const apkWith = (...files: ZipFile[]) => ({ name: 'app.apk', bytes: writeApk({ files }) });

test('check 1: a fresh install shows the empty state and Open package', async ({ app }) => {
  await expect(app.text('No files opened yet')).toBeVisible();
  await expect(app.button('Open package')).toBeVisible();
});

test('check 2: a valid APK shows its package name, version code, SDK levels and size', async ({ app }) => {
  const apk = apkWith({ path: 'filler', data: noise(5000) });
  await app.open(apk);
  await expect(app.button(/^Example APK .* org.example.app$/)).toBeInViewport();
  for (const fact of [
    'Version code 21',
    'Min SDK 24 (Android 7.0)',
    'Target SDK 35 (Android 15)',
    `(${apk.bytes.length.toLocaleString('en-US')} bytes)`,
  ]) {
    await expect(app.button(fact)).toBeInViewport();
  }
});

test('check 3: CAMERA is under Camera and sensitive, and INTERNET is under Network and not', async ({ app, page }) => {
  await app.open({ name: 'app.apk', bytes: writeApk({ permissions: ['CAMERA', 'INTERNET'] }) });
  await app.tap('Permissions, 2, 1 sensitive');
  await expect
    .poll(async () =>
      (await linesOnScreen(page)).filter((line) => /^(Network|Camera|sensitive|android\..*)$/.test(line)),
    )
    .toEqual(['Network', 'android.permission.INTERNET', 'Camera', 'sensitive', 'android.permission.CAMERA']);
});

test('check 4: a renamed text file is not a valid package, and is not added to history', async ({ app, page }) => {
  await app.pick({ name: 'notes.apk', bytes: utf8('just some notes') });
  await expect(app.text('Not a valid package')).toBeVisible();
  await expect(app.text('It is not a zip archive.')).toBeVisible();
  await page.reload();
  await expect(app.text('No files opened yet')).toBeVisible();
  expect(await page.evaluate(() => JSON.stringify(localStorage))).not.toContain('notes.apk');
});

test('check 5: an XAPK lists its base, two splits and OBB, and the base opens', async ({ app }) => {
  const base = writeApk();
  const files = {
    'manifest.json': '{}',
    'one.apk': writeSplit('config.en'),
    'two.apk': base,
    'three.apk': writeSplit('config.x86_64'),
    'main.obb': 'data',
  };
  await app.open({ name: 'game.xapk', bytes: writeZip(Object.entries(files).map(([path, data]) => ({ path, data }))) });
  await app.tap('Included files, 4');
  for (const row of [
    /^two.apk base \d+ B$/,
    /^one.apk split .*config.en$/,
    /^three.apk split .*config.x86_64$/,
    /^main.obb OBB 4 B/,
  ]) {
    await expect(app.button(row)).toBeVisible();
  }
  await app.tap(/^two.apk/);
  await expect(app.text('APK')).toBeVisible();
  await expect(app.button(`(${base.length} bytes)`)).toBeVisible();
});

test('check 6: an arm64-v8a library aligned at 4096 is not aligned, and neither is the verdict', async ({ app }) => {
  await app.open(apkWith({ path: 'lib/arm64-v8a/libold.so', data: writeElf({ align: 4096 }) }));
  await app.tap('16KB, Not aligned');
  await expect(app.text(/Alignment 4 KB · Fails LOAD alignment/)).toBeVisible();
  await expect(app.text('Not aligned')).toHaveCount(2);
  await expect(app.text('16KB OK')).toHaveCount(0);
});

test('check 7: an armeabi-v7a library is not required', async ({ app }) => {
  await app.open(apkWith({ path: 'lib/armeabi-v7a/libold.so', data: writeElf({ is64bit: false, align: 4096 }) }));
  await app.tap('Native libraries, 1');
  await expect(app.text('Not required (32-bit)')).toBeVisible();
  await expect(app.text(/will not install on 64-bit-only phones/)).toBeVisible();
});

test('check 8: two extracted assets are byte-identical', async ({ app, page }) => {
  const [first, second] = [noise(70_000, 1, 9), noise(3000)];
  await app.open(
    apkWith(
      { path: 'assets/a.bin', data: first },
      { path: 'assets/b.bin', data: second, stored: true },
      { path: 'assets/c.bin', data: 'no' },
    ),
  );
  await app.usePrivateFolder();
  await app.tap(/^Files,/, /^assets/);
  await app.button(/^a\.bin/).click({ delay: 700 });
  await page.getByRole('checkbox', { name: 'Select b.bin' }).click();
  await app.tap(/^Extract$/, 'Choose folder');
  await expect(app.text('2 files extracted')).toBeVisible();
  expect(await privateFolderContents(page)).toEqual({ 'assets/a.bin': [...first], 'assets/b.bin': [...second] });
});

test('check 9: ../evil.txt is skipped and reported, and is written nowhere', async ({ app, page }) => {
  await app.open(apkWith({ path: '../evil.txt', data: 'evil' }));
  await page.evaluate(
    `window.showDirectoryPicker = async () => (await navigator.storage.getDirectory()).getDirectoryHandle('chosen', { create: true }); 0`,
  );
  await app.tap(/^Files,/, 'Select all', /^Extract$/, 'Choose folder');
  await expect(app.text(/^\.\.\/evil\.txt: skipped/)).toBeVisible();
  await expect(app.text('1 file extracted, 1 failed').first()).toBeVisible();
  expect(Object.keys(await privateFolderContents(page))).toEqual(['chosen/AndroidManifest.xml']);
});

test('check 10: every screen works in airplane mode', async ({ app, page, context }) => {
  const requests: string[] = [];
  await context.setOffline(true);
  page.on('request', (request) => request.url().startsWith('http') && requests.push(request.url()));
  const visited: string[] = [];
  await tourSample(app, async (screen) => void visited.push(screen));
  await page.getByRole('tab', { name: 'Open' }).click();
  await app.open(apkWith());
  expect([visited.length, requests.filter((url) => !url.endsWith('favicon.ico'))]).toEqual([27, []]);
});

test('check 11: of three entries, swiping one leaves two, and Clear history leaves the empty state', async ({
  app,
  page,
}) => {
  for (const name of ['one.apk', 'two.apk', 'three.apk']) {
    await app.open({ name, bytes: writeApk() });
    await app.back();
  }
  const { y, height } = (await app.button(/^two.apk/).boundingBox())!;
  await page.mouse.move(340, y + height / 2);
  await page.mouse.down();
  await page.mouse.move(60, y + height / 2, { steps: 12 });
  await page.mouse.up();
  await expect(app.text(/\.apk$/)).toHaveText(['three.apk', 'one.apk']);
  await app.tap('Clear history', /^Cancel$/);
  await expect(app.text(/\.apk$/)).toHaveCount(2);
  await app.tap('Clear history', /^Clear$/);
  await expect(app.text('No files opened yet')).toBeVisible();
});

test('check 12: two DEX files are listed with a version and class counts', async ({ app }) => {
  const dex = (version: string, ...names: string[]) =>
    writeDex({ version, classes: names.map((name) => ({ descriptor: `L${name};` })) });
  await app.open(
    apkWith({ path: 'classes2.dex', data: dex('037', 'C') }, { path: 'classes.dex', data: dex('035', 'A', 'B') }),
  );
  await app.tap('DEX files, 2');
  await expect(app.button(/^classes\.dex Version 035 · .* 2 classes/)).toBeVisible();
  await expect(app.button(/^classes2\.dex Version 037 · .* 1 class /)).toBeVisible();
});
