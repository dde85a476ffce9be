import TinyQueue from 'tinyqueue';
import type { Job } from '../formats/job';

const STEP = 64;

export const sumOf = <T>(items: readonly T[], value: (item: T) => number): number =>
  items.reduce((sum, item) => sum + value(item), 0);

export function groupBy<T, K>(items: Iterable<T>, keyOf: (item: T) => K): Map<K, T[]> {
  const groups = new Map<K, T[]>();
  for (const item of items) {
    const key = keyOf(item);
    const group = groups.get(key);
    if (group) group.push(item);
    else groups.set(key, [item]);
  }
  return groups;
}

/** `flatMap`, for a list that a package can make as long as it likes. */
export async function flatMapInSteps<T, U>(items: readonly T[], job: Job, map: (item: T) => U | U[]): Promise<U[]> {
  const steps: U[][] = [];
  for (let at = 0; at < items.length; at += STEP) {
    if (at > 0) await job.checkpoint();
    steps.push(items.slice(at, at + STEP).flatMap((item) => map(item)));
  }
  return steps.flat();
}

export const onceEach = <T>(items: T[], keyOf: (item: T) => unknown): T[] =>
  [...groupBy(items, keyOf).values()].map(([first]) => first);

/** Sorts only as far as it is read, so the first screen of a long list costs one pass. It takes over `items`. */
export function* inOrder<T>(items: T[], compare: (a: T, b: T) => number): Generator<T> {
  const heap = new TinyQueue(items, compare);
  while (heap.length > 0) yield heap.pop() as T;
}

const lazyLists = new WeakMap<object, unknown>();

/** Rows that are worked out when they are first wanted. */
export class LazyList<T> {
  private readonly known: T[] = [];
  private readonly rest: Iterator<T>;

  /** A generator can be read only once, so the same rows always give the same list. */
  static of<T>(rows: Iterable<T>): LazyList<T> {
    const list = (lazyLists.get(rows) as LazyList<T> | undefined) ?? new LazyList(rows);
    lazyLists.set(rows, list);
    return list;
  }

  private constructor(rows: Iterable<T>) {
    this.rest = rows[Symbol.iterator]();
  }

  first(count: number): T[] {
    while (this.known.length < count) {
      const next = this.rest.next();
      if (next.done) break;
      this.known.push(next.value);
    }
    return this.known.slice(0, count);
  }
}

/** Works a value out once for each object that never changes. */
export function memoised<From extends object, T>(derive: (from: From) => T): (from: From) => T {
  const known = new WeakMap<From, T>();
  return (from) => known.get(from) ?? (known.set(from, derive(from)).get(from) as T);
}
