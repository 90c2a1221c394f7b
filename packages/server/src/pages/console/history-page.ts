import { CountText } from '@pollwitness/core/api/fields';
import { sql } from 'kysely';
import * as v from 'valibot';
import type { Context } from '../../context';
import { PAGE_SIZE, pageOfRecords } from '../../features/records/queries';
import type { App } from '../../http/schemas';
import { html } from '../html';
import { rows, slip, type Row } from '../parts';
import { withQuery } from '../site/paths';
import { reasonText, timeText } from '../words';
import { sendConsolePage } from './frame';
import { shiftOf } from './guard';
import { HISTORY, reportCase } from './paths';
import { ACTION_WORDS } from './words';

const querystring = v.object({ before: v.optional(CountText) });

export function historyPage(app: App, ctx: Context): void {
  app.get(HISTORY, { schema: { querystring } }, async (request, reply) => {
    const { before = Number.MAX_SAFE_INTEGER } = request.query;
    const { records, next } = await pageOfRecords(
      ctx.db,
      sql`r.seq = any(array(select seq from records where type || '' <> 'report' and seq < ${before} order by seq desc limit ${PAGE_SIZE + 1}))`,
    );
    const decisions = records.flatMap(({ seq, payload, refersToId }): Row[] =>
      payload.type === 'report' || refersToId === null
        ? []
        : [
            {
              href: reportCase(refersToId),
              title: `${ACTION_WORDS[payload.type].done}: ${reasonText(payload.reason)}`,
              detail: `Record ${seq} · ${timeText(payload.at)}`,
            },
          ],
    );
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
        next !== null &&
          html`<p><a class="button" href="${withQuery(HISTORY, { before: next })}">Earlier decisions</a></p>`,
      ],
    });
  });
}
