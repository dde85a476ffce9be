import type { CompilerMarker } from '../../formats/dex/dexMarkers';
import type { DexSection } from '../../formats/dex/dexSections';
import type { Job } from '../../formats/job';
import type { Artifact } from '../libraries/artifacts';
import type { CodeElsewhere } from '../libraries/codeElsewhere';
import { ownNamespacesOf } from '../libraries/libraryClues';
import type { FoundSign } from '../libraries/signs';
import { inOrder, onceEach } from '../lists';
import type { Mapping } from '../mapping/mapping';
import type { RenamedTree } from '../mapping/renamedTree';
import type { PackageFacts } from '../model';
import { type Gap, gapsOf, leadingGap, listingOf, mapPart, type Part, type Total, totalOf } from '../part';
import type { Address } from '../strings/hosts';
import type { StringFinds } from '../strings/scanStrings';
import { compareText } from '../text';
import type { ClassReader } from './classReader';
import {
  type ClassRow,
  classRow,
  inOrderOfUse,
  mainNamespace,
  recordsOf,
  type TreeOptions,
  type TreeRow,
  treeRows,
  type TreeVersion,
} from './classRows';
import { searchNames } from './classSearch';
import type { ClassTree } from './classTree';
import { compilerOf, isDesugaredLibrary } from './dexFiles';
import type { SearchResults } from './hits';
import { addAmounts, type Amounts, type NamespaceAmounts, noAmounts } from './namespace';
import { readLog } from './readLog';
import { typedName } from './typedName';
import type { DexFile } from './types';

export interface DexSummary {
  definedMethods: number;
  definedFields: number;
  /** These can be damaged in a file whose classes are sound. */
  markers: Part<CompilerMarker[]>;
  sections: Part<Record<DexSection, number>>;
  strings: Part<void>;
}

export type TreeTotals = Record<'classes' | 'methods' | 'codeBytes' | 'references', Total>;

/** Why a class that was not found may still be in the package. Null where it cannot be. */
export type Doubt = 'waiting' | 'unread' | 'partial' | 'unchecked' | null;

type Indexed = {
  tree: ClassTree;
  files: DexFile[];
  classes: ClassReader;
  finds: StringFinds;
  artifacts: Part<Artifact[]>;
} & Partial<RenamedTree>;

const MIN_RENAMED_CLASSES = 5;
const MIN_RENAMED_SHARE = 0.2;

export const whereIs = ({ entry, apk }: DexFile) => ({ part: entry.path, apk: apk?.path ?? null });

export const gapIn = (file: DexFile, cause: string): Gap => ({ ...whereIs(file), cause });

/** The class index at one moment. It never changes: each file that is done makes a new one. */
export class IndexView {
  readonly files: DexFile[];
  readonly filesDone: number;
  /** Nothing is left to wait for, though there can be gaps. */
  readonly complete: boolean;
  /** The APKs and DEX files whose classes are not in it, those that are waiting included. */
  readonly gaps: Gap[];
  readonly doubt: Doubt;
  /** The one rule for whether a shrinker has renamed the app's classes. */
  readonly looksObfuscated: boolean;
  /** The file that the names come from, where they are not the DEX's own. */
  readonly mapping: Mapping | null;
  /** The same from one view to the next, for as long as the mapping is. */
  readonly classes: ClassReader;
  readonly signs: FoundSign[];
  readonly addresses: Address[];
  readonly artifacts: Artifact[];
  readonly codeElsewhere: CodeElsewhere[];
  /** The build records and strings that could not be read. */
  readonly otherGaps: Gap[];
  private readonly version: TreeVersion;
  private readonly duplicateCount: number;
  private own: NamespaceAmounts[] | undefined;

  constructor(
    { tree, files, classes, finds, artifacts, mapping, dexNames }: Indexed,
    readonly facts: PackageFacts,
    private readonly summaries: ReadonlyMap<DexFile, Part<DexSummary>>,
  ) {
    this.files = files;
    this.classes = classes;
    this.mapping = mapping ?? null;
    this.signs = [...finds.signs.values()];
    this.addresses = [...finds.addresses.values()];
    this.artifacts = artifacts.value ?? [];
    this.codeElsewhere = onceEach(
      this.artifacts.filter((each) => 'framework' in each),
      ({ framework }) => framework,
    );
    this.otherGaps = gapsOf([artifacts, ...[...summaries.values()].flatMap(({ value }) => value?.strings ?? [])]);
    this.filesDone = summaries.size;
    this.version = { tree, size: tree.size, files, dexNames, ownPath: mainNamespace(tree, ownNamespacesOf(facts)) };
    this.duplicateCount = tree.duplicates.length;
    this.gaps = [...facts.dexFiles.gaps, ...gapsOf(files.map((file) => this.summaryOf(file)))];
    this.complete = !this.gaps.some(({ waiting }) => waiting);
    const built = noAmounts();
    for (const { file, amounts } of tree.root.shares) {
      if (!isDesugaredLibrary(summaries.get(files[file])?.value?.markers.value ?? [])) addAmounts(built, amounts);
    }
    this.looksObfuscated =
      !mapping && built.renamedClasses >= Math.max(MIN_RENAMED_CLASSES, built.classes * MIN_RENAMED_SHARE);
    if (this.gaps.length > 0) this.doubt = this.complete ? 'unread' : 'waiting';
    else this.doubt = facts.partial ? 'partial' : facts.unchecked.dexFiles.length > 0 ? 'unchecked' : null;
  }

