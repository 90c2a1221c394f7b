/** Follows the chain: each batch is checked on a thread, and then against all that came before it. */
import { inOrder } from '../in-order';
import { tooManyRecords } from '../limits';
import type { Batch, CheckedBatch } from './check-batch';
import { Pool } from './pool';
import type { Run } from './run';

const BATCHES_PER_THREAD = 10;
const KEYS_PER_BATCH = 4000;

export class RecordAudit {
  private readonly pool: Pool;

  constructor(
    private readonly run: Run,
    threads: number,
    private readonly maxRecords: number,
  ) {
    this.pool = new Pool(threads);
  }

  /** Reads the records that have not been read yet, which should reach `expected`. */
  async readOn(expected: number = 0): Promise<true> {
    const { archive, trust, history, milestones, onProgress } = this.run;
    async function* batches(): AsyncGenerator<Batch> {
      for await (const lines of archive.records(history.tree.size + 1, expected)) {
        yield { lines, keys: [], operatorKey: trust.operatorKey };
      }
    }
    for await (const { records } of this.check(batches())) {
      for (const record of records) {
        if (history.tree.size === this.maxRecords) throw tooManyRecords(this.maxRecords);
        history.add(record);
        milestones.reach(history.tree.size, record);
      }
      const done = history.tree.size;
      onProgress({ stage: 'records', done, total: Math.max(expected, done) });
    }
    return true;
  }

  /** Whether the records go as far as `seq`. A server's go on growing, so the rest are fetched if need be. */
  async reach(seq: number): Promise<boolean> {
    const { tree } = this.run.history;
    if (tree.size < seq) await this.readOn(seq);
    return tree.size >= seq;
  }

  /** Checks the order of each key that has been seen and not yet checked. */
  async checkKeys(): Promise<void> {
    const { history, trust } = this.run;
    function* batches(): Generator<Batch> {
      for (let keys; (keys = history.keys.takeNew(KEYS_PER_BATCH)).length > 0;) {
        yield { lines: new Uint8Array(), keys, operatorKey: trust.operatorKey };
      }
    }
    for await (const { unusableKeys } of this.check(batches())) {
      for (const key of unusableKeys) history.rejectKey(key);
    }
  }

  close(): Promise<void> {
    return this.pool.close();
  }

  private check(batches: AsyncIterable<Batch> | Iterable<Batch>): AsyncGenerator<CheckedBatch> {
    return inOrder(batches, this.pool.size * BATCHES_PER_THREAD, (batch) => this.pool.check(batch));
  }
}
