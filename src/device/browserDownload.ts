import { concatBytes } from '@noble/hashes/utils.js';
import { zipSync } from 'fflate';
import { MB } from '../formats/limits';
import { type ChosenFolder, type OutputFolder, StorageError } from '../inspect/open/storage';
import { baseName } from '../inspect/text';

// It is all held in memory, and fflate writes no ZIP64.
const ROOM = { files: 0xffff, bytes: 1024 * MB };

function download(name: string, bytes: Uint8Array): void {
  const href = URL.createObjectURL(new Blob([bytes as BlobPart], { type: 'application/octet-stream' }));
  Object.assign(document.createElement('a'), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), 60_000);
}

/** For a browser with no folder picker: one file is downloaded as it is, and several as a zip with their folders. */
export function downloadFolder(): ChosenFolder {
  const files: [path: string, bytes: Uint8Array][] = [];
  let takenBytes = 0;
  const folderUnder = (path: string): OutputFolder => ({
    list: async () => [],
    createFolder: async (name) => folderUnder(`${path}${name}/`),
    async createFile(name, sizeBytes) {
      if (files.length === ROOM.files || (takenBytes += sizeBytes) > ROOM.bytes) throw new StorageError('full');
      const chunks: Uint8Array[] = [];
      const write = async (bytes: Uint8Array) => void chunks.push(bytes);
      return {
        name,
        write,
        close: async () => void files.push([path + name, concatBytes(...chunks)]),
        discard: async () => {},
      };
    },
  });

  async function finish() {
    const all = files.splice(0);
    if (all.length > 1) download('extracted.zip', zipSync(Object.fromEntries(all), { level: 0 }));
    else if (all[0]) download(baseName(all[0][0]), all[0][1]);
  }
  return { ...folderUnder(''), name: 'Downloads', finish };
}
