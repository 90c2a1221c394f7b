import { Readable } from 'node:stream';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { Unavailable } from '../unavailable';
import { lineBatches, linesOf } from './lines';

async function linesFrom(chunks: Iterable<Buffer>) {
  const lines: string[] = [];
  for await (const batch of lineBatches(Readable.from(chunks))) lines.push(...linesOf(batch));
  return lines;
}

test('lines come out whole wherever the chunks are cut, also within a letter', async () => {
  const lines = Array.from({ length: 2000 }, (_, at) => `${at} ${'Ọ̀ṣun '.repeat(at % 40)}`);
  const bytes = Buffer.from(`${lines.join('\n')}\n`);
  await fc.assert(
    fc.asyncProperty(fc.array(fc.nat(bytes.length), { maxLength: 30 }), async (cuts) => {
      const ends = [...cuts.toSorted((a, b) => a - b), bytes.length];
      expect(await linesFrom(ends.map((end, at) => bytes.subarray(ends[at - 1] ?? 0, end)))).toEqual(lines);
    }),
    { seed: 1, numRuns: 30 },
  );
});

test('a line with no end is given up on', async () => {
  function* endless() {
    for (;;) yield Buffer.alloc(65_536, 'x');
  }
  await expect(linesFrom(endless())).rejects.toThrow(Unavailable);
});
