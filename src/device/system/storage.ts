import AsyncStorage from '@react-native-async-storage/async-storage';

import { meansNoRoom, StorageFull, WriteFailed } from '@/lib/util/errors';

import { reportPrivateError } from './report-error';

const PREFIX = 'parked-car/';

const storageKey = (name: string): string => PREFIX + name;

export const readValue = (name: string): Promise<string | null> => AsyncStorage.getItem(storageKey(name));
export const removeValue = (name: string): Promise<void> => AsyncStorage.removeItem(storageKey(name));

export async function writeValue(name: string, text: string): Promise<void> {
  try {
    await AsyncStorage.setItem(storageKey(name), text);
  } catch (error) {
    reportPrivateError('write to storage', error);
    throw meansNoRoom(error) ? new StorageFull() : new WriteFailed();
  }
}

export async function listNames(folder: string): Promise<string[]> {
  const keys = await AsyncStorage.getAllKeys();
  return keys.filter((key) => key.startsWith(storageKey(folder))).map((key) => key.slice(PREFIX.length));
}
