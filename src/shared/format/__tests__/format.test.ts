import { format as formatWithPattern } from 'date-fns/format';
import * as fc from 'fast-check';

import { LANGUAGES, NOTATIONS, translator } from '~/shared/i18n';
import { toCalendarDay } from '~/shared/lib';
import { toAmount } from '~/shared/money';

import { createFormat } from '..';

// Hermes has only part of Intl, so nothing here may lean on any of it.
const nodeIntl = globalThis.Intl;
beforeAll(() => void (globalThis.Intl = {}));
afterAll(() => void (globalThis.Intl = nodeIntl));

test.each([
  ['money', '-1234.555', ['TRY'], '-₺1.234,56', '-₺1,234.56'],
  [
    'money',
    '4665859524555999999999.955',
    ['USD'],
    '$4.665.859.524.555.999.999.999,96',
    '$4,665,859,524,555,999,999,999.96',
  ],
  ['profit', '0.005', ['EUR'], '+€0,01', '+€0.01'],
  ['profit', '-0.004', ['GBP'], '£0,00', '£0.00'],
  ['signedPercent', '-12.5', [], '-%12,50', '-12.50%'],
  ['rate', '41.8342', ['TRY', 4], '₺41,8342', '₺41.8342'],
  ['rate', '0.03125', ['USD', 4], '$0,03125', '$0.03125'],
  ['rate', '0.00001234', ['USD'], '$0,00001234', '$0.00001234'],
  ['rate', '0', ['USD'], '$0,00', '$0.00'],
  ['quantity', '1250.00400', [], '1.250,004', '1,250.004'],
  ['grams', '6.615', [], '6,62 g', '6.62 g'],
])('%s of %s', (kind, amount, rest, turkish, english) => {
  expect(createFormat('tr')[kind](toAmount(amount), ...rest)).toBe(turkish);
  expect(createFormat('en')[kind](toAmount(amount), ...rest)).toBe(english);
});

test('dates follow the language', () => {
  const moment = new Date(2026, 7, 5, 14, 5);
  expect(createFormat('tr').moment(moment)).toBe('5 Ağu 2026 14:05');
  expect(createFormat('en').moment(moment)).toBe('5 Aug 2026, 14:05');
  expect(createFormat('tr').day('2026-02-01')).toBe('1 Şub 2026');
});

test.each(LANGUAGES)('any day in %s is written as date-fns would write it', (language) => {
  const { dateLocale: locale } = NOTATIONS[language];
  const range = { min: new Date(1900, 0), max: new Date(2100, 0), noInvalidDate: true };
  fc.assert(
    fc.property(fc.date(range), (date) => {
      expect(createFormat(language).day(toCalendarDay(date))).toBe(
        formatWithPattern(date, 'd MMM yyyy', { locale })
      );
    })
  );
});

test('the mask has one length, whatever the sum or its sign', () => {
  const { profit } = createFormat('en', true);
  expect([profit(toAmount('-1'), 'TRY'), profit(toAmount('123456789'), 'USD')]).toEqual([
    '••••',
    '••••',
  ]);
});

test('plurals follow the language', () => {
  const counted = (lng) =>
    [1, 3].map((count) => translator.t('vault.purchaseCount', { count, lng }));
  expect(counted('en')).toEqual(['1 purchase', '3 purchases']);
  expect(counted('tr')).toEqual(['1 alım', '3 alım']);
});

test('a count is grouped, and under the mask shows neither its digits nor its singular', () => {
  const counted = (count, isMasked) =>
    translator.t('vault.purchaseCount', createFormat('en', isMasked).count(count));
  expect([counted(1), counted(1200), counted(1, true)]).toEqual([
    '1 purchase',
    '1,200 purchases',
    '•••• purchases',
  ]);
});
