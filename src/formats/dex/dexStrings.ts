import { type ByteSource, fromCodeUnits, fromModifiedUtf8, readWhole, windowOn } from '../bytes';
import type { Job } from '../job';
import { readString, readUlebs } from './dexEncoding';
import type { DexHeader } from './dexHeader';
import { LONGEST_BYTES, measureStrings, readStringIds } from './dexStringsExtent';

// The most that is searched between two looks at the clock.
const SPAN_BYTES = 32 * 1024;
const COMPARED_BYTES = 24;
const SAMPLE_STEP = 509;
// U+0000 sorts first, but is written C0 80.
const NUL_LEAD = 0xc0;
const AFTER_ANY_BYTE = 0x100;

type Stretch = [from: number, to: number];
type Take = (found: string) => boolean;

/** A text's bytes in both letter cases, and the offset of the one that `indexOf` looks for. */
interface Needle {
  small: number[];
  capital: number[];
  anchor: number;
}

function modifiedUtf8(text: string): number[] {
  return text.split('').flatMap((character) => {
    const unit = character.charCodeAt(0);
    if (unit > 0 && unit < 0x80) return [unit];
    const last = 0x80 | (unit & 0x3f);
    return unit < 0x800 ? [0xc0 | (unit >> 6), last] : [0xe0 | (unit >> 12), 0x80 | ((unit >> 6) & 0x3f), last];
  });
}

/** A start as the bisection takes it, since `charCodeAt` is a slow call on the phone. */
export const codesOf = (start: string): number[] => start.split('').map((character) => character.charCodeAt(0));

/** As long as it was: only İ would grow, so it stays. */
export const inSmallLetters = (text: string): string =>
  text.includes('İ') ? text.split('İ').map(inSmallLetters).join('İ') : text.toLowerCase();

/** The bytes of a text in capitals, each at the offset of its small letter's. */
const capitalsOf = (text: string): number[] =>
  text.split('').flatMap((character) => {
    const [small, capital] = [character, character.toUpperCase()].map(modifiedUtf8);
    return capital.length === small.length ? capital : small;
  });

/** The strings of one DEX file. They stay as bytes, and only those that are found become text. */
export class DexStrings {
  private constructor(
    private readonly bytes: Uint8Array,
    private readonly start: number,
    private readonly inOrder: boolean,
    readonly tables: Uint32Array[],
  ) {}

  static async read(source: ByteSource, headers: DexHeader[], job: Job): Promise<DexStrings> {
    const tables = await readStringIds(source, headers, job);
    const { start, end, inOrder } = await measureStrings(source, tables, job);
    const bytes = await readWhole(windowOn(source, start, end - start), 'dexBytes', job);
    return new DexStrings(bytes, start, inOrder, tables);
  }

  at(offset: number, longest?: number): string {
    return readString(this.bytes, offset - this.start, longest);
  }

  /** The ranges of ids whose strings begin with a text in any letter case. Each letter narrows or splits them. */
  rangesBeginning(ids: Uint32Array, text: string): Stretch[] {
    let ranges = [{ start: [] as number[], low: 0, high: ids.length }];
    for (const letter of text) {
      ranges = ranges.flatMap((range) =>
        [...new Set([letter, letter.toLowerCase(), letter.toUpperCase()])].flatMap((spelt) => {
          const start = range.start.concat(modifiedUtf8(spelt));
          const low = this.firstFrom(ids, start, range.low, range.high);
          const high = this.firstFrom(ids, [...start, AFTER_ANY_BYTE], low, range.high);
          return low < high ? { start, low, high } : [];
        }),
      );
    }
    return ranges.map(({ low, high }) => [low, high]);
  }

  /** The first two strings that have an ASCII start. The bare start can come before one that goes on. */
  startingWith(ids: Uint32Array, start: number[], longest: number): string[] {
    const first = this.firstFrom(ids, start, 0, ids.length);
    const offsets = Array.from(ids.subarray(first, first + 2)).filter((offset) => this.compare(offset, start) === 0);
    return offsets.map((offset) => this.at(offset, longest));
  }

  /** For strings that lie in order, the stretches of those that have none of some sorted ASCII starts. */
  private without(starts: string[]): Stretch[] {
    const [ids] = this.tables;
    const { length } = this.bytes;
    const offsetOf = (start: string) =>
      (ids[this.firstFrom(ids, codesOf(start), 0, ids.length)] ?? this.start + length) - this.start;
    const ends = [...starts.map(offsetOf), length];
    return [0, ...starts.map((start) => offsetOf(`${start}\uffff`))].map((from, i) => [from, ends[i]]);
  }

