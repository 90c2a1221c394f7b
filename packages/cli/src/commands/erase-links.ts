import {
  eraseLinks as erase,
  listOf,
  type EraseOptions,
} from '@pollwitness/server/features/accounts/erase-links';
import { Command } from 'commander';
import { dataOption, type DataOptions } from '../options';
import { withKeys } from '../state';

export const eraseLinks = new Command('erase-links')
  .summary('erase which account filed which report, for closed elections')
  .description(
    'Erases every link from an account to the records of closed elections, for good. The accounts that filed them lose their keys and sessions too, and sign in afresh. Sign-ins wait while it runs, and reports for part of that time.',
  )
  .option('--dry-run', 'say what would be erased, and erase nothing')
  .option(
    '--even-open',
    "also erase those accounts' links in open elections, where they could then report twice",
  )
  .addOption(dataOption())
  .action(async ({ data, ...options }: DataOptions & EraseOptions) => {
    const { closedElections, accounts, links, openElections } = await withKeys(data, ({ db }) =>
      erase(db, options),
    );
    const [erased, signedOut] = options.dryRun ? ['to erase', 'to sign out'] : ['erased', 'signed out'];
    console.log(
      `Closed elections: ${closedElections}\nLinks ${erased}: ${links}\nAccounts ${signedOut}: ${accounts}`,
    );
    if (openElections.length > 0)
      console.log(`Some of those links are in open elections: ${listOf(openElections)}`);
    if (!options.dryRun) {
      console.log('Older backups and WAL still hold the links. See "After erasing" in docs/accounts.md.');
    }
  });
