import type { Job } from '../../formats/job';
import type { MappedRange } from '../../formats/mapping/mappedMembers';
import { binaryName, splitName } from '../dex/javaNames';
import { onceEach } from '../lists';
import type { Mapping } from './mapping';

export interface Frame {
  className: string;
  member: string;
  line: number | null;
}

/** What else a trace says about one of its frames. */
export interface FrameContext {
  /** For the first frame under an exception, its class. */
  thrown?: string;
  /** Where the frame above it was in an outline. */
  outlineLine?: number;
}

export interface Retraced {
  /** There are several where the mapping cannot tell. */
  candidates: {
    /** The key of the DEX's method, or its name where the mapping leaves it out. */
    holder: string;
    /** The innermost of the inlined frames first. */
    frames: (Frame & { file: string })[];
  }[];
  /** Set for code that R8 moved out of its caller, whose frame has the real place. */
  outlineLine?: number;
}

const covers = ({ lines }: MappedRange, line: number) => lines !== null && lines.from <= line && line <= lines.to;
const memberOf = ({ origins }: MappedRange) => origins[origins.length - 1].member;

/** What ReTrace prints where the mapping names no file. */
const javaFileOf = (className: string) => `${splitName(className).simpleName.replace(/(.)\$.*/, '$1')}.java`;

/** The line of a caller that stands for a line of the outline that it calls. */
function throughOutline(ranges: MappedRange[], line: number, outlineLine: number): number {
  const positions = Object.entries(ranges.find((range) => range.callsite && covers(range, line))?.callsite ?? {});
  // An object's whole-number keys come in rising order.
  return Number(positions.filter(([start]) => Number(start) <= outlineLine).pop()?.[1] ?? line);
}

function originalLine({ lines }: MappedRange, { from, to }: MappedRange['origins'][0], line: number | null) {
  if (from === null) return line;
  if (from === to) return from;
  return line !== null && lines ? from + line - lines.from : null;
}

/** The original frames of one that has the DEX's names. A member that the mapping leaves out kept its name and lines. */
export async function retrace(mapping: Mapping, frame: Frame, context: FrameContext, job: Job): Promise<Retraced> {
  const className = mapping.originalOf(frame.className);
  const named = (await mapping.membersOf(frame.className, job)).get(frame.member) ?? [];
  const ranges = named.filter((range) => memberOf(range).parameters);
  let { line } = frame;
  if (line !== null && context.outlineLine !== undefined) line = throughOutline(ranges, line, context.outlineLine);

  const at = line;
  let matching = at === null ? [] : ranges.filter((range) => covers(range, at));
  if (matching.length === 0 && at !== null) matching = ranges.filter(({ lines }) => !lines);
  // Without a line that the mapping knows, only the methods themselves are known, and not what is inlined in them.
  if (matching.length === 0 && ranges.length > 0) [matching, line] = [ranges, null];
  const knowsInlined = line !== null || ranges.length === 1;

  const stacks = matching.map((range) => {
    const { origins, rewrite } = range;
    const isRewritten = rewrite && context.thrown === binaryName(rewrite.thrown);
    const all = origins.slice(knowsInlined ? Math.min(isRewritten ? rewrite.innerFrames : 0, origins.length - 1) : -1);
    // What is inlined in a method of R8's making is real, even where it has that method's name.
    const written = memberOf(range).isSynthesized && all.length > 1 ? all.slice(0, -1) : all;
    const frames = written.map((origin) => ({
      className: origin.member.owner ?? className,
      member: origin.member.name,
      line: knowsInlined ? originalLine(range, origin, line) : null,
    }));
    return { holder: memberOf(range).key, frames };
  });
  if (stacks.length === 0) stacks.push({ holder: frame.member, frames: [{ ...frame, className }] });

  const candidates: Retraced['candidates'] = [];
  for (const { holder, frames } of onceEach(stacks, (stack) => JSON.stringify(stack.frames))) {
    const withFile = async (each: Frame) => ({
      ...each,
      file: (await mapping.sourceFileOf(each.className)) ?? javaFileOf(each.className),
    });
    candidates.push({ holder, frames: await Promise.all(frames.map(withFile)) });
    await job.checkpoint();
  }
  const isOutline = matching.length === 1 && memberOf(matching[0]).isOutline;
  return { candidates, outlineLine: isOutline ? (line ?? undefined) : undefined };
}
