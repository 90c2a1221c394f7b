import type { Feature } from '../feature';
import { examineSome } from './examine';
import { flagRecord } from './flag-record';

export const moderation: Feature = {
  routes: flagRecord,
  jobs: (ctx) => [{ name: 'examine-reports', everyMs: 500, heavy: true, run: () => examineSome(ctx) }],
};
