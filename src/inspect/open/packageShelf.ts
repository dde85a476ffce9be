import type { ByteSource } from '../../formats/bytes';
import { Cancelled, FormatError, messageOf } from '../../formats/errors';
import type { Job, Pause } from '../../formats/job';
import type { ZipEntry } from '../../formats/zip/zipDirectory';
import { checkFileSize } from '../inspectPackage';
import { sumOf } from '../lists';
import { Refusal } from '../refusal';
import { baseName } from '../text';
import { OpenPackage } from './openPackage';
import { PackageCache, type Unzip } from './packageCache';
import { type Cache, type CachedFile, isStorageProblem } from './storage';

const STALE_AFTER_MS = 24 * 60 * 60 * 1000;

export interface PickedFile {
  uri: string;
  name: string;
}

export interface ShelfDevice {
  cache: Cache;
  /** Null where the provider does not say. Rejects with "unavailable" for a file that is gone or revoked. */
  sizeOf(uri: string): Promise<number | null>;
  newId(): string;
  pause: Pause;
  /** Where the device inflates faster than JavaScript does. */
  unzip?: Unzip;
}

/** Brings packages into the cache, and knows which are open. Each way of opening rejects with a Refusal or Cancelled. */
export class PackageShelf {
  private readonly packages = new Map<string, OpenPackage>();
  /** Also those of packages that are still being copied. */
  private readonly cachesInUse = new Set<PackageCache>();

  constructor(private readonly device: ShelfDevice) {}

  get(id: string): OpenPackage | undefined {
    return this.packages.get(id);
  }

  /** Always reads the original, since it may have been rebuilt. */
  openFile({ uri, name }: PickedFile, job: Job): Promise<OpenPackage> {
    return this.admit(name, job, (cache) => this.copyIn(uri, cache));
  }

  /** The working copy of any picked file. */
  async copyIn(uri: string, cache: PackageCache): Promise<ByteSource> {
    const expected = (await this.device.sizeOf(uri)) ?? 0;
    this.checkRoom(expected);
    const copy = await cache.importFile(uri);
    if (copy.size >= expected) return copy;
    cache.remove(copy);
    throw new Refusal({ code: 'shortCopy', copiedBytes: copy.size, sizeBytes: expected });
  }

  openBytes(name: string, bytes: Uint8Array, job: Job): Promise<OpenPackage> {
    return this.admit(name, job, (cache) => cache.write((writer) => writer.write(bytes)));
  }

  /** Unpacks an APK of a bundle, which then stands alone. */
  openInner(bundle: OpenPackage, entry: ZipEntry, job: Job): Promise<OpenPackage> {
    return this.admit(baseName(entry.path), job, async (cache) => {
      this.checkRoom(entry.sizeBytes);
      const archive = bundle.archive(job);
      const restart = () => {
        job.plan(entry.sizeBytes);
        job.step(entry.sizeBytes);
      };
      restart();
      const unpacked = await cache.unpack(archive, entry);
      if (unpacked) return unpacked;
      restart();
      return cache.write((writer) => archive.copy(entry, (chunk) => writer.write(chunk)));
    });
  }

  /** Returns the bytes freed. What an open package needs is left. */
  clearCache(): number {
    return this.removeUnused(() => true);
  }

  removeStale(now: number): void {
    this.removeUnused((file) => now - file.modifiedAt > STALE_AFTER_MS);
  }

  private removeUnused(isDue: (file: CachedFile) => boolean): number {
    const { cache } = this.device;
    const inUse = [...this.cachesInUse];
    const due = cache.list().filter((file) => isDue(file) && !inUse.some((owner) => owner.owns(file.name)));
    for (const file of due) cache.remove(file.name);
    return sumOf(due, (file) => file.sizeBytes);
  }

  private checkRoom(sizeBytes: number): void {
    checkFileSize(sizeBytes);
    const { cache } = this.device;
    // Leftovers of an earlier run are of no use, and should not be what stops this one.
    if (sizeBytes > cache.freeBytes()) this.clearCache();
    const freeBytes = cache.freeBytes();
    if (sizeBytes > freeBytes) throw new Refusal({ code: 'noRoom', sizes: { neededBytes: sizeBytes, freeBytes } });
  }

  private async admit(name: string, job: Job, copy: (cache: PackageCache) => Promise<ByteSource>) {
    const { unzip, pause } = this.device;
    const cache = new PackageCache(this.device.cache, this.device.newId(), unzip && { unzip, pause });
    this.cachesInUse.add(cache);
    const onClosed = () => {
      this.cachesInUse.delete(cache);
      this.packages.delete(cache.id);
    };
    try {
      const source = await copy(cache);
      await job.checkpoint();
      const opened = await OpenPackage.open({ name, source, cache, pause, onClosed }, job);
      this.packages.set(opened.id, opened);
      return opened;
    } catch (error) {
      cache.close();
      onClosed();
      throw error instanceof Cancelled ? error : asRefusal(error);
    }
  }
}

export function asRefusal(error: unknown): Refusal {
  if (error instanceof Refusal) return error;
  if (error instanceof FormatError) return new Refusal({ code: 'invalid', cause: error.message });
  if (isStorageProblem(error, 'full')) return new Refusal({ code: 'noRoom', sizes: null });
  if (isStorageProblem(error, 'unavailable')) return new Refusal({ code: 'unavailable' });
  return new Refusal({ code: 'failed', cause: messageOf(error) });
}
