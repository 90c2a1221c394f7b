import { SubmissionReply } from '@pollwitness/core/api/submissions';
import { Candidate, ELECTION_TYPES } from '@pollwitness/core/election/election';
import { Figure, ReportPayload } from '@pollwitness/core/report/payload';
import * as v from 'valibot';

const position = { lat: v.number(), lng: v.number() };

/** Copies, so that a report can be shown and signed whatever becomes of the register or the ballot. */
const ReportUnit = v.object({ code: v.string(), name: v.string(), position: v.nullable(v.object(position)) });
export type ReportUnit = v.InferOutput<typeof ReportUnit>;

const ReportElection = v.object({
  id: v.string(),
  type: v.picklist(ELECTION_TYPES),
  date: v.string(),
  title: v.string(),
  ballot: v.array(Candidate),
});
export type ReportElection = v.InferOutput<typeof ReportElection>;

const common = {
  /** Also the id of its payload, and so of its record. */
  id: v.string(),
  /** The account that made it. `null` until someone signs in. */
  owner: v.nullable(v.string()),
  createdAt: v.number(),
  unit: v.nullable(ReportUnit),
  election: v.nullable(ReportElection),
  photo: v.nullable(
    v.object({
      sha256: v.string(),
      bytes: v.number(),
      width: v.number(),
      height: v.number(),
      takenAt: v.number(),
    }),
  ),
  /** Exact, so it never leaves the phone. */
  fix: v.nullable(v.object({ ...position, accuracyM: v.number(), takenAt: v.number() })),
  sheet: v.object({
    figures: v.record(v.string(), Figure),
    registered: Figure,
    accredited: Figure,
    rejected: Figure,
    totalValid: Figure,
  }),
  /** The `payloadHash` of the report that this one corrects. */
  corrects: v.nullable(v.string()),
  /** `null` in a draft, and in a confirmed report that waits for its account's key. */
  signed: v.nullable(v.object({ payload: ReportPayload, signature: v.string() })),
};

const WAITS = ['sign_in', 'network', 'server', 'election_not_open', 'daily_limit'] as const;
export type Wait = (typeof WAITS)[number];

const Failure = v.object({
  /** One of `SUBMISSION_REFUSALS`, `photo_refused`, `photo_lost`, or a code that this build does not know. */
  code: v.string(),
  /** The server's words, in English. */
  message: v.string(),
});
export type Failure = v.InferOutput<typeof Failure>;

/** A discarded report has no state: it is removed. */
export const RealReport = v.object({
  ...common,
  kind: v.literal('real'),
  state: v.picklist(['draft', 'queued', 'sending', 'published', 'failed']),
  /** Why a queued report has not gone. `null` before its first try. */
  waitingFor: v.nullable(v.picklist(WAITS)),
  attempts: v.number(),
  /** By the phone's clock. */
  nextTryAt: v.number(),
  /** The server asked for this pause, so only "Send now" cuts it short. */
  askedToWait: v.boolean(),
  /** It has been posted and the server has not said whether it has it. */
  outcomeUnknown: v.boolean(),
  failure: v.nullable(Failure),
  /** The `payloadHash` of this account's earlier report for the unit and election, as the server named it. */
  mustCorrect: v.nullable(v.string()),
  /** The server has refused to let it be corrected, so another phone has done that already. */
  correctedElsewhere: v.optional(v.boolean()),
  receipt: v.nullable(SubmissionReply),
  /** When the receipt came, by the phone's own clock, which the server cannot move. */
  publishedAt: v.nullable(v.number()),
});
export type RealReport = v.InferOutput<typeof RealReport>;

export const PracticeReport = v.object({
  ...common,
  kind: v.literal('practice'),
  state: v.picklist(['draft', 'signed']),
});
export type PracticeReport = v.InferOutput<typeof PracticeReport>;

export type Report = RealReport | PracticeReport;

/** The delivery members of a report that is not in the queue. */
export const UNSENT = {
  waitingFor: null,
  attempts: 0,
  nextTryAt: 0,
  askedToWait: false,
  outcomeUnknown: false,
  failure: null,
} as const satisfies Partial<RealReport>;

export const isWaiting = (report: Report): boolean => report.state === 'queued' || report.state === 'sending';

/** The server may hold it, so it can be neither changed nor called deleted. */
export const isLocked = (report: Report): boolean =>
  report.kind === 'real' && (report.state === 'sending' || report.outcomeUnknown);

/** It is in the record or on its way there. */
export const isFiled = (report: Report): boolean => report.state !== 'draft' && report.state !== 'failed';

export const canDelete = (report: Report): boolean => report.state !== 'published' && !isLocked(report);
