import type { Month } from 'date-fns';
import { format as formatWithPattern } from 'date-fns/format';

import { NOTATIONS, type Language } from '~/shared/i18n';
import type { CalendarDay } from '~/shared/lib';
import { CURRENCY_SYMBOLS, roundForDisplay, type Amount, type Currency } from '~/shared/money';

export const NO_VALUE = '—';

const MASK = '••••';
const SIGNIFICANT_RATE_DIGITS = 4;

/** Every figure is written from its own digits, because Hermes's `Intl` goes through doubles. */
export interface Format {
  isMasked: boolean;
  money: (amount: Amount | null, currency: Currency) => string;
  profit: (amount: Amount | null, currency: Currency) => string;
  rate: (amount: Amount | null, currency: Currency, places?: number) => string;
  quantity: (amount: Amount) => string;
  grams: (amount: Amount | null, places?: number) => string;
  percent: (amount: Amount | null, places?: number) => string;
  signedPercent: (amount: Amount | null, places?: number) => string;
  /** The options for a text with `{{count}}`: `t('vault.purchaseCount', format.count(3))`. */
  count: (count: number) => { count: number; replace: { count: string } };
  day: (day: CalendarDay) => string;
  /** For where the year is already known. */
  dayAndMonth: (day: CalendarDay) => string;
  moment: (date: Date) => string;
}

interface Style {
  prefix?: string;
  suffix?: string;
  showsPlus?: boolean;
}

export const groupThousands = (whole: string, mark: string): string =>
  whole.replace(/\d/g, (digit, index: number) =>
    index > 0 && (whole.length - index) % 3 === 0 ? mark + digit : digit
  );

function ratePlaces(rate: Amount | null, places: number): number {
  if (!rate || rate.isZero() || rate.gte(1)) return places;
  return Math.max(places, SIGNIFICANT_RATE_DIGITS - 1 - rate.e);
}

export function createFormat(language: Language, isMasked = false): Format {
  const { decimalMark, groupMark, percentSign, momentPattern, dateLocale } = NOTATIONS[language];

  function write(amount: Amount | null, places: number, style: Style = {}): string {
    if (!amount) return NO_VALUE;
    if (isMasked) return MASK;
    const rounded = roundForDisplay(amount, places);
    const [whole = '', fraction] = rounded.abs().toFixed(places).split('.');
    const grouped = groupThousands(whole, groupMark);
    const plus = style.showsPlus && !rounded.isZero() ? '+' : '';
    const digits = fraction ? grouped + decimalMark + fraction : grouped;
    return (
      (rounded.isNegative() ? '-' : plus) + (style.prefix ?? '') + digits + (style.suffix ?? '')
    );
  }

  // A list writes a day in every row, so it is not parsed into a date first.
  function dayAndMonth(day: CalendarDay): string {
    const month = (Number(day.slice(5, 7)) - 1) as Month;
    return `${Number(day.slice(8))} ${dateLocale.localize.month(month, { width: 'abbreviated' })}`;
  }

  return {
    isMasked,
    money: (amount, currency) => write(amount, 2, { prefix: CURRENCY_SYMBOLS[currency] }),
    profit: (amount, currency) =>
      write(amount, 2, { prefix: CURRENCY_SYMBOLS[currency], showsPlus: true }),
    rate: (amount, currency, places = 2) =>
      write(amount, ratePlaces(amount, places), { prefix: CURRENCY_SYMBOLS[currency] }),
    quantity: (amount) => write(amount, amount.decimalPlaces()),
    grams: (amount, places = 2) => write(amount, places, { suffix: ' g' }),
    percent: (amount, places = 2) => write(amount, places, percentSign),
    signedPercent: (amount, places = 2) =>
      write(amount, places, { ...percentSign, showsPlus: true }),
    // Under the mask, a singular would give the count away.
    count: (count) => ({
      count: isMasked ? 2 : count,
      replace: { count: isMasked ? MASK : groupThousands(String(count), groupMark) },
    }),
    day: (day) => `${dayAndMonth(day)} ${day.slice(0, 4)}`,
    dayAndMonth,
    moment: (date) => formatWithPattern(date, momentPattern, { locale: dateLocale }),
  };
}
