import { MINUTE_MS } from '@pollwitness/core/time/lagos';
import { Counter, Gauge } from 'prom-client';
import { rekorLog } from '../../adapters/transparency-log/rekor';
import type { Context } from '../../context';
import type { Job } from '../../jobs';
import { readHead } from '../../record/append';
import { Anchorer } from './anchorer';
import { newestLogged, receivedAtMs } from './queries';
import { Setback } from './setback';

const TICK_MS = 1000;

/** Gives a function that refreshes the gauges. Ages are worked out at each scrape, so they rise if it stalls. */
function watchBacklog({ db, metrics, now }: Context): () => Promise<void> {
  let seen: { records: number; loggedMs?: number | undefined; oldestMs?: number | undefined } = {
    records: 0,
  };
  const secondsSince = (ms: number | undefined): number => (ms === undefined ? 0 : (now() - ms) / 1000);
  const gauge = (name: string, help: string, read: () => number): Gauge =>
    new Gauge({
      name,
      help,
      registers: [metrics],
      aggregator: 'max',
      collect() {
        this.set(read());
      },
    });
  gauge('pollwitness_anchor_age_seconds', 'Time since the log took the newest anchor', () =>
    secondsSince(seen.loggedMs),
  );
  gauge('pollwitness_unanchored_records', 'Records that no logged anchor covers', () => seen.records);
  gauge('pollwitness_oldest_unanchored_seconds', 'How long the oldest of those has waited', () =>
    secondsSince(seen.oldestMs),
  );
  return async () => {
    const { size, loggedAt } = await newestLogged(db);
    const records = Math.max(0, (await readHead(db)).seq - size);
    seen = {
      records,
      loggedMs: loggedAt?.getTime(),
      oldestMs: records > 0 ? await receivedAtMs(db, size + 1) : undefined,
    };
  };
}

export function anchorJob(ctx: Context): Job {
  const anchorer = new Anchorer(ctx);
  const refreshGauges = watchBacklog(ctx);
  const failures = new Counter({
    name: 'pollwitness_anchor_failures_total',
    help: 'Attempts at an anchor that failed',
    labelNames: ['reason'],
    registers: [ctx.metrics],
  });
  let restUntil = 0;

  function note({ reason, message }: Setback): void {
    failures.inc({ reason });
    ctx.log.warn({ reason }, message);
    // The log's faults have their backoff in the database. These two wait for the operator.
    if (reason === 'conflict' || reason === 'record_behind')
      restUntil = ctx.now() + Math.min(ctx.settings.anchors.minGapMs, MINUTE_MS);
  }

  async function run(stopping: AbortSignal): Promise<void> {
    const turn = { log: rekorLog(ctx.trust.log.url, { signal: stopping }), stopping };
    try {
      let hasMore = ctx.now() >= restUntil;
      while (hasMore && !stopping.aborted) hasMore = (await anchorer.step(turn)) === 'moved';
    } catch (error) {
      if (!(error instanceof Setback)) throw error;
      if (!stopping.aborted) note(error);
    } finally {
      await refreshGauges();
    }
  }

  return { name: 'anchor', heavy: true, everyMs: TICK_MS, run };
}
