import { isOnlyPhotoUnchecked, type Reason } from '@pollwitness/core/verify/outcome';
import type { Verification } from '@pollwitness/core/verify/verify-record';
import type { Catalogue } from '../../i18n/strings';
import type { ToneName } from '../../ui/theme';

export type Verdict = keyof Catalogue['verify']['verdicts'];

export function verdictOf({ outcome, steps }: Verification): Verdict {
  if (outcome === 'pending' && steps.log.reason === 'overdue') return 'overdue';
  return isOnlyPhotoUnchecked(steps) ? 'figuresOnly' : outcome;
}

export const VERDICT_TONES: Record<Verdict, ToneName | undefined> = {
  verified: 'sound',
  figuresOnly: 'sound',
  pending: 'caution',
  overdue: 'caution',
  unchecked: undefined,
  failed: 'fault',
};

/** Faults that differ only to an expert share their words. The evidence file tells them apart. */
export const REASON_WORDS: Record<Reason, keyof Catalogue['verify']['reasons']> = {
  no_photo: 'noPhoto',
  record_malformed: 'malformed',
  wrong_record: 'wrongRecord',
  bad_signature: 'badSignature',
  not_operator_key: 'notOperator',
  practice_report: 'practiceReport',
  photo_differs: 'photoDiffers',
  broken_link: 'brokenLink',
  record_vanished: 'vanished',
  record_moved: 'moved',
  anchor_malformed: 'badAnchor',
  wrong_origin: 'badAnchor',
  not_in_anchor: 'notInAnchor',
  history_rewritten: 'rewritten',
  entry_malformed: 'badEntry',
  wrong_log: 'badEntry',
  entry_for_other_anchor: 'badEntry',
  wrong_anchor_key: 'badAnchor',
  bad_anchor_signature: 'badAnchor',
  bad_timestamp: 'badEntry',
  bad_checkpoint: 'badEntry',
  not_in_log: 'badEntry',
  wrong_entry_id: 'badEntry',
  no_anchor: 'noAnchor',
  overdue: 'overdue',
  unreachable: 'unreachable',
  not_found: 'notFound',
  no_record: 'malformed',
  photo_not_downloaded: 'notDownloaded',
  photo_withheld: 'withheld',
};
