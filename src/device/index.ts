import { File } from 'expo-file-system';
import { StorageError } from '../inspect/open/storage';
import { awakeDuring } from './androidAwake';
import { androidCache } from './androidCache';
import { pickAndroidFolder } from './androidFolder';
import { removeUnfinished } from './androidUnfinished';
import { androidUnzip } from './androidUnzip';
import { commonDevice, pickDocument } from './common';
import type { Device } from './types';

// A timer would wait for the next frame, and stop in the background. This runs once no event or render is waiting.
const nextIdle = () => new Promise<void>((resolve) => requestIdleCallback(() => resolve()));

async function sizeOf(uri: string): Promise<number | null> {
  let info;
  try {
    // `exists` would be false for a document that has no MIME type.
    info = new File(uri).info();
  } catch {
    throw new StorageError('unavailable');
  }
  if (!info.exists) throw new StorageError('unavailable');
  // A provider that does not know the size reports 0.
  return info.size || null;
}

async function pick(moreTypes: string[]) {
  const asset = await pickDocument(moreTypes);
  return asset && { uri: asset.uri, name: asset.name };
}

export const device: Device = {
  ...commonDevice,
  cache: androidCache,
  unzip: androidUnzip,
  pickFolder: pickAndroidFolder,
  pause: () => awakeDuring(nextIdle),
  removeUnfinished,
  sizeOf,
  pickPackage: () => pick([]),
  pickMapping: () => pick(['text/*']),
};
