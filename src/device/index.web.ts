import './browser.css';
import { concatBytes } from '@noble/hashes/utils.js';
import { forEachChunk, sizeOfAll } from '../formats/bytes';
import { hashInScript, PLATFORM_HASHES } from '../formats/checksums';
import { MB } from '../formats/limits';
import { type Cache, type CachedSource, StorageError } from '../inspect/open/storage';
import { pickBrowserFolder } from './browserFolder';
import { commonDevice, pickDocument } from './common';
import type { Device } from './types';

const READ_AHEAD_BYTES = 32 * 1024;
// A browser hashes only what is all in memory at once.
const MAX_DIGEST_BYTES = 64 * MB;

// A page can read a picked file only until it is reloaded.
const picked = new Map<string, Blob>();
// The browser keeps large blobs on disk, and a picked file's blob is only a reference to it.
const cached = new Map<string, { blob: Blob; modifiedAt: number }>();

const readBlob = async (blob: Blob, offset: number, length: number) =>
  new Uint8Array(await blob.slice(offset, offset + length).arrayBuffer());

/** A blob takes as long to give 30 bytes as 32 KB, so a short read also takes in what follows it. */
function sourceOfBlob(blob: Blob): CachedSource {
  let ahead = { start: 0, end: 0, bytes: Promise.resolve(new Uint8Array(0)) };
  return {
    size: blob.size,
    async read(offset, length) {
      if (length >= READ_AHEAD_BYTES) return readBlob(blob, offset, length);
      if (offset < ahead.start || offset + length > ahead.end) {
        // Near the end, what comes before is the zip's directory.
        const start = Math.max(0, Math.min(offset, blob.size - READ_AHEAD_BYTES));
        ahead = { start, end: start + READ_AHEAD_BYTES, bytes: readBlob(blob, start, READ_AHEAD_BYTES) };
      }
      const { start, bytes } = ahead;
      return (await bytes).subarray(offset - start, offset - start + length);
    },
    close() {},
  };
}

function pickedFile(uri: string): Blob {
  const file = picked.get(uri);
  if (!file) throw new StorageError('unavailable');
  return file;
}

const cache: Cache = {
  freeBytes: () => Infinity,
  async importFile(uri, name) {
    cached.set(name, { blob: pickedFile(uri), modifiedAt: Date.now() });
  },
  create(name) {
    const parts: Blob[] = [];
    return {
      write: async (bytes) => void parts.push(new Blob([bytes as BlobPart])),
      close: async () => void cached.set(name, { blob: new Blob(parts), modifiedAt: Date.now() }),
    };
  },
  open(name) {
    const blob = cached.get(name)?.blob;
    if (!blob) throw new StorageError('unavailable');
    return sourceOfBlob(blob);
  },
  digestVia: () => async (algorithm, parts, job) => {
    if (sizeOfAll(parts) > MAX_DIGEST_BYTES) return hashInScript(PLATFORM_HASHES[algorithm], parts, job);
    const chunks: Uint8Array[] = [];
    for (const part of parts) await forEachChunk(part, job, (chunk) => void chunks.push(chunk));
    return new Uint8Array(await crypto.subtle.digest(algorithm, concatBytes(...chunks) as BufferSource));
  },
  list: () => [...cached].map(([name, { blob, modifiedAt }]) => ({ name, sizeBytes: blob.size, modifiedAt })),
  remove: (name) => void cached.delete(name),
};

async function pick(moreTypes: string[]) {
  const { file } = (await pickDocument(moreTypes)) ?? {};
  if (!file) return null;
  const uri = `picked:${file.size}/${file.name}`;
  picked.set(uri, file);
  return { uri, name: file.name };
}

export const device: Device = {
  ...commonDevice,
  cache,
  pickFolder: pickBrowserFolder,
  pickPackage: () => pick(['.apk', '.xapk', '.apks', '.apkm', '.zip']),
  pickMapping: () => pick(['text/*', '.txt', '.map', '.gz', '.zip', '.aab']),

  async sizeOf(uri) {
    const file = pickedFile(uri);
    // A file that has changed or gone since it was picked fails at its first read.
    await readBlob(file, 0, 1).catch(() => Promise.reject(new StorageError('unavailable')));
    return file.size;
  },

  // Unlike a timer, a message is not slowed down in a hidden tab.
  pause: () =>
    new Promise((resolve) => {
      const { port1, port2 } = new MessageChannel();
      port1.onmessage = () => {
        port1.close();
        resolve();
      };
      port2.postMessage(null);
    }),
};
