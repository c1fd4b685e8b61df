import { screen } from '@testing-library/react-native';
import { addDays } from 'date-fns/addDays';
import { ScrollView, View } from 'react-native';

import { add, enter, isShown, launch, read, restartApp, see, tap } from '#test/app';
import { refuseWrites, storedRows } from '#test/database';
import { aHolding, aPurchase, aSale } from '#test/records';
import { toCalendarDay } from '~/shared/lib';

test("the date starts as today, and the system's picker can change it", async () => {
  await launch({ url: '/vault' });
  await add({ quantity: '1', cost: '2000' });
  await add({ quantity: '1', cost: '2000', date: new Date(2021, 2, 1, 0, 30) });
  expect(storedRows('purchases').map(({ purchasedOn }) => purchasedOn)).toEqual([
    toCalendarDay(new Date()),
    '2021-03-01',
  ]);
});

test('a future date shows an error and disables Save', async () => {
  await launch({ url: '/vault' });
  await tap('add');
  await enter({ quantity: '1', cost: '2000', date: addDays(new Date(), 1) });
  expect(see('date-error')).toHaveTextContent('The date cannot be in the future.');
  expect(see('save')).toBeDisabled();
});

test("the form scrolls once to a date's error that lies under Save", async () => {
  await launch({ url: '/purchase/new' });
  const { measureInWindow } = View.prototype;
  const { scrollTo } = ScrollView.prototype;
  const places = { frame: [100, 400], content: [70, 900], field: [440, 110] };
  for (const [top, height] of Object.values(places)) {
    measureInWindow.mockImplementationOnce((report) => report(0, top, 320, height));
  }
  measureInWindow.mockClear();
  scrollTo.mockClear();
  await enter({ date: addDays(new Date(), 1), quantity: 'x', cost: '2000' });
  expect(scrollTo.mock.calls).toEqual([[{ y: 80, animated: false }]]);
  expect(measureInWindow).toHaveBeenCalledTimes(3);
});

test('the preview gives the price paid for a unit, and the profit at the rate in force', async () => {
  await launch({ url: '/purchase/new' });
  await enter({ 'gold-type': 'quarter', quantity: '4', cost: '12000' });
  expect([...read('preview-paid'), ...read('preview-profit')]).toEqual(['₺3,000.00', '+₺3,842.23']);
  await enter({ 'own-rate': '2900' });
  expect(see('preview-profit')).toHaveTextContent('-₺400.00');
});

describe('counting in the Portfolio', () => {
  const grams = (quantity, fields) => aHolding({ goldType: 'gram', quantity, ...fields });
  const storedQuantities = () => storedRows('holdings').map(({ quantity }) => quantity);

  test('is one record, which starts as it was last saved', async () => {
    await launch({ url: '/vault' });
    await tap('add');
    await enter({ quantity: '10', cost: '20000' });
    expect(see('in-portfolio')).not.toBeChecked();
    await tap('in-portfolio', 'save');
    await restartApp();
    await tap('tab-vault');
    await add({ 'gold-type': 'quarter', quantity: '4', cost: '12000' });
    await tap('tab-portfolio');
    expect(see('total-grams')).toHaveTextContent(/16.42 g/);

    await tap('tab-vault', 'safe-TRY', 'purchase-row', 'delete', 'confirm', 'purchase-row');
    await enter({ quantity: '6', cost: '12000' });
    await tap('save', 'back', 'tab-portfolio');
    expect(see('total-grams')).toHaveTextContent(/ 6.00 g/);
    expect(storedRows('holdings')).toEqual([]);
  });

  test.each([
    ['confirm', ['9', '3'], / 17.00 g/],
    ['extra', ['9', '2', '6'], / 22.00 g/],
  ])('asks about holdings saved since, and "%s" leaves %j', async (answer, quantities, total) => {
    const purchase = aPurchase({ quantity: '6', costAmount: '12000' });
    const holdings = [
      grams('9', { updatedAt: '2025-01-01T10:00:00.000Z' }),
      grams('2'),
      grams('6'),
    ];
    await launch({ holdings, purchases: [purchase], sales: [aSale(purchase, '1')] });
    await tap('tab-vault', 'safe-TRY', 'purchase-row', 'in-portfolio', 'save');
    expect(screen.getByText(/may already include its 5 g/)).toBeOnTheScreen();
    expect(screen.getByText(/reaches zero is then removed/)).toBeOnTheScreen();
    await tap(answer);
    expect(storedQuantities()).toEqual(quantities);

    await tap('purchase-row', 'save', 'back', 'tab-portfolio');
    expect(see('total-grams')).toHaveTextContent(total);
  });

  test('follows a warning, and stores the purchase and the lowered holdings or neither', async () => {
    await launch({ url: '/purchase/new', holdings: [grams('5')] });
    refuseWrites('holdings', 'UPDATE');
    await enter({ quantity: '1', cost: '99000', date: new Date(2025, 0, 1) });
    await tap('in-portfolio', 'save', 'confirm');
    expect(screen.getByText('Is it already in your Portfolio?')).toBeOnTheScreen();
    await tap('confirm');
    expect([isShown('save-error'), storedRows('purchases')]).toEqual([true, []]);
  });
});

