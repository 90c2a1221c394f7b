import { sha256Hex, toHex } from '@pollwitness/core/crypto/bytes';
import { recordLeaf } from '@pollwitness/core/record/anchor';
import { MemoryTree } from '@pollwitness/core/record/merkle-tree';
import fc from 'fast-check';
import { sql } from 'kysely';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { openDatabase, type Db } from '../../db/database';
import { scratchDatabase, type ScratchDatabase } from '../../testing/scratch';
import { growTree } from './grow-tree';
import { consistencyProof, inclusionProof, rootAt } from './proofs';
import { tiledSize } from './tiles';

// Past 16^4, so that four levels of tiles are in use.
const SIZE = 70_001;
const tree = new MemoryTree();
let database: ScratchDatabase;
let db: Db;

beforeAll(async () => {
  database = await scratchDatabase();
  db = await openDatabase({ url: database.url });
  // The tree reads nothing else of a record, and this table fills in a fraction of the time.
  await sql`drop table records cascade`.execute(db);
  await sql`create table records (seq bigint primary key, record_hash text)`.execute(db);
  await sql`insert into records select n, encode(sha256(n::text::bytea), 'hex') from generate_series(1, ${sql.lit(SIZE)}) n`.execute(
    db,
  );
  for (let seq = 1; seq <= SIZE; seq++) tree.append(recordLeaf(sha256Hex(String(seq))));
});
afterAll(() => db.destroy().then(database.drop));

test('the stored tree has the right root however it grows, also on two servers at once', async () => {
  for (const size of [1, 15, 16, 17, 255, 256, 257, 4095, 4096, 4200, 65_535, 65_536, SIZE]) {
    await Promise.all([growTree(db, size), growTree(db, size)]);
    expect(await tiledSize(db)).toBe(size - (size % 16));
    expect(toHex(await rootAt(db, size))).toBe(toHex(tree.root(size)));
  }
  const { rows } = await sql<{ count: number }>`select count(*) from tree_tiles`.execute(db);
  expect(rows[0]!.count).toBeLessThan(SIZE / 200);
});

test('its proofs, for any earlier size, are those of a tree in memory', async () => {
  const nearEdge = fc
    .tuple(fc.constantFrom(16, 256, 4096, 65_536), fc.integer({ min: -2, max: 2 }))
    .map(([edge, by]) => edge + by);
  const size = fc.oneof(fc.integer({ min: 1, max: SIZE }), nearEdge);
  await fc.assert(
    fc.asyncProperty(size, size, async (a, b) => {
      const [smaller, larger] = [Math.min(a, b), Math.max(a, b)];
      expect(await inclusionProof(db, smaller, larger)).toEqual(
        tree.inclusion(smaller - 1, larger).map(toHex),
      );
      expect(await consistencyProof(db, smaller, larger)).toEqual(
        tree.consistency(smaller, larger).map(toHex),
      );
    }),
    { seed: 1, numRuns: 150 },
  );
});

test('it does not grow over records that are not there', async () => {
  await expect(growTree(db, SIZE + 100)).rejects.toThrow('are missing');
  await expect(rootAt(db, SIZE + 100)).rejects.toThrow(/missing|does not reach/);
});
