/** The checks that need no other record, which are most of an audit's work. They run on every core. */
import { ExportedRecord } from '@pollwitness/core/api/records';
import { isUsableKey } from '@pollwitness/core/crypto/ed25519';
import { payloadHashOf } from '@pollwitness/core/record/chain';
import type { ModerationPayload } from '@pollwitness/core/record/moderation';
import type { ReportPayload } from '@pollwitness/core/report/payload';
import type { CountedReport } from '@pollwitness/core/tally/recount';
import { readingOf } from '@pollwitness/core/tally/votes';
import { isLinked, signatureFault } from '@pollwitness/core/verify/checks';
import type { SignatureFault } from '@pollwitness/core/verify/outcome';
import * as v from 'valibot';
import { linesOf, parseJson } from '../archive/lines';
import { MAX_RECORD_BYTES } from '../limits';
import { quickCheck } from './quick-check';

export interface Batch {
  readonly lines: Uint8Array;
  /** Keys seen in earlier batches. Checking one costs more than a signature, so each is checked once. */
  readonly keys: readonly string[];
  readonly operatorKey: string;
}

export type CheckedReport = CountedReport & Pick<ReportPayload, 'electionId' | 'corrects'>;

export interface CheckedRecord {
  readonly seq: number;
  readonly id: string;
  readonly prevHash: string;
  readonly recordHash: string;
  readonly payloadHash: string;
  readonly publicKey: string;
  readonly receivedAt: string | null;
  readonly fault: SignatureFault | null;
  readonly linked: boolean;
  readonly report: CheckedReport | null;
  readonly moderation: ModerationPayload | null;
}

export interface CheckedBatch {
  /** `null` for a line that is not a record. */
  readonly records: readonly (CheckedRecord | null)[];
  readonly unusableKeys: readonly string[];
}

const isRecord = quickCheck(v.partial(ExportedRecord, ['receivedAt']));

function reportOf({ electionId, unitCode, photoSha256, figures, corrects }: ReportPayload): CheckedReport {
  return { electionId, unitCode, photoSha256, reading: readingOf(figures), corrects };
}

function checkLine(line: string, operatorKey: string): CheckedRecord | null {
  // A long line could be JSON that takes more memory than a thread has.
  const record = line.length > MAX_RECORD_BYTES ? null : parseJson(line);
  if (!isRecord(record)) return null;
  const { seq, prevHash, recordHash, payload, receivedAt = null } = record;
  const payloadHash = payloadHashOf(payload);
  const isReport = payload.type === 'report';
  return {
    seq,
    id: payload.id,
    prevHash,
    recordHash,
    payloadHash,
    publicKey: payload.publicKey,
    receivedAt,
    fault: signatureFault(record, payloadHash, { operatorKey, isUsable: () => true }),
    linked: isLinked(record, payloadHash),
    report: isReport ? reportOf(payload) : null,
    moderation: isReport ? null : payload,
  };
}

export const checkBatch = ({ lines, keys, operatorKey }: Batch): CheckedBatch => ({
  records: linesOf(lines).map((line) => checkLine(line, operatorKey)),
  unusableKeys: keys.filter((key) => !isUsableKey(key)),
});
