import { Directory, File, Paths } from 'expo-file-system';
import { AppState } from 'react-native';
import { unzip } from 'react-native-zip-archive';
import type { Unzip } from '../inspect/open/packageCache';
import { CACHE_FOLDER } from './androidCache';

const LOOK_EVERY_MS = 16;

/** An idle callback on an empty queue runs at once, so a timer sets the pace. Timers stop in the background. */
async function rest(): Promise<void> {
  if (AppState.currentState !== 'active') return;
  let wake = () => {};
  const woken = new Promise<void>((resolve) => (wake = resolve));
  const [timer, leaving] = [setTimeout(wake, LOOK_EVERY_MS), AppState.addEventListener('change', wake)];
  await woken;
  clearTimeout(timer);
  leaving.remove();
}

/** zip4j inflates on a thread of its own, and checks the CRC. */
export const androidUnzip: Unzip = async (archiveName, entryName, watch) => {
  const folder = new Directory(Paths.cache, CACHE_FOLDER);
  const [archive, output] = [new File(folder, archiveName), new File(folder, entryName)];
  // The library takes off "file://", and decodes nothing.
  const work = unzip(decodeURIComponent(archive.uri), decodeURIComponent(folder.uri));
  let isRunning = true;
  const ended = work.catch(() => {}).then(() => (isRunning = false));
  try {
    while (isRunning) {
      await watch(output.size);
      await Promise.race([ended, rest()]);
    }
  } catch (error) {
    // It heeds no declared size, and cancels only between entries. Emptying its input stops it; removing that would not.
    archive.writeSync('');
    await ended;
    throw error;
  }
  await work;
};
