import type { Job } from '../../formats/job';
import { frameIn, type LoggedFrame, type Named, namedIn, type Thrown, thrownIn } from './logLines';

/** An exception or a thread, with what its lines name. `at` is the index of a line. */
export interface Stack {
  /** The line above frames that are no exception's. */
  heading?: string;
  thrown?: Thrown & { at: number };
  isFatal?: boolean;
  lines: ({ at: number } & ({ frame: LoggedFrame } | { named: Named[] }))[];
}

// Longer than any line that names a class.
const MAX_LINE_LENGTH = 1000;
// What a thread's dump has between its frames.
const AMONG_FRAMES = /^\s*$|- (?:locked|waiting|sleeping)|^\s*(?:\||native:)/;

/** What stays the same in the lines that one tag logs. */
const tagOf = (prefix: string) => prefix.replace(/[\d\s]|at \S*$/g, '');

/** Divides a log's lines, in their order. */
export async function stacksIn(whole: string[], job: Job): Promise<Stack[]> {
  const lines = whole.map((line) => line.slice(0, MAX_LINE_LENGTH).trimEnd());
  const frames: (LoggedFrame | null)[] = [];
  /** The lines that have frames under them. Those of other tags can come between. */
  const heads = new Set<number>();
  for (let at = 0; at < lines.length; at++) {
    if (at % 16 === 0 && job.due) await job.checkpoint();
    const frame = (frames[at] = frameIn(lines[at]));
    const tag = frame && !frames[at - 1] ? tagOf(frame.before) : null;
    if (tag === null) continue;
    let above = at - 1;
    while (above >= 0 && !frames[above] && (AMONG_FRAMES.test(lines[above]) || !tagOf(lines[above]).startsWith(tag)))
      above--;
    heads.add(above);
  }

  const stacks: Stack[] = [{ lines: [] }];
  let [isFatal, isInMessage] = [false, false];
  for (let at = 0; at < lines.length; at++) {
    if (at % 16 === 0 && job.due) await job.checkpoint();
    const frame = frames[at];
    const line = lines[at];
    isFatal ||= line.includes('FATAL EXCEPTION');
    // A message of several lines comes between an exception and its frames.
    const isHead = heads.has(at) && !frame && (isFatal || !isInMessage);
    const thrown: Thrown | null = frame ? null : thrownIn(line, isHead);
    if (thrown || isHead) {
      stacks.push({ ...(thrown ? { thrown: { ...thrown, at } } : { heading: line.trim() }), isFatal, lines: [] });
      isFatal = false;
    }
    if (thrown || frame) isInMessage = !frame;
    const named = frame ? [] : namedIn(line);
    if (frame || named.length > 0) stacks[stacks.length - 1].lines.push(frame ? { at, frame } : { at, named });
  }
  return stacks;
}
