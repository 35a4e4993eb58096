import AsyncStorage from '@react-native-async-storage/async-storage';

import { Fault } from '@/lib/fault';

import { logError } from '@/lib/log';
import type { RecordFormat } from '@/lib/recordFormat';
import { serialize, setAside, deserialize } from '../storage/envelope';
import { FROM_NEWER_APP, STORAGE_FULL } from '../storage/storedRecord';

/** `multiGet` takes time with the square of its keys, and Android binds at most 999 to a query. */
const KEYS_PER_READ = 200;

export interface ReadResult<T> {
  values: T[];
  /** The keys of records that a later version wrote. */
  newerKeys: string[];
  /** How many of those, and of damaged ones that there was no room to set aside, are still under their own keys. */
  leftInPlace: number;
  damaged: number;
}

export async function keysStartingWith(...prefixes: string[]): Promise<string[]> {
  const keys = await AsyncStorage.getAllKeys();
  return prefixes.flatMap((prefix) => keys.filter((key) => key.startsWith(prefix))).sort();
}

async function moveAside(key: string, raw: string): Promise<boolean> {
  try {
    await setAside(key, raw);
    await AsyncStorage.removeItem(key);
    return true;
  } catch (error) {
    logError('Setting a record aside failed', error);
    return false;
  }
}

/** Reads the valid records among `keys`, in that order. */
export async function readRecords<T>(
  keys: readonly string[],
  format: RecordFormat<T>,
): Promise<ReadResult<T>> {
  const found: ReadResult<T> = { values: [], damaged: 0, newerKeys: [], leftInPlace: 0 };
  for (let from = 0; from < keys.length; from += KEYS_PER_READ) {
    for (const [key, raw] of await AsyncStorage.multiGet(keys.slice(from, from + KEYS_PER_READ))) {
      if (typeof raw !== 'string') continue;
      const opened = deserialize(raw, format);
      if (opened.status === 'ok') {
        found.values.push(opened.value);
        continue;
      }
      if (opened.status === 'newer') found.newerKeys.push(key);
      else found.damaged++;
      if (opened.status === 'newer' || !(await moveAside(key, raw))) found.leftInPlace++;
    }
  }
  return found;
}

/** Reads a record that is about to be rewritten, and throws rather than let one that it can't use be lost. */
export async function readForUpdate<T>(key: string, format: RecordFormat<T>): Promise<T | undefined> {
  const { values, newerKeys, leftInPlace } = await readRecords([key], format);
  if (leftInPlace > 0) throw new Fault('storage', newerKeys.length > 0 ? FROM_NEWER_APP : STORAGE_FULL);
  return values[0];
}

export async function writeRecord<T>(key: string, value: T, format: RecordFormat<T>): Promise<void> {
  try {
    await AsyncStorage.setItem(key, serialize(value, format));
  } catch (cause) {
    throw new Fault('storage', STORAGE_FULL, { cause });
  }
}
