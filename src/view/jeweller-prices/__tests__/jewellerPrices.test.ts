import { fireEvent, screen } from '@testing-library/react-native';
import { useController } from 'react-hook-form';
import { Platform, TextInput } from 'react-native';

import { enter, isShown, launch, read, restartApp, see, tap, wait } from '#test/app';
import { allowWrites, refuseWrites, runSql, storedRows } from '#test/database';
import { fakePriceProvider } from '#test/fakePriceProvider';
import { aHolding, aPurchase, aSale } from '#test/records';

jest.mock('react-hook-form', () => {
  const actual = jest.requireActual('react-hook-form');
  return { ...actual, useController: jest.fn(actual.useController) };
});

const QUARTERS = aHolding({ quantity: '41' });
const REFRESH_MS = 5 * 60_000 + 1000;

const open = () => tap('tab-market', 'jeweller-prices');
const fieldTypes = () =>
  screen
    .getAllByTestId(/^price-[a-z]+$/)
    .filter(({ type }) => type === 'TextInput')
    .map(({ props }) => props.testID.slice('price-'.length));
const premiums = () =>
  Object.fromEntries(storedRows('goldEdits').map((edit) => [edit.goldType, edit.premiumPct]));

async function goldMovesTo(goldUsdPerOz) {
  fakePriceProvider.answerWith({ goldUsdPerOz });
  await wait(REFRESH_MS);
}

test('a typed price is exact today and follows the market, in the safes too', async () => {
  const purchases = [aPurchase({ goldType: 'quarter', quantity: '10' })];
  await launch({ holdings: [QUARTERS], purchases, language: 'tr' });
  await tap('tab-settings', 'jeweller-prices');
  await enter({ 'price-quarter': '₺4.100' });
  expect(read(/^(gap-quarter|new-total)$/)).toEqual(['Has değerinden +%3,52', '₺168.100,00']);
  await tap('save');
  expect(premiums().quarter).toMatch(/^3\.52\d{17,18}$/);

  async function figures() {
    const shown = [];
    for (const [tab, id] of [
      ['portfolio', 'total'],
      ['vault', 'safe-value'],
      ['market', 'market-quarter'],
    ]) {
      await tap(`tab-${tab}`);
      shown.push(...read(id));
    }
    return shown;
  }
  expect(await figures()).toEqual(['₺168.100,00', '₺41.000,00', '₺4.100,00']);
  await goldMovesTo('2640');
  expect(await figures()).toEqual(['₺184.910,00', '₺45.100,00', '₺4.510,00']);
});

test('seven prices take ten taps from the Portfolio, and the next key moves on', async () => {
  const board = { gram: 2450, quarter: 4100, half: 8200, full: 16300, ata: 16800, resat: 16900 };
  const prices = Object.entries({ ...board, bracelet: 2230 });
  await launch();
  const taps = ['tab-market', 'jeweller-prices'];
  await tap(...taps);
  for (const [type, price] of prices) {
    taps.push(`price-${type}`);
    await enter({ [`price-${type}`]: String(price) });
  }

  expect(see('price-quarter')).toHaveProp('selectTextOnFocus', true);
  fireEvent(see('price-quarter'), 'focus');
  expect(see('price-quarter')).toHaveProp('selectTextOnFocus', false);
  // Given a hint, iOS would add a button that is always in English.
  expect(see('price-quarter').props.enterKeyHint).toBe(Platform.select({ android: 'next' }));
  const { focus } = TextInput.prototype;
  focus.mockClear();
  fireEvent(see('price-quarter'), 'submitEditing');
  await wait();
  expect(focus.mock.contexts.map(({ props }) => props.testID)).toEqual(['price-half']);

  taps.push('save');
  await tap('save');
  expect([taps.length, isShown('save')]).toEqual([10, false]);
  expect(prices.map(([type]) => read(`market-${type}`)[0].replace(/[₺,]/g, ''))).toEqual(
    prices.map(([, price]) => `${price}.00`)
  );
});

test('held types come first, at the karat of which the most is held', async () => {
  const bracelet = (karat, quantity) => ({ goldType: 'bracelet', karat, quantity });
  const [mostlySold, soldOut] = [aPurchase(bracelet(22, '50')), aPurchase({ goldType: 'ata' })];
  await launch({
    holdings: [aHolding(bracelet(14, '12')), aHolding(bracelet(18, '15'))],
    purchases: [aPurchase(bracelet(14, '8')), aPurchase({ goldType: 'half' }), mostlySold, soldOut],
    sales: [aSale(mostlySold, '40'), aSale(soldOut, '2')],
  });
  await open();
  expect(fieldTypes().join(' ')).toBe(
    'half bracelet gram quarter full ata resat bullion jewellery other'
  );
  expect(see('price-bracelet')).toHaveAccessibleName('Bracelet, 14 karat, per gram');
  expect(see('price-other')).toHaveAccessibleName('Other gold, 22 karat, per gram');

  await enter({ 'price-bracelet': '1400' });
  await tap('save', 'tab-portfolio');
  expect(see('total')).toHaveTextContent('₺43,800.00');
});

