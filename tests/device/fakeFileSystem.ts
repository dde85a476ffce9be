// expo-file-system 58 as its Kotlin behaves, for the calls that src/device makes. It follows FileSystemFile.kt,
// FileSystemDirectory.kt, FileSystemFileHandle.kt and fsops/Utilities.kt, and Android's own storage provider.
import { createHash } from 'node:crypto';

const CACHE = 'file:///cache/';
export const PHONE_FOLDER = 'content://com.android.externalstorage.documents/tree/primary%3AOut/document/primary%3AOut';
export const CLOUD_FOLDER = 'content://cloud.example/tree/1/document/1';

interface Node {
  /** Null for a folder. */
  bytes: Uint8Array | null;
  name?: string;
  parent?: string;
  /** A provider that streams, and knows no size. */
  isPipe?: boolean;
  /** A pipe's bytes come once this settles. */
  arrival?: Promise<void>;
  /** Stands in for bytes that are too many to hold. */
  size?: number;
  isRevoked?: boolean;
  madeAt?: number;
}

export const disk = {
  nodes: new Map<string, Node>(),
  openHandles: 0,
  freeBytes: Infinity,
  readOnly: false,
  /** A write past this offset never ends, as when the process is killed. */
  hangsAfter: Infinity,
  /** Expo runs asynchronous calls on one thread. This settles when it is free. */
  thread: Promise.resolve() as Promise<unknown>,
  /** Blocking queries of a provider. */
  queries: 0,
  chosenFolder: null as string | null,
  reset() {
    Object.assign(disk, {
      openHandles: 0,
      freeBytes: Infinity,
      readOnly: false,
      hangsAfter: Infinity,
      thread: Promise.resolve(),
      queries: 0,
      chosenFolder: PHONE_FOLDER,
    });
    disk.nodes = new Map([PHONE_FOLDER, CLOUD_FOLDER].map((uri) => [uri, { bytes: null }]));
  },
};

const coded = (code: string, message: string) => Object.assign(new Error(message), { code });
const childrenOf = (key: string) => [...disk.nodes].filter(([, node]) => node.parent === key);

export function writeAt(node: Node, offset: number, bytes: Uint8Array) {
  const before = node.bytes!;
  const fitting = bytes.subarray(0, before.length - offset + disk.freeBytes);
  node.bytes = new Uint8Array(Math.max(before.length, offset + fitting.length));
  node.bytes.set(before);
  node.bytes.set(fitting, offset);
  disk.freeBytes -= node.bytes.length - before.length;
  if (fitting.length < bytes.length) throw new Error('java.io.IOException: No space left on device');
}

class Path {
  protected readonly key: string;

  constructor(...parts: (string | { uri: string })[]) {
    this.key = parts.map((part) => (typeof part === 'string' ? part : part.uri).replace(/\/$/, '')).join('/');
  }

  get name() {
    return decodeURIComponent(this.key).split('/').pop();
  }

  protected get node() {
    return disk.nodes.get(this.key);
  }

  protected get isContent() {
    return this.key.startsWith('content:');
  }

  protected createLocal(bytes: Uint8Array | null) {
    const parent = this.key.slice(0, this.key.lastIndexOf('/'));
    if (this.isContent) throw coded('ERR_UNABLE_TO_CREATE', 'create does not work with SAF content:// uris');
    if (this.node) throw coded('ERR_UNABLE_TO_CREATE', 'it already exists');
    if (`${parent}/` !== CACHE && !disk.nodes.has(parent))
      throw new Error('java.io.IOException: No such file or directory');
    disk.nodes.set(this.key, { bytes, parent, madeAt: Date.now() });
  }
}

export class File extends Path {
  get lastModified() {
    return this.node?.madeAt;
  }

  get uri() {
    return this.key;
  }

  get exists() {
    return Boolean(this.node?.bytes);
  }

  get size() {
    if (!this.node) return 0;
    return this.node.isPipe ? 0 : (this.node.size ?? this.node.bytes!.length);
  }

  info() {
    return { exists: this.exists, size: this.size };
  }

  create() {
    this.createLocal(new Uint8Array(0));
  }

  delete() {
    disk.freeBytes += this.node?.bytes?.length ?? 0;
    if (!disk.nodes.delete(this.key)) throw coded('ERR_UNABLE_TO_DELETE', 'does not exist');
  }

