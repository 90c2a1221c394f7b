import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { EMAIL_MASK, maskContacts, PHONE_MASK } from './mask';

describe('phone numbers', () => {
  test.each([
    '08031234567',
    '0803 123 4567',
    '0803-123-4567',
    '0803.123.4567',
    '080 3123 4567',
    '08 03 12 345 67',
    '0 8 0 3 1 2 3 4 5 6 7',
    '0803,  123,\n4567',
    '0803/123/4567',
    '(0803) 123 4567',
    '+2348031234567',
    '+234 803 123 4567',
    '+234 (0) 803-123-4567',
    '234 803 123 4567',
    '00234 803 123 4567',
    '803 123 4567',
    'O8O3 123 4567',
    '０８０３１２３４５６７',
    '٠٨٠٣١٢٣٤٥٦٧',
    '0803\u200b123\u200b4567',
    'zero eight zero three one two three four five six seven',
    'oh eight oh three double one 3 4567',
    '+44 7700 900123',
    '0201 234 5678',
    '01 234 5678',
    '(415) 555-0132',
    '12345678901',
  ])('%s is hidden', (number) => {
    expect(maskContacts(`Call me on ${number} please`)).toBe(`Call me on ${PHONE_MASK} please`);
  });

  test('a mobile number is hidden whatever stands between its digits', () => {
    const gap = fc.constantFrom('', '', ' ', '   ', '-', ' - ', '.', '/', '_', ', ', '\n', '\u00a0', '–');
    fc.assert(
      fc.property(
        fc.stringMatching(/^(0|234)[789][01][0-9]{8}$/),
        fc.array(gap, { minLength: 13, maxLength: 13 }),
        (number, gaps) => {
          const typed = Array.from(number, (digit, at) => (at === 0 ? '' : gaps[at]) + digit).join('');
          expect(maskContacts(`my line ${typed} abeg`)).toBe(`my line ${PHONE_MASK} abeg`);
        },
      ),
      { numRuns: 500, seed: 1 },
    );
  });

  test('numbers next to words, figures and each other are all hidden', () => {
    expect(maskContacts('call08031234567now')).toBe(`call${PHONE_MASK}now`);
    expect(maskContacts('08031234567 0902 765 4321')).toBe(`${PHONE_MASK} ${PHONE_MASK}`);
    expect(maskContacts('24-18-11-094 0803 123 4567')).toBe(`24-18-11-094 ${PHONE_MASK}`);
    expect(maskContacts('LP 47 0803 123 4567 16/01/2027')).toBe(`LP 47 ${PHONE_MASK} 16/01/2027`);
  });
});

describe('e-mail addresses', () => {
  test.each([
    'ade@example.com',
    'Ade.Obi+vote@mail.example.co.uk',
    'ade @ example . com',
    'ade @example.com.ng',
    'ade@ example. org',
    'ade . obi @ example.xyz',
    'a d e @ g m a i l . c o m',
    'a d e @ w o r k . n g',
    'ade@gmail',
    'ade @ gmail com',
    'ade at gmail dot com',
    'ade dot obi at example dot org',
    'ade at yahoo.com',
    'ade[at]example[dot]com',
    'ade (at) example (dot) com',
    'ade＠example.com',
    'ọlá@example.com',
    '08031234567@example.com',
  ])('%s is hidden', (address) => {
    expect(maskContacts(`Write to ${address} please`)).toBe(`Write to ${EMAIL_MASK} please`);
  });
});

test.each([
  'My unit is 24-18-11-094',
  'The code is 024 18 11 094 or 24/18/11/094 or 0241811094',
  'Units 08-03-04-001 and 09/01/02/003',
  'Is it on 16/01/2027 or 2027-02-06 at 14:30?',
  'I sent it 09/01/2027 8:30',
  'APC 68, LP 47, PDP 6, total 124',
  'The boxes say 559 124 3 124 68 47 6',
  'They wrote 0 68 47 6 124 3',
  'I have 80, 123, 456, 78',
  '68 + 470 + 612 + 124 is not 300',
  'LP has 200,407 against 175,071, out of 9,999,999',
  'one two three parties',
  'I am at school. Come and see',
  'I dey @ ward 5. Wetin I go do?',
  'Are the results at inecnigeria.org?',
  'Ṣé mo lè ya fọ́tò? Ɗan ƙasa',
])('leaves alone: %s', (text) => {
  expect(maskContacts(text)).toBe(text);
});

test('masking on the server changes nothing that the phone has masked', () => {
  const once = maskContacts('ade@example.com or 0803 123 4567, unit 24-18-11-094');
  expect(maskContacts(once)).toBe(once);
});

test('any text comes through, without the characters that a database refuses', () => {
  fc.assert(
    fc.property(fc.string({ unit: 'binary', maxLength: 500 }), (text) => !maskContacts(text).includes('\0')),
    { seed: 1 },
  );
  for (const piece of ['a ', 'a.', '@a', 'a @ ', '1 ', ' at a', 'a-']) {
    expect(maskContacts(piece.repeat(250))).not.toBe('');
  }
});
