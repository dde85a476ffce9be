import { enforce, type Limit } from '../formats/limits';
import { inOnePass, type Visit } from '../formats/zip/onePass';
import { storedOffset, ZipArchive, type ZipReader } from '../formats/zip/zipArchive';
import { bytesInArchive, type ZipDirectory, type ZipEntry } from '../formats/zip/zipDirectory';
import { BUILD_RECORD_PATHS, readBuildRecords } from './buildRecords';
import { inLoadOrder, isDexFile, readDexFile } from './dex/dexFiles';
import type { DexFile } from './dex/types';
import { MANIFEST_PATH } from './kind';
import { type Artifact, artifactEntries, readArtifacts } from './libraries/artifacts';
import { groupBy } from './lists';
import { readCleartext } from './manifest/cleartext';
import type { ManifestFacts } from './manifest/manifestFacts';
import { type DecodedManifest, readManifest, TABLE_PATH } from './manifest/readManifest';
import type { BuildFacts, PackageReport } from './model';
import { isNativeLib, readNativeLib } from './native/nativeLibs';
import type { NativeLib } from './native/types';
import { type Gap, type Listing, listingOf, mapPart, type Part } from './part';
import type { Place } from './place';
import { jarFilesOf, readBlockSignatures, readJarSignatures } from './signing/signatures';
import type { Signature } from './signing/types';
import type { Warning, Warnings } from './warnings';

/** Everything that one APK says, as plain data. */
export interface ApkReading {
  /** Its entry in a bundle. */
  entry: ZipEntry | null;
  manifest: Part<ManifestFacts>;
  build: BuildFacts;
  signatures: Listing<Signature>;
  /** Where resources.arsc begins, or null if it is compressed. Absent where there is none. */
  tableAt?: Part<number | null>;
  duplicatePaths: string[];
  dexFiles: Part<DexFile[]>;
  nativeLibs: Part<NativeLib[]>;
  unchecked: PackageReport['unchecked'];
  /** Null where they can be read later without another pass. A large app records hundreds. */
  artifacts: Artifact[] | null;
  warnings: Warning[];
}

/** What the icon and the XML are later read with. It can be large, so few are kept. */
export interface ApkParsers {
  archive: ZipArchive;
  manifest: DecodedManifest | null;
}

export function unreadApk(entry: ZipEntry | null, gap: Gap, warnings: Warning[] = []): ApkReading {
  const unread = { unread: gap };
  return {
    entry,
    manifest: unread,
    build: { cleartext: unread, gradlePlugin: unread, kotlin: unread, commit: unread },
    signatures: listingOf<Signature>([unread]),
    duplicatePaths: [],
    dexFiles: unread,
    nativeLibs: unread,
    unchecked: { dexFiles: [], nativeLibs: [] },
    artifacts: [],
    warnings,
  };
}

/** Returns the paths that several entries have. */
export function warnOfIrregularZip(directory: ZipDirectory, warnings: Warnings): string[] {
  const duplicates = directory.duplicatePaths();
  const irregular = directory.irregular.map((index) => directory.entry(index).path);
  if (duplicates.length > 0) warnings.add({ code: 'duplicateNames', paths: duplicates });
  if (irregular.length > 0) warnings.add({ code: 'irregularEntries', paths: irregular });
  return duplicates;
}

export function warnOfMisnamed(readers: ZipReader[], warnings: Warnings): void {
  const paths = [...new Set(readers.flatMap(({ misnamed }) => [...misnamed]))].sort();
  if (paths.length > 0) warnings.add({ code: 'misnamedEntries', paths });
}

/** Null is the file itself. */
export const openApk = async (file: ZipArchive, apk: ZipEntry | null) =>
  apk ? ZipArchive.read((await file.inner(apk)).source, file.job) : file;

/** Which files a manifest leads to is known only after the pass, so the likeliest and then the smallest are held. */
async function resourceFiles({ directory, job }: ZipArchive): Promise<ZipEntry[]> {
  const files = (await directory.allEntries(job)).filter(({ path }) => !/^(assets|lib|META-INF)\/|\.dex$/.test(path));
  const bySize = files.sort((a, b) => bytesInArchive(a) - bytesInArchive(b));
  const likely = groupBy(bySize, ({ path }) => /mipmap|launcher|\.xml$/.test(path));
  return [true, false].flatMap((isLikely) => likely.get(isLikely) ?? []);
}

/** Reads an APK, alone or in a bundle, in one pass over its entries. */
export async function readApk(
  zip: ZipArchive,
  apk: ZipEntry | null,
  warnings: Warnings,
): Promise<{ reading: ApkReading; parsers: ApkParsers }> {
  const { directory } = zip;
  const visits: Visit[] = [];

  /** Plans a visit to each file that Android loads. The rows fill in during the pass. */
  async function planCode<T>(
    part: string,
    limit: Limit,
    entries: ZipEntry[],
    isLoaded: (entry: ZipEntry) => boolean,
    readRow: (reader: ZipReader, place: Place, warnings: Warnings) => Promise<T>,
  ) {
    const loaded = entries.filter(isLoaded);
    const rows = await warnings.attempt(part, () => {
      enforce(limit, loaded.length);
      const read: T[] = [];
      for (const entry of loaded) {
        visits.push({ entry, read: async (reader) => void read.push(await readRow(reader, { entry, apk }, warnings)) });
      }
      return read;
    });
    return { rows, elsewhere: entries.filter((entry) => !isLoaded(entry)).map(({ path }) => path) };
  }

  const duplicatePaths = warnOfIrregularZip(directory, warnings);
  // The signing block lies just before the directory, which was read last.
  const block = await readBlockSignatures(zip, warnings);
  const dex = await planCode('The DEX files', 'dexFiles', directory.endingWith('.dex'), isDexFile, readDexFile);
  const libs = await planCode(
    'The native libraries',
    'libraries',
    directory.endingWith('.so'),
    isNativeLib,
    readNativeLib,
  );
  const archive = await inOnePass(zip, visits, async () => [
    ...[MANIFEST_PATH, TABLE_PATH, ...BUILD_RECORD_PATHS].flatMap((path) => directory.find(path) ?? []),
    ...jarFilesOf(directory).pairs.flat(),
    ...artifactEntries(directory),
    ...(await resourceFiles(zip)),
  ]);
  const manifest = await readManifest(archive, warnings);
  const cleartext = manifest.unread ? manifest : await readCleartext(archive, manifest.value.facts, warnings);
  const jar = await readJarSignatures(archive, warnings);
  const table = directory.find(TABLE_PATH);
  warnOfMisnamed([zip, archive], warnings);
  return {
    reading: {
      entry: apk,
      manifest: mapPart(manifest, ({ facts }) => facts),
      build: { cleartext, ...(await readBuildRecords(archive, warnings)) },
      signatures: { found: jar.found.concat(block.found), gaps: jar.gaps.concat(block.gaps) },
      tableAt: table && mapPart(await warnings.attempt(TABLE_PATH, () => archive.open(table)), storedOffset),
      duplicatePaths,
      dexFiles: mapPart(dex.rows, inLoadOrder),
      nativeLibs: libs.rows,
      unchecked: { dexFiles: dex.elsewhere, nativeLibs: libs.elsewhere },
      artifacts: zip.source.sequential ? await readArtifacts(archive) : null,
      warnings: warnings.list,
    },
    parsers: { archive, manifest: manifest.value?.decoded ?? null },
  };
}
