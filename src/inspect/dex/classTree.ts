import { lastAtMost } from '../../formats/bisect';
import { NOT_DEFINED, type TypeColumns } from '../../formats/dex/dexCounts';
import type { DexTables } from '../../formats/dex/dexTables';
import type { Job } from '../../formats/job';
import { enforce, LIMITS } from '../../formats/limits';
import { binaryName, looksRenamed, searchable, splitName } from './javaNames';
import { addAmounts, Namespace, noAmounts, type Run, type Shard } from './namespace';

/** A record is one type in one DEX, and its place in these. The records of a name are chained in the order of reading. */
interface Columns extends TypeColumns {
  /** Both hold a record plus one, so that zero is none. */
  firstOfName: Int32Array;
  nextOfName: Int32Array;
  /** How many of the earlier records of its name are definitions. */
  definedBefore: Int32Array;
}

type Types = Pick<DexTables, 'header' | 'descriptors'>;

/** The longest run, and the most work between two looks at the clock. */
const BATCH = 512;
export const TYPE_COLUMNS = ['classDefs', 'methods', 'codeBytes', 'references'] as const;
const COLUMN_NAMES = [...TYPE_COLUMNS, 'firstOfName', 'nextOfName', 'definedBefore'] as const;

function resized(old: Columns | null, length: number): Columns {
  const columns = {} as Columns;
  for (const name of COLUMN_NAMES) (columns[name] = new Int32Array(length)).set(old?.[name] ?? []);
  return columns;
}

/** Every class that the DEX files define or name. It only grows, so its first records are a version of it. */
export class ClassTree {
  readonly root = new Namespace('', '', null);
  readonly namespaces: Namespace[] = [];
  readonly runs: Run[] = [];
  readonly shards: Shard[] = [];
  readonly names: string[] = [];
  /** The second definition of each name that has one. */
  readonly duplicates: number[] = [];
  columns = resized(null, 0);
  /** The records of the files that are done. */
  size = 0;
  private readonly byPath = new Map<string, Namespace>();
  private characters = 0;
  private pathCharacters = 0;

  /** The empty path is the unnamed namespace, which is a child of the root like any other. */
  namespaceAt(path: string): Namespace | undefined {
    return this.byPath.get(path);
  }

  runOf(record: number): Run {
    const { runs } = this;
    return runs[lastAtMost(runs.length, (i) => runs[i].from, record)];
  }

  isDefined(record: number): boolean {
    return this.columns.classDefs[record] !== NOT_DEFINED;
  }

  /** The records below `size` that have this one's name, itself included. */
  namesakes(record: number, size: number): number[] {
    const { firstOfName, nextOfName } = this.columns;
    const records: number[] = [];
    // Only a hostile file has a name more often than there can be files.
    for (let link = firstOfName[record] || record + 1; link > 0 && link <= size; link = nextOfName[link - 1]) {
      if (records.push(link - 1) === LIMITS.dexFiles.max) break;
    }
    return records;
  }

  /** Of a name such as `org.example.Outer$Inner`. */
  recordsNamed(name: string, size = this.size): number[] {
    const { namespace: path, simpleName } = splitName(name);
    const namespace = this.namespaceAt(path);
    while (namespace && this.chainNextRun(namespace));
    const last = namespace?.lastByName?.get(simpleName);
    return last === undefined ? [] : this.namesakes(last, size);
  }

  definitionsOf(name: string, size = this.size): number[] {
    return this.recordsNamed(name, size).filter((record) => this.isDefined(record));
  }

  /** Throws where a limit has been reached for good, so that no more files need be unpacked. */
  checkRoom(): void {
    enforce('indexedCharacters', this.characters);
    enforce('namespaceCharacters', this.pathCharacters);
    enforce('indexedNamespaces', this.namespaces.length);
  }

  /** Adds all the types of a file, or none. */
  async add(file: number, container: { dex: Types; counts: TypeColumns }[], job: Job): Promise<void> {
    const runs: Run[] = [];
    const shards: Shard[] = [];
    this.names.length = this.size;
    for (const { dex, counts } of container) shards.push(await this.readShard(file, dex, counts, runs, job));

    for (const shard of shards) this.shards.push(shard);
    for (let i = 0; i < runs.length; i++) {
      this.addRun(runs[i]);
      if ((i % 16 === 0 || runs[i].to - runs[i].from > 64) && job.due) await job.checkpoint();
      const { namespace, shard } = runs[i];
      // Names can only meet where a second DEX has the namespace, so the others are chained when they are looked up.
      while (namespace.runs[0].shard !== shard && this.chainNextRun(namespace)) if (job.due) await job.checkpoint();
    }
    this.size = this.names.length;
  }

