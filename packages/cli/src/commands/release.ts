import { readFile, stat } from 'node:fs/promises';
import { MAX_APK_BYTES, publishRelease } from '@pollwitness/server/features/releases/store';
import { UserError } from '@pollwitness/server/user-error';
import { Command } from 'commander';
import { dataOption, type DataOptions } from '../options';
import { withKeys } from '../state';

export const release = new Command('release')
  .summary('publish an Android build for the site and the update check')
  .description('Publishes a signed APK in place of the last one. Running servers offer it at once.')
  .argument('<apk>', 'the signed APK')
  .argument('<version>', "the build's version name, such as 1.2.0")
  .addOption(dataOption())
  .action(async (file: string, version: string, { data }: DataOptions) => {
    if ((await stat(file)).size > MAX_APK_BYTES) {
      throw new UserError(`An APK may have at most ${MAX_APK_BYTES / 1e6} MB.`);
    }
    const apk = await readFile(file);
    const { path, sha256 } = await withKeys(data, (ctx) => publishRelease(ctx, version, apk));
    console.log(`Published version ${version} at ${path}\nSHA-256 ${sha256}`);
  });
