import type { Context } from '../context';
import type { Job } from '../jobs';
import { site } from '../pages';
import { moderatorConsole } from '../pages/console';
import { accounts } from './accounts';
import { anchors } from './anchors';
import { ask } from './ask';
import { diagnostics } from './diagnostics';
import { openData } from './exports';
import type { Feature } from './feature';
import { follows } from './follows';
import { health } from './health';
import { moderation } from './moderation';
import { monitoring } from './monitoring';
import { packs } from './packs';
import { photos } from './photos';
import { races } from './races';
import { records } from './records';
import { register } from './register';
import { releases } from './releases';
import { submissions } from './submissions';
import { webEdition } from './web-edition';

export const features: readonly Feature[] = [
  health,
  monitoring,
  register,
  packs,
  accounts,
  photos,
  submissions,
  records,
  anchors,
  races,
  openData,
  follows,
  moderation,
  ask,
  releases,
  diagnostics,
  webEdition,
  site,
  moderatorConsole,
];

export const allJobs = (ctx: Context): Job[] => features.flatMap((feature) => feature.jobs?.(ctx) ?? []);
