import { type ByteSource, windowOn } from '../../formats/bytes';
import type { Job } from '../../formats/job';
import { type MappedMembers, readMappedMembers, readSourceFile } from '../../formats/mapping/mappedMembers';
import { type MappedClass, type MappingFile, readMappingFile } from '../../formats/mapping/mappingFile';
import { searchMembers } from '../../formats/mapping/searchMembers';

// It stands for a class that is gone from the DEX, but whose code was inlined there.
const REMOVED = 'R8$$REMOVED$$CLASS$$';
// Compose adds it for its own traces, and no DEX has it.
const COMPOSE = '$$compose';
// A trace goes back and forth among a few classes.
const KEPT_CLASSES = 32;

/** A build's mapping file. It holds the classes' names, and reads their members when they are wanted. */
export class Mapping {
  readonly id: string | null;
  readonly byDexName = new Map<string, MappedClass>();
  private readonly byOriginal = new Map<string, MappedClass>();
  private compose: MappedClass | undefined;
  private readonly lastRead = new Map<MappedClass, MappedMembers>();

  static async read(name: string, source: ByteSource, job: Job): Promise<Mapping> {
    const file = await readMappingFile(source, job);
    const mapping = new Mapping(name, source, file);
    for (let i = 0; i < file.classes.length; i++) {
      const mapped = file.classes[i];
      mapping.byOriginal.set(mapped.original, mapped);
      if (mapped.dexName === COMPOSE) mapping.compose = mapped;
      else if (!mapped.dexName.startsWith(REMOVED)) mapping.byDexName.set(mapped.dexName, mapped);
      if (i % 1024 === 0) await job.checkpoint();
    }
    return mapping;
  }

  private constructor(
    readonly name: string,
    readonly source: ByteSource,
    private readonly file: MappingFile,
  ) {
    this.id = file.id;
  }

  /** A class that kept its name can be absent from the file. */
  originalOf(dexName: string): string {
    return this.byDexName.get(dexName)?.original ?? dexName;
  }

  /** Null for a class that the file does not list, or that is gone from the DEX. */
  dexNameOf(original: string): string | null {
    const dexName = this.byOriginal.get(original)?.dexName;
    return dexName && this.byDexName.has(dexName) ? dexName : null;
  }

  /** The lines for a class as a frame names it. */
  maps(dexName: string): MappedClass | undefined {
    return dexName === COMPOSE ? this.compose : this.byDexName.get(dexName);
  }

  /** Hands over each class of the DEX that has a member whose original name begins with one of these. */
  forEachClassWith(starts: string[], job: Job, take: (dexName: string, start: string) => Promise<void>): Promise<void> {
    return searchMembers(this.source, this.file.classes, starts, job, async ({ dexName }, start) => {
      if (this.byDexName.has(dexName)) await take(dexName, start);
    });
  }

  /** True for a name that no frame of the DEX can have. */
  isOnlyOriginal(name: string): boolean {
    return this.byOriginal.has(name) && !this.byDexName.has(name);
  }

  async membersOf(dexName: string, job: Job): Promise<MappedMembers> {
    const mapped = this.maps(dexName);
    if (!mapped) return new Map();
    const { lastRead } = this;
    const members = lastRead.get(mapped) ?? (await readMappedMembers(this.blockOf(mapped), job));
    if (lastRead.set(mapped, members).size > KEPT_CLASSES) lastRead.delete([...lastRead.keys()][0]);
    return members;
  }

  async sourceFileOf(original: string): Promise<string | null> {
    const mapped = this.byOriginal.get(original);
    return mapped ? readSourceFile(this.blockOf(mapped)) : null;
  }

  private blockOf({ start, end }: MappedClass): ByteSource {
    return windowOn(this.source, start, end - start);
  }
}
