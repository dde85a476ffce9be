// A chosen folder has no rename, so a file has its true name from its first byte. If Android ends the app meanwhile,
// this note lets the next start remove it.
import AsyncStorage from '@react-native-async-storage/async-storage';
import { File } from 'expo-file-system';
import type { Device } from './types';

const KEY = 'unfinishedFile';

interface Note {
  uri: string;
  name: string;
  sizeBytes: number;
}

// Android can make the screens anew while this process goes on writing.
let isOwn = false;

// A file is worth more than its note.
const ignore = () => {};

export function noteUnfinished(note: Note): Promise<void> {
  isOwn = true;
  return AsyncStorage.setItem(KEY, JSON.stringify(note)).catch(ignore);
}

export const forgetUnfinished = (): Promise<void> => AsyncStorage.removeItem(KEY).catch(ignore);

export const removeUnfinished: Device['removeUnfinished'] = async () => {
  const stored = await AsyncStorage.getItem(KEY).catch(ignore);
  if (!stored || isOwn) return null;
  await forgetUnfinished();
  const { uri, name, sizeBytes }: Note = JSON.parse(stored);
  try {
    const file = new File(uri);
    if (!file.exists || file.size >= sizeBytes) return null;
    file.delete();
    return { name, isRemoved: true };
  } catch {
    return { name, isRemoved: false };
  }
};
