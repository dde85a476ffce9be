import { createStore } from 'zustand/vanilla';
import { Cancelled, FormatError, messageOf } from '../../formats/errors';
import type { Job } from '../../formats/job';
import type { ZipArchive } from '../../formats/zip/zipArchive';
import type { ZipEntry } from '../../formats/zip/zipDirectory';
import { sumOf } from '../lists';
import type { OpenPackage } from '../open/openPackage';
import { type ChosenFolder, isStorageProblem, StorageError } from '../open/storage';
import { isUnsafePath, OutputTarget } from './outputPaths';

// Creating a file takes time too, so the bar moves through small ones.
const BYTES_PER_FILE = 64 * 1024;

interface Outcome {
  /** Files written whole and checked. */
  written: string[];
  /** Their entries. */
  writtenEntries: ZipEntry[];
  errors: string[];
  renamed: { from: string; to: string }[];
  /** The file that was being written when the job ended. It is removed. */
  cutShort: string | null;
  /** Files that are not whole, and that the folder would not let go of. */
  unremoved: string[];
  doneBytes: number;
}

export interface ExtractionJob extends Outcome {
  entries: ZipEntry[];
  folder: ChosenFolder;
  /** While it is stopping, the current file is being finished. */
  state: 'running' | 'stopping' | 'done' | 'cancelled' | 'failed';
  /** The device's refusal, which ends the whole job. */
  failure: 'full' | 'unwritable' | null;
  totalBytes: number;
  progress: number;
}

export const isRunning = (job: ExtractionJob | null): boolean => job?.state === 'running' || job?.state === 'stopping';

/** How many entries, from the first, a job wrote or found that it cannot write. */
export const settledCount = ({ written, errors }: Outcome): number => written.length + errors.length;

export const bytesOf = (entries: ZipEntry[]) => sumOf(entries, (entry) => entry.sizeBytes);

/** Holds one extraction, from its start until its result is dismissed or replaced. */
export class Extractor {
  readonly job = createStore<ExtractionJob | null>(() => null);
  private work: Job | undefined;

  /** Its package stays open until it ends. */
  async run(source: OpenPackage, entries: ZipEntry[], folder: ChosenFolder): Promise<ExtractionJob> {
    if (isRunning(this.job.getState())) throw new Error('Another extraction is running');
    const outcome: Outcome = {
      written: [],
      writtenEntries: [],
      errors: [],
      renamed: [],
      unremoved: [],
      cutShort: null,
      doneBytes: 0,
    };
    const job = { entries, folder, totalBytes: bytesOf(entries), failure: null, progress: 0 };
    source.retain();
    this.job.setState({ ...job, ...outcome, state: 'running' });
    this.work = source.newJob((progress) => this.job.setState({ ...outcome, progress }));
    let ended: ExtractionJob;
    try {
      const state = await this.extractAll(source.archive(this.work), entries, folder, outcome).finally(() =>
        folder.finish?.(),
      );
      ended = { ...job, ...outcome, state };
    } catch (error) {
      ended = { ...job, ...outcome, state: 'failed', failure: isStorageProblem(error, 'full') ? 'full' : 'unwritable' };
    }
    source.release();
    this.job.setState(ended);
    return ended;
  }

  /** Stops after the current file. Asked again, it drops that file. */
  cancel(): void {
    const state = this.job.getState()?.state;
    if (state === 'running') this.job.setState({ state: 'stopping' });
    if (state === 'stopping') this.work?.cancel();
  }

  dismiss(): void {
    if (!isRunning(this.job.getState())) this.job.setState(null);
  }

  private async extractAll(archive: ZipArchive, entries: ZipEntry[], folder: ChosenFolder, outcome: Outcome) {
    const { job } = archive;
    job.plan(bytesOf(entries) + entries.length * BYTES_PER_FILE);
    try {
      const root = await OutputTarget.open(folder);
      for (const entry of entries) {
        job.step(entry.sizeBytes + BYTES_PER_FILE);
        if (job.due) await job.checkpoint();
        if (this.job.getState()?.state === 'stopping') return 'cancelled';
        await extractEntry(archive, entry, root, outcome);
      }
      return 'done';
    } catch (error) {
      if (error instanceof Cancelled) return 'cancelled';
      throw error;
    }
  }
}

const endsTheJob = (error: unknown) => error instanceof StorageError || error instanceof Cancelled;

/** A problem with the folder is thrown, and ends the job. A problem with the entry is noted. */
async function extractEntry(archive: ZipArchive, entry: ZipEntry, root: OutputTarget, outcome: Outcome): Promise<void> {
  try {
    if (isUnsafePath(entry.path)) throw new FormatError('skipped, because its path leads outside the folder');
    const { file, path } = await root.createFile(entry.path, entry.sizeBytes);
    try {
      await archive.copy(entry, (chunk) => {
        outcome.doneBytes += chunk.length;
        return file.write(chunk);
      });
      await file.close();
    } catch (error) {
      // What is damaged or cut short must not stay behind looking like a good file.
      await file.discard().then(
        () => endsTheJob(error) && (outcome.cutShort = path),
        () => outcome.unremoved.push(path),
      );
      throw error;
    }
    outcome.written.push(path);
    outcome.writtenEntries.push(entry);
    if (path !== entry.path) outcome.renamed.push({ from: entry.path, to: path });
  } catch (error) {
    if (endsTheJob(error)) throw error;
    outcome.errors.push(`${entry.path}: ${messageOf(error)}.`);
  }
}
