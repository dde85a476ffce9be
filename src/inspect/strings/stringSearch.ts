import type { Job } from '../../formats/job';
import type { IndexView } from '../dex/indexView';

export const MAX_HITS = 1000;
// A screenful is shown as soon as it is found, and the rest now and then.
const FIRST_HITS = 20;
const SHOW_EVERY_MS = 60;

// A type as the DEX writes it, or a piece of a generic signature.
const DESCRIPTOR = /^[[(<)]*L(?:[\w$/-]+[;<]|[a-z]+\/[\w$-]+\/)\S*$/;

export interface StringHits {
  query: string;
  /** Each once, in the order of the files. Class names are apart, since they are most of a DEX's strings. */
  texts: string[];
  classNames: string[];
  /** There are more than are listed. */
  isCut: boolean;
}

/** Searches one file at a time, in any letter case, and hands the hits to `show` as they come. */
export async function searchStrings(
  indexing: IndexView,
  query: string,
  job: Job,
  show: (hits: StringHits) => void,
): Promise<void> {
  const [texts, classNames] = [new Set<string>(), new Set<string>()];
  const hits = (): StringHits => ({
    query,
    texts: [...texts].slice(0, MAX_HITS),
    classNames: [...classNames].slice(0, MAX_HITS),
    isCut: Math.max(texts.size, classNames.size) > MAX_HITS,
  });
  let shown = { count: 0, at: Date.now() };
  function showNew(): void {
    const count = texts.size + classNames.size;
    const isDue = (shown.count === 0 && count >= FIRST_HITS) || Date.now() >= shown.at + SHOW_EVERY_MS;
    if (count === shown.count || !isDue) return;
    show(hits());
    shown = { count, at: Date.now() };
  }
  for (const file of indexing.files.filter((each) => indexing.summaryOf(each).value)) {
    if (texts.size > MAX_HITS) break;
    const strings = await indexing.classes.stringsOf(file, job);
    // A search that was replaced during the read must show nothing.
    await job.checkpoint();
    await strings.search(query, job, (text) => {
      const kind = DESCRIPTOR.test(text) ? classNames : texts;
      if (kind.size <= MAX_HITS) kind.add(text);
      showNew();
      return texts.size <= MAX_HITS;
    });
    showNew();
  }
  show(hits());
}
