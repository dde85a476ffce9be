// The whole app on the Android device layer, with only native code replaced: what a browser cannot show.
import { MB } from '../../src/formats/limits';
import { writeApk } from '../../support/writers/apk';
import { noise } from '../../support/writers/byteWriter';
import type * as User from '../screens/user';
import * as mockFileSystem from './fakeFileSystem';

const { disk, PHONE_FOLDER } = mockFileSystem;
// What outlasts the app's process.
const mockRecords = new Map<string, string>();
const mockPicker = { next: null as { uri: string; name: string } | null, timesShown: 0 };

jest.mock('expo-font', () => ({ useFonts: () => [true], isLoaded: () => true }));
jest.mock('expo-file-system', () => mockFileSystem);
jest.mock('expo-file-system/legacy', () => mockFileSystem.legacy);
jest.mock('expo-document-picker', () => ({
  async getDocumentAsync() {
    await mockFileSystem.disk.thread;
    mockPicker.timesShown++;
    return { assets: mockPicker.next && [mockPicker.next] };
  },
}));
jest.mock('@react-native-async-storage/async-storage', () => ({
  getItem: async (key: string) => mockRecords.get(key) ?? null,
  setItem: async (key: string, value: string) => void mockRecords.set(key, value),
  removeItem: async (key: string) => void mockRecords.delete(key),
}));

const URI = 'content://downloads/document/msf%3A42';
const [SMALL, LARGE] = [noise(100), noise(3 * MB)];
const APK = writeApk({
  files: [
    { path: 'assets/a.bin', data: SMALL },
    { path: 'assets/b.bin', data: LARGE, stored: true },
  ],
});

let user: typeof User;
let native: typeof import('react-native');
let stopApp: (() => void) | undefined;
let exitApp: jest.SpyInstance;

/** Starts the app as a new process would, with none of its modules loaded. */
async function startApp() {
  stopApp?.();
  jest.clearAllTimers();
  jest.resetModules();
  const { createElement } = jest.requireActual('react');
  const { render, cleanup } = jest.requireActual('@testing-library/react-native/pure');
  native = jest.requireActual('react-native');
  user = jest.requireActual('../screens/user');
  exitApp = jest.spyOn(native.BackHandler, 'exitApp').mockImplementation(() => {});
  render(createElement(jest.requireActual('../../src/App').App));
  stopApp = cleanup;
  await user.wait();
}

async function pick(source: { isPipe?: boolean; isRevoked?: boolean; arrival?: Promise<void> } = {}) {
  disk.nodes.set(URI, { bytes: APK, ...source });
  mockPicker.next = { uri: URI, name: 'app.apk' };
  await user.tap('Open package');
}

const extractAssets = () => user.tap(/^Files,/, 'Select assets', 'Extract', 'Choose folder');
const isScreenKeptOn = () => jest.requireMock('expo-keep-awake').tags.size > 0;
const inChosenFolder = () =>
  [...disk.nodes].flatMap(([uri, { name, bytes }]) =>
    uri.startsWith(PHONE_FOLDER) && bytes ? [[name, bytes.length]] : [],
  );
const inCache = () => [...disk.nodes.keys()].filter((uri) => uri.includes('/packages/'));
const BOTH_WHOLE = [
  ['a.bin', SMALL.length],
  ['b.bin', LARGE.length],
];

function gate() {
  let open = () => {};
  return { passed: new Promise<void>((resolve) => (open = resolve)), open: () => open() };
}

// Compiling the app takes as long as the machine likes, and here no timeout runs.
jest.requireActual('../../src/App');

beforeEach(async () => {
  jest.useFakeTimers();
  disk.reset();
  mockRecords.clear();
  mockPicker.timesShown = 0;
  await startApp();
});

afterAll(() => stopApp?.());

