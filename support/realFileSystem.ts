// expo-file-system 58 on real files, for the calls that the Android cache makes. It follows FileSystemFile.kt and
// FileSystemFileHandle.kt.
import { createHash } from 'node:crypto';
import * as fs from 'node:fs';
import { basename, join } from 'node:path';

const DIGEST_BUFFER = new Uint8Array(65_536);

export const FileMode = { ReadOnly: 'r', WriteOnly: 'w' };

/** `cache` is set by its user. A write fails while there is less room than it needs. */
export const Paths = { cache: '', availableDiskSpace: Infinity };

class Path {
  readonly path: string;

  constructor(...parts: (string | Path)[]) {
    this.path = join(...parts.map((part) => (typeof part === 'string' ? part : part.path)));
  }

  get uri() {
    return `file://${encodeURI(this.path)}`;
  }

  get name() {
    return basename(this.path);
  }

  get exists() {
    return fs.existsSync(this.path);
  }
}

export class Directory extends Path {
  create = () => void fs.mkdirSync(this.path, { recursive: true });
  list = () => fs.readdirSync(this.path).map((name) => new File(this, name));
}

export class File extends Path {
  get size() {
    return fs.statSync(this.path, { throwIfNoEntry: false })?.size ?? 0;
  }

  get lastModified() {
    return fs.statSync(this.path).mtimeMs;
  }

  info = () => ({ exists: this.exists, size: this.size });
  create = () => fs.writeFileSync(this.path, '', { flag: 'wx' });
  delete = () => fs.rmSync(this.path);
  copy = (target: File) => fs.promises.copyFile(this.path, target.path, fs.constants.COPYFILE_EXCL);
  /** Like FileOutputStream, it empties the file that is there, or makes one. */
  writeSync = (text: string) => fs.writeFileSync(this.path, text);

  async digest(algorithm: string) {
    const [hash, descriptor] = [createHash(algorithm), fs.openSync(this.path, 'r')];
    for (let count; (count = fs.readSync(descriptor, DIGEST_BUFFER)) > 0;)
      hash.update(DIGEST_BUFFER.subarray(0, count));
    fs.closeSync(descriptor);
    return hash.digest('hex');
  }

  /** Like RandomAccessFile, opening to write keeps what is there. */
  open(mode: string) {
    const descriptor = fs.openSync(this.path, mode === FileMode.ReadOnly ? 'r' : 'r+');
    return {
      offset: 0,
      size: this.size,
      readBytesSync(length: number) {
        const bytes = new Uint8Array(length);
        this.offset += fs.readSync(descriptor, bytes, 0, length, this.offset);
        return bytes;
      },
      async writeBytes(bytes: Uint8Array) {
        if (bytes.length > Paths.availableDiskSpace) throw new Error('No space left on device');
        this.offset += fs.writeSync(descriptor, bytes, 0, bytes.length, this.offset);
      },
      close: () => fs.closeSync(descriptor),
    };
  }
}
