import { constants } from 'node:zlib';
import { EVIDENCE_TYPE, EvidenceFile } from '@pollwitness/core/api/anchors';
import { Uuid } from '@pollwitness/core/api/fields';
import { toBase64 } from '@pollwitness/core/crypto/bytes';
import * as v from 'valibot';
import type { Context } from '../../context';
import { cachePublicly } from '../../http/cache';
import { notFound } from '../../http/refusal';
import type { App } from '../../http/schemas';
import { holdForReader } from '../exports/readers';
import { photoKey } from '../photos/keys';
import { PHOTO_CACHE_SECONDS } from '../photos/published';
import { recordById } from '../records/queries';
import { proofOfRecord } from './queries';

const schema = {
  summary: 'A record with its photo, proof and log entry, in one file that verifies offline',
  params: v.object({ id: Uuid }),
  response: { 200: EvidenceFile },
};

/** A JPEG in base64 has no repeats to look for. Coding its letters alone saves as much, for a third of the work. */
const compress = { zlibOptions: { strategy: constants.Z_HUFFMAN_ONLY, chunkSize: 128 * 1024 } };

export function getEvidence(app: App, { db, store }: Context): void {
  app.get('/records/:id/evidence.json', { schema, compress }, async ({ params: { id } }, reply) => {
    const found = await recordById(db, id);
    if (!found) throw notFound('record');
    const { seq, prevHash, payload, signature, recordHash, receivedAt, photoWithheld } = found;
    const hasPhoto = payload.type === 'report' && !photoWithheld;
    const photo = hasPhoto ? await store.get(photoKey({ id, sha256: payload.photoSha256 })) : null;
    const file: EvidenceFile = {
      v: 1,
      type: EVIDENCE_TYPE,
      record: { seq, prevHash, payload, signature, recordHash, receivedAt },
      proof: await proofOfRecord(db, seq),
      photo: photo && toBase64(photo),
    };
    if (file.photo) holdForReader(reply, file.photo.length);
    if (file.proof.anchor) cachePublicly(reply, PHOTO_CACHE_SECONDS, { sharedOnly: true });
    return reply.header('content-disposition', `attachment; filename="evidence-${id}.json"`).send(file);
  });
}
