import type { Gap, Part, Total } from '../inspect/part';
import { formatCount } from '../inspect/text';

const unreadWord = ({ waiting }: Gap) => (waiting ? '…' : 'Unknown');

/** A value in words. Null is "Not declared". */
export function describePart<T>(part: Part<T | null>, describe: (value: T) => string = String): string {
  if (part.unread) return unreadWord(part.unread);
  return part.value === null ? 'Not declared' : describe(part.value);
}

/** "12", or "12+" where something was not read, or "Unknown" where nothing was. */
export function describeTotal(total: Total, format = formatCount): string {
  if (!total.unread) return format(total.value);
  return total.atLeast > 0 ? `${format(total.atLeast)}+` : unreadWord(total.unread);
}

/** Such as "12+ classes". Null where nothing is known. */
export function totalWithNoun(total: Total, one: string, many = `${one}s`): string | null {
  if (total.unread && total.atLeast === 0) return null;
  return `${describeTotal(total)} ${total.value === 1 ? one : many}`;
}

export const describeGap = ({ part, apk, cause }: Gap): string =>
  `${apk ? `${apk}: ` : ''}${part} could not be read: ${cause}.`;

/** A count of what was found. Where more may be hidden, finding none says nothing. */
export function describeFloor(count: number, isAll: boolean, isDone: boolean): string {
  if (isAll) return formatCount(count);
  return count > 0 ? `${formatCount(count)}+` : isDone ? 'Unknown' : '…';
}
