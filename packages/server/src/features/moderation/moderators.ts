import type { Contact } from '@pollwitness/core/account/contact';
import { sha256Hex } from '@pollwitness/core/crypto/bytes';
import { HOUR_MS } from '@pollwitness/core/time/lagos';
import type { Context } from '../../context';
import type { Db } from '../../db/database';
import { UserError } from '../../user-error';
import { redeemCode } from '../accounts/codes';
import { keyedHash } from '../accounts/keyed-hash';
import { randomToken } from '../accounts/sessions';

/** One shift. */
export const MODERATOR_SESSION_MS = 12 * HOUR_MS;

const NAME = /^[\p{L}\p{M}\d ._'-]{1,40}$/u;

export interface Moderator {
  readonly id: number;
  readonly name: string;
}

const moderatorHash = ({ keys }: Pick<Context, 'keys'>, { identity }: Contact): string =>
  keyedHash(keys, 'moderator', identity);

/** Adding a known name gives it this contact, and ends its sessions. */
export function addModerator(
  ctx: Pick<Context, 'db' | 'keys'>,
  name: string,
  contact: Contact,
): Promise<Moderator> {
  if (!NAME.test(name))
    throw new UserError('A name is up to 40 letters, digits and spaces. It is not the contact.');
  const hash = moderatorHash(ctx, contact);
  return ctx.db.transaction().execute(async (trx) => {
    const holder = await trx
      .selectFrom('moderators')
      .select(['id', 'name'])
      .where('contact_hash', '=', hash)
      .executeTakeFirst();
    if (holder?.name === name) return holder;
    if (holder) throw new UserError(`That contact already belongs to the moderator "${holder.name}".`);
    const moderator = await trx
      .insertInto('moderators')
      .values({ name, contact_hash: hash })
      .onConflict((conflict) => conflict.column('name').doUpdateSet({ contact_hash: hash }))
      .returning(['id', 'name'])
      .executeTakeFirstOrThrow();
    await trx.deleteFrom('moderator_sessions').where('moderator_id', '=', moderator.id).execute();
    return moderator;
  });
}

export function removeModerator(db: Db, name: string): Promise<void> {
  return db.transaction().execute(async (trx) => {
    const removed = await trx
      .updateTable('moderators')
      .set({ contact_hash: null })
      .where('name', '=', name)
      .returning('id')
      .executeTakeFirst();
    if (!removed) throw new UserError(`There is no moderator "${name}". See "pollwitness moderator list".`);
    await trx.deleteFrom('moderator_sessions').where('moderator_id', '=', removed.id).execute();
  });
}

/** Trades a code for a console token. Only someone who holds the right code learns that it is `null`. */
export function signInModerator(ctx: Context, contact: Contact, code: string): Promise<string | null> {
  return redeemCode(ctx, contact, code, async (trx) => {
    const moderator = await trx
      .selectFrom('moderators')
      .select('id')
      .where('contact_hash', '=', moderatorHash(ctx, contact))
      .forShare()
      .executeTakeFirst();
    if (!moderator) return null;
    const token = randomToken();
    await trx.deleteFrom('moderator_sessions').where('expires_at', '<=', new Date(ctx.now())).execute();
    await trx
      .insertInto('moderator_sessions')
      .values({
        token_hash: sha256Hex(token),
        moderator_id: moderator.id,
        expires_at: new Date(ctx.now() + MODERATOR_SESSION_MS),
      })
      .execute();
    return token;
  });
}

export const moderatorOf = ({ db, now }: Context, token: string): Promise<Moderator | undefined> =>
  db
    .selectFrom('moderator_sessions')
    .innerJoin('moderators', 'id', 'moderator_id')
    .select(['id', 'name'])
    .where('token_hash', '=', sha256Hex(token))
    .where('expires_at', '>', new Date(now()))
    .executeTakeFirst();

export async function signOutModerator(db: Db, token: string): Promise<void> {
  await db.deleteFrom('moderator_sessions').where('token_hash', '=', sha256Hex(token)).execute();
}
