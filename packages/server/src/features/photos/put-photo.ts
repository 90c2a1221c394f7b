import { Uuid } from '@pollwitness/core/api/fields';
import { sha256Hex } from '@pollwitness/core/crypto/bytes';
import {
  inspectJpeg,
  MAX_LONG_EDGE,
  MAX_SCANS,
  MAX_SEGMENTS,
  MIN_LONG_EDGE,
} from '@pollwitness/core/photo/jpeg';
import * as v from 'valibot';
import type { Context } from '../../context';
import { batched } from '../../db/batched';
import { NEEDS_TOKEN } from '../../http/openapi';
import { Refusal } from '../../http/refusal';
import type { App } from '../../http/schemas';
import { fairShare } from '../../http/share';
import { bearerOf } from '../accounts/sessions';
import { photoKey } from './keys';
import { photoReceiver } from './receive';
import { readUploadToken, type Upload } from './upload-token';
import { areAwaited, markStored, MAX_UNPUBLISHED_PHOTOS } from './uploads';

const schema = {
  summary: "Upload a report's photo, as a JPEG body, with its upload token",
  security: NEEDS_TOKEN,
  params: v.object({ id: Uuid }),
  response: { 201: v.object({ stored: v.literal(true) }) },
};

const spentToken = (): Refusal =>
  new Refusal(401, 'bad_upload_token', 'The upload token is wrong, expired or used. Ask for another.');

function check(bytes: Buffer, sha256: string): void {
  if (sha256Hex(bytes) !== sha256)
    throw new Refusal(422, 'wrong_hash', 'The photo does not have the hash that its token was given for.');
  const jpeg = inspectJpeg(bytes);
  if (!jpeg)
    throw new Refusal(
      422,
      'not_jpeg',
      `The photo is not a whole JPEG file of at most ${MAX_SEGMENTS} segments and ${MAX_SCANS} scans.`,
    );
  const longEdge = Math.max(jpeg.width, jpeg.height);
  if (longEdge < MIN_LONG_EDGE || longEdge > MAX_LONG_EDGE) {
    throw new Refusal(
      422,
      'bad_size',
      `The photo's long edge is ${longEdge} px. It must be from ${MIN_LONG_EDGE} to ${MAX_LONG_EDGE}.`,
    );
  }
  if (jpeg.hasMetadata)
    throw new Refusal(
      422,
      'has_metadata',
      'The photo carries EXIF, XMP, IPTC or appended data, which could identify you. Strip it before hashing.',
    );
}

export async function putPhoto(
  parent: App,
  { db, store, backlog, keys, dataDir, now }: Context,
): Promise<void> {
  const isAwaited = batched((uploads: Upload[]) => areAwaited(db, uploads));
  const mark = batched((uploads: (Upload & { bytes: number })[]) => markStored(db, uploads));
  // A token can be used for many uploads at once, since it is spent only when one of them ends.
  const inShare = fairShare(MAX_UNPUBLISHED_PHOTOS);
  const receive = photoReceiver(dataDir, backlog);

  await parent.register(async (app: App) => {
    // The body stays unread until the token has been checked.
    app.removeAllContentTypeParsers();
    app.addContentTypeParser('*', (_request, _body, done) => done(null));

    app.put('/photos/:id.jpg', { schema }, async (request, reply) => {
      const upload = readUploadToken(keys.tokenSecret, bearerOf(request), request.params.id, now());
      if (!upload || !(await isAwaited(upload))) throw spentToken();
      const declared = request.headers['content-length'];
      const keep = async (photo: Buffer): Promise<number> => {
        check(photo, upload.sha256);
        await store.put(photoKey(upload), photo);
        return photo.length;
      };
      const bytes = await inShare(upload.userId, () =>
        receive(request.raw, declared === undefined ? undefined : Number(declared), keep),
      );
      if (!(await backlog.track(() => mark({ ...upload, bytes })))) throw spentToken();
      return reply.code(201).send({ stored: true });
    });
  });
}
