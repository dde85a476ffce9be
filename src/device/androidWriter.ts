import { type File, FileMode } from 'expo-file-system';
import { messageOf } from '../formats/errors';
import { type FileWriter, StorageError } from '../inspect/open/storage';

/** Low storage has no error code of its own. */
export const isOutOfSpace = (error: unknown): boolean => /ENOSPC|EDQUOT|No space left/i.test(messageOf(error));

export function failedWrite(error: unknown): never {
  throw new StorageError(isOutOfSpace(error) ? 'full' : 'unwritable');
}

export function writing<T>(write: () => T): T {
  try {
    return write();
  } catch (error) {
    return failedWrite(error);
  }
}

export function writerTo(file: File): FileWriter {
  const handle = writing(() => file.open(FileMode.WriteOnly));
  return {
    write: (bytes) => handle.writeBytes(bytes).catch(failedWrite),
    close: async () => writing(() => handle.close()),
  };
}
