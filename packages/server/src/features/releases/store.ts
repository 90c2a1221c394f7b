/** The operator's Android build. Only the newest is kept: its file in the store, its details in the database. */
import { isNewerVersion, Release, Version } from '@pollwitness/core/api/releases';
import { sha256Hex } from '@pollwitness/core/crypto/bytes';
import { utcText } from '@pollwitness/core/time/lagos';
import * as v from 'valibot';
import type { Context } from '../../context';
import { readSetting, writeSetting } from '../../db/settings';
import { UserError } from '../../user-error';

/** Each server process holds one copy in memory while it is being downloaded. */
export const MAX_APK_BYTES = 50_000_000;

const SETTING = 'android_release';

export const apkKey = ({ sha256 }: Release): string => `releases/${sha256}.apk`;

export async function latestRelease({ db }: Pick<Context, 'db'>): Promise<Release | null> {
  const text = await readSetting(db, SETTING);
  return text === null ? null : v.parse(Release, JSON.parse(text));
}

/** An APK is a ZIP archive with a manifest at its root. An app bundle has it under `base/manifest/`. */
const isApk = (file: Buffer): boolean =>
  file.subarray(0, 4).toString('latin1') === 'PK\x03\x04' &&
  file.includes('AndroidManifest.xml') &&
  !file.includes('base/manifest/AndroidManifest.xml');

export async function publishRelease(
  ctx: Pick<Context, 'db' | 'store' | 'now'>,
  version: string,
  apk: Buffer,
): Promise<Release> {
  const checked = v.safeParse(Version, version);
  if (!checked.success) throw new UserError(`The version ${checked.issues[0].message}.`);
  if (!isApk(apk)) throw new UserError('That file is not an APK.');

  const sha256 = sha256Hex(apk);
  const current = await latestRelease(ctx);
  const isRepeat = current?.version === version && current.sha256 === sha256;
  if (current !== null && !isRepeat && !isNewerVersion(version, current.version)) {
    throw new UserError(`Version ${current.version} is published, and phones update only to a higher one.`);
  }
  const path = `/releases/pollwitness-${version}.apk`;
  const release = { version, sha256, bytes: apk.length, path, publishedAt: utcText(ctx.now()) };
  // The file comes first, so that no phone is sent to one that is not there.
  await ctx.store.put(apkKey(release), apk);
  await writeSetting(ctx.db, SETTING, JSON.stringify(release));
  if (current !== null && current.sha256 !== sha256) await ctx.store.delete(apkKey(current));
  return release;
}
