import { CountText } from '@pollwitness/core/api/fields';
import type { ModerationPayload } from '@pollwitness/core/record/moderation';
import { sql } from 'kysely';
import * as v from 'valibot';
import type { Context } from '../../context';
import type { Db } from '../../db/database';
import type { AtUnit } from '../../features/moderation/queue';
import { PAGE_SIZE } from '../../features/records/queries';
import type { App } from '../../http/schemas';
import { html } from '../html';
import { rows, slip, type Row } from '../parts';
import { withQuery } from '../site/paths';
import { reasonText, timeText } from '../words';
import { sendConsolePage } from './frame';
import { shiftOf } from './guard';
import { HISTORY, reportCase } from './paths';
import { ACTION_WORDS, placeLine } from './words';

const querystring = v.object({ before: v.optional(CountText) });

interface Decision extends AtUnit {
  readonly seq: number;
  readonly payload: ModerationPayload;
  readonly targetId: string;
}

/** A page and one more. The condition on `type` is spelled as in its index. */
async function decisionsBefore(db: Db, before: number): Promise<Decision[]> {
  const { rows: found } = await sql<Decision>`
    select seq, payload, unit_code as "unitCode", election_id as "electionId",
      (select id from records where payload_hash = r.refers_to limit 1) as "targetId"
    from records r where type || '' <> 'report' and seq < ${before} order by seq desc limit ${PAGE_SIZE + 1}`.execute(
    db,
  );
  return found;
}

export function historyPage(app: App, ctx: Context): void {
  app.get(HISTORY, { schema: { querystring } }, async (request, reply) => {
    const { before = Number.MAX_SAFE_INTEGER } = request.query;
    const found = await decisionsBefore(ctx.db, before);
    const next = found.length > PAGE_SIZE ? found[PAGE_SIZE - 1]?.seq : undefined;
    const view = ctx.catalogue.current();
    const decisions = found.slice(0, PAGE_SIZE).map(({ seq, payload, targetId, ...place }): Row => ({
      href: reportCase(targetId),
      title: `${ACTION_WORDS[payload.type].done}: ${reasonText(payload.reason)}`,
      detail: html`${placeLine(view, place)}<br />Record ${seq} · ${timeText(payload.at)}`,
    }));
    return sendConsolePage(ctx, reply, {
      shift: shiftOf(request),
      tab: HISTORY,
      title: 'History',
      lead: 'What all moderators have decided, newest first. Open a report to reverse a decision.',
      body: [
        slip(
          'Decisions',
          decisions.length > 0 ? rows(decisions) : html`<p>No decision has been made yet.</p>`,
        ),
        next !== undefined &&
          html`<p><a class="button" href="${withQuery(HISTORY, { before: next })}">Earlier decisions</a></p>`,
      ],
    });
  });
}
