import { FormatError } from '../formats/errors';
import { asRefusal } from '../inspect/open/packageShelf';
import type { Refusal } from '../inspect/refusal';
import { formatExactSize, formatSize, sentence } from '../inspect/text';

/** A fixed title, and a sentence that names the cause. */
export function describeRefusal({ reason }: Refusal): [title: string, detail: string] {
  switch (reason.code) {
    case 'invalid':
      return ['Not a valid package', sentence(reason.cause)];
    case 'failed':
      return ['Could not open the file', reason.cause];
    case 'tooLarge':
      return ['File too large', `Files over 4 GB are not opened. This one is ${formatExactSize(reason.sizeBytes)}.`];
    case 'noRoom': {
      const { sizes } = reason;
      const detail = sizes && `needs ${formatSize(sizes.neededBytes)}, and ${formatSize(sizes.freeBytes)} is free`;
      return ['Not enough storage', `Its working copy ${detail ?? 'does not fit'}.`];
    }
    case 'shortCopy': {
      const sizes = `${formatSize(reason.copiedBytes)} of its ${formatSize(reason.sizeBytes)}`;
      return ['Could not open the file', `Only ${sizes} could be copied. Save it on the phone, then try again.`];
    }
    case 'unavailable':
      return ['File no longer available', 'It was moved or deleted, or this app may no longer read it.'];
  }
}

export const describeMappingRefusal = (name: string, error: unknown): string =>
  error instanceof FormatError
    ? `${name} was not used: ${error.message}.`
    : `${name} was not used. ${describeRefusal(asRefusal(error)).join('. ')}`;
