import { createStore, type StoreApi } from 'zustand/vanilla';
import { type ByteSource, readWhole, sourceOf } from '../../formats/bytes';
import { countTypes } from '../../formats/dex/dexCounts';
import { readCompilerMarkers } from '../../formats/dex/dexMarkers';
import { measureSections } from '../../formats/dex/dexSections';
import type { StringExtent } from '../../formats/dex/dexStringsExtent';
import { DexTables } from '../../formats/dex/dexTables';
import { Cancelled, causeOf } from '../../formats/errors';
import type { Job } from '../../formats/job';
import { enforce } from '../../formats/limits';
import type { ZipReader } from '../../formats/zip/zipArchive';
import type { ZipEntry } from '../../formats/zip/zipDirectory';
import type { Artifact } from '../libraries/artifacts';
import { sumOf } from '../lists';
import { Mapping } from '../mapping/mapping';
import { type RenamedTree, renameTree } from '../mapping/renamedTree';
import { checkSameBuild } from '../mapping/sameBuild';
import type { PackageFacts } from '../model';
import { attempt, type Part, valueOf } from '../part';
import { scanStrings, type StringFinds } from '../strings/scanStrings';
import { ClassReader, type KeptFile } from './classReader';
import { ClassTree } from './classTree';
import { totalCount } from './dexFiles';
import { type Turn, turnsOf } from './dexQueue';
import { type DexSummary, gapIn, IndexView, whereIs } from './indexView';
import type { DexFile } from './types';

/** Where inflated files are kept, outside memory. */
export interface DexStorage {
  spill(source: ByteSource, job: Job): Promise<ByteSource>;
  /** Has the device inflate an entry straight into storage. Null where it did not. */
  unpack(reader: ZipReader, entry: ZipEntry): Promise<ByteSource | null>;
}

/** A file whose turn has come, with the copy that the device made of it. */
interface Fetched {
  holder: ZipReader;
  copy: ByteSource | null;
}

/** The classes and strings of a package's DEX files, read one file at a time, and its records of libraries. */
export class DexIndex {
  readonly files: DexFile[];
  readonly tree = new ClassTree();
  readonly classes: ClassReader;
  readonly view: StoreApi<IndexView>;
  readonly progress = createStore(() => 0);
  private readonly summaries = new Map<DexFile, Part<DexSummary>>();
  private readonly sources = new Map<DexFile, Part<ByteSource>>();
  private readonly extents = new Map<DexFile, Part<StringExtent>>();
  private readonly finds: StringFinds = { signs: new Map(), addresses: new Map() };
  private artifacts: Part<Artifact[]> = { value: [] };
  private readonly queue: Turn[];
  private building: Promise<void> | undefined;
  private lastInner: { apk: ZipEntry; archive: ZipReader } | undefined;

  constructor(
    private readonly facts: PackageFacts,
    private readonly storage: DexStorage,
    private readonly openArchive: () => Promise<ZipReader>,
    private readonly readArtifacts: () => Promise<Artifact[]> = async () => [],
  ) {
    // Until a bundle is read, it is not known which APKs count.
    this.files = facts.complete ? facts.dexFiles.found : [];
    this.classes = this.newReader();
    this.queue = turnsOf(this.admitted());
    this.view = createStore(() => this.newView());
  }

  /** Reads the files, once. Resolves when all are done, or the archive's job is cancelled. */
  start(): Promise<void> {
    return (this.building ??= this.openArchive().then((archive) => this.build(archive)));
  }

  /** Publishes a view under a mapping file's original names. Rejects with the cause where the file is refused. */
  async applyMapping(name: string, source: ByteSource, job: Job): Promise<void> {
    await this.start();
    job.plan(source.size);
    job.step(source.size);
    const mapping = await Mapping.read(name, source, job);
    const { mappingIds, gaps } = this.view.getState();
    const isWhole = gaps.length === 0 && !this.facts.partial;
    await checkSameBuild(mapping, { tree: this.tree, mappingIds, isWhole }, job);
    const renamed = await renameTree(this.tree, mapping, job);
    await job.checkpoint();
    this.view.setState(this.newView(renamed), true);
  }

  removeMapping(): void {
    this.view.setState(this.newView(), true);
  }

  /** The headers say which files fit the limits, so the others are refused without being unpacked. */
  private admitted(): DexFile[] {
    let classes = 0;
    let types = 0;
    return this.files.filter((file) => {
      const admission = attemptNow(file, () => {
        const headers = valueOf(file.headers);
        enforce('dexBytes', file.entry.sizeBytes);
        enforce('indexedClasses', classes + totalCount(headers, 'classes'));
        enforce('indexedTypes', types + totalCount(headers, 'types'));
        classes += totalCount(headers, 'classes');
        types += totalCount(headers, 'types');
      });
      if (admission.unread) this.summaries.set(file, admission);
      return !admission.unread;
    });
  }

