import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { sha256 } from '../crypto/bytes';
import { anchorText } from '../record/anchor';
import { MAX_CHECKPOINT_CHARS, parseCheckpoint, signCheckpoint } from './checkpoint';
import { isTextSignedBy } from './ecdsa';
import { randomP256Secret, textSignerFromSecret } from './signer';

const signer = textSignerFromSecret(randomP256Secret());
const head = { origin: 'log.example - 1193050959916656507', size: 6, root: sha256('root') };
const note = signCheckpoint(head, 'log.example', signer);

function signedHead(text: string) {
  const parsed = parseCheckpoint(text);
  const signed = parsed?.signatures.some((s) =>
    isTextSignedBy(s.signature, parsed.signedText, signer.publicKey),
  );
  return parsed && signed ? { origin: parsed.origin, size: parsed.size, root: parsed.root } : null;
}

describe('a checkpoint', () => {
  test('is read past the lines of witnesses and lines that mean nothing', () => {
    expect(signedHead(note.replace('\n\n', '\n\n— witness.example AAAAAAAAAAAA\n— odd !!\nodd\n'))).toEqual(
      head,
    );
  });

  test('has its extra lines among the signed ones', () => {
    const extended = note.replace('\n\n', '\nTimestamp: 1\n\n');
    expect(parseCheckpoint(extended)?.signedText).toBe(`${anchorText(head)}Timestamp: 1\n`);
    expect(signedHead(extended)).toBeNull();
  });

  test('is refused past the size limit', () => {
    expect(parseCheckpoint(note.padEnd(MAX_CHECKPOINT_CHARS, '\n'))).not.toBeNull();
    expect(parseCheckpoint(note.padEnd(MAX_CHECKPOINT_CHARS + 1, '\n'))).toBeNull();
  });
});

describe('fuzzing the parser', () => {
  const piece = fc.oneof(
    fc.string({ unit: 'binary', maxLength: 8 }),
    fc.constantFrom('\n', '\n\n', '\r', '— ', ' ', '=', '0', '9'.repeat(30), '\ud800', ...note.split('\n')),
  );

  test('any text is refused, or gives a head that the text starts with', () => {
    fc.assert(
      fc.property(
        fc.constantFrom('', anchorText(head)),
        fc.array(piece, { maxLength: 20 }),
        (start, pieces) => {
          const text = start + pieces.join('');
          const parsed = parseCheckpoint(text);
          expect(parsed === null || text.startsWith(anchorText(parsed))).toBe(true);
        },
      ),
      { seed: 1, numRuns: 3000 },
    );
  });

  test('no edit gives a signed head other than the one that was signed', () => {
    const edit = fc.tuple(fc.nat(note.length), fc.nat(4), piece);
    let readButUnsigned = 0;
    fc.assert(
      fc.property(fc.array(edit, { minLength: 1, maxLength: 3 }), (edits) => {
        const text = edits.reduce((s, [at, cut, put]) => s.slice(0, at) + put + s.slice(at + cut), note);
        const signed = signedHead(text);
        expect(signed ?? head).toEqual(head);
        if (signed === null && parseCheckpoint(text)?.signatures.length) readButUnsigned++;
      }),
      { seed: 1, numRuns: 3000 },
    );
    // These got through the whole parser, and only the signature stopped them.
    expect(readButUnsigned).toBeGreaterThan(300);
  });
});
