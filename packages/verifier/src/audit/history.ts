/** The checks that need earlier records: order, links, repeats, and what each record refers to. */
import { fromBase64, fromHex, toBase64 } from '@pollwitness/core/crypto/bytes';
import { recordLeaf } from '@pollwitness/core/record/anchor';
import { GENESIS_HASH } from '@pollwitness/core/record/chain';
import { HASH_BYTES } from '@pollwitness/core/record/merkle';
import { Frontier } from '@pollwitness/core/record/merkle-tree';
import type { ModerationPayload } from '@pollwitness/core/record/moderation';
import type { PhotoName } from '../archive/archive';
import { ByteSet } from './byte-set';
import type { CheckedRecord } from './check-batch';
import type { AuditFault, Findings, ModeratedReport, Named, OperatorsWord } from './report';

const UUID_BYTES = 16;
const NUMBER_BYTES = 6;
/** What is noted of each report, by offset. */
const NOTE = { seq: 0, key: 6, id: 12, photo: 28, end: 60 };

const uuidOf = (bytes: Buffer): string =>
  bytes.toString('hex').replace(/^(.{8})(.{4})(.{4})(.{4})/, '$1-$2-$3-$4-');

export type Photo = Named & PhotoName;

export class History {
  readonly tree = new Frontier();
  /** What the next record must link to. `null` after a line that could not be read. */
  private last: { readonly seq: number; readonly recordHash: string | null } = {
    seq: 0,
    recordHash: GENESIS_HASH,
  };

  private readonly ids = new ByteSet(UUID_BYTES);
  /** With the `seq` at which each was first seen. */
  private readonly keys = new ByteSet(HASH_BYTES, NUMBER_BYTES);
  /** By `payloadHash`. */
  private readonly reports = new ByteSet(HASH_BYTES, NOTE.end);

  private keysTaken = 0;
  private readonly disputed = new Map<number, ModeratedReport>();
  private readonly withheld = new Map<string, ModeratedReport>();
  private readonly everWithheld = new Set<string>();
  private readonly correctedByAnotherKey: OperatorsWord['correctedByAnotherKey'][number][] = [];

  constructor(private readonly findings: Findings) {}

  /** `null` is a line that is not a record. */
  add(record: CheckedRecord | null): void {
    if (record === null) {
      this.last = { seq: this.last.seq + 1, recordHash: null };
      this.findings.add({ step: 'signature', fault: 'record_malformed', seq: this.last.seq });
      this.tree.append(new Uint8Array(HASH_BYTES));
      return;
    }
    const { seq, id, fault, prevHash, recordHash, moderation } = record;
    if (fault !== null) this.findings.add({ step: 'signature', fault, seq, id });
    if (seq !== this.last.seq + 1) {
      this.findings.add({
        step: 'chain',
        fault: 'out_of_sequence',
        seq,
        id,
        detail: `it follows record ${this.last.seq}`,
      });
    } else if (!record.linked || prevHash !== (this.last.recordHash ?? prevHash))
      this.flag('broken_link', record);
    this.last = record;
    this.tree.append(recordLeaf(recordHash));

    const [known, idBytes] = [this.ids.size, fromHex(id.replaceAll('-', ''))];
    if (this.ids.add(idBytes) < known) this.flag('repeated_id', record);
    const key = this.keyNumber(record);
    if (moderation) this.moderate(record, moderation);
    else this.addReport(record, idBytes, key);
  }

  /** Up to `most` of the keys that have been seen and not yet handed out to be checked. */
  takeNewKeys(most: number): string[] {
    const length = Math.min(most, this.keys.size - this.keysTaken);
    return Array.from({ length }, () => toBase64(this.keys.keyAt(this.keysTaken++)));
  }

  rejectKey(publicKey: string): void {
    const seq = this.keys.noteOf(this.keys.find(fromBase64(publicKey))).readUIntBE(0, NUMBER_BYTES);
    this.findings.add({
      step: 'signature',
      fault: 'bad_signature',
      seq,
      detail: 'its key is not of prime order',
    });
  }

  /** Of each report, in order. */
  *photos(): Generator<Photo> {
    for (let report = 0; report < this.reports.size; report++) {
      yield { ...this.nameOf(report), photoSha256: this.photoOf(report) };
    }
  }

  isWithheld(photoSha256: string): boolean {
    return this.withheld.has(photoSha256);
  }

  wasEverWithheld(photoSha256: string): boolean {
    return this.everWithheld.has(photoSha256);
  }

  operatorsWord(): Pick<OperatorsWord, 'disputed' | 'withheldPhotos' | 'correctedByAnotherKey'> {
    const { disputed, withheld, correctedByAnotherKey } = this;
    return {
      disputed: [...disputed.values()],
      withheldPhotos: [...withheld.values()],
      correctedByAnotherKey,
    };
  }

  private flag(fault: AuditFault, { seq, id }: Named): void {
    this.findings.add({ step: 'chain', fault, seq, id });
  }

  private keyNumber({ publicKey }: CheckedRecord): number {
    const known = this.keys.size;
    const key = this.keys.add(fromBase64(publicKey));
    if (key === known) this.keys.noteOf(key).writeUIntBE(this.tree.size, 0, NUMBER_BYTES);
    return key;
  }

  /** The number of an earlier report. */
  private resolve(payloadHash: string, from: Named): number | null {
    const report = this.reports.find(fromHex(payloadHash));
    if (report < 0) this.flag('unknown_target', from);
    return report < 0 ? null : report;
  }

  private nameOf(report: number): Named {
    const note = this.reports.noteOf(report);
    return { seq: note.readUIntBE(NOTE.seq, NUMBER_BYTES), id: uuidOf(note.subarray(NOTE.id, NOTE.photo)) };
  }

  private photoOf(report: number): string {
    return this.reports.noteOf(report).toString('hex', NOTE.photo);
  }

  private addReport(record: CheckedRecord, idBytes: Uint8Array, key: number): void {
    const { seq, id, corrects, payloadHash, photoSha256 } = record;
    const earlier = corrects === null ? null : this.resolve(corrects, record);
    if (earlier !== null && this.reports.noteOf(earlier).readUIntBE(NOTE.key, NUMBER_BYTES) !== key) {
      this.correctedByAnotherKey.push({ seq, id, corrects: this.nameOf(earlier) });
    }
    const note = this.reports.noteOf(this.reports.add(fromHex(payloadHash)));
    // The place, which is the `seq` in a sound record, and cannot be too large to note.
    note.writeUIntBE(this.tree.size, NOTE.seq, NUMBER_BYTES);
    note.writeUIntBE(key, NOTE.key, NUMBER_BYTES);
    note.set(idBytes, NOTE.id);
    note.write(photoSha256 ?? '', NOTE.photo, 'hex');
  }

  private moderate(record: CheckedRecord, { type, target, reason }: ModerationPayload): void {
    const report = this.resolve(target, record);
    if (report === null) return;
    const photo = this.photoOf(report);
    if (type === 'dispute') this.disputed.set(report, { ...this.nameOf(report), reason });
    else if (type === 'clear') this.disputed.delete(report);
    else if (type === 'restore_photo') this.withheld.delete(photo);
    else {
      this.withheld.set(photo, { ...this.nameOf(report), reason });
      this.everWithheld.add(photo);
    }
  }
}
