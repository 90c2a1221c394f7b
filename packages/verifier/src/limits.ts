/** How much a source may send. One that sends more gets "Could not check", and fills no memory or disk. */
import v8 from 'node:v8';
import { MIB } from './archive/lines';
import { Unavailable } from './unavailable';

/** Twice the largest photo, and ten times a page of anchors. */
export const MAX_REPLY_BYTES = 4 * MIB;
/** Each is about six times that of a national election. */
export const MAX_TALLIES_BYTES = 32 * MIB;
export const MAX_REGISTER_BYTES = 128 * MIB;
/** At 100 a page, and at most one a minute, these last through months of unbroken reporting. */
export const MAX_ANCHOR_PAGES = 2000;
/** Four times the longest well-formed record. */
export const MAX_RECORD_BYTES = 16 * 1024;
/** Twice the usual record. */
export const MAX_MEAN_RECORD_BYTES = 2048;
/** Twenty national elections. Anyone can sign records, so only a count ends a source that makes them up. */
export const DEFAULT_MAX_RECORDS = 10_000_000;

const MOST_OF_HEAP = 0.75;

export const tooManyRecords = (maxRecords: number): Unavailable =>
  new Unavailable(
    `there is more than ${maxRecords} records' worth. If that is to be expected, raise --max-records`,
  );

/** Node ends a process that fills its heap, with no report of what it had found. */
export function needRoomInHeap(): void {
  const { used_heap_size: used, heap_size_limit: limit } = v8.getHeapStatistics();
  if (used < limit * MOST_OF_HEAP) return;
  throw new Unavailable('they do not fit in memory. NODE_OPTIONS=--max-old-space-size=8000 allows 8 GB');
}
