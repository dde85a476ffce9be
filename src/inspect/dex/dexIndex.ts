import { createStore, type StoreApi } from 'zustand/vanilla';
import { type ByteSource, readWhole, sourceOf } from '../../formats/bytes';
import { countTypes } from '../../formats/dex/dexCounts';
import { readCompilerMarkers } from '../../formats/dex/dexMarkers';
import { measureSections } from '../../formats/dex/dexSections';
import { DexTables } from '../../formats/dex/dexTables';
import { Cancelled } from '../../formats/errors';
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
import { ClassReader } from './classReader';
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
  private readonly finds: StringFinds = { signs: new Map(), addresses: new Map() };
  private artifacts: Part<Artifact[]> = { value: [] };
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
  private async admitted(): Promise<DexFile[]> {
    let [classes, types] = [0, 0];
    for (const file of this.files) {
      const admission = await attempt(whereIs(file), () => {
        const headers = valueOf(file.headers);
        enforce('dexBytes', file.entry.sizeBytes);
        enforce('indexedClasses', classes + totalCount(headers, 'classes'));
        enforce('indexedTypes', types + totalCount(headers, 'types'));
        classes += totalCount(headers, 'classes');
        types += totalCount(headers, 'types');
      });
      if (admission.unread) this.summaries.set(file, admission);
    }
    return this.files.filter((file) => !this.summaries.has(file));
  }

  private async build(archive: ZipReader): Promise<void> {
    const { job } = archive;
    job.onProgress = (fraction) => this.progress.setState(fraction);
    const turns = turnsOf(await this.admitted());
    job.plan(sumOf(turns, ({ bytes }) => bytes));
    try {
      if (this.facts.complete)
        this.artifacts = await attempt({ part: 'The build records', apk: null }, this.readArtifacts);
      // Otherwise they show with the first file.
      if (this.summaries.size === this.files.length) this.view.setState(this.newView(), true);
      let ahead: Promise<Part<Fetched>> | undefined;
      for (const [i, { file }] of turns.entries()) {
        const fetched = await (ahead ?? this.fetch(archive, turns[i]));
        const bytes = await attempt(whereIs(file), () => this.load(file, valueOf(fetched)));
        // The device unpacks the next file while this one is indexed. If the job stops, nothing waits for that.
        ahead = turns[i + 1] && this.fetch(archive, turns[i + 1]);
        ahead?.catch(() => {});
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

  private newReader(mapping?: Mapping): ClassReader {
    const kept = (file: DexFile) => valueOf(this.sources.get(file) ?? { unread: gapIn(file, 'it has not been read') });
    return new ClassReader(this.tree, this.files, kept, mapping);
  }

  private newView(renamed?: RenamedTree): IndexView {
    const { tree, files, finds, artifacts } = this;
    const classes = renamed ? this.newReader(renamed.mapping) : this.classes;
    return new IndexView({ tree, files, classes, finds, artifacts, ...renamed }, this.facts, new Map(this.summaries));
  }

  private fetch(outer: ZipReader, { file, bytes }: Turn): Promise<Part<Fetched>> {
    const { apk, entry } = file;
    outer.job.step(bytes);
    return attempt(whereIs(file), async () => {
      this.tree.checkRoom();
      // Keeping it open lets a deflated APK go on from its last DEX.
      if (apk && this.lastInner?.apk !== apk) this.lastInner = { apk, archive: await outer.inner(apk) };
      const holder = (apk && this.lastInner?.archive) ?? outer;
      return { holder, copy: await this.storage.unpack(holder, entry) };
    });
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
      markers: await attempt(whereIs(file), () => readCompilerMarkers(tables[0])),
      sections: await attempt(whereIs(file), () => measureSections(tables)),
      strings: await attempt({ ...whereIs(file), part: `The strings of ${file.entry.path}` }, () =>
        scanStrings(bytes, valueOf(file.headers), this.finds, job),
      ),
    };
  }
}
