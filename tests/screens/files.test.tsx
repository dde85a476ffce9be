import { screen } from '@testing-library/react-native';
import { writeApk } from '../../support/writers/apk';
import { open } from './startedApp';
import { doesNotSee, pressBackKey, sees, tap } from './user';

const withFiles = (...paths: string[]) => writeApk({ files: paths.map((path) => ({ path, data: '' })) });

test('the breadcrumb goes up to any folder, with the ticks kept, and Back goes on from there', async () => {
  await open(withFiles('a/b/c/deep.txt', 'a/near.txt'));
  await tap(/^Files,/, /^a\b/, /^b\b/, /^c\b/, 'Select deep.txt', 'c');
  sees('deep.txt');
  await tap('a');
  sees('near.txt');
  sees('1 file selected');
  doesNotSee('deep.txt');
  await pressBackKey();
  sees('AndroidManifest.xml');
  sees('1 file selected');
});

test('ticks outlast the Back key, until they are cleared', async () => {
  await open();
  await tap(/^Files,/, 'Select assets');
  await pressBackKey();
  await tap(/^Files,/);
  sees('2 files selected');
  await tap('Clear selection');
  doesNotSee(/selected/);
});

test('a folder with no files has no checkbox', async () => {
  await open(withFiles('hollow/'));
  await tap(/^Files,/);
  sees('No files');
  expect(screen.queryByRole('checkbox', { name: 'Select hollow' })).toBeNull();
});
