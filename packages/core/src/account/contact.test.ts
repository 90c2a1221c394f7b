import fc from 'fast-check';
import { expect, test } from 'vitest';
import { parseContact } from './contact';

const identityOf = (typed: string) => {
  const contact = parseContact(typed);
  return typeof contact === 'string' ? contact : contact.identity;
};

test.each([
  '08031234567',
  '0803 123 4567',
  '803-123-4567',
  '+2348031234567',
  '+234 (0) 803 123 4567',
  '2348031234567',
  '002348031234567',
  '009 234 803 123 4567',
  '\u202a+234\u00a0803\u2011123\u20114567\u202c',
  '０８０３１２３４５６７',
])('%s is one phone', (typed) => {
  expect(parseContact(typed)).toEqual({
    channel: 'sms',
    address: '+2348031234567',
    identity: '+2348031234567',
  });
});

test.each([' AdaObi@Gmail.com ', 'ada.obi@gmail.com', 'adaobi+vote@googlemail.com', 'adaobi@gmail.com.'])(
  '%s is one mailbox',
  (typed) => expect(identityOf(typed)).toBe('adaobi@gmail.com'),
);

test('the code goes to the address that was typed', () => {
  expect(parseContact('Ada.Obi+vote@gmail.com')).toMatchObject({ address: 'ada.obi+vote@gmail.com' });
});

test('dots and tags count at a domain whose rules we do not know', () => {
  expect(identityOf('Ada.Obi+x@example.org')).toBe('ada.obi+x@example.org');
});

test.each(['+44 7700 900123', '0012025550123', '+233201234567'])('%s is foreign', (typed) => {
  expect(parseContact(typed)).toBe('foreign_number');
});

test.each([
  '',
  '0803123456',
  '080312345678',
  '+23480312345',
  '02012345678',
  'ada',
  'ada@example',
  'a@example.org, b@example.org',
  'a@example.org\r\nBcc: b@example.org',
  'Ada <a@example.org>',
  `${'a'.repeat(250)}@example.org`,
])('%j is no contact', (typed) => expect(parseContact(typed)).toBe('bad_contact'));

test('reading an address again changes nothing', () => {
  fc.assert(
    fc.property(fc.oneof(fc.emailAddress(), fc.stringMatching(/^\+?[\d ]{9,15}$/)), (typed) => {
      const contact = parseContact(typed);
      if (typeof contact !== 'string') expect(parseContact(contact.address)).toEqual(contact);
    }),
    { seed: 1 },
  );
});
