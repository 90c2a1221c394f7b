import type { Contact } from '@pollwitness/core/account/contact';
import type { Context } from '../../context';
import { accountHash } from './keyed-hash';

/** Ends the sessions of one account or of all, and gives their number. Their owners can sign in again. */
export async function revokeSessions(
  { db, keys }: Pick<Context, 'db' | 'keys'>,
  whose: Contact | 'everyone',
): Promise<number> {
  const all = db.deleteFrom('sessions');
  const chosen =
    whose === 'everyone'
      ? all
      : all.where(
          'user_id',
          'in',
          db.selectFrom('accounts').select('id').where('contact_hash', '=', accountHash(keys, whose)),
        );
  return Number((await chosen.executeTakeFirst()).numDeletedRows);
}
