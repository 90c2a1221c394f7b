// Not WatermelonDB: its web adapter keeps the database in memory, so two tabs overwrite each other.
import { toByteArray } from 'base64-js';
import { clear, del, entries, get, set } from 'idb-keyval';
import { browserStore } from './browser-store';
import type { OpenTable } from './types';

export const openTable: OpenTable = (database, table) => {
  const store = browserStore(`${database}-${table}`);
  return {
    get: async (key) => (await get<string>(key, store)) ?? null,
    entries: () => entries<string, string>(store),
    set: (key, value) => set(key, value, store),
    async getBytes(key) {
      // A browser may hold a row as base64, the form that phones use. Bare bytes are much quicker to read and write.
      const row = await get<Uint8Array | string>(key, store);
      return typeof row === 'string' ? toByteArray(row) : (row ?? null);
    },
    setBytes: (key, bytes) => set(key, bytes, store),
    remove: (key) => del(key, store),
    clear: () => clear(store),
  };
};
