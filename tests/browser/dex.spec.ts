import { writeApk } from '../../support/writers/apk';
import { element } from '../../support/writers/binaryXml';
import { noise } from '../../support/writers/byteWriter';
import { writeDex } from '../../support/writers/dex';
import { expect, linesOnScreen, test } from './fixtures';

const dexOf = (names: string[], version?: string) =>
  writeDex({ version, classes: names.map((name) => ({ descriptor: `L${name};` })) });

test('goes from Overview to a package, a class and its superclass, and finds a class by search', async ({
  app,
  page,
}) => {
  await app.tap('Try a sample', /^DEX files,/, /^Packages/, /^org\.example\.trailnotes.*this app/, /^MainActivity/);
  await expect(app.text('protected void onCreate(Bundle)')).toBeVisible();
  await app.tap(/BaseActivity/);
  await expect(app.text('public abstract class')).toBeVisible();
  await expect(app.text('Referenced only')).toBeVisible();
  await app.tap('Copy class name');
  expect(await page.evaluate(() => navigator.clipboard.readText())).toBe('org.example.trailnotes.BaseActivity');

  await app.back(3);
  await expect(app.button(/^net\.example\.gpx/)).toBeVisible();
  await page.getByRole('switch', { name: 'Show referenced classes' }).click();
  await expect(app.button(/^android 3 method refs Referenced only/)).toBeVisible();

  await app.back();
  await app.tap('Search classes');
  await app.field('Search classes').fill('\tat org.example.trailnotes.map.Terrain.slope(Terrain.java:40)');
  await app.tap(/^Terrain\.slope Terrain\.java:40 This app · org\.example\.trailnotes\.map$/);
  await expect(app.text('public static native float heightAt(double, double)')).toBeVisible();
  await expect(app.text('native')).toBeVisible();
});

test('explains each file that is amiss, sorts the rows and copies the listing', async ({ app, page }) => {
  const files = {
    'classes.dex': dexOf(['a/Twice']),
    'classes2.dex': noise(200),
    'classes3.dex': dexOf(['a/Twice', 'a/B'], '039'),
    'classes5.dex': dexOf([]),
  };
  await app.open({
    name: 'app.apk',
    bytes: writeApk({ files: Object.entries(files).map(([path, data]) => ({ path, data })) }),
  });
  await app.tap('Parse warnings');
  await expect(app.text(/^classes2.dex could not be read/)).toBeVisible();
  await app.back();
  await app.tap(/^DEX files,/);
  await page.setViewportSize({ width: 390, height: 1200 });
  for (const row of [
    /^classes2.*Unknown.*Bad header: it does not start/,
    /^classes3.*needs Android 9/,
    /^classes5.*Not loaded.*classes4.dex is missing/,
  ]) {
    await expect(app.button(row)).toBeVisible();
  }
  await app.indexed();
  await app.tap('Sort');
  await page.getByRole('menuitem', { name: 'Classes' }).click();
  await expect
    .poll(async () => (await linesOnScreen(page)).filter((line) => /^classes\d*\.dex$/.test(line)))
    .toEqual(['classes3.dex', 'classes.dex', 'classes5.dex', 'classes2.dex']);
  await app.tap('Copy listing');
  expect(await page.evaluate(() => navigator.clipboard.readText())).toContain(
    '\nclasses2.dex\t200\tUnknown\tUnknown\tUnknown\tUnknown\tUnknown\n',
  );

  await app.tap('Search classes');
  await app.field('Search classes').pressSequentially('twice');
  await expect(app.button(/duplicate.*classes.dex Of the copies found, Android uses this one/)).toBeVisible();
  await expect(app.button(/classes3.dex .*Android uses the one in classes.dex/)).toBeVisible();
});

