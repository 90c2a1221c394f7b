import { entryAddress, identifyLog, SIGSTORE_URL, type PinnedLog } from '@pollwitness/core/log/identity';
import type { Logged } from '@pollwitness/core/log/entry';
import { utcText } from '@pollwitness/core/time/lagos';
import { tryLog } from '@pollwitness/server/adapters/transparency-log/try-log';
import { DEFAULT_SETTINGS } from '@pollwitness/server/context';
import { anchorNow } from '@pollwitness/server/features/anchors/anchor-now';
import { counted, logText, numberText, table, timeText } from '@pollwitness/verifier/print/words';
import { Command, Option } from 'commander';
import { address } from '../checking';
import { dataOption, type DataOptions } from '../options';
import { withKeys } from '../state';

const entryText = (log: PinnedLog, { logEntryId, logEntry }: Logged): string =>
  table([
    ['Log', logText(identifyLog(log))],
    ['Time', timeText(utcText(logEntry.integratedTime * 1000))],
    ['Entry', entryAddress(log.url, logEntryId)],
  ]);

export const anchor = new Command('anchor')
  .summary('anchor every waiting record now')
  .description(
    "Anchors every waiting record, whatever its age or the last anchor's. The server does this by itself on a schedule, and may be running.",
  )
  .addOption(
    new Option(
      '--try-log [url]',
      'instead, post one test entry under a throwaway key and verify it; a public log keeps it for ever',
    )
      .preset(SIGSTORE_URL)
      .argParser(address),
  )
  .addOption(dataOption())
  .action(async ({ data, tryLog: url }: DataOptions & { tryLog?: string }) => {
    if (url !== undefined) {
      const { log, logged } = await tryLog(url);
      console.log(
        `The log works. It took a test entry, gave the same one for a second post, and its proofs verify.\n${entryText(log, logged)}`,
      );
      return;
    }
    await withKeys(data, async (ctx) => {
      const made = await anchorNow({ ...ctx, settings: DEFAULT_SETTINGS });
      if (made === null) console.log('No record is waiting for an anchor.');
      else
        console.log(
          `Anchored. The anchor covers ${counted(made.toSeq, 'record')}, ${numberText(made.toSeq - made.fromSeq + 1)} new in it.\n${entryText(ctx.trust.log, made)}`,
        );
    });
  });
