import type { OnProgress, Progress } from '../audit/run';
import { numberText } from './words';

const STAGES: Readonly<Record<Progress['stage'], string>> = {
  anchors: 'Reading anchors',
  tallies: 'Comparing races',
  wards: 'Comparing wards',
  download: 'Downloading records',
  records: 'Checking records',
  photos: 'Photos, at record',
};

const REDRAW_MS = 250;

/** Puts progress into words, a few times a second. Short work shows none. */
export function progressTo(show: (text: string) => void): OnProgress {
  let shownAt = Date.now();
  return ({ stage, done, total }) => {
    if (Date.now() - shownAt < REDRAW_MS) return;
    shownAt = Date.now();
    show(`${STAGES[stage]}: ${numberText(done)}${total === null ? '' : ` of ${numberText(total)}`}`);
  };
}