test('scrolls to the end of thousands of renamed classes, and says that names may be changed', async ({
  app,
  page,
}) => {
  const names = Array.from({ length: 3000 }, (_, i) => `a${i.toString(36).padStart(2, '0')}`.slice(-3)).map(
    (name, i) => (i < 2999 ? name : 'zzz'),
  );
  const components = [element('activity', { name: '.Gone' })];
  await app.open({
    name: 'app.apk',
    bytes: writeApk({ components, files: [{ path: 'classes.dex', data: dexOf([...new Set(names)]) }] }),
  });
  await app.tap(/^Manifest components,/, /Gone/, /Open its class/);
  await expect(app.text(/^No DEX file here defines or names it.*renamed/)).toBeVisible();
  await app.back(3);
  await app.tap(/^DEX files,/, /^Packages/);
  await expect(app.button(/^Use a mapping file/)).toBeVisible();
  await app.tap(/^\(unnamed package\)/);
  await page.mouse.move(200, 600);
  await expect
    .poll(() => page.mouse.wheel(0, 100_000).then(() => app.text('zzz').count()), { intervals: [100] })
    .toBe(1);

  // A covered list keeps its place, and draws no more rows than before.
  const drawn = await page.locator('button').count();
  await app.tap(/^zzz/);
  await expect(app.text('Superclass')).toBeVisible();
  await app.back();
  await expect(app.text('zzz')).toBeInViewport();
  expect(await page.locator('button').count()).toBeLessThan(drawn + 30);
});

const apkOf = (files: Record<string, Uint8Array>) => ({
  name: 'app.apk',
  bytes: writeApk({ files: Object.entries(files).map(([path, data]) => ({ path, data })) }),
});

test('lists a pasted trace’s classes, goes to the method, and filters the members', async ({ app }) => {
  const members = Array.from({ length: 400 }, (_, i) => ({ signature: `step${1000 + i}()V`, codeBytes: 4 }));
  const classes = [
    { descriptor: 'Le0/P;' },
    { descriptor: 'Le0/p;', sourceFile: `r8-map-id-${'0a1b'.repeat(16)}`, members },
  ];
  await app.open(apkOf({ 'classes.dex': writeDex({ classes, calls: ['Landroid/os/Looper;->loop()V'] }) }));
  await app.tap(/^DEX files,/);
  await expect(app.text('The compiler is not recorded.')).toBeVisible();
  await app.tap('Search classes');
  await app
    .field('Search classes')
    .fill('Exception x.Y:\n  at e0.p.step1300 (SourceFile:60)\n  at android.os.Looper.loop (Looper.java:1)');
  await expect(app.text('Looper.loop · Looper.java:1')).toBeVisible();
  await expect(app.button(/^P\b/)).toHaveCount(0);
  await app.tap(/^p\.step1300 SourceFile:60 e0/);
  await expect(app.text('searched')).toBeInViewport();
  await expect(app.text('public void step1300()')).toBeInViewport();

  await app.tap('Filter members');
  await app.field('Filter members').pressSequentially('STEP1007');
  await expect(app.text(/^public void step/)).toHaveText(['public void step1007()']);
});

test('counts duplicates, and names each copy’s file', async ({ app }) => {
  await app.open(apkOf({ 'classes.dex': dexOf(['a/Twice', 'a/Once']), 'classes2.dex': dexOf(['a/Twice']) }));
  await app.tap(/^DEX files,/, /^Defined more than once 1 class/, /^Twice 2 copies a classes.dex, classes2.dex/);
  await expect(app.text(/Android uses this one/)).toBeVisible();
  await app.tap(/^classes2.dex/);
  await expect(app.text(/Android uses the one in classes.dex/)).toBeVisible();
  await app.back(3);
  await app.tap(/^Packages/, /^a /);
  await expect(app.button(/^Twice.*In classes2.dex/)).toBeVisible();
});

test('never says that a class is absent where a file was not read or checked', async ({ app }) => {
  const classes = [{ descriptor: 'La/Child;', superclass: 'La/Parent;' }];
  await app.open(
    apkOf({ 'classes.dex': writeDex({ classes }), 'classes2.dex': noise(200), 'assets/late.dex': dexOf(['a/Parent']) }),
  );
  await app.tap(/^DEX files,/);
  await expect(app.text(/^Not checked.*assets\W+late\W+dex/)).toBeVisible();
  await app.tap('Search classes');
  await app.field('Search classes').pressSequentially('Gone');
  await expect(app.text('Not in the files that were read')).toBeVisible();
  await expect(app.text(/classes2.dex could not be read/)).toBeVisible();
  await app.field('Search classes').clear();
  await app.field('Search classes').pressSequentially('Child');
  await app.tap(/^Child/);
  await expect(app.text('Superclass')).toBeVisible();
  await expect(app.text('Referenced · not in the files that were read')).toBeVisible();
});

