import { Directory } from 'expo-file-system';
import { StorageAccessFramework } from 'expo-file-system/legacy';
import type { ChosenFolder, FileWriter, FolderChild, OutputFile, OutputFolder } from '../inspect/open/storage';
import { baseName } from '../inspect/text';
import { forgetUnfinished, noteUnfinished } from './androidUnfinished';
import { failedWrite, writerTo, writing } from './androidWriter';

// With any other type, Android may add an extension to the name.
const ANY_BYTES = 'application/octet-stream';
const ONE_WRITE_BYTES = 2 ** 20;
const PHONE_STORAGE = 'content://com.android.externalstorage.documents/';

/** Only the phone's own storage has paths in its URIs, after the name of a volume. Other providers use ids. */
function pathIn(uri: string): string | undefined {
  if (!uri.startsWith(PHONE_STORAGE)) return undefined;
  const id = decodeURIComponent(baseName(uri.replace(/\/$/, '')));
  return id.slice(id.indexOf(':') + 1) || undefined;
}

const nameIn = (uri: string): string => baseName(pathIn(uri) ?? '');

async function childrenOf(directory: Directory): Promise<FolderChild[]> {
  // `info()` has the names anywhere, but walks the whole tree and does not say which are folders.
  if (!directory.uri.startsWith(PHONE_STORAGE))
    return (directory.info().files ?? []).map((name) => ({ name, asFolder: () => null }));
  // One query, off this thread. `list()` would block it for another query about each child.
  const uris = await StorageAccessFramework.readDirectoryAsync(directory.uri);
  return uris.map((uri) => ({
    name: nameIn(uri),
    asFolder() {
      const child = new Directory(uri);
      return writing(() => child.exists) ? folderAt(child) : null;
    },
  }));
}

async function createFileIn(directory: Directory, wanted: string, sizeBytes: number): Promise<OutputFile> {
  const file = writing(() => directory.createFile(wanted, ANY_BYTES));
  const name = nameIn(file.uri) || wanted;
  const isLarge = sizeBytes > ONE_WRITE_BYTES;
  if (isLarge) await noteUnfinished({ uri: file.uri, name, sizeBytes });
  // Opened by the first write, so that a file that cannot be opened is discarded like any other.
  let writer: FileWriter | undefined;
  return {
    name,
    write: async (bytes) => (writer ??= writerTo(file)).write(bytes),
    async close() {
      await writer?.close();
      if (isLarge) await forgetUnfinished();
    },
    async discard() {
      await writer?.close().catch(() => {});
      file.delete();
      if (isLarge) await forgetUnfinished();
    },
  };
}

function folderAt(directory: Directory): OutputFolder {
  return {
    list: () => childrenOf(directory).catch(failedWrite),
    createFolder: async (name) => folderAt(writing(() => directory.createDirectory(name))),
    createFile: (name, sizeBytes) => createFileIn(directory, name, sizeBytes),
  };
}

export async function pickAndroidFolder(): Promise<ChosenFolder | null> {
  try {
    const directory = await Directory.pickDirectoryAsync();
    return { ...folderAt(directory), name: pathIn(directory.uri) };
  } catch (error) {
    if ((error as { code?: string }).code === 'ERR_PICKER_CANCELLED') return null;
    throw error;
  }
}
