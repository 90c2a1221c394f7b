/**
 * Two databases, so that nothing done to a cache can reach the only copy of a report.
 *
 * This layout must never change. WatermelonDB wipes a database that is newer than the running build,
 * and IndexedDB refuses to open one. Rows hold JSON, which `outbox/migrations.ts` upgrades instead.
 */
export const DATABASES = {
  outbox: ['reports', 'practice', 'preferences', 'kept'],
  cache: ['entries'],
} as const;
export type DatabaseName = keyof typeof DATABASES;

/** A write is on disk when its promise resolves. */
export interface Table {
  readonly get: (key: string) => Promise<string | null>;
  readonly entries: () => Promise<[key: string, value: string][]>;
  readonly set: (key: string, value: string) => Promise<void>;
  readonly getBytes: (key: string) => Promise<Uint8Array | null>;
  /** Up to 1 MB, since Android cannot read a row of over 2 MB. */
  readonly setBytes: (key: string, bytes: Uint8Array) => Promise<void>;
  readonly remove: (key: string) => Promise<void>;
  readonly clear: () => Promise<void>;
}

export type OpenTable = <D extends DatabaseName>(database: D, table: (typeof DATABASES)[D][number]) => Table;