  /** Hands over each string that has a text in any letter case, until `take` returns false. */
  search(text: string, job: Job, take: Take): Promise<void> {
    const wanted = inSmallLetters(text);
    // The bytes can also have matched in a string's length, and only the start of a long text is compared.
    const check = (found: string) => !inSmallLetters(found).includes(wanted) || take(found);
    const start = wanted.slice(0, COMPARED_BYTES);
    return this.scan(modifiedUtf8(start), capitalsOf(start), job, check);
  }

  /** Hands over each string that may have one of two texts of the same length, in one pass. `needless` starts may be skipped. */
  searchEither(texts: [string, string], job: Job, take: Take, needless: string[]): Promise<void> {
    return this.scan(modifiedUtf8(texts[0]), modifiedUtf8(texts[1]), job, take, this.inOrder ? needless : []);
  }

  private async scan(small: number[], capital: number[], job: Job, take: Take, needless: string[] = []): Promise<void> {
    const needle = { small, capital, anchor: this.rarestOf(small, capital) };
    let taken = 0;
    for (const [start, end] of this.without(needless)) {
      for (let from = start; from < end; from += SPAN_BYTES) {
        for (const offset of this.offsetsOf(needle, from, Math.min(end, from + SPAN_BYTES))) {
          if (offset < taken) continue;
          const string = this.around(offset, taken);
          taken = string.end;
          if (!take(string.text)) return;
          if (job.due) await job.checkpoint();
        }
        if (job.due) await job.checkpoint();
      }
    }
  }

  private offsetsOf({ small, capital, anchor }: Needle, from: number, to: number): number[] {
    const { bytes } = this;
    const span = bytes.subarray(from, to);
    const length = Math.min(small.length, COMPARED_BYTES);
    const offsets: number[] = [];
    for (const byte of new Set([small[anchor], capital[anchor]])) {
      for (let at = span.indexOf(byte); at >= 0; at = span.indexOf(byte, at + 1)) {
        const offset = from + at - anchor;
        let i = 0;
        while (i < length && (bytes[offset + i] === small[i] || bytes[offset + i] === capital[i])) i++;
        if (i === length) offsets.push(offset);
      }
    }
    return offsets.sort((a, b) => a - b);
  }

  /** The first id whose string is not before a start. */
  private firstFrom(ids: Uint32Array, start: number[], low: number, high: number): number {
    while (low < high) {
      const id = (low + high) >>> 1;
      if (this.compare(ids[id], start) < 0) low = id + 1;
      else high = id;
    }
    return low;
  }

  private compare(offset: number, start: number[]): number {
    const { bytes } = this;
    let at = offset - this.start;
    while (bytes[at++] > 0x7f);
    for (let i = 0, length = start.length; i < length; i++) {
      const byte = bytes[at + i];
      const order = (byte === NUL_LEAD ? 0 : byte) - start[i];
      if (order !== 0) return order;
    }
    return 0;
  }

  /** The offset of the byte that a sample of the strings has least, so that `indexOf` seldom stops. */
  private rarestOf(small: number[], capital: number[]): number {
    const { bytes } = this;
    const counts = new Int32Array(256);
    const step = Math.max(SAMPLE_STEP, bytes.length >>> 11);
    for (let at = 0; at < bytes.length; at += step) counts[bytes[at]]++;
    // A letter takes a second pass, which costs as much as a byte in forty.
    const letterCost = bytes.length / step / 40;
    const cost = (i: number) => counts[small[i]] + (small[i] === capital[i] ? 0 : letterCost + counts[capital[i]]);
    return small.slice(0, COMPARED_BYTES).reduce((best, _, i) => (cost(i) < cost(best) ? i : best), 0);
  }

  /** The string that an offset is in. A zero ends each, and the next begins with its length. A giant is cut. */
  private around(offset: number, taken: number): { text: string; end: number } {
    const floor = Math.max(taken, offset - LONGEST_BYTES);
    const near = this.bytes.subarray(floor, offset + LONGEST_BYTES);
    const before = near.lastIndexOf(0, offset - floor);
    const start = before < 0 && floor > 0 ? 0 : readUlebs(near, before + 1, 1, [0]);
    const zero = near.indexOf(0, start);
    const own = near.subarray(start, zero < 0 ? near.length : zero);
    const raw = fromCodeUnits(own);
    return { text: /[\x80-\xff]/.test(raw) ? fromModifiedUtf8(own) : raw, end: floor + start + own.length };
  }
}