  private async build(archive: ZipReader): Promise<void> {
    const { job } = archive;
    job.onProgress = (fraction) => this.progress.setState(fraction);
    job.plan(sumOf(this.queue, ({ bytes }) => bytes));
    try {
      if (this.facts.complete)
        this.artifacts = await attempt({ part: 'The build records', apk: null }, this.readArtifacts);
      // Otherwise they show with the first file.
      if (this.summaries.size === this.files.length) this.view.setState(this.newView(), true);
      for (let turn = this.fetchNext(archive); turn;) {
        const { file, fetched } = turn;
        const bytes = await attempt(whereIs(file), async () => this.load(file, await fetched));
        // The device unpacks the next file while this one is indexed.
        turn = this.fetchNext(archive);
        this.summaries.set(
          file,
          bytes.unread ? bytes : await attempt(whereIs(file), () => this.add(file, bytes.value, job)),
        );
        this.view.setState(this.newView(), true);
      }
    } catch (error) {
      if (!(error instanceof Cancelled)) throw error;
    } finally {
      this.lastInner = undefined;
    }
  }

  private keptOf(file: DexFile): KeptFile {
    const unread = { unread: gapIn(file, 'it has not been read') };
    return { source: this.sources.get(file) ?? unread, extent: this.extents.get(file) ?? unread };
  }

  private newReader(mapping?: Mapping): ClassReader {
    return new ClassReader(this.tree, this.files, (file) => this.keptOf(file), mapping);
  }

  private newView(renamed?: RenamedTree): IndexView {
    const { tree, files, finds, artifacts } = this;
    const classes = renamed ? this.newReader(renamed.mapping) : this.classes;
    return new IndexView({ tree, files, classes, finds, artifacts, ...renamed }, this.facts, new Map(this.summaries));
  }

  private fetchNext(outer: ZipReader): { file: DexFile; fetched: Promise<Fetched> } | undefined {
    const turn = this.queue.shift();
    if (!turn) return undefined;
    outer.job.step(turn.bytes);
    const fetched = this.fetch(outer, turn.file);
    // Its failure is met when the file's turn comes, unless the job has stopped by then.
    fetched.catch(() => {});
    return { file: turn.file, fetched };
  }

  private async fetch(outer: ZipReader, { apk, entry }: DexFile): Promise<Fetched> {
    this.tree.checkRoom();
    // Keeping it open lets a deflated APK go on from its last DEX.
    if (apk && this.lastInner?.apk !== apk) this.lastInner = { apk, archive: await outer.inner(apk) };
    const holder = (apk && this.lastInner?.archive) ?? outer;
    return { holder, copy: await this.storage.unpack(holder, entry) };
  }

  private async load(file: DexFile, { holder, copy }: Fetched): Promise<Uint8Array> {
    this.tree.checkRoom();
    const { job } = holder;
    const data = copy ?? (await holder.open(file.entry)).data;
    const bytes = await readWhole(data, 'dexBytes', job);
    // Without room to spill, the tree and the search still work; only a class's page says why it cannot.
    const keep = () => (data.sequential ? this.storage.spill(sourceOf(bytes), job) : data);
    this.sources.set(file, await attempt(whereIs(file), keep));
    return bytes;
  }

  private async add(file: DexFile, bytes: Uint8Array, job: Job): Promise<DexSummary> {
    const tables = valueOf(file.headers).map((header) => new DexTables(bytes, header));
    const container = [];
    for (const dex of tables) container.push({ dex, counts: await countTypes(dex, job) });
    await this.tree.add(this.files.indexOf(file), container, job);
    return {
      definedMethods: sumOf(container, ({ counts }) => counts.definedMethods),
      definedFields: sumOf(container, ({ counts }) => counts.definedFields),
      markers: attemptNow(file, () => readCompilerMarkers(tables[0])),
      sections: attemptNow(file, () => measureSections(tables)),
      strings: await attempt({ ...whereIs(file), part: `The strings of ${file.entry.path}` }, () =>
        scanStrings(bytes, valueOf(file.headers), this.finds, job, (value) => this.extents.set(file, { value })),
      ),
    };
  }
}

function attemptNow<T>(file: DexFile, read: () => T): Part<T> {
  try {
    return { value: read() };
  } catch (error) {
    return { unread: gapIn(file, causeOf(error)) };
  }
}
