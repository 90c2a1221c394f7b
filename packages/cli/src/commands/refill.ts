import { existsSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { refill as refillFrom, type RefillOptions } from '@pollwitness/server/operations/refill';
import { openLedger } from '@pollwitness/server/record/append';
import { UserError } from '@pollwitness/server/user-error';
import { fileChunks } from '@pollwitness/verifier/archive/folder';
import { jsonLines, lineBatches } from '@pollwitness/verifier/archive/lines';
import { photoPath, RECORDS_FILE } from '@pollwitness/verifier/mirror/layout';
import { Command } from 'commander';
import { dataOption, type DataOptions } from '../options';
import { withProgress } from '../progress';
import { withKeys } from '../state';

export const refill = new Command('refill')
  .summary('after a restore, take the missing records back from a mirror')
  .description(
    "Checks a copy of the record against this server's own anchors, and appends the records and photos that the restored database lacks. All or nothing.",
  )
  .argument('<folder>', `a mirror, or any folder with a download of /export/${RECORDS_FILE}`)
  .option('--anchored-only', "leave out records after the newest anchor; use it for someone else's copy")
  .addOption(dataOption())
  .action(async (folder: string, { data, anchoredOnly }: DataOptions & RefillOptions) => {
    const file = join(folder, RECORDS_FILE);
    if (!existsSync(file)) throw new UserError(`There is no ${file}.`);
    const copy = {
      records: jsonLines(lineBatches(fileChunks(file))),
      photo: (sha256: string) => readFile(photoPath(folder, sha256)).catch(() => null),
    };
    const { added, unanchored, photosRestored, photosMissing } = await withKeys(data, (ctx) =>
      withProgress((onProgress) =>
        refillFrom({ ...ctx, ledger: openLedger(ctx.db, ctx.store, ctx.now) }, copy, {
          anchoredOnly,
          onProgress,
        }),
      ),
    );
    console.log(
      `Records added: ${added}, of which not yet anchored: ${unanchored}. The server can append again.`,
    );
    console.log(`Photos restored: ${photosRestored}. In neither the store nor the copy: ${photosMissing}.`);
  });
