import { screen } from '@testing-library/react-native';
import type { OutputFolder } from '../../src/inspect/open/storage';
import { writeApk } from '../../support/writers/apk';
import { device, open } from './startedApp';
import { doesNotSee, sees, tap, wait } from './user';

async function extractAssets() {
  await open();
  await tap(/^Files,/, 'Select assets', 'Extract', 'Choose folder');
}

test('an unwritable folder fails the job, and another can be chosen', async () => {
  device.folderWritable = false;
  await extractAssets();
  sees('Cannot write to that folder');
  device.folderWritable = true;
  await tap('Dismiss', 'Extract', 'Choose folder');
  sees('2 files extracted');
});

test('low storage fails the job, and lists the partial files', async () => {
  device.folderCapacity = 8;
  await extractAssets();
  for (const text of [
    'Not enough storage. 1 file extracted',
    'Free some room, and extract again',
    'Cut short, and removed',
    'assets/b.txt',
    'Written before it stopped',
    'assets/a.txt',
  ])
    expect(screen.getAllByText(text)).toHaveLength(1);
});

/** Has the next job wait this long before each write. */
async function slowFolder(ms: number) {
  const folder = (await device.pickFolder())!;
  const slow = (fast: OutputFolder): OutputFolder => ({
    ...fast,
    createFolder: async (name) => slow(await fast.createFolder(name)),
    async createFile(name) {
      const file = await fast.createFile(name);
      return { ...file, write: (bytes) => new Promise((go) => setTimeout(go, ms)).then(() => file.write(bytes)) };
    },
  });
  jest.spyOn(device, 'pickFolder').mockResolvedValueOnce({ ...folder, ...slow(folder) });
}

test('Cancel waits for the current file, which is kept and is no longer ticked', async () => {
  await slowFolder(5000);
  await extractAssets();
  await tap('Cancel');
  sees('Stopping after the current file…');
  await wait(5000);
  sees('Cancelled. 1 file extracted');
  expect([...device.written.keys()]).toEqual(['assets/', 'assets/a.txt']);
  sees(/^1 file selected/);
});

test('Stop now drops a large file at once', async () => {
  await slowFolder(1000);
  await open(writeApk({ files: [{ path: 'main.obb', data: new Uint8Array(20 << 20), stored: true }] }));
  await tap(/^Files,/, 'Select main.obb', 'Extract', 'Choose folder', 'Cancel', 'Stop now');
  await wait(1000);
  sees('Cancelled. 0 files extracted');
  sees('Cut short, and removed');
  expect(device.written.size).toBe(0);
});

test('the sheet names the file, the toast says where it went, and the tick is gone', async () => {
  await open();
  await tap(/^Files,/, /^assets/, 'Select b.txt', 'Extract');
  sees('assets/b.txt');
  await tap('Choose folder');
  sees('1 file extracted');
  sees('Saved in Out');
  doesNotSee(/selected/);
});

test('with the sheet closed, a job shows on every screen, and a new job replaces its result', async () => {
  device.folderCapacity = 8;
  await slowFolder(2000);
  await extractAssets();
  await tap('Close');
  sees('0 B of 12 B · File 1 of 2 · a.txt');
  await tap('Details');
  sees('Cancel');
  await tap('Close');
  await wait(60_000);
  sees('Not enough storage. 1 file extracted');

  device.written.clear();
  await slowFolder(2000);
  await tap('Extract', 'Choose folder', 'Close', 'Back', 'Back');
  sees('Open package');
  sees('0 B of 6 B · b.txt');
  await wait(60_000);
  sees('1 file extracted');
  await tap('Dismiss');
  doesNotSee(/extracted/);
});

test('one large file shows its name and its bytes as they are written', async () => {
  await slowFolder(1000);
  await open(writeApk({ files: [{ path: 'main.obb', data: new Uint8Array(8 << 20), stored: true }] }));
  await tap(/^Files,/, 'Select main.obb', 'Extract', 'Choose folder');
  await wait(3000);
  sees(/^[1-7]\.\d MB of 8\.0 MB · main\.obb$/);
  await tap('Cancel', 'Stop now');
});

test('no job can be asked for while one runs, and the next writes only what was ticked since', async () => {
  await slowFolder(2000);
  await extractAssets();
  await tap('Close', 'Select AndroidManifest.xml');
  expect(screen.getByRole('button', { name: 'Extract' })).toBeDisabled();
  await wait(60_000);
  await tap('Extract', 'Choose folder');
  expect([...device.written.keys()]).toEqual(['assets/', 'assets/a.txt', 'assets/b.txt', 'AndroidManifest.xml']);
});

test('a failed job is over, and what it did not write keeps its ticks', async () => {
  device.folderCapacity = 8;
  await open(writeApk({ files: ['../evil', 'a', 'b'].map((name) => ({ path: `assets/${name}`, data: '123456' })) }));
  await tap(/^Files,/, 'Select assets', 'Extract', 'Choose folder');
  sees('Not enough storage. 1 file extracted, 1 failed');
  doesNotSee('Choose folder');
  device.folderCapacity = Infinity;
  await tap('Dismiss');
  sees('2 files selected');
  await tap('Extract', 'Choose folder');
  sees('1 file extracted, 1 failed');
  expect([...device.written.keys()]).toEqual(['assets/', 'assets/a', 'assets/b']);
});

test('a cancelled folder pick leaves the sheet as it was', async () => {
  device.folderPickCancelled = true;
  await extractAssets();
  expect(screen.getByRole('button', { name: 'Choose folder' })).toBeEnabled();
});
