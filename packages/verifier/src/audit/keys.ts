import { fromBase64, toBase64 } from '@pollwitness/core/crypto/bytes';
import { RowIndex, Rows } from './rows';

const KEY_BYTES = 32;

/** Each signing key once, with a number, and the place of the first record that it signed. */
export class Keys {
  private readonly rows = new Rows(KEY_BYTES + 4);
  private readonly index = new RowIndex(this.rows, [0, KEY_BYTES]);
  private taken = 0;

  numberOf(publicKey: string, seq: number): number {
    const key = fromBase64(publicKey);
    const known = this.index.find(key);
    if (known !== null) return known;
    const row = this.rows.add();
    row.set(key);
    row.writeUInt32BE(seq, KEY_BYTES);
    this.index.add(this.rows.size);
    return this.rows.size;
  }

  /** Up to `most` of those that have not been handed out yet. */
  takeNew(most: number): string[] {
    const length = Math.min(most, this.rows.size - this.taken);
    return Array.from({ length }, () => toBase64(this.rows.at(++this.taken).subarray(0, KEY_BYTES)));
  }

  firstSeqOf(publicKey: string): number {
    return this.rows.at(this.index.find(fromBase64(publicKey)) ?? 0).readUInt32BE(KEY_BYTES);
  }
}
