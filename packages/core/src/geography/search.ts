import { fromText } from '../crypto/bytes';
import { oncePer } from '../once-per';
import { isWithin, parseCode } from './codes';
import { canMatchLoosely, MATCH, NameIndex } from './name-index';
import type { RegisterArea, StateRegister } from './state-register';
import { termsOf, type Term } from './terms';

/** A term that is in the name of the unit's ward, LGA or state counts for less than any in its own. */
const AREA_SCORE = 1;

export interface Found {
  readonly areas: readonly RegisterArea[];
  /** Indexes for `StateRegister.unitAt`, best first. */
  readonly units: readonly number[];
}

/** The code that a query spells, as far as it goes: `024 18 11 094`, `24.18.11`, `241811094` or `24/18/`. */
export function codeInQuery(query: string): string | null {
  const digits = query
    .replace(/^\s*(?:pu|code)\b\W*/i, '')
    .replace(/[.,]/g, ' ')
    .replace(/[\s/-]+0*[\s/-]*$/, '')
    .trim();
  const run = /^0?(\d\d)(\d\d)(?:(\d\d)(\d{3})?)?$/.exec(digits);
  return parseCode(run === null ? digits : run.slice(1).join(' '));
}

/** Tries exact words first, and loose ones only if nothing is found. */
function strictThenLoose<T>(
  terms: readonly Term[],
  find: (loosely: boolean) => T,
  count: (found: T) => number,
): T {
  const found = find(false);
  return count(found) > 0 || !terms.some(({ word }) => canMatchLoosely(word)) ? found : find(true);
}

/** A stable sort, best first, for scores that are small integers. Those of 0 are left out. */
function ranked(first: number, end: number, scoreOf: (at: number) => number): number[] {
  const buckets: number[][] = [];
  for (let at = first; at < end; at++) {
    const score = scoreOf(at);
    if (score > 0) (buckets[score] ??= []).push(at);
  }
  return buckets.reduceRight((all, bucket) => all.concat(bucket), []);
}

/** Searches a list by name. Every word typed must be in the name, in any order. */
export function listSearch<T>(items: readonly T[], nameOf: (item: T) => string): (query: string) => T[] {
  let index: NameIndex | undefined;
  return (query) => {
    const names = (index ??= new NameIndex(
      fromText(items.map((item) => nameOf(item).replace(/\n/g, ' ')).join('\n')),
    ));
    const terms = termsOf(query);
    const find = (loosely: boolean): number[] => {
      const scores = terms.map((term) => names.scores(term, loosely));
      return ranked(0, items.length, (at) =>
        scores.every((term) => term[at] !== 0) ? scores.reduce((sum, term) => sum + (term[at] ?? 0), 0) : 0,
      );
    };
    return strictThenLoose(terms, find, (found) => found.length).flatMap((at) => items[at] ?? []);
  };
}

/** Folds a state's names. The first search does it, unless this was called in a quiet moment before. */
export const prepareSearch = oncePer((register: StateRegister): NameIndex => new NameIndex(register.names));

/** Adds to a term's scores what units and areas get from their number and from the areas above them. */
function spreadScores(register: StateRegister, term: Term, scores: Uint8Array): Uint8Array {
  const { areas } = register;
  if (/^\d{1,3}$/.test(term.word)) {
    const number = Number(term.word);
    const { numbers } = register.unitColumns();
    for (let at = numbers.indexOf(number); at >= 0; at = numbers.indexOf(number, at + 1)) {
      scores[areas.length + at] = Math.max(scores[areas.length + at] ?? 0, MATCH.alike);
    }
  }
  // An area is followed by the areas inside it, so only the outermost match matters.
  let matched: string | undefined;
  areas.forEach(({ code, first, end }, line) => {
    if (matched !== undefined && isWithin(code, matched)) {
      scores[line] ||= AREA_SCORE;
    } else if (scores[line] !== 0) {
      matched = code;
      for (let at = areas.length + first; at < areas.length + end; at++) scores[at] ||= AREA_SCORE;
    }
  });
  return scores;
}

/** The areas and units inside `area` that match every word, one of them at least in their own name. */
export function searchRegister(register: StateRegister, area: string, query: string): Found {
  const { areas } = register;
  const { first = 0, end = 0 } = register.area(area) ?? {};
  const terms = termsOf(query);
  const find = (loosely: boolean): Found => {
    const scores = terms.map((term) =>
      spreadScores(register, term, prepareSearch(register).scores(term, loosely)),
    );
    const scoreOf = (line: number): number => {
      let sum = 0;
      for (let term = 0; term < scores.length; term++) {
        const score = scores[term]?.[line] ?? 0;
        if (score === 0) return 0;
        sum += score;
      }
      return sum > scores.length * AREA_SCORE ? sum : 0;
    };
    return {
      areas: ranked(0, areas.length, scoreOf)
        .flatMap((line) => areas[line] ?? [])
        .filter(({ code }) => code !== area && isWithin(code, area)),
      units: ranked(first, end, (at) => scoreOf(areas.length + at)),
    };
  };
  return strictThenLoose(terms, find, (found) => found.areas.length + found.units.length);
}
