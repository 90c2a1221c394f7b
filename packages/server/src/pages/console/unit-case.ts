import { ElectionId, UnitCode } from '@pollwitness/core/api/fields';
import type { UnitStatus } from '@pollwitness/core/tally/unit';
import { readingOf } from '@pollwitness/core/tally/votes';
import * as v from 'valibot';
import type { Context } from '../../context';
import { unitSubject } from '../../features/moderation/queue';
import { pageOfRecords, reportsAt } from '../../features/records/queries';
import { notFound } from '../../http/refusal';
import type { App } from '../../http/schemas';
import { readHead } from '../../record/append';
import { html, type Html } from '../html';
import { slip, stamp } from '../parts';
import { sideBySide, type SheetColumn } from '../report-parts';
import { STATUS_WORDS, UNOFFICIAL } from '../words';
import { CaseQuery, sendCasePage } from './case-page';
import { unitCase } from './paths';
import { cardId, isReport, type Report } from './report-card';
import { placeLine, unitName } from './words';

const schema = { params: v.object({ unitCode: UnitCode, electionId: ElectionId }), querystring: CaseQuery };

/** The rarest readings come first, so that among thirty reports the odd one is in sight. Each leads to its card. */
function columnsOf(reports: readonly Report[]): SheetColumn[] {
  const readings = reports.map(({ payload }) => readingOf(payload.figures));
  return reports
    .map(({ seq, payload }, at) => ({
      heading: html`<a href="#${cardId(seq)}">${seq}</a>`,
      sheet: payload,
      alike: readings.filter((reading) => reading === readings[at]).length,
    }))
    .sort((a, b) => a.alike - b.alike);
}

function summaryOf(status: UnitStatus | null | undefined, reports: readonly Report[]): Html {
  const words = status && STATUS_WORDS[status];
  const standing = reports.filter(({ disputed, correctedBy }) => !disputed && correctedBy === null);
  return slip(
    'How it stands',
    html`<p class="source">${UNOFFICIAL}</p>
      <p>${words ? html`${stamp(words.label, words.tone)} ${words.meaning}` : 'Not in the totals.'}</p>
      ${standing.length > 1 && sideBySide(columnsOf(standing))}`,
  );
}

export function unitCasePage(app: App, ctx: Context): void {
  const { db } = ctx;
  app.get(unitCase(':unitCode', ':electionId'), { schema }, async ({ params, query }, reply) => {
    const { unitCode, electionId } = params;
    const head = await readHead(db);
    const page = await pageOfRecords(db, reportsAt(unitCode, electionId), query.before);
    if (page.records.length === 0) throw notFound('report');
    const tally = await db
      .selectFrom('tally_units')
      .select('status')
      .where('election_id', '=', electionId)
      .where('unit_code', '=', unitCode)
      .executeTakeFirst();
    const view = ctx.catalogue.current();
    return sendCasePage(ctx, reply, {
      ...page,
      title: unitName(view, unitCode),
      lead: placeLine(view, params),
      path: unitCase(unitCode, electionId),
      query,
      summary: summaryOf(tally?.status, page.records.filter(isReport)),
      review: { kind: 'unit', subject: unitSubject(params), seen: head.seq },
    });
  });
}
