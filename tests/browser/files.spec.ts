import { readFileSync } from 'node:fs';
import { unzipSync } from 'fflate';
import { DOUBLE_TAP } from '../../src/ui/Taps';
import { textOf } from '../../support/engine';
import { writeApk } from '../../support/writers/apk';
import { expect, test } from './fixtures';

const asFile = (bytes: Uint8Array) => ({ name: 'app.apk', bytes });

test('back goes up and keeps the ticks', async ({ app, page }) => {
  const files = Array.from({ length: 20_000 }, (_, i) => ({ path: `assets/${i}.txt`, data: '', stored: true }));
  await app.open(asFile(writeApk({ files })));
  await app.tap(/^Files,/, /^assets/, 'Select all');
  await expect(app.text(/^20,000 files selected/)).toBeVisible();
  expect(await page.getByRole('checkbox').count()).toBeLessThan(60);
  await app.back();
  await app.tap(/^AndroidManifest/);
  await expect(app.text(/^20,001 files selected/)).toBeVisible();
  await app.back();
  await expect(app.text('Version code')).toBeVisible();
});

test('with no folder picker, one file is downloaded as it is and several as a zip', async ({ app, page }) => {
  await app.open(asFile(writeApk({ files: ['a', 'b'].map((name) => ({ path: `assets/${name}.txt`, data: name })) })));
  await page.evaluate('window.showDirectoryPicker = undefined');
  async function extract(name: string) {
    await app.press(page.getByRole('checkbox', { name }));
    const [download] = await Promise.all([page.waitForEvent('download'), app.tap(/^Extract$/, 'Choose folder')]);
    return { name: download.suggestedFilename(), bytes: readFileSync(await download.path()) };
  }
  await app.tap(/^Files,/, /^assets/);
  const one = await extract('Select a.txt');
  expect([one.name, textOf(one.bytes)]).toEqual(['a.txt', 'a']);
  await app.back();
  const both = unzipSync((await extract('Select assets')).bytes);
  expect(Object.entries(both).map(([path, bytes]) => [path, textOf(bytes)])).toEqual([
    ['assets/a.txt', 'a'],
    ['assets/b.txt', 'b'],
  ]);
});

test('history and its switch outlast a reload, after which a picked file is no longer available', async ({
  app,
  page,
}) => {
  await app.open(asFile(writeApk()));
  await app.back();
  await app.tap(/^app\.apk/);
  await app.back();
  await page.getByRole('tab', { name: 'Settings' }).click();
  await page.getByRole('switch', { name: 'Keep history' }).click();
  await page.reload();
  await app.tap('Try a sample');
  await app.back();
  await expect(app.text(/\.x?apk$/)).toHaveText(['app.apk']);
  await app.tap(/^app\.apk/);
  await expect(app.text('File no longer available')).toBeVisible();
});

const empty = (path: string) => ({ path, data: '', stored: true });

test('going up returns to the row that was left, far down a long folder', async ({ app, page }) => {
  const folders = Array.from({ length: 1500 }, (_, i) => empty(`assets/f${1000 + i}${'-long'.repeat(i % 9)}/a.txt`));
  await app.open(asFile(writeApk({ files: folders })));
  await app.tap(/^Files,/, /^assets/);
  await page.mouse.move(200, 600);
  const row = app.button(/^f2499/);
  await expect.poll(() => page.mouse.wheel(0, 100_000).then(() => row.count()), { intervals: [100] }).toBe(1);
  await row.click({ trial: true });
  const { y } = (await row.boundingBox())!;
  await app.press(row);
  await expect(app.text('a.txt')).toBeInViewport();
  await app.back();
  await expect.poll(async () => Math.abs((await row.boundingBox())!.y - y)).toBeLessThan(2);
});

test('a double tap acts once, and a checkbox still takes both', async ({ app, page }) => {
  await app.open(asFile(writeApk({ files: [empty('assets/inner/deep/a.txt')] })));
  await app.tap(/^Files,/);
  await app.doubleTap(app.button(/^assets/));
  await expect(app.button(/^inner.*1 file/)).toBeVisible();
  await app.doubleTap(page.getByRole('checkbox', { name: 'Select inner' }));
  await expect(app.text(/selected/)).toHaveCount(0);
  await app.doubleTap(app.button(/^Back$/));
  await expect(app.text('AndroidManifest.xml')).toBeVisible();
  await app.doubleTap(app.button(/^Back$/));
  await expect(app.text('Version code')).toBeVisible();
});

test('no toast repeats the result in the open sheet', async ({ app }) => {
  await app.open(asFile(writeApk({ files: Array.from({ length: 20 }, (_, i) => empty(`../${i}`)) })));
  await app.usePrivateFolder();
  await app.tap(/^Files,/, 'Select all', /^Extract$/, 'Choose folder');
  await expect(app.button('Dismiss')).toBeVisible();
  expect(await app.text('1 file extracted, 20 failed').count()).toBe(1);
});

test('the touch that opens “File no longer available” presses nothing in it', async ({ app, page }) => {
  for (let i = 0; i < 7; i++) {
    await app.open({ name: `${i}.apk`, bytes: writeApk() });
    await app.back();
  }
  await page.reload();
  await app.tap(/^6\.apk/);
  const { x, y, width, height } = (await app.button('Remove from history').boundingBox())!;
  await app.tap('Keep');
  await page.waitForTimeout(DOUBLE_TAP.withinMs);
  await page.touchscreen.tap(x + width / 2, y + height / 2);
  await page.waitForTimeout(DOUBLE_TAP.withinMs);
  await expect(app.text('File no longer available')).toBeVisible();
  await app.tap('Keep');
  await expect(app.text(/^\d\.apk$/)).toHaveCount(7);
});

test('a swipe that is given up does not open the row, and a tap after it does', async ({ app, page }) => {
  await app.open(asFile(writeApk()));
  await app.back();
  const { y } = (await app.button(/^app\.apk/).boundingBox())!;
  await page.mouse.move(200, y + 20);
  await page.mouse.down();
  await page.mouse.move(150, y + 20, { steps: 5 });
  await page.waitForTimeout(300);
  await page.mouse.move(149, y + 20);
  await page.mouse.up();
  await page.waitForTimeout(1500);
  await expect(app.text('Version code')).toHaveCount(0);
  await app.tap(/^app\.apk/);
  await expect(app.text('Version code')).toBeVisible();
});
