/** Hashing and proof checking for an RFC 6962 tree. Sizes can pass 2^32, so nothing here shifts bits. */
import { sha256 } from '../crypto/bytes';

export const HASH_BYTES = 32;

/** RFC 6962 §2.1. */
export function leafHash(data: Uint8Array): Uint8Array {
  const input = new Uint8Array(1 + data.length);
  input.set(data, 1);
  return sha256(input);
}

/** Used again for each node, since an array of over 64 bytes costs more to make than to hash. */
const nodeInput = new Uint8Array(1 + 2 * HASH_BYTES);

/** RFC 6962 §2.1. */
export function nodeHash(left: Uint8Array, right: Uint8Array): Uint8Array {
  const length = 1 + left.length + right.length;
  const input = length === nodeInput.length ? nodeInput : new Uint8Array(length);
  input[0] = 1;
  input.set(left, 1);
  input.set(right, 1 + left.length);
  return sha256(input);
}

/** The leaves from `start` up to, but without, `end`. */
export interface Span {
  readonly start: number;
  readonly end: number;
}

/** The largest power of two that is at most `count`. */
export function widestPerfect(count: number): number {
  let width = 1;
  while (width * 2 <= count) width *= 2;
  return width;
}

/** Walks down from the root towards a leaf until `stop`, and gives the siblings passed, lowest first. */
function descend(leaf: number, size: number, stop: (span: Span) => boolean): { at: Span; siblings: Span[] } {
  let at: Span = { start: 0, end: size };
  const siblings: Span[] = [];
  while (!stop(at)) {
    const split = at.start + widestPerfect(at.end - at.start - 1);
    const [left, right] = [
      { start: at.start, end: split },
      { start: split, end: at.end },
    ];
    siblings.unshift(leaf < split ? right : left);
    at = leaf < split ? left : right;
  }
  return { at, siblings };
}

/** The subtrees whose hashes make the audit path of a leaf (RFC 6962 §2.1.1). Needs `index < size`. */
export const inclusionSpans = (index: number, size: number): Span[] =>
  descend(index, size, ({ start, end }) => end - start <= 1).siblings;

/** The subtrees whose hashes make a consistency proof (RFC 6962 §2.1.2). Needs `0 < oldSize <= newSize`. */
export function consistencySpans(oldSize: number, newSize: number): Span[] {
  const { at, siblings } = descend(oldSize - 1, newSize, ({ end }) => end <= oldSize);
  // A subtree that starts at 0 is the old tree itself, whose root the verifier already has.
  return at.start === 0 ? siblings : [at, ...siblings];
}

export interface TreeHead {
  readonly size: number;
  readonly root: Uint8Array;
}

export const isSameHash = (a: Uint8Array, b: Uint8Array): boolean =>
  a.length === b.length && a.every((byte, at) => byte === b[at]);

const isSize = (size: number): boolean => Number.isSafeInteger(size) && size > 0;

const fits = (proof: readonly Uint8Array[], spans: readonly Span[]): boolean =>
  proof.length === spans.length && proof.every((hash) => hash.length === HASH_BYTES);

/** Whether `proof` leads from the leaf hash at `index` to the root. */
export function isIncluded(
  leaf: Uint8Array,
  index: number,
  proof: readonly Uint8Array[],
  { size, root }: TreeHead,
): boolean {
  if (!isSize(size) || !isSize(index + 1) || index >= size || leaf.length !== HASH_BYTES) return false;
  const spans = inclusionSpans(index, size);
  if (!fits(proof, spans)) return false;
  const reached = proof.reduce(
    (hash, sibling, at) => (isAfter(spans[at], index) ? nodeHash(hash, sibling) : nodeHash(sibling, hash)),
    leaf,
  );
  return isSameHash(reached, root);
}

/** Whether `proof` shows that `newer` holds all of `older`, unchanged, as its first leaves. */
export function isConsistent(older: TreeHead, newer: TreeHead, proof: readonly Uint8Array[]): boolean {
  if (!isSize(older.size) || !isSize(newer.size) || older.size > newer.size) return false;
  const spans = consistencySpans(older.size, newer.size);
  if (!fits(proof, spans)) return false;
  let [oldHash, newHash] = [older.root, older.root];
  for (const [at, hash] of proof.entries()) {
    if (isAfter(spans[at], older.size - 1)) newHash = nodeHash(newHash, hash);
    else if (at === 0) [oldHash, newHash] = [hash, hash];
    else [oldHash, newHash] = [nodeHash(hash, oldHash), nodeHash(hash, newHash)];
  }
  return isSameHash(oldHash, older.root) && isSameHash(newHash, newer.root);
}

const isAfter = (span: Span | undefined, index: number): boolean => span !== undefined && span.start > index;
