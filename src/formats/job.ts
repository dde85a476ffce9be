import type { ByteSource } from './byteSource';
import { Cancelled } from './errors';

/** Gives the thread to the screen and resolves when the job may go on. */
export type Pause = () => Promise<void>;

/** Those that Android, browsers and Node all have, by the name that they share. */
export type PlatformHash = 'SHA-1' | 'SHA-256' | 'SHA-384' | 'SHA-512';

/** The platform's own hash of these parts, one after another. */
export type Digest = (algorithm: PlatformHash, parts: ByteSource[], job: Job) => Promise<Uint8Array>;

// With one more step of work after it, a slice stays near a 16 ms frame.
const SLICE_MS = 12;
const PROGRESS_INTERVAL_MS = 150;
// A job that has been silent for this long has ended, or waits for the user.
const SILENT_MS = 60;

let lastWorkedAt = 0;

export interface JobTerms {
  /** It stops when this has. */
  owner?: { readonly isClosed: boolean };
  /** It does nothing while any other job works. */
  givesWay?: boolean;
  digest?: Digest;
}

/** The context of long work: it shares the thread, reports progress and can be stopped. */
export class Job {
  private sliceEnd: number;
  private nextReport = 0;
  private isCancelled = false;
  private totalBytes = 0;
  private stepEnd = 0;
  private doneBytes = 0;
  private pace = 1;

  constructor(
    private readonly pause: Pause,
    public onProgress?: (fraction: number) => void,
    readonly terms: JobTerms = {},
  ) {
    this.sliceEnd = terms.givesWay ? 0 : Date.now() + SLICE_MS;
    this.noteWork();
  }

  /** Lets a hot loop skip the cost of awaiting a checkpoint that would do nothing. */
  get due(): boolean {
    return this.stopped || Date.now() >= this.sliceEnd;
  }

  async checkpoint(): Promise<void> {
    const now = Date.now();
    this.noteWork();
    if (!this.stopped && now >= this.sliceEnd) {
      if (this.totalBytes > 0 && now >= this.nextReport) {
        this.nextReport = now + PROGRESS_INTERVAL_MS;
        this.onProgress?.(this.doneBytes / this.totalBytes);
      }
      do {
        while (this.mustWait) await new Promise((resolve) => setTimeout(resolve, SILENT_MS));
        await this.pause();
      } while (this.mustWait);
      this.noteWork();
      this.sliceEnd = Date.now() + SLICE_MS;
    }
    if (this.stopped) throw new Cancelled();
  }

  cancel(): void {
    this.isCancelled = true;
  }

  /** Sets the amount of work that progress is measured against. */
  plan(totalBytes: number): void {
    this.totalBytes = totalBytes;
    this.stepEnd = this.doneBytes = 0;
  }

  /** Ends the previous share of the plan and begins the next, so a wrong estimate stays within its own step. */
  step(bytes: number): void {
    this.doneBytes = this.stepEnd;
    this.stepEnd += bytes;
    this.pace = 1;
  }

  /** Says that the rest of the step has turned out to be this many bytes. */
  expect(bytes: number): void {
    this.pace = (this.stepEnd - this.doneBytes) / Math.max(1, bytes);
  }

  advance(bytes: number): void {
    this.doneBytes = Math.min(this.stepEnd, this.doneBytes + bytes * this.pace);
  }

  private get stopped(): boolean {
    return this.isCancelled || this.terms.owner?.isClosed === true;
  }

  private get mustWait(): boolean {
    // A clock that was set back is no reason to wait.
    return this.terms.givesWay === true && !this.stopped && Math.abs(Date.now() - lastWorkedAt) < SILENT_MS;
  }

  private noteWork(): void {
    if (!this.terms.givesWay) lastWorkedAt = Date.now();
  }
}
