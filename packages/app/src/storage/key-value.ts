import { readJson, type Schema } from './json';
import type { Table } from './types';

export interface KeyValue extends Omit<Table, 'get' | 'set'> {
  /** `null` if nothing of that shape is stored. */
  readonly get: <T>(key: string, schema: Schema<T>) => Promise<T | null>;
  readonly set: (key: string, value: unknown) => Promise<void>;
}

export const keyValue = (table: Table): KeyValue => ({
  ...table,
  get: async (key, schema) => readJson(await table.get(key), schema) ?? null,
  set: (key, value) => table.set(key, JSON.stringify(value)),
});
