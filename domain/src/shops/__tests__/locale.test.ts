import { getCountries } from 'libphonenumber-js/max';
import { expect, test } from 'vitest';
import { shopLocaleSchema } from '../locale';

const { country, currency, timeZone } = shopLocaleSchema.shape;

test.each([
  [country, ' tr ', 'TR'],
  [country, 'uk', 'GB'],
  [country, 'U.S.A.', 'US'],
  [currency, 'gbp', 'GBP'],
  [currency, '€', 'EUR'],
  [currency, 'tl', 'TRY'],
  [timeZone, 'america / new york', 'America/New_York'],
  [timeZone, 'Asia/Kolkata', 'Asia/Kolkata'],
  [timeZone, 'utc', 'UTC'],
])('%#: a locale as people type it', (field, typed, read) => {
  expect(field.parse(typed)).toBe(read);
});

test.each([
  [country, 'XX', /two-letter/],
  [country, 'Germany', /two-letter/],
  [country, 'constructor', /two-letter/],
  [currency, 'XXX', /three-letter/],
  [currency, '$', /three-letter/],
  [timeZone, 'BST', /Europe\/London/],
  [timeZone, 'Europe/Atlantis', /Europe\/London/],
])('%#: what is not real, or is ambiguous, is refused with an example', (field, typed, message) => {
  expect(field.safeParse(typed).error?.issues[0].message).toMatch(message);
});

test('phone numbers can be read in every country that is accepted', () => {
  const letters = [...'ABCDEFGHIJKLMNOPQRSTUVWXYZ'];
  const accepted = letters.flatMap((a) =>
    letters.flatMap((b) => country.safeParse(a + b).data ?? []),
  );
  expect(accepted.length).toBeGreaterThan(240);
  expect(getCountries()).toEqual(expect.arrayContaining(accepted));
});
