import type { ZipEntry } from '../../formats/zip/zipDirectory';
import { groupBy, sumOf } from '../lists';

/** Code of the app that is not in its DEX files, and that is not read. */
export interface CodeElsewhere {
  /** As the table of libraries names it. */
  framework: string;
  /** A file, or a folder with its last slash. */
  path: string;
  sizeBytes: number;
}

const PLACES: [framework: string, place: RegExp][] = [
  ['React Native', /^assets\/index\.android\.bundle$/],
  ['Flutter', /^lib\/[^/]+\/libapp\.so$|^assets\/flutter_assets\/kernel_blob\.bin$/],
  ['Capacitor', /^assets\/public\/(?=.*\.(m?js|html)$)/],
  ['Cordova', /^assets\/www\/(?=.*\.(m?js|html)$)/],
  ['Unity', /^lib\/[^/]+\/libil2cpp\.so$|^assets\/bin\/Data\/Managed\/(?=.*\.dll$)/],
  ['.NET for Android (Xamarin)', /^assemblies\/|^lib\/[^/]+\/libassembl[^/]*\.so$/],
];
const ANY_PLACE = new RegExp(PLACES.map(([, place]) => place.source).join('|'));

export const isCodeElsewhere = ({ path }: ZipEntry): boolean => !path.startsWith('res/') && ANY_PLACE.test(path);

/** One row for each framework: its largest place, since each ABI has a copy. */
export const codeElsewhereIn = (entries: ZipEntry[]): CodeElsewhere[] =>
  PLACES.flatMap(([framework, place]) =>
    [...groupBy(entries, ({ path }) => place.exec(path)?.[0])]
      .flatMap(([path, files]) => (path ? { framework, path, sizeBytes: sumOf(files, (file) => file.sizeBytes) } : []))
      .sort((a, b) => b.sizeBytes - a.sizeBytes)
      .slice(0, 1),
  );
