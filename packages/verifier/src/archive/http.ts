/** Public reads from a server that may be slow, overloaded or hostile. */
import { setTimeout as sleep } from 'node:timers/promises';
import { whyFailed } from '@pollwitness/core/verify/why-failed';
import { Unavailable } from '../unavailable';
import { collect, lineBatches, NEWLINE, type Chunks } from './lines';

const MAX_WAIT_MS = 60_000;
const PASSING_STATUSES = new Set([429, 502, 503, 504]);
/** What must arrive within `stallMs`. A 2G line brings twenty times as much. */
const LEAST_BYTES = 16 * 1024;

export interface Patience {
  /** The waits between the first attempts at one request. The last serves for any later ones. */
  readonly waitsMs: readonly number[];
  /** How long to go on trying after those, once the server has shown that it is there. */
  readonly persistMs: number;
  /** A download may take hours, so only a trickle times out. */
  readonly stallMs: number;
  readonly onWait?: (waitMs: number) => void;
}

const DEFAULT_PATIENCE: Patience = { waitsMs: [250, 1000, 5000], persistMs: 0, stallMs: 60_000 };

/** A failure that may pass. */
class Setback extends Unavailable {
  askedMs = 0;
}

export class Http {
  readonly url: string;
  private readonly patience: Patience;
  private hasAnswered = false;

  constructor(url: string, patience: Partial<Patience> = {}) {
    this.url = url.replace(/\/+$/, '');
    this.patience = { ...DEFAULT_PATIENCE, ...patience };
  }

  read(path: string, maxBytes: number): Promise<{ status: number; bytes: Buffer }> {
    return this.persisting(async () => {
      const { status, body } = await this.open(path);
      return { status, bytes: await collect(body, maxBytes, this.url + path) };
    });
  }

  /** Gives the body of a 200 to `take`, and again from its start if it breaks off. */
  download<T>(path: string, take: (body: Chunks) => Promise<T>): Promise<T> {
    return this.persisting(() => take(this.stream(path)));
  }

  /**
   * Batches of whole lines from an export that can start anywhere. `rest` names what is still lacking, and
   * is asked for whenever a reply breaks off. A proxy can also end a reply neatly between two lines, so
   * short of `hasEnough` only an empty reply is the end.
   */
  async *lines(rest: () => string, hasEnough: () => boolean): AsyncGenerator<Buffer> {
    for (let waitOut = this.waiter(); ;) {
      const path = rest();
      let [hasLines, isCut] = [false, false];
      try {
        for await (const batch of lineBatches(this.stream(path))) {
          const whole = batch.subarray(0, batch.lastIndexOf(NEWLINE) + 1);
          isCut = whole.length < batch.length;
          if (whole.length === 0) continue;
          [hasLines, waitOut] = [true, this.waiter()];
          yield whole;
        }
      } catch (error) {
        await waitOut(error);
        continue;
      }
      if (isCut && !hasLines) throw this.failure(path, 'the reply ends within a line');
      if (!isCut && (!hasLines || hasEnough())) return;
    }
  }

  /** The longest of the usual waits, which outlasts the server's caches. */
  async pause(): Promise<void> {
    await sleep(this.patience.waitsMs.at(-1) ?? 0);
  }

  failure(path: string, why: string | number, Kind: typeof Unavailable = Unavailable): Unavailable {
    return new Kind(`${this.url}${path}: ${typeof why === 'number' ? `it answered ${why}` : why}`);
  }

  private async persisting<T>(attempt: () => Promise<T>): Promise<T> {
    for (const waitOut = this.waiter(); ;) {
      try {
        return await attempt();
      } catch (error) {
        await waitOut(error);
      }
    }
  }

  /** Gives a function that waits out each of a run of setbacks, and throws once there is no point. */
  private waiter(): (error: unknown) => Promise<void> {
    const { waitsMs, persistMs, onWait } = this.patience;
    let [setbacks, since] = [0, Infinity];
    return async (error) => {
      if (!(error instanceof Setback)) throw error;
      since = Math.min(since, performance.now());
      const persists = this.hasAnswered && performance.now() - since < persistMs;
      const leastMs = waitsMs[setbacks++] ?? (persists ? waitsMs.at(-1) : undefined);
      if (leastMs === undefined) throw error;
      const waitMs = Math.min(Math.max(leastMs, error.askedMs), MAX_WAIT_MS);
      onWait?.(waitMs);
      await sleep(waitMs);
    };
  }

  /** Read the body to its end or break out of it: either frees the connection. */
  private async open(path: string): Promise<{ status: number; body: Chunks }> {
    const stop = new AbortController();
    const reply = await within(
      this.patience.stallMs,
      fetch(this.url + path, { signal: stop.signal }),
      stop,
    ).catch((error: unknown) => {
      throw this.failure(path, whyFailed(error), Setback);
    });
    const { status, headers } = reply;
    const isPassing = PASSING_STATUSES.has(status);
    this.hasAnswered ||= !isPassing || headers.has('retry-after');
    if (!isPassing) return { status, body: this.chunksOf(path, reply, stop) };
    stop.abort();
    const askedMs = Number(headers.get('retry-after')) * 1000 || 0;
    throw Object.assign(this.failure(path, status, Setback), { askedMs });
  }

  private async *stream(path: string): AsyncGenerator<Uint8Array> {
    const { status, body } = await this.open(path);
    for await (const chunk of body) {
      if (status !== 200) break;
      yield chunk;
    }
    if (status !== 200) throw this.failure(path, status);
  }

  private async *chunksOf(path: string, reply: Response, stop: AbortController): AsyncGenerator<Uint8Array> {
    const reader = reply.body?.getReader();
    let [waitedMs, bytes] = [0, 0];
    try {
      while (reader) {
        const start = performance.now();
        const { done, value } = await within(this.patience.stallMs - waitedMs, reader.read(), stop);
        if (done) return;
        [waitedMs, bytes] = [waitedMs + performance.now() - start, bytes + value.length];
        if (bytes >= LEAST_BYTES) [waitedMs, bytes] = [0, 0];
        yield value;
      }
    } catch (error) {
      throw this.failure(path, whyFailed(error), Setback);
    } finally {
      stop.abort();
    }
  }
}

async function within<T>(ms: number, waiting: Promise<T>, stop: AbortController): Promise<T> {
  const timer = setTimeout(() => stop.abort(new Error('it answers too slowly')), ms);
  try {
    return await waiting;
  } finally {
    clearTimeout(timer);
  }
}