test('a picked file reopens after a restart and a cleared cache, until it is deleted', async () => {
  await pick();
  user.sees('Version code');
  await startApp();
  await user.tap('Settings', /Clear cache/);
  user.sees('Cache cleared: 3.0 MB freed');
  await user.tap('Open', /app\.apk/);
  user.sees('Version code');
  expect(mockPicker.timesShown).toBe(1);

  disk.nodes.delete(URI);
  await startApp();
  await user.tap(/app\.apk/);
  user.sees('File no longer available');
});

test('a source whose grant is revoked during the copy is no longer available, and leaves no copy', async () => {
  await pick({ isRevoked: true });
  user.sees('File no longer available');
  expect(inCache()).toEqual([]);
});

test('a start sweeps the copies that are over a day old, and no others', async () => {
  await pick();
  for (const [hours, copies] of [
    [23, 1],
    [2, 0],
  ]) {
    disk.nodes.get(inCache()[0])!.madeAt! -= hours * 3600_000;
    await startApp();
    expect(inCache()).toHaveLength(copies);
  }
});

test('a file that a kill cut short is removed at the next start, which says so once', async () => {
  await pick();
  disk.hangsAfter = MB;
  await extractAssets();
  expect(inChosenFolder()).toEqual([BOTH_WHOLE[0], ['b.bin', MB]]);
  await startApp();
  user.sees(/^An extraction was interrupted.* was removed/);
  user.sees('b.bin');
  expect(inChosenFolder()).toEqual([BOTH_WHOLE[0]]);
  await startApp();
  user.doesNotSee(/interrupted/);
});

test('a large file that was finished outlasts a restart', async () => {
  await pick();
  await extractAssets();
  expect(disk.openHandles).toBe(1);
  await startApp();
  user.doesNotSee(/interrupted/);
  expect(inChosenFolder()).toEqual(BOTH_WHOLE);
});

test('a full disk refuses a package and leaves no copy', async () => {
  disk.freeBytes = MB;
  await pick({ isPipe: true });
  user.sees('Not enough storage');
  expect(disk.freeBytes).toBe(MB);
});

test('a full disk leaves no cut-short file, and a second try finishes under the true names', async () => {
  await pick();
  disk.freeBytes = 1.5 * MB;
  await extractAssets();
  user.sees('Not enough storage. 1 file extracted');
  user.sees('Cut short, and removed');
  expect(inChosenFolder()).toEqual([BOTH_WHOLE[0]]);
  disk.freeBytes = Infinity;
  await user.tap('Dismiss', 'Extract', 'Choose folder');
  user.sees('1 file extracted');
  user.sees('Saved in Out');
  expect(inChosenFolder()).toEqual(BOTH_WHOLE);
});

test('Cancel is heard while the chosen folder is being listed', async () => {
  await pick();
  const listing = gate();
  disk.thread = listing.passed;
  await extractAssets();
  await user.tap('Cancel');
  user.sees('Stopping after the current file…');
  listing.open();
  await user.wait();
  user.sees('Cancelled. 0 files extracted');
  expect(inChosenFolder()).toEqual([]);
});

test('a job goes on in the background, where timers stop, and its result waits for the user', async () => {
  await pick();
  const listing = gate();
  disk.thread = listing.passed;
  await extractAssets();
  native.AppState.currentState = 'background';
  // Each look at the clock takes a slice, so the job pauses all the way through.
  let now = Date.now();
  const clock = jest.spyOn(Date, 'now').mockImplementation(() => (now += 20));
  const timers = jest.spyOn(globalThis, 'setTimeout').mockImplementation((() => 0) as never);
  const idle = jest.spyOn(globalThis, 'requestIdleCallback');
  listing.open();
  await user.wait(60_000);
  expect(idle.mock.calls.length).toBeGreaterThan(10);
  for (const spy of [clock, timers, idle]) spy.mockRestore();
  expect(inChosenFolder()).toEqual(BOTH_WHOLE);

  native.AppState.currentState = 'active';
  await user.wait(60_000);
  user.sees('2 files extracted');
});

