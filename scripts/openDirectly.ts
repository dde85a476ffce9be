import type { ByteSource } from '../src/formats/bytes';
import { Job, type Pause } from '../src/formats/job';
import { Extractor } from '../src/inspect/files/extraction';
import { OpenPackage } from '../src/inspect/open/openPackage';
import { PackageCache } from '../src/inspect/open/packageCache';
import type { OutputFolder } from '../src/inspect/open/storage';
import { MemoryDevice } from '../support/memoryDevice';

/** Opens a package where it is, without the working copy that the app makes. */
export function openDirectly(source: ByteSource, pause: Pause = () => Promise.resolve()): Promise<OpenPackage> {
  const cache = new PackageCache(new MemoryDevice().cache, 'direct');
  return OpenPackage.open({ name: 'package', source, cache, pause, onClosed() {} }, new Job(pause));
}

export async function extractAll(opened: OpenPackage, folder: OutputFolder) {
  const { files } = await opened.fileTree();
  return new Extractor().run(opened, files, folder);
}
