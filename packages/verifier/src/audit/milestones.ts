import type { CheckedRecord } from './check-batch';

/** The record at that place, or `null` if it could not be read. */
type Check = (record: CheckedRecord | null) => void;

/** Checks that can be made only when the stream of records reaches a certain place. */
export class Milestones {
  private readonly waiting = new Map<number, { reached: Check; missed: () => void }[]>();

  /** How far the records must go. */
  furthest = 0;

  /** `missed` runs if the records end sooner. */
  at(seq: number, reached: Check, missed: () => void): void {
    const checks = this.waiting.get(seq) ?? [];
    this.waiting.set(seq, checks);
    checks.push({ reached, missed });
    this.furthest = Math.max(this.furthest, seq);
  }

  reach(seq: number, record: CheckedRecord | null): void {
    const checks = this.waiting.get(seq);
    if (!checks) return;
    this.waiting.delete(seq);
    for (const { reached } of checks) reached(record);
  }

  end(): void {
    for (const checks of this.waiting.values()) for (const { missed } of checks) missed();
    this.waiting.clear();
  }
}