test('an untouched field keeps its premium through a refresh, and an emptied one drops it', async () => {
  await launch();
  runSql(`INSERT INTO goldEdits VALUES
    ('quarter', NULL, '3.52083333333333333333'), ('half', '3.216', '30'), ('full', NULL, '2')`);
  await restartApp();
  await open();
  expect(see('price-quarter')).toHaveDisplayValue('4100.00');
  expect(isShown('price-quarter-hint')).toBe(false);
  await goldMovesTo('2520');
  await tap('close');
  expect(isShown('save')).toBe(false);

  await tap('jeweller-prices');
  await enter({ 'price-half': '', 'price-full': '17000' });
  await goldMovesTo('2640');
  expect(see('price-quarter')).toHaveDisplayValue('4510.00');
  expect(see('price-full')).toHaveDisplayValue('17000');
  await tap('save');
  expect(premiums()).toMatchObject({ quarter: '3.52083333333333333333', half: '0' });
  expect(read('edited-half')).toEqual(['Fine gold set to 3.216 g']);
  expect(see('market-full')).toHaveTextContent('₺17,000.00');
});

test('a price that cannot be one is refused at its field, and a doubtful one is asked about', async () => {
  fakePriceProvider.answerWith({ asOf: '2025-01-01T00:00:00.000Z' });
  await launch({ holdings: [QUARTERS] });
  await open();
  expect(isShown('price-stale')).toBe(true);
  await enter({ 'price-gram': '0', 'price-quarter': '43567', 'price-half': '$250' });
  fireEvent(see('price-gram'), 'blur');
  await wait();
  expect(see('price-gram-error')).toHaveTextContent('It must be more than zero.');
  expect(see('price-quarter-error')).toHaveTextContent(/too far from the metal value of ₺3,960.56/);
  expect(see('price-half-error')).toHaveTextContent(/USD/);
  expect(see('save')).toBeDisabled();
  expect(see('new-total')).toHaveTextContent('₺162,382.86');

  await enter({ 'price-gram': '', 'price-quarter': '8200', 'price-half': '8200' });
  await tap('save');
  expect(screen.getAllByText(/Check its digits/)).toHaveLength(1);
  expect(screen.getByText(/^Quarter gold: this price is \+107.04%/)).toBeOnTheScreen();
  expect(screen.getByText(/gold price is stale/)).toBeOnTheScreen();
  expect(premiums()).toEqual({});
  await tap('confirm');
  expect(Object.keys(premiums())).toEqual(['quarter', 'half']);
});

describe('own rates', () => {
  const quarter = { goldType: 'quarter', ownSaleRate: '3000' };
  const soldOut = aPurchase(quarter);
  const ownRate = { ownRate: '3000', ownRateCurrency: 'TRY' };
  const records = {
    holdings: [aHolding(ownRate), aHolding({ ...ownRate, goldType: 'gram', quantity: '1' })],
    purchases: [aPurchase({ ...quarter, inPortfolio: true }), aPurchase(quarter), soldOut],
    sales: [aSale(soldOut, '2')],
  };
  const ownRates = () => [
    ...storedRows('holdings').map((row) => row.ownRate),
    ...storedRows('purchases').map((row) => row.ownSaleRate),
  ];

  test('still win, and can be cleared in the same save, which is all or nothing', async () => {
    await launch(records);
    await open();
    await enter({ 'price-quarter': '4100' });
    expect(see('own-rates-quarter')).toHaveTextContent(/3 records stay at their own rates/);
    expect(see('new-total')).toHaveTextContent('₺15,000.00');
    await tap('clear-gram', 'clear-quarter', 'clear-gram');
    expect(see('new-total')).toHaveTextContent('₺19,400.00');

    refuseWrites('purchases', 'UPDATE');
    await tap('save');
    expect(isShown('save-error')).toBe(true);
    expect([premiums(), ownRates()]).toEqual([{}, Array(5).fill('3000')]);

    allowWrites();
    await tap('save', 'tab-portfolio');
    expect(ownRates()).toEqual([null, '3000', null, null, '3000']);
    expect(see('total')).toHaveTextContent('₺19,400.00');
  });

  test('are not counted aloud while amounts are hidden, and nor is the total', async () => {
    await launch({ ...records, hideAmounts: true });
    await open();
    expect(read(/^(new-total|own-rates-)/)).toEqual([
      '••••',
      'Gram gold, 24 karat: •••• records stay at their own rates.',
      'Quarter gold: •••• records stay at their own rates.',
    ]);
    expect(see('price-quarter')).toHaveProp('placeholder', '₺3,960.56');
  });
});

test('a keystroke redraws no other field', async () => {
  await launch({ holdings: [QUARTERS] });
  await open();
  useController.mockClear();
  for (const text of ['4', '41', '41000000', '4100']) await enter({ 'price-quarter': text });
  const redrawn = new Set(useController.mock.calls.map(([{ name }]) => name));
  expect([...redrawn]).toEqual(['prices.quarter']);
});

test('with no prices, it offers to enter them and then takes the jeweller’s', async () => {
  fakePriceProvider.failWith('unreachable');
  await launch({ holdings: [QUARTERS] });
  await open();
  expect(isShown('price-quarter')).toBe(false);
  await tap('type-prices');
  await enter({ 'typed-gram': '2500', 'typed-USD': '32', 'typed-EUR': '35', 'typed-GBP': '40' });
  await tap('save');
  expect(see('price-quarter')).toHaveProp('placeholder', '₺4,010.00');
  await enter({ 'price-quarter': '4100' });
  await tap('save', 'tab-portfolio');
  expect(see('total')).toHaveTextContent('₺168,100.00');
});
