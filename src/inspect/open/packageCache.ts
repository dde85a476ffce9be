import { type ByteSource, forEachChunk, windowOn } from '../../formats/bytes';
import { Cancelled, FormatError, Unsupported } from '../../formats/errors';
import type { Digest, Job, Pause } from '../../formats/job';
import { writeOneEntryZip } from '../../formats/zip/oneEntryZip';
import type { ZipReader } from '../../formats/zip/zipArchive';
import { DEFLATED, type ZipEntry } from '../../formats/zip/zipDirectory';
import { type Cache, type CachedSource, type FileWriter, isStorageProblem } from './storage';

/**
 * Inflates the one entry of an archive in the cache into a cache file of the entry's name. Until that ends it calls
 * `watch` over and over with the bytes written. Where `watch` rejects, it stops the work and then rejects too.
 */
export type Unzip = (archive: string, entry: string, watch: (writtenBytes: number) => Promise<void>) => Promise<void>;

// Below this, two files and a trip to another thread save nothing.
const MIN_UNZIP_BYTES = 16 * 1024;

export const isWorthUnzipping = ({ method, sizeBytes }: ZipEntry) =>
  method === DEFLATED && sizeBytes >= MIN_UNZIP_BYTES;

/** The cache files and handles of one open package. Their names begin with its id. */
export class PackageCache {
  private readonly names: string[] = [];
  private readonly handles = new Map<ByteSource, CachedSource>();
  /** The sources that are a whole file. */
  private readonly nameOf = new WeakMap<ByteSource, string>();
  private lastCopy: { name: string; handle: CachedSource } | undefined;
  private count = 0;
  private closed = false;

  constructor(
    private readonly cache: Cache,
    readonly id: string,
    private readonly native?: { unzip: Unzip; pause: Pause },
  ) {}

  owns(name: string): boolean {
    return name.startsWith(`${this.id}.`);
  }

  async importFile(uri: string): Promise<ByteSource> {
    const name = this.nextName();
    await this.cache.importFile(uri, name);
    return this.open(name);
  }

  async write(fill: (writer: FileWriter) => Promise<void>): Promise<ByteSource> {
    return this.open(await this.create(fill));
  }

  async spill(source: ByteSource, job: Job): Promise<ByteSource> {
    const name = await this.create((writer) => forEachChunk(source, job, (chunk) => writer.write(chunk))).catch(
      (error) => {
        throw isStorageProblem(error, 'full') ? new FormatError('there is not enough storage to unpack it') : error;
      },
    );
    return this.copyNamed(name, source.size);
  }

  /**
   * Has the device inflate a large entry. Null where it cannot or fails, with nothing left behind: then our own
   * inflater reads the entry, so that it alone says what is damaged.
   */
  async unpack(reader: ZipReader, entry: ZipEntry): Promise<ByteSource | null> {
    const { native } = this;
    const { sizeBytes, compressedBytes } = entry;
    if (!native || !isWorthUnzipping(entry)) return null;
    const { job } = reader;
    // These two are not among `names` yet, since removing them on closing would not stop the device's work.
    const [archive, output] = [this.newName(), this.newName()];
    let isWhole = false;
    try {
      const deflated = windowOn(reader.source, (await reader.open(entry)).dataOffset, compressedBytes);
      // Copying and inflating are each half of the progress, unless an outer inflater counts it.
      const advance = (share: number) => deflated.sequential || job.advance((share * sizeBytes) / 2);
      const writer = this.cache.create(archive);
      await writeOneEntryZip(deflated, entry, output, async (piece) => {
        await job.checkpoint();
        await writer.write(piece);
        advance(piece.length / compressedBytes);
      }).finally(() => writer.close());

      let seenBytes = 0;
      await native.unzip(archive, output, async (writtenBytes) => {
        if (writtenBytes > sizeBytes) throw new FormatError('it inflates past its declared size');
        advance(Math.max(0, writtenBytes - seenBytes) / sizeBytes);
        seenBytes = writtenBytes;
        await native.pause();
        await job.checkpoint();
      });
      isWhole = this.handleOn(output).size === sizeBytes;
    } catch (error) {
      if (error instanceof Cancelled) throw error;
    } finally {
      this.discard(archive);
      if (isWhole) this.names.push(output);
      else this.discard(output);
    }
    return isWhole ? this.copyNamed(output, sizeBytes) : null;
  }

  /** A whole file is hashed where it lies. Anything else goes by the one scratch file, so one job at a time may ask. */
  readonly digest: Digest = async (algorithm, parts, job) => {
    const whole = parts.length === 1 ? this.nameOf.get(parts[0]) : undefined;
    try {
      this.checkOpen();
      return await this.cache.digestVia(whole ?? this.scratch, whole !== undefined)(algorithm, parts, job);
    } catch (error) {
      throw isStorageProblem(error, 'full') ? new Unsupported('there is not enough storage') : error;
    }
  };

  dropScratch(): void {
    this.discard(this.scratch);
  }

  /** Frees a file that was imported or written, before the package closes. */
  remove(source: ByteSource): void {
    const name = this.nameOf.get(source);
    this.handles.get(source)?.close();
    this.handles.delete(source);
    if (name) this.discard(name);
  }

  close(): void {
    this.closed = true;
    this.closeCopy();
    for (const handle of this.handles.values()) handle.close();
    this.handles.clear();
    for (const name of this.names.splice(0)) this.discard(name);
    this.dropScratch();
  }

  private get scratch(): string {
    return `${this.id}.scratch`;
  }

  private discard(name: string): void {
    if (this.lastCopy?.name === name) this.closeCopy();
    try {
      this.cache.remove(name);
    } catch {
      // It is left for Clear cache, or for the sweep at the next start.
    }
  }

  private newName(): string {
    return `${this.id}.${this.count++}`;
  }

  private nextName(): string {
    const name = this.newName();
    this.names.push(name);
    return name;
  }

  private open(name: string): ByteSource {
    this.checkOpen();
    const handle = this.cache.open(name);
    this.handles.set(handle, handle);
    this.nameOf.set(handle, name);
    return handle;
  }

  /** Copies share one handle, since a package can have hundreds of DEX files. */
  private copyNamed(name: string, size: number): ByteSource {
    const copy: ByteSource = { size, read: async (offset, length) => this.handleOn(name).read(offset, length) };
    this.nameOf.set(copy, name);
    return copy;
  }

  private handleOn(name: string): ByteSource {
    this.checkOpen();
    if (this.lastCopy?.name !== name) {
      this.closeCopy();
      this.lastCopy = { name, handle: this.cache.open(name) };
    }
    return this.lastCopy.handle;
  }

  private closeCopy(): void {
    this.lastCopy?.handle.close();
    this.lastCopy = undefined;
  }

  private checkOpen(): void {
    if (this.closed) throw new FormatError('the package has been closed');
  }

  private async create(fill: (writer: FileWriter) => Promise<void>): Promise<string> {
    const name = this.nextName();
    const writer = this.cache.create(name);
    let whole = false;
    try {
      await fill(writer).finally(() => writer.close());
      whole = true;
    } finally {
      if (!whole || this.closed) this.cache.remove(name);
    }
    return name;
  }
}
