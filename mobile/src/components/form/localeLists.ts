import { mdiCashMultiple, mdiClockOutline, mdiEarth } from '@mdi/js';
import { COUNTRIES, currencyOf } from '@service-tracking/domain/shops/locale';
import { getAllTimezones, getCountry, getTimezone } from 'countries-and-timezones';
import type { ListOption } from './SearchedList';

/** Those that the zone database lacks, or knows by one name of several. */
const COUNTRY_NAMES: Partial<Record<string, string>> = { XK: 'Kosovo' };
const OTHER_NAMES: Partial<Record<string, string>> = {
  AE: 'UAE',
  CI: "Ivory Coast Côte d'Ivoire",
  CZ: 'Czech Republic',
  DE: 'Deutschland',
  ES: 'España',
  GB: 'UK Great Britain England Scotland Wales Northern Ireland',
  NL: 'Holland',
  TR: 'Turkey',
  US: 'USA',
};

/** Leaves out names such as US/Eastern and Etc/GMT+3, whose sign is the wrong way round. */
const CITY_ZONE = /^(Africa|America|Arctic|Asia|Atlantic|Australia|Europe|Indian|Pacific)\//;

const countryName = (code: string): string => COUNTRY_NAMES[code] ?? getCountry(code)?.name ?? code;

const searchNames = (countries: readonly string[]): string =>
  countries.map((code) => `${countryName(code)} ${OTHER_NAMES[code] ?? ''}`).join(' ');

/** Phones have no Intl.DisplayNames, so the name is cut from a formatted amount. */
export function currencyName(currency: string): string {
  const style = { style: 'currency', currency, currencyDisplay: 'name' } as const;
  const name = new Intl.NumberFormat('en', style)
    .format(2)
    .replace(/[\d.]*\d/, '')
    .trim();
  return name === currency ? currency : `${currency} (${name})`;
}

const zoneName = (zone: string): string => zone.replaceAll('_', ' ');

const byTitle = (a: ListOption, b: ListOption): number => a.title.localeCompare(b.title, 'en');

export function countryOptions(): ListOption[] {
  return [...COUNTRIES]
    .map((value) => ({ value, title: countryName(value), keywords: searchNames([value]) }))
    .sort(byTitle);
}

export function currencyOptions(country: string): ListOption[] {
  const countries = [...COUNTRIES];
  return [...new Set(countries.flatMap((code) => currencyOf(code) ?? []))].sort().map((value) => ({
    value,
    title: currencyName(value),
    keywords: searchNames(countries.filter((code) => currencyOf(code) === value)),
    likely: value === currencyOf(country),
  }));
}

/** With the cities that share another's rules, such as Oslo, which the database calls deprecated. */
export function zoneOptions(country: string): ListOption[] {
  const cities = Object.values(getAllTimezones({ deprecated: true }))
    .filter(({ name }) => CITY_ZONE.test(name))
    // The first country is the city's own.
    .map(({ name, countries: [own = ''] }) => ({
      value: name,
      title: zoneName(name),
      subtitle: countryName(own),
      keywords: searchNames([own]),
      likely: own === country,
    }));
  return [...cities.sort(byTitle), { value: 'UTC', title: 'UTC', keywords: 'GMT' }];
}

export const LOCALE_LISTS = {
  country: { icon: mdiEarth, titleOf: countryName, options: countryOptions },
  currency: { icon: mdiCashMultiple, titleOf: currencyName, options: currencyOptions },
  timeZone: { icon: mdiClockOutline, titleOf: zoneName, options: zoneOptions },
};

/** Keeps `present` if it lies in the country. Null where the country's clocks differ, as any would be a guess. */
export function zoneFor(country: string, present: string): string | null {
  const own = zoneOptions(country).flatMap(
    ({ value, likely }) => (likely && getTimezone(value)) || [],
  );
  if (own.some(({ name }) => name === present)) return present;
  const clocks = new Set(own.map(({ utcOffset, dstOffset }) => `${utcOffset} ${dstOffset}`));
  const best = own.find(({ aliasOf }) => !aliasOf) ?? own[0];
  return best && clocks.size === 1 ? best.name : null;
}
