import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { formatMoney } from '../format';
import { optionalPrice, readPrice } from '../price';

const inDinars = (typed, locale?) => readPrice(typed, { currency: 'KWD', locale });

describe('a price as people type it', () => {
  it.each([
    ['12,50', '12.50'],
    ['12,5', '12.50'],
    ['12.50', '12.50'],
    ['1.234,56', '1234.56'],
    ['1,234.56', '1234.56'],
    ['١٢٫٥', '12.50'],
    [' 007 ', '7.00'],
    [',5', '0.50'],
    ['0', '0.00'],
    ['0,125', '0.1250'],
  ])('reads %s as %s in any locale', (typed, amount) => {
    for (const locale of [undefined, 'en-US', 'tr-TR'])
      expect(inDinars(typed, locale)).toEqual({ amount });
  });

  it("`1,234` follows the user's locale", () => {
    expect(inDinars('1,234', 'en-US')).toEqual({ amount: '1234.00' });
    expect(inDinars('1,234', 'de-DE')).toEqual({ amount: '1.2340' });
    expect(inDinars('1.234', 'de-DE')).toEqual({ amount: '1234.00' });
    expect(formatMoney('1.2340', 'USD', 'en-US')).toBe('$1.234');
    expect(formatMoney('1234.00', 'USD', 'en-US')).toBe('$1,234.00');
  });

  it.each([
    ['1,234', /thousands or decimals/],
    ['1.234', /thousands or decimals/],
    ['-5', /negative/],
    ['1.23456', /decimals/],
    ['1234567890123', /12 digits/],
    ...['abc', '.', '5k', '1e3', '1,2,3', '1.234.56', '12 5', '10-20'].map((typed) => [
      typed,
      /Enter an amount/,
    ]),
  ])('refuses %s and names the cause', (typed, cause) => {
    expect(inDinars(typed as string)).toEqual({ problem: expect.stringMatching(cause) });
  });

  it.each([
    ['1\u202f234,56 €', 'EUR', '1234.56'],
    ['CHF 1’234.50', 'CHF', '1234.50'],
    ['Fr. 150.–', 'CHF', '150.00'],
    ['R$ 1.234.567', 'BRL', '1234567.00'],
    ['₹1,23,456.7', 'INR', '123456.70'],
    ['Rs.150', 'INR', '150.00'],
    ['$.50', 'CAD', '0.50'],
    ['US$ 5', 'USD', '5.00'],
    ['45,00 zł', 'PLN', '45.00'],
    ['45 ZL', 'PLN', '45.00'],
    ['1500 tl', 'TRY', '1500.00'],
    ['450 kr', 'SEK', '450.00'],
    ['450:-', 'SEK', '450.00'],
    ['150,- kr.', 'DKK', '150.00'],
    ['150,-', 'EUR', '150.00'],
    ['80gbp', 'GBP', '80.00'],
    ['1500円', 'JPY', '1500.00'],
  ])('reads %s in %s', (typed, currency, amount) => {
    expect(readPrice(typed, { currency })).toEqual({ amount });
  });

  it.each([
    ['1.500,-', 'EUR'],
    ['1,500.–', 'CHF'],
    ['1.500:- kr', 'SEK'],
    ['Rs. 1,500/-', 'INR'],
    ['1.500', 'CLP'],
    ['1,500', 'JPY'],
  ])('reads %s in %s as a whole amount, whatever the locale', (typed, currency) => {
    for (const locale of [undefined, 'en-US', 'de-DE'])
      expect(readPrice(typed, { currency, locale })).toEqual({ amount: '1500.00' });
  });

  it.each([
    ['2 BIN', 'TRY', 'Enter an amount in TRY, without “BIN”'],
    ['€45', 'GBP', 'Enter an amount in GBP, without “€”'],
    ['12.505', 'GBP', 'GBP has 2 decimals'],
    ['12.5', 'JPY', 'JPY has no decimals'],
  ])('refuses %s in %s', (typed, currency, problem) => {
    expect(readPrice(typed, { currency, locale: 'en-GB' })).toEqual({ problem });
  });

  it('reads back whatever a locale writes, and its own result without a locale', () => {
    const locales = ['en-US', 'de-DE', 'fr-FR', 'de-CH', 'en-IN', 'tr-TR', 'ar-EG', 'fa-IR'];
    const thousandths = fc.oneof(fc.nat(2_000_000), fc.nat());
    fc.assert(
      fc.property(thousandths, fc.constantFrom(...locales), (count, locale) => {
        const amount = optionalPrice({ currency: 'KWD', locale }).parse(
          (count / 1000).toLocaleString(locale),
        );
        expect(Number(amount)).toBe(count / 1000);
        expect(inDinars(amount)).toEqual({ amount });
      }),
    );
  });

  it('takes a blank field as no price', () => {
    expect(optionalPrice().parse('  ')).toBeNull();
  });
});
