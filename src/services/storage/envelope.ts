import AsyncStorage from '@react-native-async-storage/async-storage';
import { randomUUID } from 'expo-crypto';
import { z } from 'zod';

const FORMAT_VERSION = 1;

const envelopeSchema = z.object({ v: z.int().min(1), data: z.unknown() });

export type Deserialized<T> =
  | { status: 'ok'; value: T }
  | { status: 'newer' }
  /** `data` is whatever could still be read. */
  | { status: 'damaged'; data: unknown };

export function serialize(data: unknown): string {
  return JSON.stringify({ v: FORMAT_VERSION, data });
}

export function deserialize<T>(raw: string, schema: z.ZodType<T>): Deserialized<T> {
  let envelope: z.infer<typeof envelopeSchema>;
  try {
    envelope = envelopeSchema.parse(JSON.parse(raw));
  } catch {
    return { status: 'damaged', data: undefined };
  }
  if (envelope.v > FORMAT_VERSION) return { status: 'newer' };
  const checked = schema.safeParse(envelope.data);
  return checked.success ? { status: 'ok', value: checked.data } : { status: 'damaged', data: envelope.data };
}

/** Keeps a copy of a damaged record under a key that nothing else writes. */
export async function setAside(key: string, raw: string): Promise<void> {
  await AsyncStorage.setItem(`damaged:${key}:${randomUUID()}`, raw);
}
