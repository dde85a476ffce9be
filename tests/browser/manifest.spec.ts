import { intentFilter, writeApk } from '../../support/writers/apk';
import { element } from '../../support/writers/binaryXml';
import { asFile, expect, linesOnScreen, signed, test } from './fixtures';

test('the Summary is filtered, and a component shows its intent filters and leads to its class', async ({ app }) => {
  await app.tap('Try a sample', /^Manifest components,/);
  await expect(app.button(/PhotoActivity/)).toBeVisible();
  await app.field('Filter components').pressSequentially('exported');
  await expect(app.button(/BootReceiver/)).toBeVisible();
  await expect(app.button(/not exported/)).toHaveCount(0);
  await app.tap('Unguarded, 2');
  await expect(app.button(/(launcher|open to any app)/)).toHaveCount(2);
  await expect(app.button(/ guarded/)).toHaveCount(0);
  await app.tap('Clear search');
  await app.field('Filter components').pressSequentially('BROWSABLE');
  await expect(app.button(/BootReceiver/)).toHaveCount(0);
  await app.tap(/MainActivity launcher/);
  await expect(app.page.getByRole('heading', { name: /^Intent filter/ })).toHaveCount(2);
  await expect(app.button(/trails\..?example Host/)).toBeVisible();
  await expect(app.button(/^\/.?t\/.? Path prefix/)).toBeVisible();
  await app.tap('Open its class');
  await expect(app.text('public final class')).toBeVisible();
});

test('the Overview names a disguise, and a weak guard’s page leads with its weakness', async ({ app }) => {
  const launcher = intentFilter('android.intent.action.MAIN', 'android.intent.category.LAUNCHER');
  const components = [
    element('activity', { name: 'Main', label: 'Settings', exported: true }, launcher),
    element('service', { name: 'Spy', exported: true, permission: 'org.example.app.NOBODYS' }),
  ];
  await app.open(signed({ components }));
  await expect(app.text('“Settings”')).toBeVisible();
  await app.tap(/^Manifest components,/, /^Spy weak guard/);
  await expect(app.text(/^Any app can reach it/)).toBeVisible();
  await expect(app.text(/never declares/)).toBeVisible();
});

test('the XML is searched with next and previous, keeps its place, and wraps between words', async ({ app, page }) => {
  await page.setViewportSize({ width: 320, height: 640 });
  const nameOf = (i: number) => `org.example.someplace.somewhere.${i % 150 === 70 ? 'Needle' : 'Hay'}Activity${i}`;
  const components = Array.from({ length: 400 }, (_, i) =>
    element('activity', { name: nameOf(i) }, intentFilter('a.B')),
  );
  await app.open(signed({ components }));
  await app.tap(/^Manifest components,/, 'XML');
  await app.field('Find in XML').pressSequentially('needle ');
  for (const [step, count, number] of [
    [null, 1, 70],
    ['Next match', 2, 220],
    ['Previous match', 1, 70],
    ['Previous match', 3, 370],
  ] as const) {
    if (step) await app.tap(step);
    await expect(app.text(`${count} of 3`)).toBeVisible();
    await expect(app.text(`Activity${number}"`)).toBeInViewport();
  }
  expect((await linesOnScreen(page)).join('\n')).toContain(
    'android:name="org.example.someplace.\n    somewhere.NeedleActivity370">',
  );

  await page.mouse.move(200, 500);
  await page.mouse.wheel(0, 600);
  await expect(app.text(`Activity370"`)).not.toBeInViewport();
  await expect(page.getByText('HayActivity376')).toBeInViewport();
  await app.tap('Summary');
  await expect(app.field('Find in XML')).toHaveCount(0);
  await app.tap('XML');
  await expect(page.getByText('HayActivity376')).toBeInViewport();
});

test('Find counts matches and not lines, and Next returns to an only match far into a line', async ({ app, page }) => {
  const label = `twice twice ${'hay '.repeat(20_000)}needle`;
  await app.open(
    signed({ components: [element('activity', { name: 'A', label }), element('service', { name: 'S' })] }),
  );
  await app.tap(/^Manifest components,/, 'XML');
  await app.field('Find in XML').pressSequentially('twice');
  await expect(app.text('1 of 2')).toBeVisible();
  await app.field('Find in XML').clear();
  await app.field('Find in XML').pressSequentially('hay');
  await expect(app.text('1 of 10,000+')).toBeVisible();
  await app.tap('Clear search');
  await app.field('Find in XML').pressSequentially('needle');
  await expect(app.text('needle')).toBeInViewport();
  await page.mouse.move(200, 500);
  await page.mouse.wheel(0, -1500);
  await expect(app.text('needle')).not.toBeInViewport();
  await app.tap('Next match');
  await expect(app.text('needle')).toBeInViewport();
  await app.field('Find in XML').pressSequentially('s');
  await expect(app.text('No matches')).toBeVisible();
});

test('the XML view is cut at 2 MB, says so, and draws only what is in view', async ({ app, page }) => {
  const components = Array.from({ length: 4000 }, (_, i) =>
    element('activity', { name: `A${i}`, label: 'x'.repeat(600) }),
  );
  await app.open(asFile(writeApk({ components })));
  await app.tap(/^Manifest components,/, 'XML');
  await expect(app.text(/truncated/)).toBeVisible();
  expect(await page.getByText('<activity').count()).toBeLessThan(60);
});

test('the XML view scrolls to the end of a long manifest', async ({ app, page }) => {
  const components = Array.from({ length: 700 }, (_, i) => element('activity', { name: `A${i}` }));
  await app.open(asFile(writeApk({ components })));
  await app.tap(/^Manifest components,/, 'XML');
  await page.mouse.move(200, 600);
  const scrollAndLook = () => page.mouse.wheel(0, 100_000).then(() => page.getByText('</manifest>').count());
  await expect.poll(scrollAndLook, { intervals: [100] }).toBe(1);
});

test('each match comes into the little room that a keyboard leaves', async ({ app, page }) => {
  const components = Array.from({ length: 9 }, (_, i) =>
    element('activity', { name: `${'some.long.name.'.repeat(i % 4)}A`, label: `needle${i}` }),
  );
  await app.open(signed({ components }));
  await app.tap(/^Manifest components,/, 'XML');
  await page.setViewportSize({ width: 320, height: 340 });
  await app.field('Find in XML').pressSequentially('needle');
  for (let i = 0; i < components.length; i++) {
    await expect(app.text(`${i + 1} of 9`)).toBeVisible();
    await expect(app.text(`${i}"`)).toBeInViewport();
    await app.tap('Next match');
  }
});

test('the XML stays at a far match when the search is cleared', async ({ app, page }) => {
  const components = Array.from({ length: 1500 }, (_, i) =>
    element('activity', { name: `org.example.${i === 1000 ? 'Needle' : 'Hay'}${i}`, exported: false }),
  );
  await app.open(signed({ components }));
  await app.tap(/^Manifest components,/, 'XML');
  await app.field('Find in XML').pressSequentially('needle');
  await expect(page.getByText('Hay1001')).toBeInViewport();
  await app.tap('Clear search');
  await expect(app.text('1 of 1')).toHaveCount(0);
  await expect(page.getByText('Needle1000')).toBeInViewport({ timeout: 5000 });
});
