import type { Job } from '../../formats/job';
import { MB } from '../../formats/limits';
import { findHolders } from '../mapping/holders';
import type { FrameContext } from '../mapping/retrace';
import { type FoundFrame, FrameLookup } from './frameLookup';
import type { Hit, Searched, SearchResults } from './hits';
import { isPlatformClass } from './javaNames';
import type { LoggedFrame } from './logLines';
import { type Stack, stacksIn } from './logStacks';

export const MAX_LOG_LENGTH = 2 * MB;

const frameText = ({ before, after, file }: LoggedFrame, { className, member, origin }: Hit) =>
  `${before}${className}.${member}(${file === 'Native Method' ? file : origin?.file}${origin?.line == null ? '' : `:${origin.line}`})${after}`;

/** Replaces whole names only. */
const renamed = (line: string, from: string, to: string) =>
  line.replace(/[^\s"'(),:;]+/g, (name) => (name === from ? to : name));

/** A log's exceptions and frames in their order, and its text with the original names. */
export async function readLog(searched: Searched, text: string, job: Job): Promise<SearchResults> {
  const { mapping } = searched;
  const lookup = new FrameLookup(searched, job);
  // A log's crash is at its end.
  const start = text.length > MAX_LOG_LENGTH ? text.indexOf('\n', text.length - MAX_LOG_LENGTH) + 1 : 0;
  const lines = text.slice(start).split('\n');
  const rows: (Hit | string)[] = [];
  const known = new Map<string, FoundFrame>();

  async function read({ thrown, lines: items }: Stack): Promise<void> {
    let isOriginal = false;
    for (const item of mapping ? items : []) isOriginal ||= 'frame' in item && (await lookup.isOriginal(item.frame));
    if (thrown) {
      const [hit] = await lookup.named(thrown);
      const [written, title] = [thrown, hit].map(({ className }) => thrown.lead + className + thrown.message);
      const [line, from] = [lines[thrown.at], lines[thrown.at].lastIndexOf(written)];
      lines[thrown.at] = line.slice(0, from) + title + line.slice(from + written.length);
      rows.push(title, ...(hit.row?.defined ? [hit] : []));
    }
    let context: FrameContext = { thrown: thrown?.className };
    let outline = { at: 0, rows: 0 };
    for (const item of items) {
      if (job.due) await job.checkpoint();
      if ('named' in item) {
        for (const named of item.named) {
          const hits = await lookup.named(named);
          if (!named.member) lines[item.at] = renamed(lines[item.at], named.className, hits[0].className);
          rows.push(...hits);
        }
        continue;
      }
      const { at, frame } = item;
      const key = [
        frame.className,
        frame.member,
        frame.file,
        frame.line,
        isOriginal,
        context.thrown,
        context.outlineLine,
      ].join();
      const found = known.get(key) ?? (await lookup.frame(frame, isOriginal ? null : context));
      known.set(key, found);
      // An outline's frame only says where in its caller the code was.
      if (context.outlineLine !== undefined) {
        rows.length = outline.rows;
        delete lines[outline.at];
      }
      [context, outline] = [{ outlineLine: found.outlineLine }, { at, rows: rows.length }];
      const lineEnd = lines[at].endsWith('\r') ? '\r' : '';
      if (found.isRetraced) lines[at] = found.hits.map((hit) => frameText(frame, hit) + lineEnd).join('\n');
      for (const hit of found.hits) rows.push(hit);
    }
  }

  let crashAt = null;
  for (const stack of await stacksIn(lines, job)) {
    if (stack.isFatal) crashAt = rows.length;
    if (stack.heading) rows.push(stack.heading);
    await read(stack);
  }

  // What has its original names, as Compose's frames do once retraced, is in the method that it was inlined or merged into.
  const frames = rows.map((hit) =>
    mapping &&
    typeof hit !== 'string' &&
    hit.origin &&
    hit.member &&
    !(hit.holder && hit.row) &&
    hit.remark !== 'otherBuild' &&
    !isPlatformClass(hit.className)
      ? { className: hit.className, member: hit.member, line: hit.origin.line }
      : null,
  );
  for (const [i, { className, holder, isInlined }] of mapping ? await findHolders(mapping, frames, job) : []) {
    const hit = rows[i] as Required<Hit>;
    rows[i] = { ...hit, row: lookup.rowOf(className), holder, remark: undefined, origin: { ...hit.origin, isInlined } };
  }
  return { rows, isCut: start > 0, log: { retraced: text.slice(0, start) + lines.flat().join('\n'), crashAt } };
}
