import countryToCurrency from 'country-to-currency';
import { z } from 'zod';
import { freeText } from '../common/fields';

/** Listed, but without phone numbers of their own, so that none could be read there. */
const WITHOUT_PHONES = ['AN', 'AQ', 'BV', 'GS', 'HM', 'PN', 'TF', 'UM'];

export const COUNTRIES = new Set(
  Object.keys(countryToCurrency).filter((code) => !WITHOUT_PHONES.includes(code)),
);
const CURRENCIES = new Set<string>(Object.values(countryToCurrency));

export const currencyOf = (country: string): string | undefined =>
  (countryToCurrency as Partial<Record<string, string>>)[country];

const COUNTRY_SPELLINGS = new Map([
  ['UK', 'GB'],
  ['USA', 'US'],
  ['UAE', 'AE'],
]);
const CURRENCY_SPELLINGS = new Map([
  ['€', 'EUR'],
  ['EURO', 'EUR'],
  ['₺', 'TRY'],
  ['TL', 'TRY'],
  ['RMB', 'CNY'],
]);

function knownCode(codes: Set<string>, spellings: Map<string, string>, error: string): z.ZodString {
  return freeText(40)
    .overwrite((typed) => typed.replace(/[\s.]/g, '').toUpperCase())
    .overwrite((code) => spellings.get(code) ?? code)
    .refine((code) => codes.has(code), error);
}

/** Abbreviations are refused: BST would be read as Bangladesh, and EST would have no summer. */
function resolveZone(timeZone: string): string | null {
  if (!/\/|^(UTC|GMT)$/i.test(timeZone)) return null;
  try {
    return new Intl.DateTimeFormat('en', { timeZone }).resolvedOptions().timeZone;
  } catch {
    return null;
  }
}

/** Mends only case and spaces: Intl would also swap Asia/Kolkata for its old name. */
function tidyZone(typed: string): string {
  const zone = typed.replace(/ *\/ */g, '/').replace(/ +/g, '_');
  const resolved = resolveZone(zone);
  return resolved?.toLowerCase() === zone.toLowerCase() ? resolved : zone;
}

export const shopLocaleSchema = z.object({
  country: knownCode(COUNTRIES, COUNTRY_SPELLINGS, "Use a country's two-letter code, such as GB"),
  currency: knownCode(
    CURRENCIES,
    CURRENCY_SPELLINGS,
    "Use a currency's three-letter code, such as EUR",
  ),
  timeZone: freeText(64)
    .overwrite(tidyZone)
    .refine((zone) => resolveZone(zone) !== null, 'Use a time zone such as Europe/London'),
});
export type ShopLocale = z.infer<typeof shopLocaleSchema>;
