import { bytesToHex } from '@noble/hashes/utils.js';
import { createStore, type StoreApi } from 'zustand/vanilla';
import type { ByteSource } from '../../formats/bytes';
import { Cancelled } from '../../formats/errors';
import { Job, type Pause } from '../../formats/job';
import { ZipArchive } from '../../formats/zip/zipArchive';
import type { ZipDirectory } from '../../formats/zip/zipDirectory';
import { buildFileTree, type FileTree } from '../files/fileTree';
import { type Inspection, inspectPackage } from '../inspectPackage';
import type { PackageReport } from '../model';
import { type Contents, contentsOf } from './contents';
import type { PackageCache } from './packageCache';

export interface PackageParts {
  name: string;
  source: ByteSource;
  cache: PackageCache;
  pause: Pause;
  onClosed: () => void;
}

/** The one owner of a package's handle, cache files, index and jobs. It closes when its last holder lets go. */
export class OpenPackage {
  readonly id: string;
  readonly name: string;
  readonly cache: PackageCache;
  readonly directory: ZipDirectory;
  readonly report: StoreApi<PackageReport>;
  readonly contents: StoreApi<Contents>;
  /** How far the reading of a slow bundle is, and after that the check of the signature. */
  readonly progress = createStore(() => 0);
  /** Settles once the signature's verdict is in the report, or the package has closed. */
  readonly checked: Promise<void>;
  private hash: Promise<string> | undefined;
  private holders = 1;
  private tree: Promise<FileTree> | undefined;

  /** Resolves as soon as there is something to show, with one holder. The rest is filled in under `job`. */
  static open(parts: PackageParts, job: Job): Promise<OpenPackage> {
    return new Promise((resolve, reject) => {
      let opened: OpenPackage | undefined;
      const publish = (inspection: Inspection) => {
        if (opened) return opened.update(inspection);
        const made = (opened = new OpenPackage(parts, inspection, job, whole));
        job.onProgress = (fraction) => made.progress.setState(fraction);
        resolve(made);
      };
      // Each APK's failure is a gap in the report, so once there is one only a cancellation is left to catch.
      const whole = inspectPackage(parts.source, parts.name, job, publish);
      whole.then(publish, reject);
    });
  }

  private constructor(
    private readonly parts: PackageParts,
    inspection: Inspection,
    private readonly reading: Job,
    whole: Promise<Inspection>,
  ) {
    this.id = parts.cache.id;
    this.name = parts.name;
    this.cache = parts.cache;
    this.directory = inspection.directory;
    this.contents = createStore(() => this.contentsOf(inspection));
    this.report = createStore(() => inspection.report);
    this.checked = whole
      .then((complete) => this.verify(complete))
      .catch((error) => {
        if (!(error instanceof Cancelled)) throw error;
      });
  }

  get isClosed(): boolean {
    return this.holders <= 0;
  }

  retain(): void {
    this.holders++;
  }

  release(): void {
    if (--this.holders !== 0) return;
    this.reading.cancel();
    this.parts.cache.close();
    this.parts.onClosed();
  }

  /** A job that stops when the package closes. */
  newJob(onProgress?: (fraction: number) => void): Job {
    return new Job(this.parts.pause, onProgress, { owner: this });
  }

  /** Of the whole file, in lower-case hex. */
  sha256(): Promise<string> {
    return (this.hash ??= this.cache.digest('SHA-256', [this.parts.source], this.newJob()).then(bytesToHex));
  }

  archive(job: Job): ZipArchive {
    return new ZipArchive(this.parts.source, this.directory, job);
  }

  fileTree(): Promise<FileTree> {
    return (this.tree ??= buildFileTree(this.directory, this.newJob()));
  }

  private async verify(inspection: Inspection): Promise<void> {
    const { cache, progress } = this;
    const job = new Job(this.parts.pause, progress.setState, { owner: this, givesWay: true, digest: cache.digest });
    progress.setState(0);
    // It gives way from the start, so the Overview is drawn first.
    await job.checkpoint();
    const report = await inspection.verified(job).finally(() => cache.dropScratch());
    // A read that the closing cut off says nothing of the signature.
    if (!this.isClosed) this.report.setState(report, true);
  }

  private contentsOf(inspection: Inspection): Contents {
    return contentsOf(inspection, this.parts.cache, async () => {
      // The screen that asked is drawn first.
      await this.parts.pause();
      return this.archive(this.newJob());
    });
  }

  private update(inspection: Inspection): void {
    this.contents.setState(this.contentsOf(inspection), true);
    this.report.setState(inspection.report, true);
  }
}
