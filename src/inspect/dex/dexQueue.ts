import { bytesInArchive, STORED } from '../../formats/zip/zipDirectory';
import { groupBy } from '../lists';
import type { DexFile } from './types';

export interface Turn {
  file: DexFile;
  /** What reading it adds to the progress, which only the outermost inflater counts. */
  bytes: number;
}

const isInDeflatedApk = ({ apk }: DexFile) => apk !== null && apk.method !== STORED;

/** A deflated APK runs forward, so its files go together and in its own order. Each takes the way from the last. */
function onePassOver(files: DexFile[]): Turn[] {
  let reached = 0;
  return files
    .sort((a, b) => a.entry.headerOffset - b.entry.headerOffset)
    .map((file) => {
      const from = reached;
      reached = Math.max(from, file.entry.headerOffset + bytesInArchive(file.entry));
      return { file, bytes: reached - from };
    });
}

/** The order in which DEX files are read. */
export const turnsOf = (files: DexFile[]): Turn[] =>
  [...groupBy(files, (file) => (isInDeflatedApk(file) ? file.apk : file)).values()].flatMap((group) =>
    isInDeflatedApk(group[0]) ? onePassOver(group) : { file: group[0], bytes: group[0].entry.sizeBytes },
  );
