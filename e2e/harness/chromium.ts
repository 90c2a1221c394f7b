import { existsSync } from 'node:fs';
import { writeFile } from 'node:fs/promises';
import { delimiter, join } from 'node:path';
import { drawSheet } from '@pollwitness/server/sample/photo';
import { removeFolder, scratchFolder } from '@pollwitness/server/testing/scratch';
import { chromium, type Browser } from 'playwright-core';
import sharp from 'sharp';

const NAMES = ['chromium', 'chromium-browser', 'google-chrome'];

function chromiumPath(): string {
  const folders = (process.env['PATH'] ?? '').split(delimiter);
  const found =
    process.env['CHROMIUM'] ||
    NAMES.flatMap((name) => folders.map((folder) => join(folder, name))).find(existsSync);
  if (!found) throw new Error('Chromium is not on PATH. Install it, or set CHROMIUM to the program.');
  return found;
}

/** What the fake camera shows unless it is given a picture. It adds up, and raises no warning. */
export const SAMPLE_SHEET = {
  registered: 500,
  accredited: 310,
  rejected: 10,
  totalValid: 300,
  figures: { APC: 120, LP: 100, PDP: 80 },
};

/** Larger than the app keeps, as a real camera's picture is. */
const samplePicture = async (): Promise<Buffer> =>
  sharp(await drawSheet('24-01-01-001', SAMPLE_SHEET))
    .resize(1500)
    .jpeg()
    .toBuffer();

/** Chromium's fake camera cannot play a picture with an odd number of pixels on a side. */
async function evenSided(jpeg: Uint8Array): Promise<Uint8Array> {
  const { width, height } = await sharp(jpeg).metadata();
  if (width % 2 === 0 && height % 2 === 0) return jpeg;
  const even = { left: 0, top: 0, width: width - (width % 2), height: height - (height % 2) };
  return sharp(jpeg).extract(even).jpeg({ quality: 92 }).toBuffer();
}

/**
 * With the first three, each window loads the address bar's pop-ups and starts a process that it never uses.
 * This list replaces Playwright's own, so the rest are those of its entries that matter on loopback.
 */
const DISABLED_FEATURES = [
  'WebUIOmniboxPopup',
  'WebUIOmniboxAimPopup',
  'SpareRendererForSitePerProcess',
  'AvoidUnnecessaryBeforeUnloadCheckSync',
  'DestroyProfileOnBrowserClose',
  'HttpsUpgrades',
  'HttpsFirstBalancedModeAutoEnable',
  'PaintHolding',
  'AimEnabled',
  'LensOverlay',
  'MediaRouter',
  'OptimizationHints',
];

export interface LaunchOptions {
  /** A JPEG for the fake camera. */
  readonly camera?: Uint8Array;
  readonly args?: readonly string[];
}

/** Headless Chromium with a fake camera. It resolves no name, so it can reach only loopback. */
export async function launchChromium({ camera, args = [] }: LaunchOptions = {}): Promise<Browser> {
  const folder = await scratchFolder();
  // One JPEG is a valid Motion JPEG of one frame.
  const film = join(folder, 'camera.mjpeg');
  await writeFile(film, await evenSided(camera ?? (await samplePicture())));
  const browser = await chromium.launch({
    executablePath: chromiumPath(),
    args: [
      '--use-fake-device-for-media-stream=fps=5',
      `--use-file-for-fake-video-capture=${film}`,
      '--host-resolver-rules=MAP * ~NOTFOUND, EXCLUDE 127.0.0.1, EXCLUDE localhost',
      `--disable-features=${DISABLED_FEATURES.join(',')}`,
      ...args,
    ],
  });
  return browser.on('disconnected', () => void removeFolder(folder));
}
