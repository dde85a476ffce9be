// Controls, line and direction changes, and characters with no width. Joiners stay: scripts and emoji need them.
const HIDDEN =
  /[\u0000-\u001f\u007f-\u009f\u00ad\u061c\u180e\u200b\u200e\u200f\u2028-\u202e\u2060-\u206f\ufeff\ufff9-\ufffb]/g;

export const replaceHidden = (text: string, replacement: (character: string) => string): string =>
  text.replace(HIDDEN, replacement);

export const codeOf = (character: string): string =>
  character.charCodeAt(0).toString(16).toUpperCase().padStart(4, '0');

/** Spells out the characters that could disguise a name, such as the override that turns "gpj.exe" into "exe.jpg". */
export const visibleText = (text: string): string => replaceHidden(text, (character) => `\\u${codeOf(character)}`);

/** A line, or a row's cells. */
export type CopiedLine = string | string[];

/** Text for the clipboard, in which a value can neither forge a line or a cell nor be run by a spreadsheet. */
export function copiedText(lines: CopiedLine[]): string {
  const cell = (text: string) => visibleText(text).replace(/^ *(?=[=+\-@"])/, "$&'");
  return lines.map((line) => [line].flat().map(cell).join('\t')).join('\n');
}

/** `trim` would also take U+FEFF, which is all that tells some names from others. */
export const trimSpaces = (text: string): string => /[^ \t\r\n](?:[^]*[^ \t\r\n])?/.exec(text)?.[0] ?? '';

// Intl is slow to start on the phone, and the app's words are English anyway.
export const formatCount = (count: number): string => String(count).replace(/\B(?=(\d{3})+$)/g, ',');

export const countOf = (count: number, one: string, many = `${one}s`): string =>
  `${formatCount(count)} ${count === 1 ? one : many}`;

const SIZE_UNITS = ['B', 'KB', 'MB', 'GB', 'TB'];

/** In units of 1,024. */
export function formatSize(bytes: number): string {
  let unit = 0;
  let value = bytes;
  for (; value >= 999.5 && unit < SIZE_UNITS.length - 1; unit++) value /= 1024;
  return `${unit === 0 || value >= 99.95 ? Math.round(value) : value.toFixed(1)} ${SIZE_UNITS[unit]}`;
}

export const formatExactSize = (bytes: number): string => `${formatSize(bytes)} (${countOf(bytes, 'byte')})`;

/** Never rounds a part to nothing or to the whole. */
export function formatShare(part: number, whole: number): string {
  const percent = whole > 0 ? (100 * part) / whole : 0;
  if (percent > 0 && percent < 1) return '<1%';
  return `${percent > 99 && percent < 100 ? 99 : Math.round(percent)}%`;
}

/** Turns a cause into a sentence of its own. */
export const sentence = (clause: string): string => `${clause.charAt(0).toUpperCase()}${clause.slice(1)}.`;

const MAX_NAMED = 5;
const MAX_NAME_LENGTH = 80;

/** For a name inside a sentence of ours, which it must not crowd out. A path's end says as much as its start. */
export function shortName(name: string): string {
  if (name.length <= MAX_NAME_LENGTH) return name;
  const [start, end] = [name.slice(0, MAX_NAME_LENGTH), name.slice(-MAX_NAME_LENGTH)].map((part) => [...part]);
  return [...start.slice(0, MAX_NAME_LENGTH / 4), '…', ...end.slice(-MAX_NAME_LENGTH / 2)].join('');
}

export function nameSome(names: string[]): string {
  const rest = names.length - MAX_NAMED;
  return names.slice(0, MAX_NAMED).map(shortName).join(', ') + (rest > 0 ? ` and ${formatCount(rest)} more` : '');
}

/** Tests whether every word of a search is in one of some texts, so that "fine loc" finds ACCESS_FINE_LOCATION. */
export function wordMatcher(query: string): (...texts: string[]) => boolean {
  const words = query.toLowerCase().match(/\S+/g) ?? [];
  return (...texts) => {
    const all = texts.join('\n').toLowerCase();
    return words.every((word) => all.includes(word));
  };
}

export const baseName = (path: string): string => path.slice(path.lastIndexOf('/') + 1);

export const compareText = (a: string, b: string): number => (a < b ? -1 : a > b ? 1 : 0);
