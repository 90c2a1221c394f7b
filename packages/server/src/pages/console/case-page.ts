/** The page that every kind of case shares: a summary, the reports, and a way to close it. */
import { CountText } from '@pollwitness/core/api/fields';
import type { RecordPage } from '@pollwitness/core/api/records';
import type { FastifyReply } from 'fastify';
import * as v from 'valibot';
import type { Context } from '../../context';
import { openFlagsOn } from '../../features/moderation/flags';
import type { Review } from '../../features/moderation/queue';
import { html, type Content, type Html } from '../html';
import { withQuery } from '../site/paths';
import { hidden, postForm, sendConsolePage } from './frame';
import { shiftOf, type Shift } from './guard';
import { Outcome, outcomeNotice } from './outcome';
import { QUEUE, REVIEWS } from './paths';
import { isReport, reportCard } from './report-card';

export const CaseQuery = v.object({ ...Outcome.entries, before: v.optional(CountText) });

export interface CasePage extends RecordPage {
  readonly title: string;
  readonly lead: Content;
  readonly path: string;
  readonly query: v.InferOutput<typeof CaseQuery>;
  readonly summary?: Content;
  readonly review: Review | null;
}

/** A card fills a screen, so a case with more reports than this can also be closed above them. */
const SHORT_CASE = 3;

const closing = (shift: Shift, review: Review | null): Html => {
  const back = html`<a class="button" href="${QUEUE}">Back to the queue</a>`;
  if (review === null) return html`<p class="actions">${back}</p>`;
  return postForm(
    shift,
    REVIEWS,
    html`${hidden({ ...review })}
      <div class="actions"><button class="button main">Mark as reviewed</button>${back}</div>`,
  );
};

export async function sendCasePage(ctx: Context, reply: FastifyReply, page: CasePage): Promise<FastifyReply> {
  const { title, lead, path, query, records, next } = page;
  const shift = shiftOf(reply.request);
  const flags = await openFlagsOn(
    ctx.db,
    records.map(({ seq }) => seq),
  );
  const setting = { view: ctx.catalogue.current(), shift, path, before: query.before, flags };
  return sendConsolePage(ctx, reply, {
    shift,
    title,
    lead,
    body: [
      outcomeNotice(query),
      page.summary,
      records.length > SHORT_CASE && closing(shift, page.review),
      records.filter(isReport).map((report) => reportCard(setting, report)),
      next !== null &&
        html`<p><a class="button" href="${withQuery(path, { before: next })}">Earlier reports</a></p>`,
      closing(shift, page.review),
    ],
  });
}
