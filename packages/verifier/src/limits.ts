/** How much a source may send. One that sends more gets "Could not check", and fills no memory or disk. */
import os from 'node:os';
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

/** Nigeria has about twenty parties. */
export const MAX_PARTY_NAMES = 10_000;

const MOST_OF_MEMORY = 0.75;
const STEPS_BETWEEN_LOOKS = 1000;

export const tooManyRecords = (maxRecords: number): Unavailable =>
  new Unavailable(
    `there is more than ${maxRecords} records' worth. If that is to be expected, raise --max-records`,
  );

/** A process that fills its heap or its machine is ended, with no report of what it had found. */
function needRoom(): void {
  const { used_heap_size: used, heap_size_limit: limit } = v8.getHeapStatistics();
  if (used > limit * MOST_OF_MEMORY) {
    throw new Unavailable('they do not fit in memory. NODE_OPTIONS=--max-old-space-size=8000 allows 8 GB');
  }
  const machine = Math.min(os.totalmem(), process.constrainedMemory() || Infinity);
  if (process.memoryUsage.rss() > machine * MOST_OF_MEMORY) {
    throw new Unavailable(
      `they do not fit in the ${Math.round(machine / MIB)} MiB of memory that there is here`,
    );
  }
}

/** Gives a function to call at each step of work that keeps something. It throws when memory runs short. */
export function memoryWatch(): () => void {
  let steps = 0;
  return () => {
    if (steps++ % STEPS_BETWEEN_LOOKS === 0) needRoom();
  };
}
