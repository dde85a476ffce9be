import { expect, signed, test } from './fixtures';

test('an old package says which phones refuse it, and why', async ({ app }) => {
  await app.open(
    signed({
      sdk: { minSdkVersion: 8, targetSdkVersion: 19 },
      permissions: ['ACCESS_FINE_LOCATION', 'INTERNET', 'RECORD_AUDIO'],
    }),
  );
  await expect(app.text('debug key')).toBeVisible();
  await app.tap('Installs on Android 2.2 to 13. Newer phones refuse it');
  await expect(app.text(/^Android 14 and later refuse it. .* target of 24 or higher/)).toBeVisible();
  await expect(app.text('Target SDK')).toBeVisible();
});

test('says which devices take a system’s app, and no processor for a base without its splits', async ({ app }) => {
  await app.open(signed({ manifest: { sharedUserId: 'android.uid.system' } }));
  await app.tap(/^Installs on Only some devices/);
  await expect(app.text(/^Only a device whose platform key signed it/)).toBeVisible();
  await expect(app.text('Any')).toBeVisible();
  await app.back(2);
  await app.open(signed({ manifest: { requiredSplitTypes: 'base__abi' } }, 'base.apk'));
  await app.tap(/^Installs on/);
  await expect(app.text('Unknown')).toBeVisible();
  await expect(app.text('Any')).toHaveCount(0);
});