test('the screen stays on through a long copy, and may sleep after it', async () => {
  expect(isScreenKeptOn()).toBe(false);
  const download = gate();
  await pick({ isPipe: true, arrival: download.passed });
  await user.wait(120_000);
  expect(isScreenKeptOn()).toBe(true);
  download.open();
  await user.wait(20_000);
  user.sees('Version code');
  // The check of the signature begins once the Overview is drawn.
  await user.wait(20_000);
  expect(isScreenKeptOn()).toBe(false);
});

test('the screen stays on while a job keeps pausing', async () => {
  const { device } = jest.requireActual('../../src/device');
  for (let second = 0; second < 30; second++) {
    void device.pause();
    await user.wait(1000);
    expect(isScreenKeptOn()).toBe(true);
  }
});

test('a cancelled download holds up no other file, and its copy goes when it ends', async () => {
  const download = gate();
  await pick({ isPipe: true, arrival: download.passed });
  await user.wait(1000);
  await user.tap('Cancel');
  await pick();
  user.sees('Version code');
  download.open();
  await user.wait();
  expect(inCache()).toHaveLength(1);
});

test('a pasted trace of many lines is taken whole, in a field that Android does not cut', async () => {
  await user.tap('Try a sample', /^DEX files,/, /^Use a mapping/, 'Search classes');
  const { fireEvent, screen } = jest.requireActual('@testing-library/react-native/pure');
  const field = screen.getByPlaceholderText('Search classes');
  expect([field.props.multiline, field.props.maxLength]).toEqual([true, undefined]);
  fireEvent.changeText(field, `${'I Tag: words\n'.repeat(1000)}java.lang.Error: boom\n\tat a.a.a(SourceFile:3)`);
  await user.wait();
  [
    'Pasted text · 1,002 lines',
    'java.lang.Error: boom',
    'SyncQueue.checkOpen',
    'Original names, from mapping.txt',
  ].forEach(user.sees);
});

describe('Back', () => {
  test('cancels a slow opening, closes a dialog, leaves Settings, and only then the app', async () => {
    const download = gate();
    await pick({ isPipe: true, arrival: download.passed });
    await user.wait(1000);
    await user.pressBackKey();
    download.open();
    await user.wait();
    user.doesNotSee(/^Opening$|Version code/);

    disk.freeBytes = 0;
    await pick();
    await user.pressBackKey();
    user.doesNotSee('Not enough storage');
    await user.tap('Settings');
    await user.pressBackKey();
    expect(exitApp).not.toHaveBeenCalled();
    await user.pressBackKey();
    expect(exitApp).toHaveBeenCalledTimes(1);
  });

  test('closes a menu and stays on its screen', async () => {
    await user.tap('Try a sample', /^DEX files,/, 'Sort');
    const { screen } = jest.requireActual('@testing-library/react-native/pure');
    expect(screen.getAllByRole('menuitem').length).toBeGreaterThan(1);
    await user.pressBackKey();
    expect(screen.queryByRole('menuitem')).toBeNull();
    user.sees('DEX Files');
    await user.pressBackKey();
    user.doesNotSee('DEX Files');
  });

  test('closes the sheet and lets the job run, goes up, and leaves the package', async () => {
    await pick();
    const listing = gate();
    disk.thread = listing.passed;
    await user.tap(/^Files,/, /^assets/, 'Select all', 'Extract', 'Choose folder');
    for (const signs of [
      ['a.bin', /^0 B of .* File 1 of 2 · a.bin$/],
      ['AndroidManifest.xml', /^2 files selected/],
      ['Version code'],
      ['Open package'],
    ]) {
      await user.pressBackKey();
      signs.forEach(user.sees);
    }
    listing.open();
    await user.wait();
    user.sees('2 files extracted');
    expect([inChosenFolder(), disk.openHandles]).toEqual([BOTH_WHOLE, 0]);
  });
});
