/** All that an audit keeps of each record, since any later one may repeat, correct or dispute it. */
import { fromHex } from '@pollwitness/core/crypto/bytes';
import type { CountedReport } from '@pollwitness/core/tally/recount';
import type { PhotoName } from '../archive/archive';
import type { CheckedRecord } from './check-batch';
import { Readings } from './readings';
import type { Named } from './report';
import { RowIndex, Rows } from './rows';

const ID = [0, 16] as const;
/** The rest are filled in only for a report. */
const PAYLOAD_HASH = [16, 48] as const;
const PHOTO = [48, 80] as const;
const UNIT = [80, 92] as const;
/** Its number in `Keys`, which is never 0. */
const KEY_AT = 92;
const READING_AT = 96;
const ADDRESS_BYTES = 5;

export type Photo = Named & PhotoName;

/** A record is known by its place, which is its `seq` if the chain is sound. */
export class Notes {
  private readonly rows = new Rows(READING_AT + ADDRESS_BYTES);
  private readonly byId = new RowIndex(this.rows, ID);
  private readonly byHash = new RowIndex(this.rows, PAYLOAD_HASH);
  private readonly readings = new Readings();

  /** Notes the next record, and gives whether its id is new. */
  add({ id, payloadHash, report }: CheckedRecord, key: number): boolean {
    // This can refuse, and must then leave no row behind.
    const reading = report ? this.readings.add(report.reading) : 0;
    const row = this.rows.add();
    row.write(id.replaceAll('-', ''), ID[0], 'hex');
    if (report) {
      row.write(payloadHash, PAYLOAD_HASH[0], 'hex');
      row.write(report.photoSha256, PHOTO[0], 'hex');
      row.write(report.unitCode, UNIT[0], 'latin1');
      row.writeUInt32BE(key, KEY_AT);
      row.writeUIntBE(reading, READING_AT, ADDRESS_BYTES);
      this.byHash.add(this.rows.size);
    }
    return this.byId.add(this.rows.size);
  }

  /** Keeps the place of a line that is not a record. */
  skip(): void {
    this.rows.add();
  }

  findReport(payloadHash: string): number | null {
    return this.byHash.find(fromHex(payloadHash));
  }

  keyAt(seq: number): number {
    return this.rows.at(seq).readUInt32BE(KEY_AT);
  }

  nameAt(seq: number): Named {
    const digits = this.rows.at(seq).toString('hex', ...ID);
    return { seq, id: digits.replace(/^(.{8})(.{4})(.{4})(.{4})/, '$1-$2-$3-$4-') };
  }

  photoAt(seq: number): Photo {
    return { ...this.nameAt(seq), photoSha256: this.rows.at(seq).toString('hex', ...PHOTO) };
  }

  reportAt(seq: number): CountedReport {
    const row = this.rows.at(seq);
    return {
      unitCode: row.toString('latin1', ...UNIT),
      photoSha256: row.toString('hex', ...PHOTO),
      reading: this.readings.at(row.readUIntBE(READING_AT, ADDRESS_BYTES)),
    };
  }

  /** The places of the reports, in order. */
  *reports(): Generator<number> {
    for (let seq = 1; seq <= this.rows.size; seq++) if (this.keyAt(seq) > 0) yield seq;
  }
}
