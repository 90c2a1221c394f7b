import { MINUTE_MS } from '@pollwitness/core/time/lagos';
import type { Unsubscribe } from '../platform/types';
import type { ApiFailure } from './result';

const LAST_STEP_MS = 30 * MINUTE_MS;
const STEPS_MS = [MINUTE_MS / 2, 2 * MINUTE_MS, 10 * MINUTE_MS];
const JITTER = 0.2;
const MAX_SPREAD_MS = 2 * MINUTE_MS;

export const LONGEST_DELAY_MS = LAST_STEP_MS * (1 + JITTER);

/**
 * The pause after the nth failed try. Phones that failed together must not return together, so
 * each step varies by a fifth, and a time that the server names is overshot by a random amount.
 * No pause is much over 30 minutes, because the operator can bring an opening time forward.
 */
export function retryDelayMs(
  attempts: number,
  retryAfterMs: number | null,
  random: number = Math.random(),
): number {
  const step = STEPS_MS[attempts - 1] ?? LAST_STEP_MS;
  if (retryAfterMs === null) return step + step * JITTER * (2 * random - 1);
  return Math.min(retryAfterMs, LAST_STEP_MS) + Math.min(step, MAX_SPREAD_MS) * random;
}

/** Calls `retry` when it is due, if the failure is a busy server's. */
export function retryWhenFree(failure: ApiFailure | null, retry: () => void): Unsubscribe | undefined {
  if (failure?.kind !== 'busy') return undefined;
  const timer = setTimeout(retry, retryDelayMs(failure.times, failure.retryAfterMs));
  return () => clearTimeout(timer);
}
