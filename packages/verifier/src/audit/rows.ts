/** A table outside the JavaScript heap, where a row costs its bytes and no more. */
import { randomInt } from 'node:crypto';

const PAGE_ROWS = 16_384;
const MOST_FULL = 0.6;

/** Rows of one width, numbered from 1. */
export class Rows {
  private readonly pages: Buffer[] = [];
  private count = 0;

  constructor(private readonly width: number) {}

  get size(): number {
    return this.count;
  }

  /** A new row of zeros, to be written. */
  add(): Buffer {
    if (this.count % PAGE_ROWS === 0) this.pages.push(Buffer.alloc(PAGE_ROWS * this.width));
    return this.at(++this.count);
  }

  at(row: number): Buffer {
    const start = this.startOf(row);
    return this.pageOf(row).subarray(start, start + this.width);
  }

  /** Whether the row has these bytes at `offset`. A search asks this often, so it builds nothing. */
  holds(row: number, offset: number, bytes: Uint8Array): boolean {
    const [page, start] = [this.pageOf(row), this.startOf(row) + offset];
    for (let at = 0; at < bytes.length; at++) if (page[start + at] !== bytes[at]) return false;
    return true;
  }

  private pageOf(row: number): Buffer {
    const page = this.pages[Math.floor((row - 1) / PAGE_ROWS)];
    if (page === undefined || row > this.count) throw new RangeError(`there is no row ${row}`);
    return page;
  }

  private startOf(row: number): number {
    return ((row - 1) % PAGE_ROWS) * this.width;
  }
}

/** Where a value lies in each row. */
export type Column = readonly [start: number, end: number];

/** Finds rows by one column. It holds only their numbers. */
export class RowIndex {
  /** Open addressing. An empty slot holds 0. */
  private slots = new Uint32Array(1024);
  /** Submitters choose their ids, and must not be able to choose their slots. */
  private readonly seed = randomInt(2 ** 32);
  private count = 0;

  constructor(
    private readonly rows: Rows,
    private readonly column: Column,
  ) {}

  find(value: Uint8Array): number | null {
    return this.slots[this.slotOf(value)] || null;
  }

  /** Gives false, and keeps the earlier row, if one has the same value. */
  add(row: number): boolean {
    const slot = this.slotOf(this.valueAt(row));
    if (this.slots[slot] !== 0) return false;
    this.slots[slot] = row;
    if (++this.count > this.slots.length * MOST_FULL) this.grow();
    return true;
  }

  private valueAt(row: number): Buffer {
    return this.rows.at(row).subarray(...this.column);
  }

  /** The slot that holds the value's row, or the empty one where it belongs. */
  private slotOf(value: Uint8Array): number {
    let hash = this.seed;
    for (let at = 0; at < value.length; at++) {
      hash = Math.imul(hash ^ (value[at] ?? 0), 0x9e3779b1);
      hash ^= hash >>> 15;
    }
    const mask = this.slots.length - 1;
    for (let slot = hash & mask; ; slot = (slot + 1) & mask) {
      const row = this.slots[slot] ?? 0;
      if (row === 0 || this.rows.holds(row, this.column[0], value)) return slot;
    }
  }

  private grow(): void {
    const old = this.slots;
    this.slots = new Uint32Array(old.length * 4);
    for (const row of old) if (row > 0) this.slots[this.slotOf(this.valueAt(row))] = row;
  }
}
