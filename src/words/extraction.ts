import type { ZipEntry } from '../formats/zip/zipDirectory';
import { bytesOf, type ExtractionJob, settledCount } from '../inspect/files/extraction';
import { baseName, countOf, formatCount, formatSize } from '../inspect/text';

const FAILURES = { full: 'Not enough storage', unwritable: 'Cannot write to that folder' };

export const describeAmount = (entries: ZipEntry[]): string =>
  `${countOf(entries.length, 'file')} · ${formatSize(bytesOf(entries))}`;

export function describeProgress(job: ExtractionJob): string {
  const { entries, state, doneBytes, totalBytes } = job;
  if (state === 'stopping') return 'Stopping after the current file…';
  const current = Math.min(settledCount(job), entries.length - 1);
  const count = entries.length > 1 ? ` · File ${formatCount(current + 1)} of ${formatCount(entries.length)}` : '';
  return `${formatSize(doneBytes)} of ${formatSize(totalBytes)}${count} · ${baseName(entries[current].path)}`;
}

/** The one line that a finished job is announced with. */
export function summarizeExtraction(job: ExtractionJob): string {
  const { state, failure, written, errors, renamed } = job;
  const parts = [`${countOf(written.length, 'file')} extracted`];
  if (renamed.length > 0) parts.push(`${formatCount(renamed.length)} renamed`);
  if (errors.length > 0) parts.push(`${formatCount(errors.length)} failed`);
  const counts = parts.join(', ');
  if (failure) return settledCount(job) > 0 ? `${FAILURES[failure]}. ${counts}` : FAILURES[failure];
  return state === 'cancelled' ? `Cancelled. ${counts}` : counts;
}

/** What to do after a failure, or else where the files went. */
export function describeEnd({ failure, written, folder }: ExtractionJob): string | null {
  if (failure) return failure === 'full' ? 'Free some room, and extract again' : 'Extract again, to another folder';
  return written.length > 0 ? `Saved in ${folder.name || 'the folder that you chose'}` : null;
}
