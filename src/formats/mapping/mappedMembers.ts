import { type ByteSource, fromModifiedUtf8, readHead } from '../bytes';
import { FormatError } from '../errors';
import type { Job } from '../job';
import { enforce } from '../limits';
import { forEachLine } from './lines';

/** A field or method as its source has it. All of a class's lines about it share one of these. */
export interface OriginalMember {
  /** Tells it from the class's other members, overloads included. It ends with a space and its name in the DEX. */
  key: string;
  /** Null for the class whose lines these are. */
  owner: string | null;
  name: string;
  type: string;
  /** Null for a field. */
  parameters: string[] | null;
  /** Its descriptor in the DEX, where the file gives one. */
  residual: string | null;
  isSynthesized: boolean;
  /** R8 made it of code that several methods had in common. */
  isOutline: boolean;
}

/** Some lines of a member of the DEX, or all of it, and where that code came from. */
export interface MappedRange {
  /** Null for all of it. */
  lines: { from: number; to: number } | null;
  /** The innermost of the inlined methods first, and the member itself last. A null `from` keeps the DEX's line. */
  origins: { member: OriginalMember; from: number | null; to: number | null }[];
  /** Where it calls an outline: for each line of that, the line here that stands for it. */
  callsite?: Record<string, unknown>;
  /** R8's own null checks throw in the place of the innermost frames. */
  rewrite?: { thrown: string; innerFrames: number };
}

/** By the member's name in the DEX. */
export type MappedMembers = Map<string, MappedRange[]>;

const MEMBER_LINE = /^(?:(\d+):(\d+):)?(\S+) ([^(]+)(?:\(([^)]*)\)(?::(\d+)(?::(\d+))?)?)? -> (\S+)$/;
const SOURCE_FILE_BYTES = 512;

export const isMemberLine = (text: string): boolean => MEMBER_LINE.test(text);

function memberOf(key: string, type: string, qualified: string, list: string | undefined): OriginalMember {
  const dot = qualified.lastIndexOf('.');
  return {
    key,
    owner: dot < 0 ? null : qualified.slice(0, dot),
    name: qualified.slice(dot + 1),
    type,
    parameters: list === undefined ? null : list.split(',').filter(Boolean),
    residual: null,
    isSynthesized: false,
    isOutline: false,
  };
}

/** What a comment says of the line before it, where it is R8's JSON. */
function noteOf(comment: string): Record<string, unknown> {
  try {
    return Object(JSON.parse(comment.slice(1)));
  } catch {
    return {};
  }
}

function applyNote({ id, signature, positions, conditions, actions }: Record<string, unknown>, range: MappedRange) {
  const { member } = range.origins[range.origins.length - 1];
  switch (id) {
    case 'com.android.tools.r8.synthesized':
      member.isSynthesized = true;
      break;
    case 'com.android.tools.r8.outline':
      member.isOutline = true;
      break;
    case 'com.android.tools.r8.residualsignature':
      if (typeof signature === 'string') member.residual = signature;
      break;
    case 'com.android.tools.r8.outlineCallsite':
      range.callsite = Object(positions);
      break;
    case 'com.android.tools.r8.rewriteFrame': {
      const rule = /^\[\["throws\((L[^;]+;)\)"\],\["removeInnerFrames\((\d+)\)"\]\]$/;
      const [, thrown, count] = rule.exec(JSON.stringify([conditions, actions])) ?? [];
      if (thrown) range.rewrite = { thrown, innerFrames: Number(count) };
    }
  }
}

const numberOf = (digits: string | undefined) => (digits === undefined ? null : Number(digits));

/** `block` is the lines between one class line and the next. */
export async function readMappedMembers(block: ByteSource, job: Job): Promise<MappedMembers> {
  enforce('mappedClassBytes', block.size);
  const members: MappedMembers = new Map();
  const originals = new Map<string, OriginalMember>();
  let range: MappedRange | undefined;
  let lastSlot = '';
  await forEachLine(block, 'all', job, ({ text }) => {
    if (text.startsWith('#')) return range && applyNote(noteOf(text), range);
    const match = MEMBER_LINE.exec(text);
    if (!match) throw new FormatError('its lines in the mapping file are damaged');
    const [, from, to, type, name, list, originalFrom, originalTo, dexName] = match;
    // A note follows only the first line about a member, and holds for the others.
    const key = `${type} ${name}(${list}) ${dexName}`;
    let member = originals.get(key);
    if (!member) originals.set(key, (member = memberOf(key, type, name, list)));

    const slot = `${from}:${to} ${dexName}`;
    // Overloads can share a line too, but only a caller says which of its own lines has the call.
    if (!range || slot !== lastSlot || from === undefined || originalFrom === undefined) {
      range = { lines: from === undefined ? null : { from: Number(from), to: Number(to) }, origins: [] };
      if (!members.get(dexName)?.push(range)) members.set(dexName, [range]);
    }
    lastSlot = slot;
    range.origins.push({ member, from: numberOf(originalFrom), to: numberOf(originalTo ?? originalFrom) });
  });
  return members;
}

/** R8 notes it right under the class line, and for a class of its own making notes no file's name. */
export async function readSourceFile(block: ByteSource): Promise<string | null> {
  const head = fromModifiedUtf8(await readHead(block, SOURCE_FILE_BYTES));
  return /"id":"sourceFile","fileName":"([^"]+\.[^"]+)"/.exec(head)?.[1] ?? null;
}
