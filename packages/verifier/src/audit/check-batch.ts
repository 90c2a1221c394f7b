/** The checks that need no other record, which are most of an audit's work. They run on every core. */
import { ExportedRecord } from '@pollwitness/core/api/records';
import { isUsableKey } from '@pollwitness/core/crypto/ed25519';
import { payloadHashOf } from '@pollwitness/core/record/chain';
import type { ModerationPayload } from '@pollwitness/core/record/moderation';
import { tallyEntryOf, type TallyEntry } from '@pollwitness/core/tally/recount';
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
  readonly photoSha256: string | null;
  readonly corrects: string | null;
  readonly moderation: ModerationPayload | null;
  readonly entry: TallyEntry | null;
}

export interface CheckedBatch {
  /** `null` for a line that is not a record. */
  readonly records: readonly (CheckedRecord | null)[];
  readonly unusableKeys: readonly string[];
}

const isRecord = quickCheck(v.partial(ExportedRecord, ['receivedAt']));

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
    photoSha256: isReport ? payload.photoSha256 : null,
    corrects: isReport ? payload.corrects : null,
    moderation: isReport ? null : payload,
    entry: tallyEntryOf(payload, payloadHash, seq),
  };
}

export const checkBatch = ({ lines, keys, operatorKey }: Batch): CheckedBatch => ({
  records: linesOf(lines).map((line) => checkLine(line, operatorKey)),
  unusableKeys: keys.filter((key) => !isUsableKey(key)),
});