  summaryOf(file: DexFile): Part<DexSummary> {
    return this.summaries.get(file) ?? { unread: { ...gapIn(file, 'it has not been indexed yet'), waiting: true } };
  }

  get definedMethods(): Total {
    return totalOf(this.facts.dexFiles, (file) => mapPart(this.summaryOf(file), (summary) => summary.definedMethods));
  }

  /** Null where no file records one. */
  get compiler(): Part<CompilerMarker | null> {
    const markers = this.files.flatMap((file) => this.summaryOf(file).value?.markers ?? []);
    const { found, gaps } = listingOf(markers.map((part) => mapPart(part, (ofFile) => [ofFile])));
    return compilerOf({ found, gaps: [...this.gaps, ...gaps] });
  }

  /** Those that R8's markers record. */
  get mappingIds(): string[] {
    const markers = this.files.flatMap((file) => this.summaryOf(file).value?.markers.value ?? []);
    return markers.flatMap(({ mappingId }) => mappingId ?? []);
  }

  /** Every namespace that has classes of its own. */
  get namespaces(): readonly NamespaceAmounts[] {
    if (this.own) return this.own;
    const { tree, size } = this.version;
    const all: NamespaceAmounts[] = [];
    tree.namespaces.forEach(({ path, runs }) => {
      const own = noAmounts() as NamespaceAmounts;
      own.path = path;
      for (let i = 0; i < runs.length && runs[i].from < size; i++) addAmounts(own, runs[i].amounts);
      if (own.classes > 0) all.push(own);
    });
    return (this.own = all);
  }

  /** Of a namespace with all below it. A null path is the top, and the empty one the unnamed namespace. */
  totalsAt(path: string | null, file: DexFile | null = null): TreeTotals {
    const amounts = this.at(path)?.amounts(this.version.size, file && this.files.indexOf(file));
    const gap = file ? this.summaryOf(file).unread : leadingGap(this.gaps);
    const total = (key: keyof Amounts) => floored(amounts?.[key] ?? 0, gap);
    return {
      classes: total('classes'),
      methods: total('methods'),
      codeBytes: total('codeBytes'),
      references: total('references'),
    };
  }

  /** Worked out as they are read. */
  rowsAt(path: string | null, options: TreeOptions): Iterable<TreeRow> {
    const namespace = this.at(path);
    return namespace ? treeRows(this.version, namespace, options) : [];
  }

  /** By either name: its definitions in the order of use, or else one row for a class that is only referenced. */
  rowsOf(className: string): ClassRow[] {
    return recordsOf(this.version, this.mapping?.originalOf(className) ?? className).map((record) =>
      classRow(this.version, record),
    );
  }

  /** How many classes are defined more than once. */
  get duplicates(): Total {
    return floored(this.duplicateCount, leadingGap(this.gaps));
  }

  /** Each of those by its name, as the definition that Android uses. */
  *duplicateRows(): Generator<ClassRow> {
    const { tree, size } = this.version;
    const named = tree.duplicates
      .slice(0, this.duplicateCount)
      .map((record) => ({ record, path: tree.runOf(record).namespace.path, name: tree.names[record] }));
    for (const { record } of inOrder(named, (a, b) => compareText(a.path, b.path) || compareText(a.name, b.name))) {
      yield classRow(this.version, inOrderOfUse(this.version, tree.namesakes(record, size))[0]);
    }
  }

  /** A name is a search, and anything else a log. */
  async search(text: string, job: Job, show: (latest: SearchResults) => void = () => {}): Promise<SearchResults> {
    const { version, classes, mapping, mappingIds } = this;
    const [searched, name] = [{ version, classes, mapping, mappingIds }, typedName(text)];
    // A log can take seconds, during which no earlier hits may stand for it.
    if (!name) show({ rows: [], isCut: false });
    const results = await (name ? searchNames(searched, name, job, show) : readLog(searched, text, job));
    await job.checkpoint();
    show(results);
    return results;
  }

  private at(path: string | null) {
    const { tree } = this.version;
    return path === null ? tree.root : tree.namespaceAt(path);
  }
}

const floored = (count: number, gap: Gap | undefined): Total =>
  gap ? { atLeast: count, unread: gap } : { value: count };
