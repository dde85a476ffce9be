import { type ChosenFolder, type FolderChild, type OutputFolder, StorageError } from '../inspect/open/storage';
import { downloadFolder } from './browserDownload';

declare global {
  interface Window {
    showDirectoryPicker?(options: { mode: 'readwrite' }): Promise<FileSystemDirectoryHandle>;
  }
}

/** A name that the browser refuses is a TypeError, and concerns only that one file. */
function writing<T>(operation: Promise<T>): Promise<T> {
  return operation.catch((error: Error) => {
    if (error.name === 'TypeError') throw new Error('the browser does not allow this name');
    throw new StorageError(error.name === 'QuotaExceededError' ? 'full' : 'unwritable');
  });
}

async function childrenOf(directory: FileSystemDirectoryHandle): Promise<FolderChild[]> {
  const children: FolderChild[] = [];
  for await (const child of directory.values()) {
    children.push({ name: child.name, asFolder: () => (child.kind === 'directory' ? folderAt(child) : null) });
  }
  return children;
}

function folderAt(directory: FileSystemDirectoryHandle): OutputFolder {
  return {
    list: () => writing(childrenOf(directory)),
    createFolder: async (name) => folderAt(await writing(directory.getDirectoryHandle(name, { create: true }))),
    async createFile(name) {
      const file = await writing(directory.getFileHandle(name, { create: true }));
      const stream = await writing(file.createWritable());
      return {
        name,
        write: (bytes) => writing(stream.write(bytes as BufferSource)),
        close: () => writing(stream.close()),
        discard: () => stream.abort().then(() => directory.removeEntry(name)),
      };
    },
  };
}

export async function pickBrowserFolder(): Promise<ChosenFolder | null> {
  if (!window.showDirectoryPicker) return downloadFolder();
  try {
    const directory = await window.showDirectoryPicker({ mode: 'readwrite' });
    return { ...folderAt(directory), name: directory.name };
  } catch (error) {
    if ((error as Error).name === 'AbortError') return null;
    throw error;
  }
}
