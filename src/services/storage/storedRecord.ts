import AsyncStorage from '@react-native-async-storage/async-storage';
import { Platform } from 'react-native';

import { Fault } from '@/lib/fault';
import { logAs, logError } from '@/lib/log';
import type { RecordFormat } from '@/lib/recordFormat';

import { serialize, setAside, deserialize } from './envelope';

export const STORAGE_FULL = "Couldn't save. Free some storage on the phone.";
const UNREADABLE = "Couldn't read saved data, so changes aren't saved. Restart the app.";
export const FROM_NEWER_APP = "Saved data is from a newer version, so changes aren't saved. Update the app.";

/** iOS keeps shorter values in one file with every other key, and would rewrite all of it on each save. */
const MIN_LENGTH = Platform.OS === 'ios' ? 1025 : 0;

/** One versioned, checked JSON value. It never overwrites what it couldn't read. */
export class StoredRecord<T> {
  /** The last load found it damaged. */
  wasDamaged = false;
  private refusal: string | null = UNREADABLE;
  private damagedRaw: string | null = null;

  constructor(
    readonly key: string,
    readonly format: RecordFormat<T>,
  ) {}

  /** Null where nothing usable is stored. */
  async load(): Promise<T | null> {
    try {
      const raw = await AsyncStorage.getItem(this.key);
      const opened = raw === null ? null : deserialize(raw, this.format);
      this.wasDamaged = opened?.status === 'damaged';
      if (raw !== null && opened?.status === 'damaged') return await this.replaceDamaged(raw, opened.data);
      this.refusal = opened?.status === 'newer' ? FROM_NEWER_APP : null;
      return opened?.status === 'ok' ? opened.value : null;
    } catch (error) {
      logError(`Reading ${this.key} failed`, error);
      this.refusal = UNREADABLE;
      return null;
    }
  }

  async save(value: T): Promise<void> {
    if (this.refusal !== null) throw new Fault('storage', this.refusal);
    try {
      await this.setDamagedAside();
      await AsyncStorage.setItem(this.key, serialize(value, this.format).padEnd(MIN_LENGTH));
    } catch (cause) {
      throw new Fault('storage', STORAGE_FULL, { cause });
    }
  }

  private async setDamagedAside(): Promise<void> {
    if (this.damagedRaw !== null) await setAside(this.key, this.damagedRaw);
    this.damagedRaw = null;
  }

  /** On a full disk the damaged value stays in place, until a later save has set it aside. */
  private async replaceDamaged(raw: string, data: unknown): Promise<T | null> {
    const salvaged = this.format.salvage?.(data) ?? null;
    this.damagedRaw = raw;
    this.refusal = null;
    const replacing =
      salvaged === null
        ? this.setDamagedAside().then(() => AsyncStorage.removeItem(this.key))
        : this.save(salvaged);
    await replacing.catch(logAs(`Replacing ${this.key} failed`));
    return salvaged;
  }
}
