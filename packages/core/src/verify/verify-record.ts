/** The five steps by which anyone verifies one record, trusting only `trust.json`. */
import * as v from 'valibot';
import { RecordReply } from '../api/records';
import { identifyLog, type LogIdentity } from '../log/identity';
import { ChainRecord, payloadHashOf } from '../record/chain';
import { isReceiptValid, type Receipt } from '../record/receipt';
import type { Trust } from '../record/trust';
import { warningsOf, type Warning } from '../report/warnings';
import { HOUR_MS } from '../time/lagos';
import { checkAnchoring, withoutAnchor, type LoggedAnchor } from './anchor-steps';
import { isLinked, signatureFault } from './checks';
import type { RememberedAnchor } from './memory';
import { failed, outcomeOf, PASSED, passedUnless, unchecked } from './outcome';
import type { Outcome, Step, Steps } from './outcome';
import type { EvidenceSource } from './source';

export const OVERDUE_MS = HOUR_MS;

export interface VerifyRequest {
  readonly id: string;
  readonly trust: Trust;
  readonly source: EvidenceSource;
  readonly now: number;
  /** The receipt from the 201, and when it came, by the same clock as `now`. */
  readonly receipt?: (Receipt & { readonly receivedAtMs?: number | undefined }) | null | undefined;
  readonly remembered?: RememberedAnchor | null | undefined;
  /** Set only for the phone's own practice record. */
  readonly practice?: boolean | undefined;
}

/** `kept`: nothing seen contradicts it. `invalid`: the operator did not sign it, so it is left out. */
export type ReceiptState = 'none' | 'invalid' | 'kept' | 'vanished' | 'moved' | 'unanchored';

const Claims = v.partial(v.omit(RecordReply, [...v.keyof(ChainRecord).options, 'warnings']));

/** What the server says about a record, which no step proves. */
export type Claims = v.InferOutput<typeof Claims>;

export interface Verification {
  readonly outcome: Outcome;
  readonly steps: Steps;
  /** The very fields that were checked. Show these, not a copy fetched at another time. */
  readonly record: ChainRecord | null;
  readonly payloadHash: string | null;
  /** Recomputed from the payload. */
  readonly warnings: readonly Warning[];
  readonly claims: Claims;
  readonly receipt: ReceiptState;
  readonly log: LogIdentity;
  readonly anchor: LoggedAnchor | null;
  /** When set, store it and pass it as `remembered` from now on. */
  readonly remember: RememberedAnchor | null;
}

/** Anything else is not an answer at all, like a Wi-Fi portal's. */
const AnyRecord = v.object({ payload: v.looseObject({}) });

async function checkPhoto({ payload }: ChainRecord, source: EvidenceSource): Promise<Step> {
  if (payload.type !== 'report') return { status: 'passed', reason: 'no_photo' };
  const photo = await source.photo(payload.id).catch(() => null);
  if (photo === null) return unchecked('unreachable');
  if (typeof photo === 'string') return unchecked(`photo_${photo}`);
  return passedUnless(photo.sha256 === payload.photoSha256 ? null : 'photo_differs');
}

function withoutRecord(reply: unknown, trust: Trust, held: ReceiptState): Verification {
  const isMalformed = v.is(AnyRecord, reply);
  const hasVanished = reply === null && held === 'kept';
  const gap = unchecked(isMalformed ? 'no_record' : reply === null ? 'not_found' : 'unreachable');
  const { inclusion, log, ...anchoring } = withoutAnchor(gap);
  const signature = isMalformed ? failed('record_malformed') : gap;
  const steps = {
    signature,
    photo: gap,
    chain: hasVanished ? failed('record_vanished') : gap,
    inclusion,
    log,
  };
  return {
    outcome: outcomeOf(steps),
    steps,
    record: null,
    payloadHash: null,
    warnings: [],
    claims: {},
    receipt: hasVanished ? 'vanished' : held,
    log: identifyLog(trust.log),
    ...anchoring,
  };
}

/** Never rejects: evidence that cannot be had leaves its step `unchecked`. */
export async function verifyRecord(request: VerifyRequest): Promise<Verification> {
  const { id, trust, source, now, practice, remembered = null } = request;
  const receipt = request.receipt && isReceiptValid(request.receipt, trust) ? request.receipt : null;
  const held = receipt ? 'kept' : request.receipt ? 'invalid' : 'none';

  const reply = await source.record(id).catch(() => undefined);
  const parsed = v.safeParse(ChainRecord, reply, { abortEarly: true });
  if (!parsed.success) return withoutRecord(reply, trust, held);

  const record = parsed.output;
  const { payload } = record;
  const payloadHash = payloadHashOf(payload);
  const claims = v.parse(v.fallback(Claims, {}), reply);
  const hasMoved =
    receipt !== null && (receipt.seq !== record.seq || receipt.recordHash !== record.recordHash);
  const overdue = now - (receipt?.receivedAtMs ?? Date.parse(claims.receivedAt ?? '')) > OVERDUE_MS;
  const rules = { operatorKey: trust.operatorKey, practice };

  const signature = passedUnless(
    payload.id === id ? signatureFault(record, payloadHash, rules) : 'wrong_record',
  );
  const chain = !isLinked(record, payloadHash)
    ? failed('broken_link')
    : hasMoved
      ? failed('record_moved')
      : PASSED;
  const [photo, { inclusion, log, ...anchoring }] = await Promise.all([
    checkPhoto(record, source),
    checkAnchoring(record, { trust, source, remembered, overdue }),
  ]);

  const steps = { signature, photo, chain, inclusion, log };
  return {
    outcome: outcomeOf(steps),
    steps,
    record,
    payloadHash,
    warnings: payload.type === 'report' ? warningsOf(payload) : [],
    claims,
    receipt: hasMoved ? 'moved' : receipt !== null && log.reason === 'overdue' ? 'unanchored' : held,
    log: identifyLog(trust.log),
    ...anchoring,
  };
}
