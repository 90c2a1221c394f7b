import type { Calendar } from '@pollwitness/core/api/packs';
import type { ElectionType } from '@pollwitness/core/election/election';
import type { Area, Unit } from '@pollwitness/core/geography/places';
import { oncePer } from '@pollwitness/core/once-per';
import type { FastifyReply } from 'fastify';
import { cachePublicly, sendTagged } from '../../http/cache';
import type { CatalogueView, Register } from '../register/catalogue';

/** How long a CDN may go on serving what an import has changed. */
export const CATALOGUE_CACHE_SECONDS = 30;

export const childrenOf = (register: Register, code: string): readonly (Area | Unit)[] =>
  register.children.get(code) ?? [];

export const isUnit = (place: Area | Unit): place is Unit => 'position' in place;

export const calendarOf = oncePer(({ elections, practiceDay }: CatalogueView): Calendar => {
  const days = new Map<string, Set<ElectionType>>();
  for (const { date, type, closed } of elections.values()) {
    if (!closed) days.set(date, (days.get(date) ?? new Set<ElectionType>()).add(type));
  }
  return { electionDays: [...days].map(([date, types]) => ({ date, types: [...types] })), practiceDay };
});

/** Sends a reply that changes only with an import. */
export const sendCatalogued = (reply: FastifyReply, { version }: CatalogueView, body: object): FastifyReply =>
  sendTagged(cachePublicly(reply, CATALOGUE_CACHE_SECONDS, { sharedOnly: true }), version, body);
