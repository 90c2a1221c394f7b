/** When an anchor is due, and how far it reaches. */
import type { AnchorContext } from './context';
import { receivedAtMs, type SignedAnchor } from './queries';

/** Times rise with `seq`, so a bisection finds the place and `records` needs no index on them. */
async function lastReceivedBy(
  { db }: AnchorContext,
  cutoffMs: number,
  from: number,
  to: number,
): Promise<number> {
  let [old, young] = [from, to + 1];
  while (young - old > 1) {
    const middle = Math.floor((old + young) / 2);
    if (((await receivedAtMs(db, middle)) ?? Infinity) <= cutoffMs) old = middle;
    else young = middle;
  }
  return old;
}

/** The size of the anchor that is due, or `null`. `head` is the last record's `seq`. */
export async function dueSize(
  ctx: AnchorContext,
  last: SignedAnchor | undefined,
  head: number,
): Promise<number | null> {
  const { dueAtRecords, dueAfterMs, minAgeMs, minGapMs } = ctx.settings.anchors;
  const [now, anchored] = [ctx.now(), last?.to_seq ?? 0];
  if (head <= anchored || now - (last?.logged_at?.getTime() ?? -Infinity) < minGapMs) return null;
  const waitedMs = now - ((await receivedAtMs(ctx.db, anchored + 1)) ?? now);
  if (waitedMs < minAgeMs || (head - anchored < dueAtRecords && waitedMs < dueAfterMs)) return null;
  return Math.max(anchored + 1, await lastReceivedBy(ctx, now - minAgeMs, anchored, head));
}
