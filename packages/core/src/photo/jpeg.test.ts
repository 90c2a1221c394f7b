import fc from 'fast-check';
import sharp from 'sharp';
import { expect, it } from 'vitest';
import { flatJpeg, frame, segment } from '../testing/jpeg';
import { inspectJpeg, MAX_SCANS, stripMetadata } from './jpeg';

const noise = () =>
  sharp(Buffer.from(Array.from({ length: 64 * 48 * 3 }, (_, at) => (at * at) % 251)), {
    raw: { width: 64, height: 48, channels: 3 },
  });
const plain = await noise().jpeg().toBuffer();
const tagged = await noise()
  .withExif({ IFD0: { Make: 'Tecno' } })
  .withXmp('<x:xmpmeta xmlns:x="adobe:ns:meta/">Ada</x:xmpmeta>')
  .jpeg()
  .toBuffer();
const iptc = Buffer.from([0xff, 0xed, 0, 5, 1, 2, 3]);

it('reads the size of baseline and progressive photos', async () => {
  for (const jpeg of [plain, await noise().jpeg({ progressive: true }).toBuffer()])
    expect(inspectJpeg(jpeg)).toEqual({ width: 64, height: 48, hasMetadata: false });
});

it.each([
  ['EXIF and XMP', tagged],
  ['IPTC after the image data', Buffer.concat([plain.subarray(0, -2), iptc, plain.subarray(-2)])],
  ['a second image after the first', Buffer.concat([plain, tagged])],
])('finds and strips %s, and keeps the pixels', async (_, jpeg) => {
  expect(inspectJpeg(jpeg)?.hasMetadata).toBe(true);
  const stripped = Buffer.from(stripMetadata(jpeg)!);
  expect(inspectJpeg(stripped)?.hasMetadata).toBe(false);
  expect(stripped.includes('Tecno') || stripped.includes('Ada')).toBe(false);
  expect(await sharp(stripped).raw().toBuffer()).toEqual(await sharp(plain).raw().toBuffer());
});

it('does not take a PNG, a cut file or endless segments for a JPEG', async () => {
  const endless = Buffer.concat([
    plain.subarray(0, 2),
    Buffer.alloc(2_000_000, Buffer.from([0xff, 0xfe, 0, 2])),
    plain.subarray(2),
  ]);
  for (const bytes of [await noise().png().toBuffer(), plain.subarray(0, -10), Buffer.alloc(0), endless])
    expect(inspectJpeg(bytes)).toBeNull();
});

it('refuses more scans than a photo needs', () => {
  const scan = plain.subarray(plain.indexOf(Buffer.from([0xff, 0xda])), -2);
  const withScans = (count: number) =>
    Buffer.concat([plain.subarray(0, -2), ...Array<Buffer>(count - 1).fill(scan), plain.subarray(-2)]);
  expect(inspectJpeg(withScans(MAX_SCANS))).toMatchObject({ width: 64 });
  expect(inspectJpeg(withScans(MAX_SCANS + 1))).toBeNull();
});

it('never throws on a damaged file, and never leaves metadata in what it strips', () => {
  const edits = fc.array(fc.tuple(fc.nat(tagged.length - 1), fc.oneof(fc.constant(0xff), fc.nat(255))), {
    maxLength: 6,
  });
  fc.assert(
    fc.property(edits, (changes) => {
      const damaged = Buffer.from(tagged);
      for (const [at, byte] of changes) damaged[at] = byte;
      inspectJpeg(damaged);
      const stripped = stripMetadata(damaged);
      return stripped === null || inspectJpeg(stripped)?.hasMetadata !== true;
    }),
    { seed: 1, numRuns: 5000 },
  );
});

const exif = segment(0xe1, [...Buffer.from('Exif\0\0Tecno')]);

it.each<[string, Parameters<typeof flatJpeg>[0]]>([
  ['a huge frame of another kind before the usual one', { extra: frame(0xc9, 60_000) }],
  ['EXIF behind a marker that has no length', { extra: segment(0xd0, exif) }],
])('refuses %s', (_, shape) => {
  expect(inspectJpeg(flatJpeg())).toEqual({ width: 800, height: 800, hasMetadata: false });
  expect(inspectJpeg(flatJpeg(shape))).toBeNull();
});

it('agrees with a decoder on whatever it takes, however the segments are cut, moved and wrapped', async () => {
  const progressive = await noise().jpeg({ progressive: true }).toBuffer();
  const segmentsOf = (jpeg: Buffer) =>
    jpeg
      .toString('latin1')
      .split(/(?=\xff[\xc0-\xfe])/)
      .map((part) => [...Buffer.from(part, 'latin1')]);
  const marker = fc.integer({ min: 0xbf, max: 0xff });
  const added = fc.oneof(
    fc.constantFrom([], [0xff], exif, ...segmentsOf(progressive)),
    marker.map((kind) => frame(kind, 9000)),
    fc
      .tuple(marker, fc.constantFrom([], exif, frame(0xc0, 9000)))
      .map(([kind, inner]) => segment(kind, inner)),
  );
  const edits = fc.array(fc.tuple(fc.integer({ min: 1, max: 12 }), fc.nat(1), added), {
    minLength: 1,
    maxLength: 3,
  });
  let decoded = 0;
  await fc.assert(
    fc.asyncProperty(fc.constantFrom(plain, progressive), edits, async (sound, changes) => {
      const segments = segmentsOf(sound);
      for (const [at, cut, put] of changes) segments.splice(at, cut, put);
      const jpeg = Buffer.from(segments.flat());
      const facts = inspectJpeg(jpeg);
      const seen =
        facts &&
        (await sharp(jpeg, { failOn: 'none' })
          .metadata()
          .catch(() => null));
      if (!seen) return;
      decoded++;
      expect([seen.width, seen.height]).toEqual([facts.width, facts.height]);
      if (seen.exif) expect(facts.hasMetadata).toBe(true);
    }),
    { seed: 1, numRuns: 2000 },
  );
  expect(decoded).toBeGreaterThan(400);
});
