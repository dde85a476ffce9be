// What the engine needs from a device's storage. src/device has the versions for Android, the browser and tests.
import type { ByteSource } from '../../formats/bytes';
import type { Digest } from '../../formats/job';

export type StorageProblem = 'unavailable' | 'full' | 'unwritable';

export class StorageError extends Error {
  constructor(readonly problem: StorageProblem) {
    super(`storage ${problem}`);
  }
}

export const isStorageProblem = (error: unknown, problem: StorageProblem): boolean =>
  error instanceof StorageError && error.problem === problem;

export interface FileWriter {
  write(bytes: Uint8Array): Promise<void>;
  close(): Promise<void>;
}

export interface CachedSource extends ByteSource {
  close(): void;
}

export interface CachedFile {
  name: string;
  sizeBytes: number;
  /** Milliseconds since 1970. */
  modifiedAt: number;
}

export interface Cache {
  freeBytes(): number;
  /** Copies a picked file in. */
  importFile(uri: string, name: string): Promise<void>;
  create(name: string): FileWriter;
  open(name: string): CachedSource;
  /** The platform's hash. One that hashes only files writes the parts to this one, unless it `holdsThem` already. */
  digestVia(name: string, holdsThem: boolean): Digest;
  list(): CachedFile[];
  remove(name: string): void;
}

export interface OutputFile extends FileWriter {
  /** The name that it really got. */
  name: string;
  /** Removes the file, in place of closing it or after closing failed. */
  discard(): Promise<void>;
}

export interface FolderChild {
  name: string;
  /** Null for a file. Finding out can be slow, so it is asked only of a name that is needed. */
  asFolder(): OutputFolder | null;
}

export interface OutputFolder {
  list(): Promise<FolderChild[]>;
  createFolder(name: string): Promise<OutputFolder>;
  createFile(name: string, sizeBytes: number): Promise<OutputFile>;
}

export interface ChosenFolder extends OutputFolder {
  /** What its owner knows it as. Not every provider says. */
  name?: string;
  /** Called after the last file. */
  finish?(): Promise<void>;
}
