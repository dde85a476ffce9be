import type { DexClass } from '../../formats/dex/dexClass';
import type { Job } from '../../formats/job';
import { type Frame, type FrameContext, retrace } from '../mapping/retrace';
import { attempt, type Part } from '../part';
import { type ClassRow, classRow, recordsOf } from './classRows';
import type { Hit, Searched } from './hits';
import { isPlatformClass, mappingIdIn } from './javaNames';
import type { LoggedFrame, Named } from './logLines';

export interface FoundFrame {
  hits: Hit[];
  outlineLine?: number;
  isRetraced?: boolean;
}

/** Looks up, letter for letter, the classes and frames of one log. */
export class FrameLookup {
  private readonly read = new Map<string, Promise<Part<DexClass>>>();

  constructor(
    private readonly searched: Searched,
    private readonly job: Job,
  ) {}

  /** By its original name. Of several copies, the one that Android uses. */
  rowOf(className: string): ClassRow | null {
    const [record] = recordsOf(this.searched.version, className);
    return record === undefined ? null : classRow(this.searched.version, record);
  }

  /** A phone prints the DEX's own names and source file. A console that has the mapping prints the originals. */
  async isOriginal({ className, file }: LoggedFrame): Promise<boolean> {
    const { mapping } = this.searched;
    if (!mapping || mapping.isOnlyOriginal(className)) return mapping !== null;
    const row = /\.(?:java|kt)$/.test(file) && mapping.byDexName.has(className) && this.rowOf(className);
    const inDex = row && row.defined && (await this.contentsOf(row)).value;
    return !!inDex && inDex.sourceFile !== file;
  }

  async named({ className: written, member, isSought }: Named): Promise<Hit[]> {
    const className = this.searched.mapping?.originalOf(written) ?? written;
    const row = this.rowOf(className);
    const remark = isSought && !row?.defined ? 'sought' : await this.remarkOn(row, member);
    const hits: Hit[] = [{ className, member, row, remark }];
    // Source code writes an inner class with a dot, by which no class loader finds it.
    for (let inner = className; !row && inner.includes('.');) {
      inner = inner.replace(/\.(?=[^.]*$)/, () => '$');
      const other = this.rowOf(inner);
      if (other) hits.push({ className: inner, member, row: other, remark: 'offered' });
    }
    return hits;
  }

  /** `context` is null for a frame that has its original names. */
  async frame({ className, member, file, line }: LoggedFrame, context: FrameContext | null): Promise<FoundFrame> {
    const { mapping, mappingIds } = this.searched;
    const asWritten = { className, member, origin: { file, line } };
    const id = mappingIdIn(file);
    if (id !== null && mappingIds.length > 0 && !mappingIds.some((known) => known.startsWith(id))) {
      return { hits: [{ ...asWritten, row: null, remark: 'otherBuild' }] };
    }
    const row = this.rowOf(context && mapping ? mapping.originalOf(className) : className);
    const remark = isPlatformClass(className) ? undefined : await this.remarkOn(row, member);
    if (!context || !mapping?.maps(className)) return { hits: [{ ...asWritten, row, remark }] };

    const frame: Frame = { className, member, line };
    const { value } = await attempt({ part: className, apk: null }, () => retrace(mapping, frame, context, this.job));
    if (!value) return { hits: [{ ...asWritten, row, remark: 'unread' }] };
    const { candidates, outlineLine } = value;
    const hits = candidates.flatMap(({ holder, frames }, i) =>
      frames.map(({ file, line, ...names }, depth): Hit => ({
        ...names,
        row,
        holder,
        remark,
        origin: { file, line, isInlined: depth < frames.length - 1 },
        candidate: candidates.length > 1 ? [i + 1, candidates.length] : undefined,
      })),
    );
    return { hits, outlineLine, isRetraced: true };
  }

  private async remarkOn(row: ClassRow | null, member: string | undefined): Promise<Hit['remark']> {
    if (!row || member === undefined) return undefined;
    const { value } = await this.contentsOf(row);
    if (!value) return 'unread';
    return [value.methods, value.fields].some((all) => all.some(({ name }) => name === member))
      ? undefined
      : 'noSuchMember';
  }

  private contentsOf(row: ClassRow): Promise<Part<DexClass>> {
    const contents =
      this.read.get(row.dexName) ??
      attempt({ part: row.className, apk: null }, () => this.searched.classes.inDex(row, this.job));
    this.read.set(row.dexName, contents);
    return contents;
  }
}
