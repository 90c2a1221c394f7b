import type { Calendar } from '@pollwitness/core/api/packs';
import type { Election } from '@pollwitness/core/election/election';
import { DAY_MS, lagosInstant } from '@pollwitness/core/time/lagos';
import type { Report } from '../../outbox/report';

type ElectionDay = Calendar['electionDays'][number];

export const daysUntil = (date: string, today: string): number =>
  Math.round((lagosInstant(date) - lagosInstant(today)) / DAY_MS);

/** Today's election day, or the first one ahead. */
export const nextDay = ({ electionDays }: Calendar, today: string): ElectionDay | undefined =>
  electionDays.find(({ date }) => date >= today);

/** Today's election day, or the last one past. Sheets can still be filed after their day. */
const lastDay = ({ electionDays }: Calendar, today: string): ElectionDay | undefined =>
  electionDays.filter(({ date }) => date <= today).pop();

/** The day on which real reports begin, while that is ahead. Until then the app offers practice only. */
export const opensOn = (calendar: Calendar, today: string): string | null =>
  lastDay(calendar, today) === undefined ? (nextDay(calendar, today)?.date ?? null) : null;

export interface Offer {
  /** The active election day, or `null` if there is none. */
  readonly date: string | null;
  readonly elections: readonly Election[];
  /** From days before it, and not yet closed. */
  readonly earlier: readonly Election[];
}

/**
 * Which of a unit's elections a report may name. Practice rehearses the day ahead. `today` is `null` when
 * the phone's date cannot be believed: every open election is then offered, and the server judges.
 */
export function offerAt(
  held: readonly Election[],
  calendar: Calendar,
  today: string | null,
  kind: Report['kind'],
): Offer {
  const open = held.filter(({ closed }) => !closed);
  if (today === null) return { date: null, elections: open, earlier: [] };
  const rehearsed = open.find((election) => election.date >= today) ?? open[open.length - 1];
  const date = (kind === 'practice' ? rehearsed : lastDay(calendar, today))?.date ?? null;
  return {
    date,
    elections: open.filter((election) => election.date === date),
    earlier: open.filter((election) => date !== null && election.date < date),
  };
}