  private async readShard(file: number, dex: Types, counts: TypeColumns, runs: Run[], job: Job): Promise<Shard> {
    const { header } = dex;
    const first = this.names.length;
    const count = counts.classDefs.length;
    const room = this.columns.classDefs.length;
    if (first + count > room) this.columns = resized(this.columns, Math.max(first + count, Math.ceil(1.5 * room)));
    for (const name of TYPE_COLUMNS) this.columns[name].set(counts[name], first);
    const shard = { first, end: first + count, file, header, text: '', slashes: new Int32Array(count + 1) };
    const pieces = [''];
    for (let from = 0; from < count; from += BATCH) {
      this.readNames(dex.descriptors(from, Math.min(count, from + BATCH)), shard, runs);
      const piece = searchable(this.names.slice(first + from).join('/'));
      pieces.push(piece);
      this.characters += piece.length;
      this.checkRoom();
      if (job.due) await job.checkpoint();
    }
    shard.text = [...pieces, ''].join('/');
    return shard;
  }

  /** Types are sorted, so most are in the namespace of the one before. */
  private readNames(descriptors: string[], shard: Shard, runs: Run[]): void {
    const { names } = this;
    const { first, slashes } = shard;
    const { classDefs, methods, codeBytes, references } = this.columns;
    let run: Run | null = null;
    let folder = '';
    for (let i = 0, count = descriptors.length, record = names.length; i < count; i++, record++) {
      let descriptor = descriptors[i];
      let name = descriptor.slice(folder.length, -1);
      const isDefined = classDefs[record] !== NOT_DEFINED;
      if (!run || !descriptor.startsWith(folder) || name.includes('/')) {
        run = null;
        name = '';
        // An array is listed only where a method such as clone() is called on it.
        if (descriptor[0] === 'L' || isDefined || references[record] > 0) {
          if (descriptor[0] !== 'L') descriptor = `L${binaryName(descriptor).replace(/\./g, '/')};`;
          folder = descriptor.slice(0, descriptor.lastIndexOf('/') + 1 || 1);
          name = descriptor.slice(folder.length, -1);
          const namespace = this.ensureNamespace(folder.slice(1, -1).replaceAll('/', '.'));
          runs.push((run = { namespace, shard, from: record, to: record, amounts: noAmounts() }));
        }
      }
      names.push(name);
      slashes[record - first + 1] = slashes[record - first] + name.length + 1;
      if (!run) continue;
      const { amounts } = run;
      run.to++;
      amounts.types++;
      amounts.references += references[record];
      if (!isDefined) continue;
      amounts.classes++;
      amounts.methods += methods[record];
      amounts.codeBytes += codeBytes[record];
      if (looksRenamed(name)) amounts.renamedClasses++;
    }
  }

  private ensureNamespace(path: string): Namespace {
    let found = this.byPath.get(path);
    if (!found) {
      const { namespace, simpleName } = splitName(path);
      enforce('namespaceDepth', path.split('.').length);
      const parent = namespace ? this.ensureNamespace(namespace) : this.root;
      found = new Namespace(simpleName, path, parent);
      // Each level repeats those above it, so a few deep names can be very much text.
      enforce('namespaceCharacters', (this.pathCharacters += path.length));
      this.namespaces.push(found);
      this.byPath.set(path, found);
      parent.children.push(found);
    }
    return found;
  }

  private addRun(run: Run): void {
    const { file } = run.shard;
    this.runs.push(run);
    run.namespace.runs.push(run);
    for (let above: Namespace | null = run.namespace; above; above = above.parent) {
      const { shares } = above;
      if (shares[shares.length - 1]?.file !== file) shares.push({ file, from: run.from, amounts: noAmounts() });
      addAmounts(shares[shares.length - 1].amounts, run.amounts);
    }
  }

  /** Chains the records of a namespace's next run to those with the same names. False where none is left. */
  private chainNextRun(namespace: Namespace): boolean {
    const run = namespace.runs[namespace.chainedRuns];
    if (!run) return false;
    namespace.chainedRuns++;
    const lastByName = (namespace.lastByName ??= new Map<string, number>());
    const { names } = this;
    const { firstOfName, nextOfName, definedBefore } = this.columns;
    for (let record = run.from; record < run.to; record++) {
      const last = lastByName.get(names[record]);
      lastByName.set(names[record], record);
      if (last === undefined) continue;
      firstOfName[record] = firstOfName[last] || last + 1;
      nextOfName[last] = record + 1;
      definedBefore[record] = definedBefore[last] + Number(this.isDefined(last));
      if (definedBefore[record] === 1 && this.isDefined(record)) this.duplicates.push(record);
    }
    return true;
  }
}