  writeSync(text: string) {
    if (!this.exists) this.create();
    disk.freeBytes += this.node!.bytes!.length;
    this.node!.bytes = new Uint8Array(0);
    writeAt(this.node!, 0, Buffer.from(text));
  }

  async copy(target: File) {
    const { node } = this;
    await disk.thread;
    // It runs on an IO thread, so a slow pipe holds up no other call.
    await node?.arrival;
    if (!node || node.isRevoked) throw new Error('java.lang.SecurityException: Permission Denial');
    if (target.exists) throw coded('ERR_DESTINATION_ALREADY_EXISTS', 'Destination already exists');
    target.create();
    writeAt(target.node!, 0, node.bytes!);
  }

  async digest(algorithm: string) {
    return createHash(algorithm).update(this.node!.bytes!).digest('hex');
  }

  open(mode: string) {
    const { node } = this;
    if (!node) throw new Error('java.io.FileNotFoundException');
    const size = node.size ?? node.bytes!.length;
    let isOpen = true;
    disk.openHandles++;
    function ensure(wanted: string) {
      if (!isOpen) throw coded('ERR_UNABLE_TO_READ_HANDLE', 'file handle is closed');
      if (mode !== wanted) throw new Error(`File opened in mode "${mode}"`);
    }
    return {
      size,
      offset: 0,
      readBytesSync(length: number) {
        ensure(FileMode.ReadOnly);
        const start = this.offset - (size - node.bytes!.length);
        this.offset += length;
        return node.bytes!.slice(start, start + length);
      },
      async writeBytes(bytes: Uint8Array) {
        // Its argument is copied at the call, and written later.
        const copy = await bytes.slice();
        if (this.offset >= disk.hangsAfter) await new Promise(() => {});
        ensure(FileMode.WriteOnly);
        writeAt(node, this.offset, copy);
        this.offset += copy.length;
      },
      close() {
        disk.openHandles -= Number(isOpen);
        isOpen = false;
      },
    };
  }
}

export class Directory extends Path {
  static async pickDirectoryAsync() {
    if (!disk.chosenFolder) throw coded('ERR_PICKER_CANCELLED', 'The file picker was cancelled by the user');
    return new Directory(disk.chosenFolder);
  }

  get uri() {
    return `${this.key}/`;
  }

  get exists() {
    disk.queries++;
    return this.node?.bytes === null;
  }

  create({ idempotent = false } = {}) {
    if (!this.node || !idempotent) this.createLocal(null);
  }

  list() {
    disk.queries += childrenOf(this.key).length;
    return childrenOf(this.key).map(([uri, { bytes }]) => (bytes ? new File(uri) : new Directory(uri)));
  }

  info() {
    return { files: childrenOf(this.key).map(([, node]) => node.name) };
  }

  createFile(name: string, mimeType: string | null) {
    return new File(
      this.createChild(mimeType === 'application/octet-stream' ? name : `${name}.txt`, new Uint8Array(0)),
    );
  }

  createDirectory(name: string) {
    return new Directory(this.createChild(name, null));
  }

  private createChild(wanted: string, bytes: Uint8Array | null) {
    if (disk.readOnly || /^\.{0,2}$|[/\\]/.test(wanted)) throw coded('ERR_UNABLE_TO_CREATE', 'could not be created');
    const isTaken = childrenOf(this.key).some(([, node]) => node.name!.toLowerCase() === wanted.toLowerCase());
    const name = isTaken ? wanted.replace(/(\.[^.]*)?$/, ' (1)$1') : wanted;
    const uri = this.key.startsWith(PHONE_FOLDER)
      ? `${this.key}%2F${encodeURIComponent(name)}`
      : `${CLOUD_FOLDER}${disk.nodes.size}`;
    disk.nodes.set(uri, { bytes, name, parent: this.key });
    return uri;
  }
}

export const FileMode = { ReadOnly: 'r', WriteOnly: 'w' };

export const Paths = {
  cache: new Directory(CACHE),
  get availableDiskSpace() {
    return disk.freeBytes;
  },
};

export const legacy = {
  StorageAccessFramework: {
    async readDirectoryAsync(uri: string) {
      await disk.thread;
      if (!uri.startsWith(PHONE_FOLDER)) throw new Error('The URI is not a Storage Access Framework URI.');
      return childrenOf(uri.replace(/\/$/, '')).map(([child]) => child);
    },
  },
};
