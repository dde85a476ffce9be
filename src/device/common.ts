import AsyncStorage from '@react-native-async-storage/async-storage';
import { getStringAsync, setStringAsync } from 'expo-clipboard';
import { type DocumentPickerAsset, getDocumentAsync } from 'expo-document-picker';
import { uuid } from 'expo-modules-core';
import type { Device } from './types';

// Downloads reports the type that the server sent, or the last of these for none. So the bytes decide.
const PACKAGE_TYPES = ['application/*', 'binary/*', 'vnd.android.document/file'];

let isPicking = false;

export async function pickDocument(moreTypes: string[] = []): Promise<DocumentPickerAsset | null> {
  // Android's picker rejects a second call while it is up.
  if (isPicking) return null;
  isPicking = true;
  // The picker's own copy would block the UI thread and hide the original URI.
  const result = await getDocumentAsync({
    type: [...PACKAGE_TYPES, ...moreTypes],
    copyToCacheDirectory: false,
    base64: false,
  }).finally(() => (isPicking = false));
  return result.assets?.[0] ?? null;
}

/** What the same libraries do on both platforms. */
export const commonDevice: Pick<Device, 'records' | 'copyText' | 'pasteText' | 'newId'> = {
  records: AsyncStorage,
  // Android rejects text past the size of one system transaction, about 1 MB.
  copyText: (text) => setStringAsync(text).catch(() => false),
  pasteText: () => getStringAsync().catch(() => ''),
  newId: () => uuid.v4(),
};
