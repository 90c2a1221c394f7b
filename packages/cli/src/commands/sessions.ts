import { contactFromOperator } from '@pollwitness/server/features/accounts/refusals';
import { revokeSessions } from '@pollwitness/server/features/accounts/revoke';
import { UserError } from '@pollwitness/server/user-error';
import { Command } from 'commander';
import { dataOption, type DataOptions } from '../options';
import { withKeys } from '../state';

const revoke = new Command('revoke')
  .summary('sign an account out on every phone')
  .description('Signs an account out on every phone, as after a theft. Its owner can sign in again.')
  .argument('[contact]', 'its phone number or e-mail address')
  .option('--all', 'sign out every account; each will need a new code')
  .addOption(dataOption())
  .action(async (typed: string | undefined, { data, all = false }: DataOptions & { all?: boolean }) => {
    if (all === (typed !== undefined)) throw new UserError('Give either a contact or --all.');
    const whose = typed === undefined ? 'everyone' : contactFromOperator(typed);
    console.log(`Sessions ended: ${await withKeys(data, (ctx) => revokeSessions(ctx, whose))}`);
  });

export const sessions = new Command('sessions')
  .summary("revoke observers' sessions")
  .description("Manages observers' sessions. See docs/accounts.md.")
  .addCommand(revoke);
