/** Bytes that do not follow their format. The message is a clause that can follow a file's name. */
export class FormatError extends Error {}

/** Bytes that may be sound, but that this app cannot judge. */
export class Unsupported extends FormatError {}

export const isDamage = (error: unknown): error is FormatError =>
  error instanceof FormatError && !(error instanceof Unsupported);

/** Thrown at a checkpoint of a job that was stopped. */
export class Cancelled extends Error {}

export const messageOf = (error: unknown): string => (error instanceof Error ? error.message : String(error));

/** Says why a part could not be read. A cancellation is no failure, so it is thrown on. */
export function causeOf(error: unknown): string {
  if (error instanceof Cancelled) throw error;
  if (error instanceof FormatError) return error.message;
  if ((error as Error | null)?.name !== 'RangeError') return `unexpected error (${messageOf(error)})`;
  // Engines throw this kind both for memory that they cannot get and for a field past the end of a DataView.
  return /allocat/i.test(messageOf(error))
    ? 'there is not enough memory for it'
    : 'it is cut short, or points past its own end';
}
