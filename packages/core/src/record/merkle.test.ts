import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { fromText, sha256, toHex } from '../crypto/bytes';
import { anchorText, parseAnchorText, recordLeaf } from './anchor';
import example from './example.json';
import { consistencySpans, inclusionSpans, isConsistent, isIncluded, leafHash, nodeHash } from './merkle';
import { Frontier, MemoryTree, rootOf } from './merkle-tree';

const MOST = 300;
const leaves = Array.from({ length: MOST }, (_, at) => leafHash(fromText(`leaf ${at}`)));

function treeOf(hashes: Uint8Array[]) {
  const tree = new MemoryTree();
  hashes.forEach((hash) => tree.append(hash));
  return tree;
}

/** The recursive definition of RFC 6962 §2.1, as a second opinion. */
function definedRoot(hashes: Uint8Array[]): Uint8Array {
  if (hashes.length <= 1) return hashes[0] ?? sha256('');
  const split = 2 ** Math.ceil(Math.log2(hashes.length) - 1);
  return nodeHash(definedRoot(hashes.slice(0, split)), definedRoot(hashes.slice(split)));
}

const tree = treeOf(leaves);
const headAt = (size: number) => ({ size, root: tree.root(size) });
const replaced = (hashes: Uint8Array[], at: number) => hashes.with(at, sha256('another'));

/** `0 < smaller <= larger` */
const sizes = fc
  .tuple(fc.integer({ min: 1, max: MOST }), fc.integer({ min: 1, max: MOST }))
  .map(([a, b]) => ({ smaller: Math.min(a, b), larger: Math.max(a, b) }));

describe('any tree', () => {
  test('has the root that the RFC defines, however it is built', () => {
    for (let size = 0; size <= MOST; size++) {
      const expected = toHex(definedRoot(leaves.slice(0, size)));
      expect(toHex(tree.root(size))).toBe(expected);
      expect(toHex(rootOf(leaves.slice(0, size)))).toBe(expected);
    }
  });

  test('can be grown by whole subtrees', () => {
    const frontier = new Frontier();
    for (let at = 0; at < 48; at += 16) frontier.append(rootOf(leaves.slice(at, at + 16)), 16);
    frontier.append(leaves[48]!);
    expect({ size: frontier.size, root: frontier.root() }).toEqual(headAt(49));
  });

  test('proves a leaf at its own place, and with its own path only', () => {
    fc.assert(
      fc.property(sizes, fc.nat(MOST), ({ smaller, larger }, elsewhere) => {
        const [index, head] = [smaller - 1, headAt(larger)];
        const [leaf, proof] = [leaves[index]!, tree.inclusion(index, larger)];
        expect(isIncluded(leaf, index, proof, head)).toBe(true);
        expect(isIncluded(leaf, elsewhere, proof, head)).toBe(elsewhere === index);
        expect(isIncluded(sha256('another'), index, proof, head)).toBe(false);
        expect(isIncluded(leaf, index, [...proof, leaf], head)).toBe(false);
        proof.forEach((_, at) => expect(isIncluded(leaf, index, replaced(proof, at), head)).toBe(false));
      }),
      { seed: 1, numRuns: 300 },
    );
  });

  test('proves that it grew from each of its prefixes', () => {
    fc.assert(
      fc.property(sizes, ({ smaller, larger }) => {
        const [older, newer, proof] = [headAt(smaller), headAt(larger), tree.consistency(smaller, larger)];
        expect(isConsistent(older, newer, proof)).toBe(true);
        expect(isConsistent(newer, older, proof)).toBe(smaller === larger);
        proof.forEach((_, at) => expect(isConsistent(older, newer, replaced(proof, at))).toBe(false));
      }),
      { seed: 1, numRuns: 300 },
    );
  });

  test('cannot prove that it grew from a prefix in which one leaf differs', () => {
    fc.assert(
      fc.property(sizes, fc.nat(), ({ smaller, larger }, pick) => {
        const fork = treeOf(replaced(leaves, pick % smaller).slice(0, larger));
        const newer = { size: larger, root: fork.root() };
        expect(isConsistent(headAt(smaller), newer, fork.consistency(smaller))).toBe(false);
        expect(isConsistent(headAt(smaller), newer, tree.consistency(smaller, larger))).toBe(false);
      }),
      { seed: 1 },
    );
  });

  test('has short proofs past 2^32 leaves', () => {
    expect(inclusionSpans(2 ** 40 + 5, 2 ** 41)).toHaveLength(41);
    expect(consistencySpans(2 ** 40, 2 ** 41)).toEqual([{ start: 2 ** 40, end: 2 ** 41 }]);
  });
});

describe('the anchor text', () => {
  test('and the inclusion proof are those of the worked example', () => {
    const worked = treeOf(example.records.map(({ recordHash }) => recordLeaf(recordHash)));
    const head = { origin: 'example.org/pollwitness', size: 3, root: worked.root() };
    expect(anchorText(head)).toBe(example.anchorText);
    expect(parseAnchorText(example.anchorText)).toEqual(head);
    expect(worked.inclusion(1).map(toHex)).toEqual(example.inclusionOfSeq2);
  });

  test.each([
    ['\n3\n', '\n03\n'],
    ['\n3\n', '\n0\n'],
    ['\n3\n', '\n3 \n'],
    ['s=\n', 't=\n'],
    ['=\n', '='],
    ['=\n', '=\nmore\n'],
  ])('has one spelling: not with %j as %j', (from, to) => {
    expect(parseAnchorText(example.anchorText.replace(from, to))).toBeNull();
  });
});
