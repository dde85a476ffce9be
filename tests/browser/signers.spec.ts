import { createHash, X509Certificate } from 'node:crypto';
import { mkdirSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import type { AppDriver } from '../../support/browser/appDriver';
import { apkFiles, withoutCode, writeApk } from '../../support/writers/apk';
import { noise } from '../../support/writers/byteWriter';
import { jarSignatureFiles } from '../../support/writers/jar';
import { DEBUG_KEY, RELEASE_KEY, writeCertificate } from '../../support/writers/keys';
import { writeSignedApk } from '../../support/writers/signing';
import { writeZip } from '../../support/writers/zip';
import { clipboardOf, expect, test } from './fixtures';

test.use({ permissions: ['clipboard-read', 'clipboard-write'], viewport: { width: 320, height: 800 } });

async function openSigner(app: AppDriver, bytes: Uint8Array, name = 'app.apk') {
  await app.open({ name, bytes });
  await app.tap(/^Signed by/);
}

/** A signed APK that is changed afterwards in its one asset. */
function changedApk(assetBytes: number) {
  const files = [{ path: 'assets/a', data: new Uint8Array(assetBytes), stored: true }];
  const bytes = writeSignedApk(apkFiles(withoutCode({ files })));
  bytes[assetBytes] ^= 1;
  return { name: 'app.apk', bytes };
}

test('a signature that holds is said to, with no tap', async ({ app }) => {
  await app.open({ name: 'app.apk', bytes: writeSignedApk(apkFiles(withoutCode({}))) });
  await expect(app.button('Signed by Example Release intact')).toBeVisible();
  await expect(app.button('Installs on Android 7.0 and later')).toBeVisible();
});

test('a changed file turns both verdicts, and the copied Overview, to the refusal', async ({ app, page }) => {
  await app.open(changedApk(5000));
  await expect(app.button('Signed by Broken signature Changed after it was signed.')).toBeVisible();
  await app.tap('Copy overview');
  expect((await clipboardOf(page)).split('\n')).toEqual(
    expect.arrayContaining([
      'Installs on: No current phone (Its signature is broken.)',
      'Signed by: Broken signature (Changed after it was signed.)',
      'Signature: Changed after it was signed',
    ]),
  );
  await app.tap(/^Installs on No current phone/);
  await expect(app.text(/Get it again from its maker/)).toBeVisible();
  await app.back();
  await app.tap(/^Signed by/);
  await expect(app.text('not verified')).toBeVisible();
});

test('200 MB ends in intact with no tap, and in broken with one bit changed', async ({ app }, { outputDir }) => {
  const bytes = writeSignedApk(
    apkFiles({ files: [{ path: 'big', data: new Uint8Array(200 * 2 ** 20), stored: true }] }),
  );
  const path = join(outputDir, 'big.apk');
  mkdirSync(outputDir, { recursive: true });
  for (const verdict of ['Signed by Example Release intact', /^Signed by Broken signature/]) {
    writeFileSync(path, bytes);
    await app.open(path);
    await expect(app.button(verdict)).toBeVisible();
    await app.back();
    bytes[150 * 2 ** 20] ^= 1;
  }
  rmSync(path);
});

test('fingerprints fit a narrow phone, and are copied as keytool prints them', async ({ app, page }) => {
  const { fingerprint256, fingerprint } = new X509Certificate(writeCertificate(DEBUG_KEY));
  await openSigner(app, writeSignedApk(apkFiles(), { v1: DEBUG_KEY, v2: DEBUG_KEY }));
  await expect(app.text('v1, v2')).toBeVisible();
  await expect(app.text('debug key')).toBeVisible();
  await expect(app.text('Signature intact')).toBeVisible();
  await expect(app.text(fingerprint256.match(/.{1,12}/g)!.join(' '))).toBeInViewport({ ratio: 1 });
  await app.tap(/^SHA-256 Copy/);
  expect(await clipboardOf(page)).toBe(fingerprint256);
  await app.tap(/^SHA-1/);
  expect(await clipboardOf(page)).toBe(fingerprint);
});

test('an unsigned file says so, and its SHA-256 is simply shown', async ({ app, page }) => {
  const bytes = writeApk();
  await openSigner(app, bytes);
  await expect(app.text('Unsigned')).toBeVisible();
  await app.tap(/^SHA-256 of the file Copy/);
  expect(await clipboardOf(page)).toBe(createHash('sha256').update(bytes).digest('hex'));
});

test('a damaged signature gives its cause, and is not called unsigned', async ({ app }) => {
  await openSigner(app, writeApk({ files: jarSignatureFiles(noise(300)) }));
  await expect(app.text(/^META-INF\W+CERT.RSA could not be read: its certificate data is damaged/)).toBeVisible();
  await expect(app.text(/unsigned/i)).toHaveCount(0);
});

test('a bundle names the split that another key signed', async ({ app }) => {
  const split = apkFiles({ manifest: { ':split': 'config.de' } });
  const bundle = writeZip([
    { path: 'base.apk', data: writeSignedApk(apkFiles(), { v2: RELEASE_KEY }) },
    { path: 'config.de.apk', data: writeSignedApk(split, { v2: DEBUG_KEY }) },
  ]);
  await openSigner(app, bundle, 'app.apks');
  await expect(app.text(/^Another signer than the base’s, in “config\W+de\W+apk”/)).toBeVisible();
  await expect(app.text('Certificate 2 of 2')).toBeVisible();
  await expect(app.text('In config.de.apk')).toBeVisible();
});
