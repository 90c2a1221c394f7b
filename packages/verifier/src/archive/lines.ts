import { Unavailable } from '../unavailable';

export const NEWLINE = 0x0a;
export const MIB = 1024 * 1024;
const BATCH_BYTES = 64 * 1024;
/** Far above any record, anchor or ward, so that a source with no line ends cannot fill the memory. */
export const MAX_LINE_BYTES = MIB;

export type Chunks = AsyncIterable<Uint8Array>;

export async function* atMost(chunks: Chunks, maxBytes: number, what: string): Chunks {
  let bytes = 0;
  for await (const chunk of chunks) {
    bytes += chunk.length;
    if (bytes > maxBytes) throw new Unavailable(`${what} is larger than ${maxBytes / MIB} MiB`);
    yield chunk;
  }
}

export async function collect(chunks: Chunks, maxBytes: number, what: string): Promise<Buffer> {
  const held: Uint8Array[] = [];
  for await (const chunk of atMost(chunks, maxBytes, what)) held.push(chunk);
  return Buffer.concat(held);
}

/**
 * Regroups a stream into batches of whole lines. Only the last can lack its line end. If the stream fails,
 * the whole lines that it gave come out first.
 */
export async function* lineBatches(chunks: Chunks): AsyncGenerator<Buffer> {
  let held: Uint8Array[] = [];
  let bytes = 0;
  function* wholeLines(): Generator<Buffer> {
    const joined = Buffer.concat(held);
    const end = joined.lastIndexOf(NEWLINE) + 1;
    held = [joined.subarray(end)];
    bytes -= end;
    if (end > 0) yield joined.subarray(0, end);
  }
  try {
    for await (const chunk of chunks) {
      held.push(chunk);
      bytes += chunk.length;
      if (bytes >= BATCH_BYTES) yield* wholeLines();
      if (bytes > MAX_LINE_BYTES) throw new Unavailable('a line is longer than 1 MiB');
    }
  } catch (error) {
    yield* wholeLines();
    throw error;
  }
  if (bytes > 0) yield Buffer.concat(held);
}

export function linesOf(batch: Uint8Array): string[] {
  const lines = Buffer.from(batch.buffer, batch.byteOffset, batch.length).toString('utf8').split('\n');
  return lines.at(-1) === '' ? lines.slice(0, -1) : lines;
}

export function countLines(batch: Buffer): number {
  let count = 0;
  for (let at = batch.indexOf(NEWLINE); at >= 0; at = batch.indexOf(NEWLINE, at + 1)) count++;
  return count;
}

/** `undefined` for a text that is not JSON. */
export function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

export const firstJsonLine = (batch: Buffer): unknown =>
  parseJson(batch.toString('utf8', 0, batch.indexOf(NEWLINE)));

export async function* jsonLines(batches: AsyncIterable<Uint8Array>): AsyncGenerator {
  for await (const batch of batches) yield* linesOf(batch).map(parseJson);
}