test('less gold at the same cost is asked about, and can become a sale', async () => {
  const purchase = aPurchase({ quantity: '10', costAmount: '600', costCurrency: 'EUR' });
  await launch({ url: '/safe/EUR', purchases: [purchase] });
  await tap('purchase-row');
  await enter({ quantity: '12' });
  await tap('save');
  expect(
    screen.getByText(/is now 12 g gram gold, but the cost is still €600.00/)
  ).toBeOnTheScreen();
  expect(isShown('sell-instead')).toBe(false);
  await tap('cancel');
  await enter({ quantity: '6' });
  await tap('save', 'sell-instead');

  expect(see('quantity')).toHaveDisplayValue('4');
  await enter({ proceeds: '280' });
  await tap('save');
  expect([...read('safe-cost'), ...read('safe-realised')]).toEqual(['€360.00', '+€40.00']);
  expect(storedRows('purchases')).toMatchObject([{ quantity: '10' }]);
});

test('a purchase with sales keeps its gold, and deleting it shrinks them', async () => {
  const [first, second] = [aPurchase({ purchasedOn: '2025-06-01' }), aPurchase()];
  const parts = [
    { purchaseId: second.id, quantity: '2' },
    { purchaseId: first.id, quantity: '1' },
  ];
  const sales = [aSale(first, '0.5'), aSale(first, '', { parts, proceeds: '10000' })];
  await launch({ url: '/safe/TRY', purchases: [first, second], sales });
  await tap('purchase-row');
  expect(see('has-sales')).toHaveTextContent(/currency stay.*1 Dec 2025 · Sold 0.5 g.*Sold 3 g/);
  expect([isShown('gold-type'), isShown('cost-currency')]).toEqual([false, false]);

  await enter({ quantity: '1.4', date: new Date(2025, 11, 2) });
  expect(see('quantity-error')).toHaveTextContent(/less than the 1.5 g gram gold already sold/);
  expect(see('date-error')).toHaveTextContent(/first sale, on 1 Dec 2025/);
  await enter({ quantity: '2', date: new Date(2025, 11, 1), cost: '4000' });
  await tap('save');
  expect(see('toast')).toHaveTextContent('Saved in the Lira safe');
  expect(see('safe-realised')).toHaveTextContent('+₺5,000.00');

  await tap('purchase-row', 'delete');
  expect(screen.getByText(/Its part of these sales goes too/)).toBeOnTheScreen();
  await tap('confirm');
  expect(storedRows('sales')).toMatchObject([{ id: sales[1].id, proceeds: '6666.67' }]);
});

test('a new purchase starts on the last type, or like a stored one without its cost', async () => {
  const bracelet = aPurchase({
    goldType: 'bracelet',
    karat: 14,
    quantity: '20',
    costCurrency: 'EUR',
  });
  await launch({ url: '/safe/EUR', purchases: [bracelet, aPurchase({ goldType: 'half' })] });
  await tap('add');
  expect(see('gold-type')).toHaveAccessibleName(/Half gold/);
  await tap('close', 'purchase-row', 'add-another');
  expect(see('cost')).toHaveDisplayValue('');
  await enter({ cost: '€800' });
  await tap('save');
  expect(storedRows('purchases')[2]).toMatchObject({
    ...{ goldType: 'bracelet', karat: 14, quantity: '20', costCurrency: 'EUR' },
    purchasedOn: toCalendarDay(new Date()),
  });
});

test('an own sale rate far from the suggestion is asked about once', async () => {
  await launch({ url: '/vault' });
  await add({ quantity: '1', cost: '2000', 'own-rate': '25000' });
  expect(screen.getByText(/over five times the suggested ₺2,469.18/)).toBeOnTheScreen();
  await tap('confirm', 'safe-TRY', 'purchase-row', 'save');
  expect(isShown('save')).toBe(false);
  expect(storedRows('purchases')).toMatchObject([{ ownSaleRate: '25000' }]);
});

test("a cost over five times today's value is asked about once, with a word on the old lira", async () => {
  await launch({ url: '/vault' });
  await add({ quantity: '1', cost: '19,000,000', date: new Date(2004, 11, 31) });
  expect(screen.getByText(/over five times today’s value of ₺2,469.18/)).toBeOnTheScreen();
  expect(screen.getByText(/Six zeros were dropped/)).toBeOnTheScreen();

  await tap('confirm', 'safe-TRY', 'purchase-row', 'save');
  expect(isShown('save')).toBe(false);
  expect(storedRows('purchases')).toMatchObject([{ costAmount: '19000000' }]);
});
