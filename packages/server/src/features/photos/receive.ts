import { randomUUID } from 'node:crypto';
import { open, rm, type FileHandle } from 'node:fs/promises';
import { join } from 'node:path';
import { finished, Writable, type Readable } from 'node:stream';
import { MessageChannel } from 'node:worker_threads';
import { MAX_PHOTO_BYTES } from '@pollwitness/core/photo/jpeg';
import pLimit from 'p-limit';
import type { Backlog } from '../../http/backlog';
import { Refusal } from '../../http/refusal';

/** The app's photos are about 400 KB. So many wait in memory while they arrive, and the rest on disk. */
const USUAL_BYTES = 512 * 1024;
const IN_MEMORY_AT_ONCE = 64;
const READ_BACK_AT_ONCE = 16;

const tooLarge = (): Refusal =>
  new Refusal(413, 'too_large', `A photo may have at most ${MAX_PHOTO_BYTES} bytes.`);

const { port1: drain } = new MessageChannel();
drain.close();

/**
 * Frees a chunk now, by transferring it to a closed port. Left to the collector, every hundred photos'
 * chunks force a full collection, which costs more than storing them. Node 22 has `transfer(0)` for this.
 */
function free({ buffer, byteLength }: Buffer): void {
  if (byteLength === buffer.byteLength) drain.postMessage(null, [buffer as ArrayBuffer]);
}

/** Lends `take` each chunk as it arrives. The stream outlives a refusal, so that the refusal can be sent. */
function eachChunk(body: Readable, take: (chunk: Buffer, at: number) => unknown): Promise<number> {
  let size = 0;
  async function consume(chunk: Buffer): Promise<void> {
    if (size + chunk.length > MAX_PHOTO_BYTES) throw tooLarge();
    await take(chunk, size);
    size += chunk.length;
    free(chunk);
  }
  return new Promise((resolve, reject) => {
    const sink = new Writable({
      write: (chunk: Buffer, _encoding, next) => void consume(chunk).then(() => next(), next),
    });
    finished(
      body,
      (error) => error && sink.destroy(new Refusal(400, 'interrupted', 'The upload was cut off.')),
    );
    body
      .pipe(sink)
      .on('error', reject)
      .on('finish', () => resolve(size));
  });
}

/** Lends buffers of one size, to spare the collector, and makes callers wait when all are out. */
function bufferPool(
  count: number,
  size: number,
): { isSpent: () => boolean; lend: <T>(work: (buffer: Buffer) => Promise<T>) => Promise<T> } {
  const inTurn = pLimit(count);
  const spare: Buffer[] = [];
  return {
    isSpent: () => inTurn.activeCount + inTurn.pendingCount >= count,
    lend: (work) =>
      inTurn(() => {
        const buffer = spare.pop() ?? Buffer.allocUnsafeSlow(size);
        return work(buffer).finally(() => spare.push(buffer));
      }),
  };
}

/** The file loses its name at once, so a crash leaves nothing behind. */
async function withNamelessFile<T>(folder: string, work: (file: FileHandle) => Promise<T>): Promise<T> {
  const path = join(folder, `${randomUUID()}.incoming`);
  const file = await open(path, 'wx+', 0o600);
  try {
    await rm(path);
    return await work(file);
  } finally {
    await file.close();
  }
}

/** The bytes are `handle`'s only until it settles. */
export type Receiver = <T>(
  body: Readable,
  declaredBytes: number | undefined,
  handle: (bytes: Buffer) => Promise<T>,
) => Promise<T>;

/** Receives whole photos in bounded memory, however many arrive at once and however slowly. */
export function photoReceiver(folder: string, backlog: Backlog): Receiver {
  const arriving = bufferPool(IN_MEMORY_AT_ONCE, USUAL_BYTES);
  const arrived = bufferPool(READ_BACK_AT_ONCE, MAX_PHOTO_BYTES);
  return async (body, declaredBytes = MAX_PHOTO_BYTES, handle) => {
    if (declaredBytes > MAX_PHOTO_BYTES) throw tooLarge();
    if (declaredBytes <= USUAL_BYTES && !arriving.isSpent()) {
      return arriving.lend(async (buffer) => {
        const size = await eachChunk(body, (chunk, at) => chunk.copy(buffer, at));
        return backlog.track(() => handle(buffer.subarray(0, size)));
      });
    }
    return withNamelessFile(folder, async (file) => {
      const size = await eachChunk(body, (chunk) => file.appendFile(chunk));
      return backlog.track(() =>
        arrived.lend(async (buffer) =>
          handle(buffer.subarray(0, (await file.read(buffer, 0, size, 0)).bytesRead)),
        ),
      );
    });
  };
}
