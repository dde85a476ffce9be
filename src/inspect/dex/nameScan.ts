import { lastAtMost } from '../../formats/bisect';
import type { TreeVersion } from './classRows';
import { isWithin, type Namespace, type Shard } from './namespace';

/** Comes between records, so that a scan with few hits can still be paused. */
export const BREATH = -1;
export type Scan = Generator<number>;

const NAMESPACE_BATCH = 1024;
const SPAN_BATCH = 4;

/** A stretch of a shard's searchable names, and where in them it starts. */
interface Span {
  shard: Shard;
  text: string;
  offset: number;
}

/** Finds the records that a searchable query matches, by their simple names or their namespaces. */
export class NameScanner {
  /** Both are narrowed to what has the query when first needed, so that later scans have little to read. */
  private spans: Span[] | undefined;
  private namespaces: Namespace[] | undefined;

  constructor(
    private readonly version: TreeVersion,
    private readonly query: string,
  ) {}

  /** A slash pins the query to the start or the end of a name. The app's own classes come first, and then again. */
  *named(before = '', after = ''): Scan {
    this.spans ??= yield* those(this.allSpans(), ({ text }) => text.includes(this.query), SPAN_BATCH);
    yield* matches(this.spans, before + this.query + after);
  }

  /** Where the query's first parts end a namespace, and the rest starts a name. */
  *qualified(after = ''): Scan {
    const { query } = this;
    for (let dot = query.lastIndexOf('.'); dot > 0; dot = query.lastIndexOf('.', dot - 1)) {
      const path = query.slice(0, dot + 1);
      yield* this.inNamespaces((searchPath) => searchPath.endsWith(path), path, `/${query.slice(dot + 1)}${after}`);
    }
  }

  /** Every class of the namespaces that have the query. */
  inNamespace(): Scan {
    const { query } = this;
    return this.inNamespaces((searchPath) => searchPath.includes(query), `${query}.`, '/');
  }

  /** The namespace that is `whole`, and the app's own, come first. */
  private *inNamespaces(isWanted: (searchPath: string) => boolean, whole: string, needle: string): Scan {
    const { tree, ownPath } = this.version;
    const [firstPart] = this.query.split('.');
    this.namespaces ??= yield* those(
      tree.namespaces,
      ({ searchPath }) => searchPath.includes(firstPart),
      NAMESPACE_BATCH,
    );
    const found = yield* those(this.namespaces, ({ searchPath }) => isWanted(searchPath), NAMESPACE_BATCH);
    const isFirst = ({ path, searchPath }: Namespace) =>
      searchPath === whole || (ownPath !== null && isWithin(path, ownPath));
    for (const namespace of found.filter(isFirst).concat(found.filter((each) => !isFirst(each)))) {
      yield* matches(this.spansOf(namespace), needle);
    }
  }

  private allSpans(): Span[] {
    const { tree, size, ownPath } = this.version;
    const below = (namespace: Namespace): Span[] => this.spansOf(namespace).concat(namespace.children.flatMap(below));
    const own = ownPath === null ? undefined : tree.namespaceAt(ownPath);
    const whole = tree.shards.filter(({ end }) => end <= size).map((shard) => ({ shard, text: shard.text, offset: 0 }));
    return (own ? below(own) : []).concat(whole);
  }

  private spansOf({ runs }: Namespace): Span[] {
    return runs
      .filter(({ from }) => from < this.version.size)
      .map(({ shard, from, to }) => {
        const offset = shard.slashes[from - shard.first];
        return { shard, offset, text: shard.text.slice(offset, shard.slashes[to - shard.first] + 1) };
      });
  }
}

function* those<T>(items: T[], holds: (item: T) => boolean, batch: number): Generator<number, T[]> {
  const found: T[] = [];
  for (let from = 0; from < items.length; from += batch) {
    found.push(...items.slice(from, from + batch).filter(holds));
    yield BREATH;
  }
  return found;
}

function* matches(spans: Span[], needle: string): Scan {
  for (let i = 0; i < spans.length; i++) {
    const { shard, text, offset } = spans[i];
    const { slashes } = shard;
    const slashAt = (nth: number) => slashes[nth];
    for (let at = text.indexOf(needle); at !== -1 && at < text.length - 1;) {
      const nth = lastAtMost(slashes.length, slashAt, offset + at);
      // A type that is not listed has an empty name.
      if (slashes[nth + 1] > slashes[nth] + 1) yield shard.first + nth;
      at = text.indexOf(needle, slashes[nth + 1] - offset);
    }
    yield BREATH;
  }
}
