import { writeElf } from '../../support/writers/elf';
import { clipboardOf, expect, signed, test } from './fixtures';

test('the headline names what to update, each remedy is given once, and all is copied', async ({ app, page }) => {
  const relro = writeElf({ writable: [[0x8000, 0xc000]], relro: [0x9000, 0xc000] });
  const files = ['arm64-v8a', 'x86_64'].flatMap((abi) => [
    { path: `lib/${abi}/libconscrypt_jni.so`, data: relro },
    { path: `lib/${abi}/libfine.so`, data: writeElf() },
  ]);
  await app.open(signed({ files }));
  await app.tap('16KB, Not aligned, 1 of 2 fails');
  await expect(app.text('Update Conscrypt.')).toBeVisible();
  await expect(app.text('Crashes with 16 KB pages. Update Conscrypt.')).toHaveCount(2);
  await expect(app.text(/^RELRO begins or ends/)).toHaveCount(1);
  await expect(app.text(/common-page-size/)).toHaveCount(1);
  await app.tap('Copy failures');
  expect((await clipboardOf(page)).split('\n')).toEqual([
    'Update Conscrypt.',
    expect.stringMatching(/common-page-size=16384$/),
    expect.stringMatching(/^lib\/arm64-v8a\/libconscrypt_jni.so\tCrashes.*Fails RELRO/),
    expect.stringMatching(/^lib\/x86_64\//),
  ]);
});

test('the 16KB card tells no native code from 32-bit code, and from code that was not checked', async ({ app }) => {
  const old = writeElf({ is64bit: false });
  for (const [files, card] of [
    [[], '16KB, No native libraries'],
    [[{ path: 'lib/x86/liba.so', data: old }], '16KB, Not required'],
  ] as const) {
    await app.open(signed({ files: [...files] }));
    await expect(app.button(card)).toBeVisible();
    await app.back();
  }
  await app.open(signed({ files: ['assets/liba.so', 'assets/a.dex'].map((path) => ({ path, data: old })) }));
  await expect(app.button('DEX files, 0, 1 not checked')).toBeVisible();
  await app.tap('16KB, Unknown, 1 not checked');
  await expect(app.text(/^Not checked.*assets\/liba.so/)).toBeVisible();
  await expect(app.text(/any page size/)).toHaveCount(0);
});
