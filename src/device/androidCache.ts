import { hexToBytes } from '@noble/hashes/utils.js';
import { Directory, File, FileMode, Paths } from 'expo-file-system';
import { forEachChunk, sizeOfAll } from '../formats/bytes';
import { messageOf } from '../formats/errors';
import { type Cache, StorageError } from '../inspect/open/storage';
import { awakeDuring } from './androidAwake';
import { isOutOfSpace, writerTo, writing } from './androidWriter';

export const CACHE_FOLDER = 'packages';

function folder(): Directory {
  // Android may empty the cache at any time, so this is made each time that it is needed.
  const directory = new Directory(Paths.cache, CACHE_FOLDER);
  writing(() => directory.create({ idempotent: true, intermediates: true }));
  return directory;
}

const fileNamed = (name: string) => new File(Paths.cache, CACHE_FOLDER, name);

export const androidCache: Cache = {
  freeBytes: () => Paths.availableDiskSpace,

  async importFile(uri, name) {
    const copy = new File(folder(), name);
    try {
      await awakeDuring(() => new File(uri).copy(copy));
    } catch (error) {
      if (isOutOfSpace(error)) throw new StorageError('full');
      const isGone = /SecurityException|FileNotFoundException|Permission Denial/.test(messageOf(error));
      throw isGone ? new StorageError('unavailable') : error;
    }
  },

  create(name) {
    const file = new File(folder(), name);
    writing(() => file.create());
    return writerTo(file);
  },

  open(name) {
    const handle = fileNamed(name).open(FileMode.ReadOnly);
    return {
      size: handle.size ?? 0,
      async read(offset, length) {
        // A handle has one offset, so two asynchronous reads on it would race.
        handle.offset = offset;
        return handle.readBytesSync(length);
      },
      close: () => handle.close(),
    };
  },

  digestVia: (name, holdsThem) => async (algorithm, parts, job) => {
    const file = fileNamed(name);
    if (!holdsThem) {
      // Writing over a file is over twice as quick as making one, but leaves the end of a longer one.
      if (file.size > sizeOfAll(parts)) file.delete();
      const writer = file.exists ? writerTo(file) : androidCache.create(name);
      try {
        for (const part of parts) await forEachChunk(part, job, writer.write);
      } finally {
        await writer.close();
      }
    }
    return hexToBytes(await awakeDuring(() => file.digest(algorithm)));
  },

  list: () =>
    folder()
      .list()
      .flatMap((file) =>
        file instanceof File ? [{ name: file.name, sizeBytes: file.size, modifiedAt: file.lastModified ?? 0 }] : [],
      ),

  remove(name) {
    const file = fileNamed(name);
    if (file.exists) file.delete();
  },
};
