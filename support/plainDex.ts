import { type ByteSource, readWhole, sourceOf } from '../src/formats/bytes';
import type { DexClass } from '../src/formats/dex/dexClass';
import { causeOf } from '../src/formats/errors';
import type { Job } from '../src/formats/job';
import { mappingIn } from '../src/formats/mapping/packedMapping';
import { ZipArchive } from '../src/formats/zip/zipArchive';
import { DexIndex, type DexStorage } from '../src/inspect/dex/dexIndex';
import { binaryName } from '../src/inspect/dex/javaNames';
import type { DexFile } from '../src/inspect/dex/types';
import type { Inspection } from '../src/inspect/inspectPackage';
import { plainLibraries } from './plainLibraries';

export const IN_MEMORY: DexStorage = { spill: async (inflated) => inflated, unpack: async () => null };

export async function buildIndex(
  { directory, report, artifacts }: Inspection,
  source: ByteSource,
  job: Job,
  storage = IN_MEMORY,
) {
  const index = new DexIndex(report, storage, async () => new ZipArchive(source, directory, job), artifacts);
  await index.start();
  return index;
}

export async function applyMappingFile(index: DexIndex, file: ByteSource, job: Job): Promise<void> {
  const text = await mappingIn(file, job);
  await index.applyMapping(
    'mapping.txt',
    text.sequential ? sourceOf(await readWhole(text, 'mappingBytes', job)) : text,
    job,
  );
}

const plainClass = ({ descriptor, superclass, interfaces, fields, methods }: DexClass) => ({
  descriptor,
  superclass,
  interfaces,
  fields: fields.map(({ name, type }) => `${name}:${type}`),
  methods: methods.map(({ name, parameters, returnType }) => `${name}(${parameters.join('')})${returnType}`),
});

/** What the DEX screens would show of a file, and every class in it. */
async function describeDexFile(index: DexIndex, file: DexFile, job: Job) {
  const { value: summary, unread } = index.view.getState().summaryOf(file);
  if (unread) return { fault: unread.cause };
  const { tree, files } = index;
  const { mapping } = index.view.getState();
  const describe = (found: DexClass) => ({
    ...plainClass(found),
    ...(mapping && { originalName: mapping.originalOf(binaryName(found.descriptor)) }),
  });
  const classes = [];
  for (const { first, end } of tree.shards.filter((shard) => files[shard.file] === file)) {
    for (let record = first; record < end; record++) {
      if (!tree.isDefined(record)) continue;
      classes.push(await index.classes.record(record, job).then(describe, (error) => ({ fault: causeOf(error) })));
    }
  }
  return {
    definedMethodCount: summary.definedMethods,
    definedFieldCount: summary.definedFields,
    compiler: summary.markers.value?.[0]?.tool ?? null,
    sections: summary.sections.value ?? null,
    classes,
  };
}

/** The keys that `--dex` adds to a plain report, or fills out. */
export async function plainDex<Row>(
  inspection: Inspection,
  source: ByteSource,
  job: Job,
  rows: Row[],
  { mapping: mappingFile, trace }: { mapping?: ByteSource; trace?: string },
) {
  const index = await buildIndex(inspection, source, job);
  const mapping =
    mappingFile &&
    (await applyMappingFile(index, mappingFile, job).then(
      () => ({ applied: true }),
      (error) => ({ applied: false, cause: causeOf(error) }),
    ));
  const view = index.view.getState();
  const dexFiles = [];
  for (const [i, file] of index.files.entries())
    dexFiles.push({ ...rows[i], ...(await describeDexFile(index, file, job)) });
  return {
    dexFiles,
    ...(mapping && { mapping }),
    ...(trace !== undefined && { retraced: (await view.search(trace, job)).log?.retraced ?? trace }),
    ...plainLibraries(view),
  };
}
