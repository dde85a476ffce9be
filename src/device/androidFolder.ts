import { Directory } from 'expo-file-system';
import { StorageAccessFramework } from 'expo-file-system/legacy';
import type { ChosenFolder, FolderChild, OutputFolder } from '../inspect/open/storage';
import { baseName } from '../inspect/text';
import { failedWrite, writerTo, writing } from './androidWriter';

// With any other type, Android may add an extension to the name.
const ANY_BYTES = 'application/octet-stream';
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

function folderAt(directory: Directory): OutputFolder {
  return {
    list: () => childrenOf(directory).catch(failedWrite),
    createFolder: async (name) => folderAt(writing(() => directory.createDirectory(name))),
    async createFile(name) {
      const file = writing(() => directory.createFile(name, ANY_BYTES));
      const writer = writerTo(file);
      return { ...writer, name: nameIn(file.uri) || name, discard: () => writer.close().finally(() => file.delete()) };
    },
  };
}

export async function pickAndroidFolder(): Promise<ChosenFolder | null> {
  try {
    const directory = await Directory.pickDirectoryAsync();
    return { ...folderAt(directory), uri: directory.uri, name: pathIn(directory.uri) };
  } catch (error) {
    if ((error as { code?: string }).code === 'ERR_PICKER_CANCELLED') return null;
    throw error;
  }
}
