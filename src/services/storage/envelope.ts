import AsyncStorage from '@react-native-async-storage/async-storage';
import { randomUUID } from 'expo-crypto';
import { z } from 'zod';

import { logError } from '@/lib/log';
import type { RecordFormat } from '@/lib/recordFormat';

const envelopeSchema = z.object({ v: z.int().min(1), data: z.unknown() });

export type Deserialized<T> =
  | { status: 'ok'; value: T }
  | { status: 'newer' }
  /** `data` is whatever could still be read. */
  | { status: 'damaged'; data: unknown };

const versionOf = ({ migrations = [] }: RecordFormat<unknown>): number => migrations.length + 1;

export function serialize<T>(data: T, format: RecordFormat<T>): string {
  return JSON.stringify({ v: versionOf(format), data });
}

export function deserialize<T>(raw: string, format: RecordFormat<T>): Deserialized<T> {
  let data: unknown;
  try {
    const envelope = envelopeSchema.parse(JSON.parse(raw));
    if (envelope.v > versionOf(format)) return { status: 'newer' };
    data = envelope.data;
    for (const migrate of format.migrations?.slice(envelope.v - 1) ?? []) data = migrate(data);
    return { status: 'ok', value: format.schema.parse(data) };
  } catch (error) {
    logError('A stored record is damaged', error);
    return { status: 'damaged', data };
  }
}

/** Keeps a copy of a damaged record under a key that nothing else writes. */
export async function setAside(key: string, raw: string): Promise<void> {
  await AsyncStorage.setItem(`damaged:${key}:${randomUUID()}`, raw);
}
