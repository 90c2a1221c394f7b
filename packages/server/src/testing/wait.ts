import { randomInt } from 'node:crypto';
import { once } from 'node:events';
import { createServer } from 'node:net';
import { setTimeout as sleep } from 'node:timers/promises';
import { DAY_MS, lagosDate, lagosInstant } from '@pollwitness/core/time/lagos';

/** Tries `check` until it gives something truthy. A check that throws is tried again. */
export async function until<T>(
  what: string,
  check: () => Promise<T> | T,
  timeoutMs: number = 60_000,
): Promise<NonNullable<T>> {
  const deadline = Date.now() + timeoutMs;
  let cause: unknown;
  while (Date.now() < deadline) {
    try {
      const result = await check();
      if (result) return result;
    } catch (error) {
      cause = error;
    }
    await sleep(50);
  }
  throw new Error(`Gave up waiting for ${what}`, { cause });
}

/** Daily counts start again at midnight in Lagos. If that is under half a minute away, this waits for it. */
export async function clearOfMidnight(now: () => number = Date.now): Promise<void> {
  const leftMs = lagosInstant(lagosDate(now())) + DAY_MS - now();
  if (leftMs < 30_000) await sleep(leftMs + 100);
}

let lastPort = randomInt(11_000, 31_000);

/**
 * For programs that cannot be told to choose their own port. None is given twice, and all lie below those that
 * the system hands out, so no other test's server or connection takes one while its program starts or is down.
 */
export async function freePort(): Promise<number> {
  for (;;) {
    const port = ++lastPort;
    const server = createServer().listen(port, '127.0.0.1');
    try {
      await once(server, 'listening');
    } catch (error) {
      if ((error as NodeJS.ErrnoException).code === 'EADDRINUSE') continue;
      throw error;
    }
    await once(server.close(), 'close');
    return port;
  }
}
