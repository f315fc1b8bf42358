import type { z } from 'zod';
import { freeText } from '../common/fields';
import { fold } from '../common/fold';

/** `amount` is a decimal string that reads the same in every locale, such as `1234.50`. */
type PriceReading = { amount: string } | { problem: string };

/** The shop's currency, and the typist's locale where it is known. */
export interface Money {
  currency: string;
  locale?: string;
}

const MAX_WHOLE_DIGITS = 12;

const NOT_A_PRICE = { problem: 'Enter an amount, such as 12.50' };
const NEGATIVE = { problem: 'An amount cannot be negative' };
const TOO_LARGE = { problem: `Use at most ${MAX_WHOLE_DIGITS} digits before the decimals` };
const AMBIGUOUS = {
  problem: 'The separator could mark thousands or decimals. Write it as 1234 or as 1.23',
};

/** What people write for a currency, besides its code and its sign. */
const OTHER_MARKS: Record<string, string> = {
  AED: 'dh dhs',
  CHF: 'fr sfr',
  CNY: '元 rmb',
  EUR: 'euro euros',
  INR: 'rs',
  JPY: '円',
  KES: 'ksh',
  KRW: '원',
  RSD: 'din дин',
  RUB: 'р руб',
  SAR: 'sr',
  SGD: 's$',
  TRY: 'tl lira',
  UAH: 'грн',
};

// The dot of `Rs.150` ends a word, and that of `$.50` does not.
const MARK_AT_AN_END = /^(?:\p{L}+\.|[\p{L}\p{Sc}]+)\s*|\s*[\p{L}\p{Sc}]+\.?$/gu;
const DASH_FOR_NO_CENTS = /(\d)[.,:/]\p{Pd}{1,2}$/u;
const ONE_SEPARATOR_BEFORE_THREE_DIGITS = /^[1-9]\d{0,2}[.,]\d{3}$/;
const DIGITS_AND_DECIMALS = /^(\d*)(?:[.,](\d*))?$/;
// Groups of two are India's: 1,23,456.
const GROUPS_AND_DECIMALS = /^([1-9]\d{0,2}([., '])(?:\d{2,3}\2)*\d{3})(?:(?!\2)[.,](\d*))?$/;

/** Arabic and Persian keypads have digits and separators of their own. */
function inAscii(text: string): string {
  return text
    .normalize('NFKC')
    .replace(/\p{Cf}/gu, '')
    .replace(/[\u0660-\u0669\u06f0-\u06f9]/g, (digit) => String(digit.charCodeAt(0) % 16))
    .replace(/\u066b/g, '.')
    .replace(/[\u066c’]/g, "'")
    .trim();
}

function decimalSeparatorOf(locale: string | undefined): string {
  return inAscii(new Intl.NumberFormat(locale).format(0.5)).includes(',') ? ',' : '.';
}

function isMarkOf(currency: string, typed: string): boolean {
  const [sign = '', narrowSign = ''] = (['symbol', 'narrowSymbol'] as const).map(
    (currencyDisplay) =>
      new Intl.NumberFormat('en', { style: 'currency', currency, currencyDisplay })
        .format(0)
        .replace(/[\d.\s]/g, ''),
  );
  const withCountry = currency.slice(0, 2) + narrowSign;
  const marks = [currency, sign, narrowSign, withCountry, OTHER_MARKS[currency]].join(' ');
  return fold(marks)
    .split(' ')
    .includes(fold(typed.replace('.', '')));
}

function decimalsOf(currency: string): number {
  const format = new Intl.NumberFormat('en', { style: 'currency', currency });
  return format.resolvedOptions().maximumFractionDigits ?? 2;
}

function normalizePrice(currency: string, whole = '', decimals = ''): PriceReading {
  const units = whole.replace(/\D/g, '').replace(/^0+/, '') || '0';
  const fraction = decimals.replace(/0+$/, '');
  if (units.length > MAX_WHOLE_DIGITS) return TOO_LARGE;
  const most = decimalsOf(currency);
  if (fraction.length > most) return { problem: `${currency} has ${most || 'no'} decimals` };
  // Dinars have three decimals. A fourth keeps 1.2340 from being read back as thousands.
  return { amount: `${units}.${fraction.padEnd(fraction.length > 2 ? 4 : 2, '0')}` };
}

/** Reads a price as people type it. Only `1,234` and `1.234` need the typist's locale. */
export function readPrice(typed: string, { currency, locale }: Money): PriceReading {
  const marked = inAscii(typed);
  const unmarked = marked.replace(MARK_AT_AN_END, '');
  let text = unmarked.replace(DASH_FOR_NO_CENTS, '$1');
  if (/^[-−]/.test(text)) return NEGATIVE;
  if (!/\d/.test(text)) return NOT_A_PRICE;
  const foreign = marked.match(MARK_AT_AN_END)?.find((mark) => !isMarkOf(currency, mark));
  if (foreign) return { problem: `Enter an amount in ${currency}, without “${foreign.trim()}”` };

  if (ONE_SEPARATOR_BEFORE_THREE_DIGITS.test(text)) {
    const isWhole = DASH_FOR_NO_CENTS.test(unmarked) || decimalsOf(currency) === 0;
    if (!isWhole && !locale) return AMBIGUOUS;
    if (isWhole || !text.includes(decimalSeparatorOf(locale))) text = text.replace(/[.,]/, '');
  }
  const plain = DIGITS_AND_DECIMALS.exec(text);
  if (plain) return normalizePrice(currency, plain[1], plain[2]);
  const grouped = GROUPS_AND_DECIMALS.exec(text);
  return grouped ? normalizePrice(currency, grouped[1], grouped[3]) : NOT_A_PRICE;
}

/** A price that may be left blank. Without `money` it stays as typed, for the server to read. */
export function optionalPrice(
  money?: Money,
): z.ZodOptional<z.ZodType<string | null, string | null>> {
  return freeText(40)
    .nullable()
    .transform((typed, context) => {
      if (!typed || !money) return typed || null;
      const reading = readPrice(typed, money);
      if ('amount' in reading) return reading.amount;
      context.addIssue({ code: 'custom', message: reading.problem });
      return null;
    })
    .optional();
}
