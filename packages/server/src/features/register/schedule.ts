/** Changes to elections that are already imported. None takes away anything that a queued report names. */
import { isHeldAt, opensAtMs, wasEverOnBallot, type Election } from '@pollwitness/core/election/election';
import { DAY_MS, lagosClock, lagosDate, lagosInstant, utcText } from '@pollwitness/core/time/lagos';
import type { Updateable } from 'kysely';
import type { Trx } from '../../db/database';
import type { RegisterTables } from '../../db/migrations/01-register';
import { quoted } from '../../tables/row';
import { UserError } from '../../user-error';
import { replaceLists } from './ballots';
import { loadElections } from './catalogue';
import { changeCatalogue, type ChangeOptions, type Target } from './change';
import { areasIn, partyIn, raceProblem, typeNamed } from './import/election-rows';
import { saveRaces } from './import/elections';
import { Findings } from './import/findings';
import { racesReportedSince } from './reported';

export interface Selection {
  /** Election ids, types, dates or `all`. An election that matches any of them is chosen. */
  readonly which: readonly string[];
  /** Keeps only the elections that lie wholly inside this area. */
  readonly within?: string | undefined;
}

export function choose(elections: Iterable<Election>, { which, within = '' }: Selection): Election[] {
  const inArea = [...elections].filter(({ areas }) => areas.every((area) => area.startsWith(within)));
  const chosen = which.flatMap((name) => {
    const named = inArea.filter(({ id }) => id === name);
    const found =
      named.length > 0
        ? named
        : inArea.filter(({ type, date }) => name === 'all' || name === date || typeNamed(name) === type);
    if (found.length > 0) return found;
    throw new UserError(
      `No election${within && ` inside ${within}`} has the id, type or date ${quoted(name)}.`,
    );
  });
  return [...new Set(chosen)];
}

export function describeState(election: Election, now: number): string {
  const opens = opensAtMs(election);
  if (election.closed) return 'closed';
  return `${now >= opens ? 'open since' : 'opens'} ${lagosDate(opens)} ${lagosClock(opens)} WAT`;
}

type Amendment = Partial<Pick<Election, 'date' | 'opensAt' | 'closed'>>;

function amend(
  target: Target,
  selection: Selection,
  { dryRun }: ChangeOptions,
  amendmentOf: (election: Election, trx: Trx) => Amendment | Promise<Amendment>,
): Promise<Findings> {
  const findings = new Findings();
  const shown = (election: Election): string => `${election.date}, ${describeState(election, target.now())}`;
  return changeCatalogue(target, { part: 'elections', findings, dryRun }, async (trx) => {
    for (const before of choose((await loadElections(trx)).values(), selection)) {
      const after = { ...before, ...(await amendmentOf(before, trx)) };
      if (after.date === before.date && after.opensAt === before.opensAt && after.closed === before.closed)
        continue;
      const row: Updateable<RegisterTables['elections']> = {
        date: after.date,
        opens_at: after.opensAt === null ? null : new Date(after.opensAt),
        closed: after.closed,
      };
      await trx.updateTable('elections').set(row).where('id', '=', before.id).execute();
      findings.add('changed', 'races', () => `${before.id}: was ${shown(before)}; now ${shown(after)}`);
    }
  });
}

/** Reports that are queued, or sent early, wait on the phones until polls close on the new date. */
export const postponeElections = (
  target: Target,
  selection: Selection,
  date: string,
  options: ChangeOptions = {},
): Promise<Findings> =>
  amend(target, selection, options, (election) => (election.date === date ? {} : { date, opensAt: null }));

/** A time of day in Lagos on each election's own date, an instant, or `null` for the close of polls. */
export type Opening = { readonly clock: string } | { readonly at: number } | null;

/** Sets when reports are first accepted, and reopens an election that was closed. */
export const openElections = (
  target: Target,
  selection: Selection,
  opening: Opening,
  options: ChangeOptions = {},
): Promise<Findings> =>
  amend(target, selection, options, ({ date }) => ({
    closed: false,
    opensAt: opening && utcText('at' in opening ? opening.at : lagosInstant(date, opening.clock)),
  }));

