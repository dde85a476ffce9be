import { strFromU8 } from 'fflate';
import { readHead } from '../../formats/bytes';
import { LIMITS } from '../../formats/limits';
import type { ZipArchive } from '../../formats/zip/zipArchive';
import { bytesInArchive, type ZipDirectory, type ZipEntry } from '../../formats/zip/zipDirectory';
import { attempt, mapPart, type Part } from '../part';
import { type CodeElsewhere, codeElsewhereIn, isCodeElsewhere } from './codeElsewhere';
import { libraryTable, prefixesOf } from './libraryTable';

/** A dependency that the build recorded in the package. */
export interface BuildRecord {
  /** Such as `androidx.core:core`. Play services and Firebase record no group: `play-services-base`. */
  id: string;
  /** Null where the file holds none. */
  version: Part<string | null>;
  path: string;
}

/** A listed library's file, or all of those in one folder. */
export interface LibraryFiles {
  library: string;
  path: string;
  count: number;
  packedBytes: number;
}

/** What a dependency leaves in a package beside its code. */
export type Artifact = BuildRecord | LibraryFiles | CodeElsewhere;

// A record has a line or three.
const MAX_BYTES = 1024;

const VERSION_FILE = /^META-INF\/([^/]+)\.version$/;
const PROPERTIES_FILE = /^[^/]+\.properties$/;
// Fabric itself and its Beta kit are parts of Crashlytics, with versions of their own.
const FABRIC_KIT = /^fabric\/(?!io\.fabric\.)(.+)\.(?!beta\.)([\w-]+)\.properties$/;
const RXJAVA_FILE = 'META-INF/rxjava.properties';
const GOOGLE_CLIENT = /^(play-services|firebase)-/;
// Some files hold a Gradle task's description by mistake.
const VERSION = /^\d[\w.+-]{0,63}$/;

/** In file order, so that a deflated inner APK takes one pass. One past the limit is enough to show that it is passed. */
export function artifactEntries(directory: ZipDirectory): ZipEntry[] {
  // The directory finds a prefix without decoding the other names.
  const atRoot = [...libraryTable().clientWords].flatMap((word) => directory.startingWith(word));
  return [
    ...directory.startingWith('META-INF/').filter(({ path }) => VERSION_FILE.test(path) || path === RXJAVA_FILE),
    ...directory.startingWith('fabric/').filter(({ path }) => FABRIC_KIT.test(path)),
    ...atRoot.filter(({ path }) => PROPERTIES_FILE.test(path)),
  ]
    .slice(0, LIMITS.artifacts.max + 1)
    .sort((a, b) => a.headerOffset - b.headerOffset);
}

function idOfVersionFile(name: string): string {
  // kotlinx_coroutines_core has no group.
  return name.startsWith('kotlinx_') ? `org.jetbrains.kotlinx:${name.replace(/_/g, '-')}` : name.replace('_', ':');
}

const asVersion = (text = ''): string | null => (VERSION.test(text.trim()) ? text.trim() : null);

async function readRecord(archive: ZipArchive, entry: ZipEntry): Promise<BuildRecord | null> {
  const { path } = entry;
  const text = await attempt({ part: path, apk: null }, async () =>
    strFromU8(await readHead((await archive.open(entry)).data, MAX_BYTES)),
  );
  const named = VERSION_FILE.exec(path);
  if (named) return { id: idOfVersionFile(named[1]), version: mapPart(text, asVersion), path };
  const property = (key: string, lines = text.value ?? '') => new RegExp(`^${key}=(.*)`, 'm').exec(lines)?.[1].trim();
  const record = (id: string, key: string) => ({
    id,
    version: mapPart(text, (lines) => asVersion(property(key, lines))),
    path,
  });
  if (FABRIC_KIT.test(path)) return record(path.replace(FABRIC_KIT, '$1:$2'), 'fabric-version');
  if (path === RXJAVA_FILE) {
    const isFirst = property('Implementation-Version')?.startsWith('1.');
    return record(`io.reactivex${isFirst ? '' : '.rxjava2'}:rxjava`, 'Implementation-Version');
  }
  // Any Java library may leave a .properties file at the root. Google's name themselves in it.
  const id = path.slice(0, path.lastIndexOf('.'));
  return GOOGLE_CLIENT.test(id) || property('client') === id ? record(id, 'version') : null;
}

/** From the directory alone. A folder is a library's by its mark, or by having the name of its namespace. */
async function libraryFiles({ directory, job }: ZipArchive): Promise<Artifact[]> {
  const table = libraryTable();
  const found = new Map<string, LibraryFiles>();
  function rowAt(path: string, library = table.files.get(path)) {
    if (library && !found.has(path)) found.set(path, { library: library.name, path, count: 0, packedBytes: 0 });
    return found.get(path);
  }
  function rowAbove(folder: string) {
    for (const above of prefixesOf(folder, '/')) {
      const row = rowAt(`${above}/`) ?? rowAt(`${above}/`, table.provedBy(above.replaceAll('/', '.')));
      if (row) return row;
    }
  }
  const code: ZipEntry[] = [];
  let last: { folder: string; row?: LibraryFiles } = { folder: '' };
  for (let i = 0; i < directory.count; i++) {
    if (i % 64 === 0 && job.due) await job.checkpoint();
    const entry = directory.entry(i);
    if (entry.isDir) continue;
    if (isCodeElsewhere(entry)) code.push(entry);
    const folder = entry.path.slice(0, Math.max(0, entry.path.lastIndexOf('/')));
    if (folder !== last.folder) last = { folder, row: rowAbove(folder) };
    const row = rowAt(entry.path) ?? last.row;
    if (!row) continue;
    row.count++;
    row.packedBytes += bytesInArchive(entry);
  }
  return [...found.values(), ...codeElsewhereIn(code)];
}

export async function readArtifacts(archive: ZipArchive): Promise<Artifact[]> {
  const artifacts: Artifact[] = await libraryFiles(archive);
  for (const entry of artifactEntries(archive.directory)) {
    const record = await readRecord(archive, entry);
    if (record) artifacts.push(record);
  }
  return artifacts;
}
