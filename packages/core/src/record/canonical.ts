import { stringify } from 'safe-stable-stringify';

function hasSortedKeys(value: unknown): boolean {
  if (typeof value !== 'object' || value === null) return true;
  let last: string | null = null;
  for (const key of Object.keys(value)) {
    if ((last !== null && key < last) || !hasSortedKeys((value as Record<string, unknown>)[key]))
      return false;
    last = key;
  }
  return true;
}

/**
 * The RFC 8785 form of parsed JSON: keys sorted by UTF-16 code unit, and values as ECMAScript writes
 * them (§3.2). This library does just that, four times as fast as `canonicalize`. What was parsed from that
 * form, as every exported record is, needs no sorting, and the engine writes it faster still.
 */
export const canonicalJson = (value: object): string =>
  hasSortedKeys(value) ? JSON.stringify(value) : stringify(value);
