import type { Job } from '../../formats/job';
import { attempt } from '../part';
import { classRow, isListed, recordsOf, type TreeVersion } from './classRows';
import type { Hit, Searched, SearchResults } from './hits';
import { searchable } from './javaNames';
import { findMembers, HALF_TYPED, memberHit, type MemberMatch } from './memberSearch';
import { BREATH, NameScanner, type Scan } from './nameScan';
import type { TypedName } from './typedName';

export const MAX_HITS = 5000;
const FIRST_HITS = 200;
// Bounds the work before the first hit.
const MAX_HELD_BACK = 1000;
const STEPS_BETWEEN_CLOCKS = 4;

/** Finds what a typed name resembles, the best first. */
class Resemblance {
  /** What it gives from now on has only a part of its name typed. */
  isPastWhole = false;
  private readonly seen = new Set<number>();

  constructor(private readonly version: TreeVersion) {}

  /** The whole simple name, its start, any part of it, then the namespace. Letter case only breaks ties. */
  *find(typed: string, exact: number[]): Scan {
    const { tree } = this.version;
    const scanner = new NameScanner(this.version, searchable(typed));
    const simpleName = typed.slice(typed.lastIndexOf('.') + 1);
    const isOuter = (record: number) => !tree.names[record].includes('$');
    const referenced: number[] = [];

    yield* this.tier([exact], () => true, referenced);
    const whole = [scanner.qualified('/'), scanner.named('/', '/')];
    yield* this.tier(whole, (record) => tree.names[record].endsWith(simpleName), referenced);
    // An inner class goes by its own name too.
    yield* this.tier([scanner.named('.', '/')], () => true, referenced);
    yield* referenced.splice(0);
    this.isPastWhole = true;
    // A DEX lists Main$1 before Main, but Main is more often the one that is meant.
    yield* this.tier([scanner.qualified(), scanner.named('/')], isOuter, referenced);
    yield* this.tier([scanner.named('.')], () => true, referenced);
    yield* this.tier([scanner.named()], isOuter, referenced);
    yield* this.tier([scanner.inNamespace()], isOuter, referenced);
    yield* referenced;
  }

  /** Gives the new definitions, the preferred ones first, and sets aside what is only referenced. */
  private *tier(scans: Iterable<number>[], isPreferred: (record: number) => boolean, referenced: number[]): Scan {
    const { seen, version } = this;
    const { tree } = version;
    const later: number[] = [];
    for (const scan of scans) {
      for (const record of scan) {
        if (record === BREATH || seen.has(record)) {
          yield BREATH;
          continue;
        }
        seen.add(record);
        if (!tree.isDefined(record)) {
          if (isListed(version, record) && !tree.names[record].endsWith(']')) referenced.push(record);
          yield BREATH;
        } else if (isPreferred(record) || later.length >= MAX_HELD_BACK) yield record;
        else later.push(record);
      }
    }
    yield* later;
  }
}

/** Finds the classes and members that a name resembles. It shows the first hits at once, and resolves to all of them. */
export async function searchNames(
  searched: Searched,
  { className, member }: TypedName,
  job: Job,
  show: (early: SearchResults) => void,
): Promise<SearchResults> {
  const { version, mapping } = searched;
  // By rank. The classes of a whole name come before its members, and so do those of a part.
  const ranks: (number | MemberMatch)[][] = [];
  let [count, shown] = [0, 0];
  function add(rank: number, found: number | MemberMatch): void {
    if ((ranks[rank] ??= []).length < MAX_HITS) ranks[rank].push(found);
    count++;
  }
  function results(): SearchResults {
    const best = ranks.flat().slice(0, MAX_HITS);
    function* rows(): Generator<Hit> {
      for (const found of best) {
        const row = typeof found === 'number' && classRow(version, found);
        yield row ? { className: row.className, row } : memberHit(searched, found as MemberMatch);
      }
    }
    return { rows: { [Symbol.iterator]: rows }, isCut: count > MAX_HITS };
  }
  function showNew(): void {
    // Once a screenful is there, more would only redraw the list.
    if (shown < Math.min(count, FIRST_HITS)) show(results());
    shown = count;
  }

  const resemblance = new Resemblance(version);
  const scan = className
    ? resemblance.find(className, recordsOf(version, mapping?.originalOf(className) ?? className))
    : [];
  let steps = 0;
  for (const record of scan) {
    if (record !== BREATH) add(resemblance.isPastWhole ? HALF_TYPED : 0, record);
    if (count > MAX_HITS) break;
    const fillsScreen = record !== BREATH && count === FIRST_HITS;
    if (!fillsScreen && (++steps % STEPS_BETWEEN_CLOCKS > 0 || !job.due)) continue;
    showNew();
    await job.checkpoint();
  }
  showNew();
  const take = (matches: MemberMatch[]) => {
    for (const match of matches) add(match.rank + 1, match);
    showNew();
  };
  // Unlike the classes' names, these are read from the files, which full storage may not have kept.
  const { unread } = await attempt(
    { part: 'The members', apk: null },
    async () => member && findMembers(searched, member, job, take),
  );
  return { ...results(), unread };
}
