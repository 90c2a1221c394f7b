import type { WardTotals } from '@pollwitness/core/api/exports';
import type { Chunks } from './lines';

export interface PhotoName {
  readonly id: string;
  readonly photoSha256: string;
}

/** What only a server has. It must be up to date, where a folder is a copy and may be old. */
export interface Live {
  /** In order of election and ward, each once. */
  readonly wards: () => AsyncIterable<WardTotals>;
  /** What followers are told about one race. */
  readonly race: (electionId: string) => Promise<unknown>;
  /** Waits until the server's caches have turned over. */
  readonly pause: () => Promise<void>;
}

/**
 * A whole record to be checked: a server, or a mirror's folder. Nothing that it gives is trusted.
 * A call that cannot be answered throws `Unavailable`.
 */
export interface Archive {
  readonly live: Live | null;
  /** Batches of whole lines, starting at a `seq`. They stop short of `expected` only if there are no more. */
  readonly records: (from: number, expected?: number) => AsyncIterable<Buffer>;
  readonly anchors: () => AsyncIterable<unknown>;
  readonly tallies: () => Promise<unknown>;
  /** `take` is called afresh if the download breaks off. */
  readonly register: <T>(take: (chunks: Chunks) => Promise<T>) => Promise<T>;
  readonly photo: (name: PhotoName) => Promise<Uint8Array | 'withheld' | 'absent'>;
}
