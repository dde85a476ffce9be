import type { Device, RecordStorage } from '../src/device/types';
import { sourceOf } from '../src/formats/bytes';
import { hashInScript, PLATFORM_HASHES } from '../src/formats/checksums';
import { sumOf } from '../src/inspect/lists';
import type { PickedFile } from '../src/inspect/open/packageShelf';
import {
  type Cache,
  type ChosenFolder,
  type FileWriter,
  type OutputFolder,
  StorageError,
} from '../src/inspect/open/storage';

function joined(first: Uint8Array, second: Uint8Array): Uint8Array {
  const both = new Uint8Array(first.length + second.length);
  both.set(first);
  both.set(second, first.length);
  return both;
}

/** The stand-in for tests. It serves bytes from memory, records what is written, and fails when it is told to. */
export class MemoryDevice implements Device {
  /** The files that the user has, by URI. Removing one revokes it. */
  readonly originals = new Map<string, Uint8Array>();
  readonly cached = new Map<string, { bytes: Uint8Array; modifiedAt: number }>();
  /** The chosen folder's contents by path. A folder's path ends with a slash. */
  readonly written = new Map<string, Uint8Array>();
  readonly stored = new Map<string, string>();
  nextPick: PickedFile | null = null;
  clipboard = '';
  openHandles = 0;

  cacheCapacity = Infinity;
  folderCapacity = Infinity;
  clipboardCapacity = Infinity;
  folderWritable = true;
  folderPickCancelled = false;
  sizesKnown = true;
  readsFail = false;
  writesFail = false;
  private ids = 0;

  /** Adds a file, and has the next pick return it. */
  offer(name: string, bytes: Uint8Array): PickedFile {
    this.nextPick = { uri: `memory:${name}`, name };
    this.originals.set(this.nextPick.uri, bytes);
    return this.nextPick;
  }

  pickPackage = async () => this.nextPick;
  pickMapping = this.pickPackage;
  pickFolder = async (): Promise<ChosenFolder | null> =>
    this.folderPickCancelled ? null : { ...this.folderAt(''), name: 'Out' };
  pause = () => new Promise<void>((resolve) => setTimeout(resolve));
  newId = () => `id-${++this.ids}`;

  sizeOf = async (uri: string) => {
    const { length } = this.original(uri);
    return this.sizesKnown ? length : null;
  };

  copyText = async (text: string) => {
    if (text.length <= this.clipboardCapacity) this.clipboard = text;
    return text.length <= this.clipboardCapacity;
  };

  pasteText = async () => this.clipboard;

  records: RecordStorage = {
    getItem: async (key) =>
      this.readsFail ? Promise.reject(new Error('read failed')) : (this.stored.get(key) ?? null),
    setItem: async (key, value) =>
      this.writesFail ? Promise.reject(new Error('write failed')) : void this.stored.set(key, value),
  };

  cache: Cache = {
    freeBytes: () => this.cacheCapacity - sumOf(this.cache.list(), (file) => file.sizeBytes),
    importFile: async (uri, name) => {
      const bytes = this.original(uri);
      await this.cache.create(name).write(bytes);
    },
    create: (name) => {
      const file = { bytes: new Uint8Array(0) as Uint8Array, modifiedAt: Date.now() };
      this.cached.set(name, file);
      return this.writer(this.cache.freeBytes, (bytes) => (file.bytes = joined(file.bytes, bytes)));
    },
    open: (name) => {
      const file = this.cached.get(name);
      if (!file) throw new StorageError('unavailable');
      this.openHandles++;
      return { ...sourceOf(file.bytes), close: () => void this.openHandles-- };
    },
    digestVia: () => (algorithm, parts, job) => hashInScript(PLATFORM_HASHES[algorithm], parts, job),
    list: () =>
      [...this.cached].map(([name, { bytes, modifiedAt }]) => ({ name, sizeBytes: bytes.length, modifiedAt })),
    remove: (name) => void this.cached.delete(name),
  };

  private original(uri: string): Uint8Array {
    const bytes = this.originals.get(uri);
    if (!bytes) throw new StorageError('unavailable');
    return bytes;
  }

  private writer(freeBytes: () => number, append: (bytes: Uint8Array) => void): FileWriter {
    return {
      async write(bytes) {
        const room = Math.max(0, freeBytes());
        append(bytes.subarray(0, room));
        if (bytes.length > room) throw new StorageError('full');
      },
      async close() {},
    };
  }

  private folderAt(path: string): OutputFolder {
    const { written } = this;
    const create = (name: string) => {
      if (!this.folderWritable) throw new StorageError('unwritable');
      written.set(path + name, new Uint8Array(0));
      return path + name;
    };
    const freeBytes = () => this.folderCapacity - sumOf([...written.values()], (bytes) => bytes.length);
    return {
      list: async () =>
        [...written.keys()].flatMap((key) => {
          const [, name, slash] = (key.startsWith(path) && /^([^/]+)(\/?)$/.exec(key.slice(path.length))) || [];
          return name ? [{ name, asFolder: () => (slash ? this.folderAt(key) : null) }] : [];
        }),
      createFolder: async (name) => this.folderAt(create(`${name}/`)),
      createFile: async (name) => {
        const key = create(name);
        const append = (bytes: Uint8Array) => written.set(key, joined(written.get(key) ?? new Uint8Array(0), bytes));
        return { ...this.writer(freeBytes, append), name, discard: async () => void written.delete(key) };
      },
    };
  }
}
