import type { PickedFile, ShelfDevice } from '../inspect/open/packageShelf';
import type { ChosenFolder } from '../inspect/open/storage';

export interface RecordStorage {
  getItem(key: string): Promise<string | null>;
  setItem(key: string, value: string): Promise<void>;
}

/** Everything that differs between the phone, the browser and the tests. */
export interface Device extends ShelfDevice {
  /** Null when the user cancels. */
  pickPackage(): Promise<PickedFile | null>;
  /** Null when the user cancels. */
  pickMapping(): Promise<PickedFile | null>;
  /** Null when the user cancels. */
  pickFolder(): Promise<ChosenFolder | null>;
  /** The file that an earlier run was extracting when it was ended, if there is one. */
  removeUnfinished?(): Promise<{ name: string; isRemoved: boolean } | null>;
  /** False when the clipboard did not take it. */
  copyText(text: string): Promise<boolean>;
  pasteText(): Promise<string>;
  records: RecordStorage;
}
