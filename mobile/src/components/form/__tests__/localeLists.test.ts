import { shopLocaleSchema } from '@service-tracking/domain/shops/locale';
import { countryOptions, currencyOptions, zoneFor, zoneOptions } from '../localeLists';

const likely = (options) => options.filter((option) => option.likely).map(({ value }) => value);

test.each([
  ['country', countryOptions()],
  ['currency', currencyOptions('DE')],
  ['timeZone', zoneOptions('DE')],
])('the server takes every %s that is listed', (field, options) => {
  expect(options.length).toBeGreaterThan(100);
  const schema = shopLocaleSchema.shape[field];
  expect(options.filter(({ value }) => !schema.safeParse(value).success)).toEqual([]);
});

test('every country has a name, and its own currency and city come first', () => {
  expect(countryOptions().filter(({ value, title }) => value === title)).toEqual([]);
  expect(likely(currencyOptions('NO'))).toEqual(['NOK']);
  expect(likely(zoneOptions('NO'))).toContain('Europe/Oslo');
  expect(likely(zoneOptions('NO'))).not.toContain('Europe/Berlin');
});

test.each([
  ['DE', 'Europe/London', 'Europe/Berlin'],
  ['GB', 'UTC', 'Europe/London'],
  ['LI', 'UTC', 'Europe/Vaduz'],
  ['NO', 'UTC', 'Europe/Oslo'],
  ['TR', 'UTC', 'Europe/Istanbul'],
  ['IN', 'UTC', 'Asia/Kolkata'],
  ['US', 'America/Chicago', 'America/Chicago'],
  ['US', 'Europe/London', null],
])('choosing %s in %s gives the zone %s', (country, present, zone) => {
  expect(zoneFor(country, present)).toBe(zone);
});
