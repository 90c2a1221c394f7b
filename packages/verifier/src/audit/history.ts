/** The checks that need earlier records: order, links, repeats, and what each record refers to. */
import { recordLeaf } from '@pollwitness/core/record/anchor';
import { GENESIS_HASH } from '@pollwitness/core/record/chain';
import { HASH_BYTES } from '@pollwitness/core/record/merkle';
import { Frontier } from '@pollwitness/core/record/merkle-tree';
import type { ModerationPayload } from '@pollwitness/core/record/moderation';
import { Recount } from '@pollwitness/core/tally/recount';
import { memoryWatch } from '../limits';
import type { CheckedRecord, CheckedReport } from './check-batch';
import { Keys } from './keys';
import { Notes } from './notes';
import type { AuditFault, Findings, ModeratedReport, Named, OperatorsWord } from './report';

export class History {
  readonly tree = new Frontier();
  readonly keys = new Keys();
  readonly notes = new Notes();
  private readonly watchMemory = memoryWatch();
  readonly recount = new Recount((seq) => {
    // A recount holds all of a ward's reports at once, however many they are.
    this.watchMemory();
    return this.notes.reportAt(seq);
  });

  /** What the next record must link to. `null` after a line that could not be read. */
  private last: { readonly seq: number; readonly recordHash: string | null } = {
    seq: 0,
    recordHash: GENESIS_HASH,
  };

  private readonly disputed = new Map<number, ModeratedReport>();
  private readonly withheld = new Map<string, ModeratedReport>();
  private readonly everWithheld = new Set<string>();
  private readonly correctedByAnotherKey: OperatorsWord['correctedByAnotherKey'][number][] = [];

  constructor(private readonly findings: Findings) {}

  /** `null` is a line that is not a record. */
  add(record: CheckedRecord | null): void {
    this.watchMemory();
    if (record === null) {
      this.last = { seq: this.last.seq + 1, recordHash: null };
      this.findings.add({ step: 'signature', fault: 'record_malformed', seq: this.last.seq });
      this.notes.skip();
      this.tree.append(new Uint8Array(HASH_BYTES));
      return;
    }
    const { seq, id, fault, prevHash, recordHash, report, moderation } = record;
    // Before it is noted, since only an earlier report can be meant.
    const targetHash = moderation?.target ?? report?.corrects ?? null;
    const target = targetHash === null ? null : this.notes.findReport(targetHash);
    const isIdNew = this.notes.add(record, this.keys.numberOf(record.publicKey, this.tree.size + 1));
    this.tree.append(recordLeaf(recordHash));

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
    if (!isIdNew) this.flag('repeated_id', record);
    if (targetHash !== null && target === null) this.flag('unknown_target', record);

    if (report) this.addReport(report, target);
    if (moderation && target !== null) this.moderate(moderation, target);
  }

  rejectKey(publicKey: string): void {
    this.findings.add({
      step: 'signature',
      fault: 'bad_signature',
      seq: this.keys.firstSeqOf(publicKey),
      detail: 'its key is not of prime order',
    });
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

  private addReport(report: CheckedReport, corrects: number | null): void {
    const { notes, recount, tree } = this;
    recount.addReport(tree.size, report, corrects);
    if (corrects !== null && notes.keyAt(corrects) !== notes.keyAt(tree.size)) {
      this.correctedByAnotherKey.push({ ...notes.nameAt(tree.size), corrects: notes.nameAt(corrects) });
    }
  }

  private moderate({ type, reason }: ModerationPayload, target: number): void {
    const { photoSha256, ...name } = this.notes.photoAt(target);
    this.recount.addAction(this.tree.size, type, target);
    if (type === 'dispute') this.disputed.set(target, { ...name, reason });
    else if (type === 'clear') this.disputed.delete(target);
    else if (type === 'restore_photo') this.withheld.delete(photoSha256);
    else {
      this.withheld.set(photoSha256, { ...name, reason });
      this.everWithheld.add(photoSha256);
    }
  }
}
