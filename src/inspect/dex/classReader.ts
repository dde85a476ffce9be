import type { ByteSource } from '../../formats/bytes';
import { type DexClass, readDexClass, readReferencedClass } from '../../formats/dex/dexClass';
import { findMemberNames, type MemberName } from '../../formats/dex/dexMemberNames';
import { DexStrings } from '../../formats/dex/dexStrings';
import type { StringExtent } from '../../formats/dex/dexStringsExtent';
import { PagedBytes } from '../../formats/dex/pagedBytes';
import { FormatError } from '../../formats/errors';
import type { Job } from '../../formats/job';
import { onceEach } from '../lists';
import type { Mapping } from '../mapping/mapping';
import { originalClass } from '../mapping/originalClass';
import { type Part, valueOf } from '../part';
import { compareText } from '../text';
import type { ClassRow } from './classRows';
import type { ClassTree } from './classTree';
import type { Shard } from './namespace';
import type { DexFile } from './types';

/** Where an indexed file's bytes are, in the package or the cache, and where its strings lie in them. */
export interface KeptFile {
  source: Part<ByteSource>;
  extent: Part<StringExtent>;
}

export type ClassAddress = Pick<ClassRow, 'dexName' | 'defined' | 'file'>;

/** Reads single classes from the indexed files, by the names that they have there. */
export class ClassReader {
  private lastRead: { file: DexFile; pages: PagedBytes } | undefined;

  constructor(
    readonly tree: ClassTree,
    private readonly files: DexFile[],
    private readonly keptOf: (file: DexFile) => KeptFile,
    private readonly mapping?: Mapping,
  ) {}

  /** As it is shown. One that is only referenced has the members that the package names. */
  async read(address: ClassAddress, job: Job): Promise<DexClass> {
    const found = await this.inDex(address, job);
    return this.mapping ? originalClass(this.mapping, found, job) : found;
  }

  inDex({ dexName, defined, file }: ClassAddress, job: Job): Promise<DexClass> {
    return defined ? this.definition(dexName, file) : this.references(dexName, job);
  }

  /** The definition that a file has of a class. */
  async definition(className: string, file: DexFile): Promise<DexClass> {
    const { tree, files } = this;
    const record = tree.definitionsOf(className).find((each) => files[tree.runOf(each).shard.file] === file);
    if (record === undefined) throw new FormatError('its file does not define it');
    return this.record(record);
  }

  async record(record: number): Promise<DexClass> {
    const { file, header } = this.tree.runOf(record).shard;
    return readDexClass(this.pagesOf(file), header, this.tree.columns.classDefs[record]);
  }

  stringsOf(file: DexFile, job: Job): Promise<DexStrings> {
    const { source, extent } = this.keptOf(file);
    return DexStrings.read(valueOf(source), valueOf(extent), job);
  }

  async membersBeginning({ file, header }: Shard, start: string, job: Job, take: (found: MemberName[]) => void) {
    const strings = await this.stringsOf(this.files[file], job);
    await findMemberNames(valueOf(this.keptOf(this.files[file]).source), header, strings, start, job, take);
  }

  private async references(className: string, job: Job): Promise<DexClass> {
    const { tree } = this;
    const ofFiles: DexClass[] = [];
    for (const record of tree.recordsNamed(className)) {
      const { file, header, first } = tree.runOf(record).shard;
      ofFiles.push(await readReferencedClass(this.pagesOf(file), header, record - first));
      await job.checkpoint();
    }
    if (ofFiles.length === 0) throw new FormatError('no file names it');
    const merged = <T extends { name: string }>(members: T[]) =>
      onceEach(members, (member) => JSON.stringify(member)).sort((a, b) => compareText(a.name, b.name));
    return {
      ...ofFiles[0],
      fields: merged(ofFiles.flatMap(({ fields }) => fields)),
      methods: merged(ofFiles.flatMap(({ methods }) => methods)),
    };
  }

  private pagesOf(position: number): PagedBytes {
    const file = this.files[position];
    if (this.lastRead?.file !== file)
      this.lastRead = { file, pages: new PagedBytes(valueOf(this.keptOf(file).source)) };
    return this.lastRead.pages;
  }
}