/** A phone may be out of signal for days, as when a network is shut down. */
export const QUIET_DAYS = 7;

/** A closed election refuses reports, so it must have been open and quiet for a while, unless `force`. */
export function closeElections(
  target: Target,
  selection: Selection,
  options: ChangeOptions & { force?: boolean | undefined } = {},
): Promise<Findings> {
  const since = target.now() - QUIET_DAYS * DAY_MS;
  let recent: Promise<Set<string>> | undefined;
  return amend(target, selection, options, async (election, trx) => {
    if (options.force || election.closed) return { closed: true };
    recent ??= racesReportedSince(trx, new Date(since));
    if (opensAtMs(election) > since || (await recent).has(election.id)) {
      throw new UserError(
        `${election.id} has not been open and quiet for ${QUIET_DAYS} days, so phones may still hold reports for it. Wait, or add --force.`,
      );
    }
    return { closed: true };
  });
}

export interface RunOff extends ChangeOptions {
  readonly date: string;
  /** By default, the whole ballot of the first round. */
  readonly parties?: readonly string[] | undefined;
  /** As in an elections file. By default, all of the first round's. */
  readonly areas?: string | undefined;
  readonly id?: string | undefined;
  readonly title?: string | undefined;
}

/** A run-off is an election of its own. The first round stays as it is, and goes on taking late reports. */
export function addRunOff(target: Target, firstId: string, runOff: RunOff): Promise<Findings> {
  const findings = new Findings();
  return changeCatalogue(target, { part: 'elections', findings, dryRun: runOff.dryRun }, async (trx) => {
    const elections = await loadElections(trx);
    const first = elections.get(firstId);
    if (first === undefined) throw new UserError(`There is no election ${quoted(firstId)}.`);
    const { date, id = `${first.id}-run-off`, title = `${first.title} (run-off)` } = runOff;
    if (elections.has(id)) throw new UserError(`There is already an election ${id}. Give another with --id.`);
    if (date <= first.date)
      throw new UserError(`A run-off must come after the first round, on ${first.date}.`);

    const areas = runOff.areas === undefined ? first.areas : areasIn(runOff.areas);
    if ('problem' in areas) throw new UserError(`--areas: ${areas.problem}`);
    const outside = areas.find((area) => !isHeldAt(first, area));
    if (outside !== undefined)
      throw new UserError(`${first.id} is not held in all of ${outside || 'the nation'}.`);
    const race = { id, type: first.type, date, title, areas };
    const problem = raceProblem(race);
    if (problem !== undefined) throw new UserError(problem);

    const parties = new Set(
      runOff.parties?.map((text) => partyIn(text) ?? text) ?? first.ballot.map(({ party }) => party),
    );
    const ballot = [...parties].map((party) => {
      if (!wasEverOnBallot(first, party))
        throw new UserError(`${quoted(party)} was not on the ballot of ${first.id}.`);
      return { party, name: first.ballot.find((candidate) => candidate.party === party)?.name ?? '' };
    });
    await replaceLists(trx, new Map([[id, ballot]]));
    await saveRaces(trx, [race], { findings, now: target.now() });
    findings.add('noted', 'run-off', () => `${id} on ${date}: ${[...parties].join(', ')}`);
  });
}

/** The app's countdown names this day while it is ahead. `null` removes it. */
export function setPracticeDay(target: Target, date: string | null): Promise<Findings> {
  const findings = new Findings();
  return changeCatalogue(target, { part: 'elections', findings }, async (trx) => {
    const { practice_day: before } = await trx.selectFrom('catalogue').selectAll().executeTakeFirstOrThrow();
    if (before === date) return;
    await trx.updateTable('catalogue').set({ practice_day: date }).execute();
    findings.add('changed', 'practice day', () => `was ${before ?? 'not set'}; now ${date ?? 'not set'}`);
    if (date !== null && date < lagosDate(target.now())) findings.add('doubted', 'day that has passed');
  });
}
