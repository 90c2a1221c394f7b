import { createReadStream, existsSync } from 'node:fs';
import { join } from 'node:path';
import { whyFailed } from '@pollwitness/core/verify/why-failed';
import { MAX_REGISTER_BYTES, MAX_REPLY_BYTES, MAX_TALLIES_BYTES } from '../limits';
import { ANCHORS_FILE, photoPath, RECORDS_FILE, REGISTER_FILE, TALLIES_FILE } from '../mirror/layout';
import { Unavailable } from '../unavailable';
import type { Archive } from './archive';
import { atMost, collect, jsonLines, lineBatches, parseJson, type Chunks } from './lines';

export async function* fileChunks(...paths: string[]): Chunks {
  try {
    for (const path of paths) yield* createReadStream(path);
  } catch (error) {
    throw new Unavailable(whyFailed(error));
  }
}

/** A mirror's folder. With `incoming`, the folder as it will be once that download has joined it. */
export function folderArchive(folder: string, incoming?: string): Archive {
  const copiesOf = (name: string): string[] => [
    join(folder, name),
    ...(incoming !== undefined && existsSync(join(incoming, name)) ? [join(incoming, name)] : []),
  ];
  const newest = (name: string): Chunks => fileChunks(...copiesOf(name).slice(-1));
  return {
    live: null,
    // A folder does not grow while it is read, so nothing follows the first reading.
    records: (from) => lineBatches(fileChunks(...(from === 1 ? copiesOf(RECORDS_FILE) : []))),
    anchors: () => jsonLines(lineBatches(fileChunks(...copiesOf(ANCHORS_FILE)))),
    register: (take) => take(atMost(newest(REGISTER_FILE), MAX_REGISTER_BYTES, REGISTER_FILE)),
    tallies: async () =>
      parseJson((await collect(newest(TALLIES_FILE), MAX_TALLIES_BYTES, TALLIES_FILE)).toString()),
    photo: ({ photoSha256 }) =>
      collect(fileChunks(photoPath(folder, photoSha256)), MAX_REPLY_BYTES, 'the photo').catch(
        () => 'absent' as const,
      ),
  };
}
