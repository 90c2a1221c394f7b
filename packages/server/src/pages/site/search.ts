import type { Election } from '@pollwitness/core/election/election';
import { ancestorsOf, levelOf, NATION } from '@pollwitness/core/geography/codes';
import type { Area } from '@pollwitness/core/geography/places';
import { codeInQuery, listSearch } from '@pollwitness/core/geography/search';
import { oncePer } from '@pollwitness/core/once-per';
import * as v from 'valibot';
import type { Context } from '../../context';
import { nameOf, unitsUnder } from '../../features/races/extent';
import type { CatalogueView, Register } from '../../features/register/catalogue';
import type { App } from '../../http/schemas';
import { html, type Content } from '../html';
import { code as codeText, notice, rows, slip, type Row } from '../parts';
import { dateText, numberText } from '../words';
import { sendSitePage } from './frame';
import { heading, levelAndCode, MAX_QUERY, searchForm, whereIs } from './headings';
import { placePath, racePath } from './paths';

const SHOWN = 20;

interface Searches {
  readonly races: (query: string) => Election[];
  readonly areas: (query: string) => Area[];
}

/** Units are found by code or through their ward: searching all their names would hold up the process. */
const searchesOf = oncePer((view: CatalogueView): Searches => ({
  races: listSearch([...view.elections.values()], ({ title }) => title),
  areas: listSearch(
    [...view.register.areas.values()].sort((a, b) => a.code.length - b.code.length),
    ({ name }) => name,
  ),
}));

function found<T>(title: string, items: readonly T[], rowOf: (item: T) => Row): Content {
  const more =
    items.length > SHOWN &&
    html`<p class="part small faded">
      The first ${SHOWN} of ${numberText(items.length)}. Add a word to narrow it.
    </p>`;
  return items.length > 0 && slip(title, html`${rows(items.slice(0, SHOWN).map(rowOf))} ${more}`);
}

function byName(view: CatalogueView, query: string): Content {
  const { races, areas } = searchesOf(view);
  const slips = [
    found('Places', areas(query), ({ code, name }) => ({
      href: placePath(code),
      title: name,
      detail: [levelAndCode(code), levelOf(code) !== 'state' && `, ${whereIs(view.register, code)}`],
    })),
    found('Races', races(query), ({ id, title, date }) => ({
      href: racePath(id),
      title,
      detail: dateText(date),
    })),
  ];
  return slips.some(Boolean)
    ? html`<div class="columns">${slips}</div>`
    : notice(
        'caution',
        html`No state, LGA, ward or race has that name. For a polling unit, type its code or
          <a href="/places">browse by place</a>.`,
      );
}

function unknownCode(register: Register, code: string): Content {
  const nearest = ancestorsOf(code).findLast((area) => unitsUnder(register, area) > 0) ?? NATION;
  return notice(
    'caution',
    html`The register has no ${codeText(code)}. Check the code, or look in
      <a href="${placePath(nearest)}">${nameOf(register, nearest)}</a>.`,
  );
}

const schema = { querystring: v.object({ q: v.optional(v.string(), '') }) };

export function search(app: App, ctx: Context): void {
  app.get('/search', { schema }, (request, reply) => {
    const view = ctx.catalogue.current();
    const query = request.query.q.trim().slice(0, MAX_QUERY);
    const code = codeInQuery(query);
    if (code !== null && unitsUnder(view.register, code) > 0) return reply.redirect(placePath(code));
    const results = query !== '' && (code === null ? byName(view, query) : unknownCode(view.register, code));
    return sendSitePage(ctx, reply, {
      title: 'Search',
      description: 'Find a polling unit by its code, or a place or race by its name.',
      main: [heading('Search'), searchForm(query), results],
    });
  });
}
