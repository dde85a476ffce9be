import { type ByteSource, readWhole } from '../../formats/bytes';
import { type DexClass, readDexClass, readReferencedClass } from '../../formats/dex/dexClass';
import { findMemberNames, type MemberName } from '../../formats/dex/dexMemberNames';
import { DexStrings } from '../../formats/dex/dexStrings';
import { DexTables } from '../../formats/dex/dexTables';
import { FormatError } from '../../formats/errors';
import type { Job } from '../../formats/job';
import { onceEach } from '../lists';
import type { Mapping } from '../mapping/mapping';
import { originalClass } from '../mapping/originalClass';
import { valueOf } from '../part';
import { compareText } from '../text';
import type { ClassRow } from './classRows';
import type { ClassTree } from './classTree';
import type { Shard } from './namespace';
import type { DexFile } from './types';

export type ClassAddress = Pick<ClassRow, 'dexName' | 'defined' | 'file'>;

/** Reads single classes from the indexed files, by the names that they have there. */
export class ClassReader {
  private lastRead: { file: number; bytes: Uint8Array } | undefined;

  constructor(
    readonly tree: ClassTree,
    private readonly files: DexFile[],
    private readonly sourceOf: (file: DexFile) => ByteSource,
    private readonly mapping?: Mapping,
  ) {}

  /** As it is shown. One that is only referenced has the members that the package names. */
  async read(address: ClassAddress, job: Job): Promise<DexClass> {
    const found = await this.inDex(address, job);
    return this.mapping ? originalClass(this.mapping, found, job) : found;
  }

  async inDex({ dexName, defined, file }: ClassAddress, job: Job): Promise<DexClass> {
    const { tree, files } = this;
    const record = tree.definitionsOf(dexName).find((each) => files[tree.runOf(each).shard.file] === file);
    return defined && record !== undefined ? this.record(record, job) : this.references(dexName, job);
  }

  async record(record: number, job: Job): Promise<DexClass> {
    return readDexClass(await this.tablesOf(this.tree.runOf(record).shard, job), this.tree.columns.classDefs[record]);
  }

  stringsOf(file: DexFile, job: Job): Promise<DexStrings> {
    return DexStrings.read(this.sourceOf(file), valueOf(file.headers), job);
  }

  membersBeginning({ file, header }: Shard, start: string, job: Job, take: (found: MemberName[]) => void) {
    return findMemberNames(this.sourceOf(this.files[file]), header, start, job, take);
  }

  private async references(className: string, job: Job): Promise<DexClass> {
    const { tree } = this;
    const ofFiles: DexClass[] = [];
    for (const record of tree.recordsNamed(className)) {
      const { shard } = tree.runOf(record);
      ofFiles.push(readReferencedClass(await this.tablesOf(shard, job), record - shard.first));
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

  private async tablesOf({ file, header }: Shard, job: Job): Promise<DexTables> {
    const source = this.sourceOf(this.files[file]);
    if (this.lastRead?.file !== file) this.lastRead = { file, bytes: await readWhole(source, 'dexBytes', job) };
    return new DexTables(this.lastRead.bytes, header);
  }
}
