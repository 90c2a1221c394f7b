import { areaAt } from '@pollwitness/core/geography/codes';
import type { ModerationType } from '@pollwitness/core/record/moderation';
import type { AtUnit } from '../../features/moderation/queue';
import type { CatalogueView } from '../../features/register/catalogue';
import { html, type Html } from '../html';
import { code } from '../parts';
import { reasonText } from '../words';

export const ACTION_WORDS: Record<ModerationType, { ask: string; button: string; done: string }> = {
  dispute: { ask: 'Reason to leave it out of the totals', button: 'Dispute', done: 'Disputed' },
  clear: { ask: 'Reason to count it again', button: 'Clear', done: 'Cleared' },
  withhold_photo: { ask: 'Reason to hide the photo', button: 'Withhold photo', done: 'Photo withheld' },
  restore_photo: { ask: 'Reason to show the photo again', button: 'Restore photo', done: 'Photo restored' },
};

export const reasonLabel = (reason: string): string =>
  reasonText(reason).replace(/^./, (first) => first.toUpperCase());

export const unitName = ({ register }: CatalogueView, unitCode: string): string =>
  register.units.get(unitCode)?.name ?? unitCode;

export const raceName = ({ elections }: CatalogueView, electionId: string): string =>
  elections.get(electionId)?.title ?? electionId;

/** The LGA and the state. */
export const whereabouts = ({ register }: CatalogueView, unitCode: string): string =>
  [areaAt(unitCode, 'lga'), areaAt(unitCode, 'state')]
    .map((area) => register.areas.get(area)?.name ?? area)
    .join(', ');

export const placeLine = (view: CatalogueView, { unitCode, electionId }: AtUnit): Html =>
  html`${code(unitCode)} · ${whereabouts(view, unitCode)} · ${raceName(view, electionId)}`;
