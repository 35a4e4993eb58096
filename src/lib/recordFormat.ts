import type { z } from 'zod';

/**
 * How one kind of stored record is read. A new field needs only a `.default()` or `.optional()` in the schema.
 * Any other change adds a migration, which raises the version of this kind alone.
 */
export interface RecordFormat<T> {
  schema: z.ZodType<T>;
  /** The first turns version 1 into 2, the next 2 into 3. A released one never changes. */
  migrations?: readonly ((older: unknown) => unknown)[];
  /** Makes the best of data that fails the schema. */
  salvage?: (damaged: unknown) => T;
  /** What the driver is told when the record is found damaged. Without it, the loss is one that nobody misses. */
  lossNote?: string;
}
