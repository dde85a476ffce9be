import type { AppDriver } from './appDriver';

/** Opens the sample from an empty Home, and stops on every screen. */
export async function tourSample(app: AppDriver, visit: (screen: string) => Promise<void>): Promise<void> {
  const stop = async (screen: string, sign: string | RegExp) => {
    await app.text(sign).first().waitFor();
    await visit(screen);
  };
  await stop('home-empty', 'No files opened yet');
  await app.tap('Try a sample');
  await stop('overview', 'org.example.trailnotes');
  await app.tap(/^Installs on/);
  await stop('installs-on', 'What it needs');
  await app.back();
  await app.tap(/^Signed by/);
  await stop('signer', /^SHA-256/);
  await app.back();
  await app.tap(/^Permissions,/);
  await stop('permissions', 'android.permission.CAMERA');
  await app.back();
  await app.tap(/^Manifest components,/);
  await stop('manifest', 'Activities');
  await app.tap(/MainActivity launcher/);
  await stop('component', 'Open its class');
  await app.back();
  await app.tap('XML');
  await app.field('Find in XML').pressSequentially('version');
  await stop('manifest-xml', '<manifest');
  await app.back();
  await app.tap(/^16KB,/);
  await stop('native-libraries', 'libcompass.so');
  await app.back();

  await app.tap(/^DEX files,/);
  await stop('dex-files', /Shrunk with R8/);
  await app.tap(/^Libraries/);
  await stop('dex-libraries', /^OkHttp/);
  await app.tap(/^OkHttp/);
  await stop('dex-library', 'okhttp3');
  await app.back(2);
  await app.tap(/^Strings/);
  await stop('dex-strings', 'api.example.org');
  await app.tap(/^api\.example\.org/);
  await stop('dex-host', 'https://api.example.org/v1/trails');
  await app.back(2);
  await app.tap(/^Defined more than once/);
  await stop('dex-duplicates', /copies$/);
  await app.back();
  await app.tap(/^classes\.dex/);
  await stop('dex-file', 'Against the limit');
  await app.back();
  await app.tap(/^Packages/);
  await stop('dex-packages', 'this app');
  await app.tap('Search classes');
  await app.field('Search classes').pressSequentially('trail');
  await stop('dex-search', 'TrailStore');
  await app.tap(/^MainActivity/);
  await stop('dex-class', 'Superclass');
  await app.back(3);
  await app.tap(/^Use a mapping file/);
  await stop('dex-mapping', 'Original names');
  await app.tap('Search classes');
  await app.field('Search classes').fill('at a.a.a(SourceFile:3)');
  await stop('dex-frame', /SyncQueue\.kt:48/);
  await app.back(2);

  await app.tap(/^Included files,/);
  await stop('bundle-contents', 'base');
  await app.tap(/^org\.example\.trailnotes\.apk/, /^Files,/);
  await app.page.getByRole('checkbox', { name: 'Select assets' }).click();
  await stop('files', /2 files selected/);
  await app.tap(/^Extract$/);
  await stop('extract', 'Choose folder');
  await app.tap('Close');
  await app.back(4);

  await stop('home', 'sample.xapk');
  await app.page.getByRole('tab', { name: 'Settings' }).click();
  await stop('settings', 'Keep history');
  await app.tap('About');
  await stop('about', 'No files are uploaded');
  await app.back();
}
