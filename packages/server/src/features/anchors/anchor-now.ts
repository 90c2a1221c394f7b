import { setTimeout as sleep } from 'node:timers/promises';
import type { PublishedAnchor } from '@pollwitness/core/api/anchors';
import type { TransparencyLog } from '@pollwitness/core/log/entry';
import { rekorLog } from '../../adapters/transparency-log/rekor';
import { readHead } from '../../record/append';
import type { AnchorContext } from './context';
import { Anchorer, type Progress } from './anchorer';
import { firstAnchorOver, newestLogged } from './queries';

const BUSY_WAIT_MS = 100;

/**
 * Anchors every record that is waiting, whatever its age or the last anchor's. Gives the anchor that covers
 * the last of them, or `null` if none was waiting. Throws a `UserError` if it cannot.
 */
export async function anchorNow(
  ctx: AnchorContext,
  log: TransparencyLog = rekorLog(ctx.trust.log.url),
): Promise<PublishedAnchor | null> {
  const before = await newestLogged(ctx.db);
  const { seq: through } = await readHead(ctx.db);
  const anchorer = new Anchorer(ctx);
  for (let progress: Progress = 'moved'; progress !== 'idle';) {
    if (progress === 'busy') await sleep(BUSY_WAIT_MS);
    progress = await anchorer.step({ log, through });
  }
  return through > before.size ? ((await firstAnchorOver(ctx.db, through)) ?? null) : null;
}