test('goes down one level for a double tap, and back to where the tree was left', async ({ app, page }) => {
  const names = Array.from({ length: 200 }, (_, i) => ['x/A', 'y/A'].map((name) => `n${100 + i}/${name}`)).flat();
  await app.open(apkOf({ 'classes.dex': dexOf(names) }));
  await app.tap(/^DEX files,/, /^Packages/);
  await app.doubleTap(app.button(/^n100 /));
  await expect(app.button(/^x /)).toBeVisible();
  await app.back();
  await page.mouse.move(200, 600);
  await expect
    .poll(() => page.mouse.wheel(0, 400).then(() => app.button(/^n160 /).count()), { intervals: [100] })
    .toBe(1);
  await app.button(/^n160 /).scrollIntoViewIfNeeded();
  // As a finger waits for the list to stand still.
  await page.waitForTimeout(500);
  await app.tap(/^n160 /);
  await expect(app.button(/^y /)).toBeVisible();
  await app.back();
  await expect(app.button(/^n160 /)).toBeInViewport();
});

test('answers whether a method is used, lists what is missing, and opens a hit’s library', async ({ app }) => {
  const calls = ['Ljava/lang/Runtime;->exec(Ljava/lang/String;)Ljava/lang/Process;'];
  const classes = [{ descriptor: 'Lokhttp3/OkHttpClient;' }];
  await app.open(apkOf({ 'classes.dex': writeDex({ classes, calls }), 'classes3.dex': dexOf(['x/Late']) }));
  await app.tap(/^DEX files,/, 'Search classes');
  const field = app.field('Search classes');
  await field.pressSequentially('Runtime.halt');
  await expect(app.text('Not referenced')).toBeVisible();
  await field.clear();
  await field.pressSequentially('runtime.exec');
  await app.tap(/^Runtime\.exec java\.lang · Used by this package/);
  await expect(app.text('Process exec(String)')).toBeVisible();
  await app.back();

  await field.fill('Didn\'t find class "a.b.Gone"\n at x.Late.<init>(Late.kt:1)\n at okhttp3.OkHttpClient.run(A.kt:2)');
  await expect(app.text('a.b · Not in this package')).toBeVisible();
  await expect(app.button(/^Late\.<init> Late.kt:1 not loaded/)).toBeVisible();
  await app.tap(/^OkHttpClient/, /^OkHttp$/);
  await expect(app.button(/^okhttp3/)).toBeVisible();
});

test('goes to the top for a change of sort, and keeps the sort one level down', async ({ app, page }) => {
  const names = Array.from({ length: 200 }, (_, i) => `n${100 + i}/A`);
  const classes = [...names, 'n100/B'].map((name, i) => ({
    descriptor: `L${name};`,
    members: [{ signature: 'run()V', codeBytes: 2 + 2 * (i % 200) + 2 * Math.floor(i / 200) }],
  }));
  await app.open(apkOf({ 'classes.dex': writeDex({ classes }) }));
  await app.tap(/^DEX files,/, /^Packages/);
  await expect(app.button(/^n299 /)).toBeInViewport();
  await page.mouse.move(200, 600);
  await expect.poll(() => page.mouse.wheel(0, 400).then(() => app.button(/^n250 /).count())).toBe(1);
  await app.tap('Sort');
  await page.getByRole('menuitem', { name: 'Name' }).click();
  await expect(app.button(/^n100 /)).toBeInViewport();
  await app.tap(/^n100 /);
  await expect.poll(async () => (await linesOnScreen(page)).filter((line) => /^[AB]$/.test(line))).toEqual(['A', 'B']);
});
