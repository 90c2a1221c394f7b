import { sha256Hex } from '@pollwitness/core/crypto/bytes';
import { inOrder } from '../in-order';
import { needRoomInHeap } from '../limits';
import type { Photo } from './history';
import type { RecordAudit } from './records';
import type { Run } from './run';

export const PHOTOS_AT_ONCE = 8;

type Lacking = Photo & { readonly why: 'withheld' | 'absent' };

export class PhotoAudit {
  checked = 0;

  constructor(
    private readonly run: Run,
    private readonly records: RecordAudit,
  ) {}

  /** The photos of the records that have been read. Only a photo that is withheld now may be lacking. */
  async checkAll(): Promise<true> {
    const { archive, findings, history } = this.run;
    const lacking = await this.check(history.photos());
    if (!archive.live) {
      if (lacking.length > 0) {
        findings.gaps.push(`The photos: this copy lacks ${lacking.length}. "mirror --photos" fetches them`);
      }
      return true;
    }
    const unexplained = await this.stillUnexplained(lacking);
    // One that was withheld when it was asked for may have been restored since.
    const isRestored = ({ photoSha256 }: Photo): boolean => history.wasEverWithheld(photoSha256);
    const neverWithheld = unexplained.filter((photo) => !isRestored(photo));
    const refusedAgain = await this.stillUnexplained(await this.check(unexplained.filter(isRestored)));
    for (const { seq, id, why } of neverWithheld.concat(refusedAgain)) {
      const fault = why === 'absent' ? 'photo_missing' : 'photo_withheld_without_record';
      findings.add({ step: 'photo', fault, seq, id });
    }
    return true;
  }

  /** A photo can be withheld while the audit runs, by a record beyond those that it has read. */
  private async stillUnexplained(lacking: Lacking[]): Promise<Lacking[]> {
    if (lacking.length > 0) await this.records.readOn();
    return lacking.filter(({ photoSha256 }) => !this.run.history.isWithheld(photoSha256));
  }

  private async check(photos: Iterable<Photo>): Promise<Lacking[]> {
    const { archive, findings, history, onProgress } = this.run;
    const lacking: Lacking[] = [];
    const fetched = inOrder(photos, PHOTOS_AT_ONCE, async (photo) => ({
      photo,
      bytes: await archive.photo(photo),
    }));
    for await (const { photo, bytes } of fetched) {
      const { seq, id, photoSha256 } = photo;
      if (typeof bytes === 'string') {
        needRoomInHeap();
        if (!history.isWithheld(photoSha256)) lacking.push({ ...photo, why: bytes });
      } else if (sha256Hex(bytes) === photoSha256) this.checked++;
      else findings.add({ step: 'photo', fault: 'photo_differs', seq, id });
      onProgress({ stage: 'photos', done: seq, total: history.tree.size });
    }
    return lacking;
  }
}
