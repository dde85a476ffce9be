import type { DexField, DexMethod } from '../formats/dex/dexClass';
import type { ClassRow } from '../inspect/dex/classRows';
import type { Hit } from '../inspect/dex/hits';
import type { Doubt, IndexView } from '../inspect/dex/indexView';
import { isPlatformClass, mappingIdIn, parentOf, qualified, splitName } from '../inspect/dex/javaNames';
import { nameSome } from '../inspect/text';
import type { PillSpec } from '../ui/Pill';
import { placeOf } from './dexFiles';

export const NOT_LOADED: PillSpec = { text: 'not loaded', tone: 'caution' };

/** Why the source can have a class or method that the DEX lacks. */
export function describeShrinking({ looksObfuscated, mapping }: IndexView, className: string): string | null {
  if (mapping || !looksObfuscated || isPlatformClass(className.toLowerCase())) return null;
  return 'Names here look obfuscated, so unless it is Android’s, it may have been renamed.';
}

export const namespaceName = (path: string): string => path || '(unnamed package)';

export const DUPLICATE: PillSpec = { text: 'duplicate', tone: 'caution' };

/** Which copy counts, of a class that several files define. */
export function describeDuplicate({ duplicate, file }: ClassRow, doubt: Doubt): string | null {
  if (!duplicate) return null;
  const [first] = duplicate;
  let uses = first === file ? 'Android uses this one.' : `Android uses the one in ${placeOf(first)}.`;
  if (first.notLoaded) uses = 'Android loads none of the files that define it.';
  return doubt ? `Of the copies found, ${uses}` : uses;
}

/** Of a class that has no definition in the index. */
export function describeAbsence(doubt: Doubt): string {
  if (doubt === null) return 'Not in this package';
  if (doubt === 'partial') return 'Not in this part of the app';
  return doubt === 'waiting' ? 'Not found so far' : 'Not in the files that were read';
}

export const describeReferenced = (doubt: Doubt): string =>
  doubt === null ? 'Referenced only' : `Referenced · ${describeAbsence(doubt).toLowerCase()}`;

/** Of a member that R8 moved here, or made of several. */
export function describeOriginals({ originals = [] }: DexField | DexMethod): string | null {
  if (originals.length < 2 && !originals[0]?.owner) return null;
  return `From ${nameSome(originals.map(({ owner, name }) => qualified(splitName(owner ?? '').simpleName, name)))}`;
}

export function describeOrigin({ file, line }: NonNullable<Hit['origin']>): string {
  const name = mappingIdIn(file) === null ? file : '';
  return !line ? name : name ? `${name}:${line}` : `line ${line}`;
}

const REMARKS = {
  noSuchMember: 'Its class defines no such member',
  unread: 'Its members could not be read',
  offered: 'Another name: an inner class has a $',
  otherBuild: 'Of another build, by its mapping id',
};

function describePresence({ className, row, member, origin, remark }: Hit, doubt: Doubt): string | null {
  if (remark === 'noSuchMember' && !row?.defined) return doubt ? 'Not referenced in what was read' : 'Not referenced';
  if (remark && remark !== 'sought') return REMARKS[remark];
  if (!row) return describeAbsence(doubt);
  if (!row.defined) {
    if (remark && !isPlatformClass(className))
      return `${doubt ? describeAbsence(doubt) : 'Absent'}: the code names it, but no file defines it`;
    return member && !origin && !remark ? 'Used by this package' : describeReferenced(doubt);
  }
  if (row.duplicate || row.file.notLoaded) return placeOf(row.file);
  return className === row.className ? null : `Inside ${row.dexName}`;
}

/** Whose it is, its namespace, and what the DEX says of it. */
export const describeHit = (hit: Hit, owner: string | undefined, doubt: Doubt): string =>
  [owner, parentOf(hit.className), describePresence(hit, doubt)].filter(Boolean).join(' · ');

export function describeBuild({ compiler, looksObfuscated, complete }: IndexView): string {
  if (!complete) return 'Indexing…';
  const { tool, mode } = compiler.value ?? {};
  let built = `${tool === 'R8' ? 'Shrunk' : 'Built'} with ${tool}${mode ? ` in ${mode} mode` : ''}.`;
  if (!tool) built = compiler.unread ? 'The compiler is unknown.' : 'The compiler is not recorded.';
  return looksObfuscated ? `${built} Names look obfuscated.` : built;
}
