import { Uuid } from '@pollwitness/core/api/fields';
import { PhotoTokenReply, PhotoTokenRequest } from '@pollwitness/core/api/submissions';
import { utcText } from '@pollwitness/core/time/lagos';
import * as v from 'valibot';
import type { Context } from '../../context';
import { batched } from '../../db/batched';
import { NEEDS_TOKEN } from '../../http/openapi';
import { busy, Refusal } from '../../http/refusal';
import type { App } from '../../http/schemas';
import { signUploadToken, UPLOAD_TOKEN_LIFE_MS, type Upload } from './upload-token';
import { MAX_UNPUBLISHED_PHOTOS, reserve } from './uploads';

const schema = {
  summary: "Ask for a token to upload a report's photo",
  security: NEEDS_TOKEN,
  params: v.object({ id: Uuid }),
  body: PhotoTokenRequest,
  response: { 200: PhotoTokenReply },
};

export function requestToken(app: App, { db, sessions, backlog, keys, now }: Context): void {
  const reserveOne = batched((uploads: Upload[]) => reserve(db, uploads, now()));

  app.post(
    '/photos/:id/token',
    { schema, attachValidation: true, config: { filing: 'start' } },
    async (request): Promise<PhotoTokenReply> => {
      const userId = await backlog.track(() => sessions.requireAccount(request));
      if (request.validationError) throw request.validationError;
      const upload = { id: request.params.id, sha256: request.body.photoSha256, userId };
      switch (await backlog.track(() => reserveOne(upload))) {
        case 'reserved': {
          const expiresAt = now() + UPLOAD_TOKEN_LIFE_MS;
          return {
            uploadToken: signUploadToken(keys.tokenSecret, upload, expiresAt),
            expiresAt: utcText(expiresAt),
          };
        }
        case 'stored':
          return { stored: true };
        case 'id_taken':
          throw new Refusal(409, 'id_taken', 'That id belongs to another report.');
        case 'over_quota':
          throw new Refusal(
            429,
            'photo_quota',
            `An account may hold ${MAX_UNPUBLISHED_PHOTOS} photos whose reports are not published.`,
            { retryAfterSeconds: 1800 },
          );
        case 'expiring':
          throw busy();
      }
    },
  );
}
