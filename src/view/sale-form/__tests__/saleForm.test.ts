import { screen } from '@testing-library/react-native';

import { enter, isShown, launch, read, restartApp, see, tap, wait } from '#test/app';
import { allowWrites, databaseBytes, refuseWrites, runSql, storedRows } from '#test/database';
import { aHolding, aPurchase, aSale } from '#test/records';

const quarters = (quantity, costAmount, purchasedOn, fields) =>
  aPurchase({ goldType: 'quarter', quantity, costAmount, purchasedOn, ...fields });

const OLDER = quarters('2', '3300', '2022-06-15', { inPortfolio: true });
const NEWER = quarters('3', '9000', '2024-12-31', { inPortfolio: true });
const GRAMS = aPurchase({ quantity: '10', costAmount: '20000', purchasedOn: '2025-03-14' });

const safeFigures = () => ['cost', 'value', 'realised'].flatMap((id) => read(`safe-${id}`));

test('a sale takes the oldest first, shows that before Save, and can be edited and deleted', async () => {
  await launch({ url: '/vault', holdings: [aHolding()], purchases: [NEWER, OLDER, GRAMS] });
  await tap('safe-TRY', 'sell');
  expect(see('gold-type')).toHaveAccessibleName('Gold: Gram gold, 24 karat');
  await enter({ 'gold-type': 'quarter', quantity: '3', proceeds: '12,000' });

  expect(see('preview-profit')).toHaveTextContent('+₺5,700.00');
  expect(read('sale-part')).toEqual([
    '2 pieces from 15 Jun 2022cost ₺3,300.00',
    '1 piece from 31 Dec 2024cost ₺3,000.00',
  ]);
  expect(see('preview')).toHaveTextContent(/Your Portfolio will have 4 quarters/);
  await tap('save');
  expect(safeFigures()).toEqual(['₺26,000.00', '₺32,612.87', '+₺5,700.00']);
  expect(see('sale-row')).toHaveTextContent(/Sold 3 quarters\+₺5,700.00.*for ₺12,000.00/);
  expect(read('purchase-row').slice(1)).toEqual([
    '2 quarters left+₺1,921.1131 Dec · cost ₺6,000.00₺7,921.11',
    '2 quartersnone left15 Jun · cost ₺3,300.00₺0.00',
  ]);

  await restartApp();
  expect(see('total')).toHaveTextContent('₺15,842.23');
  await tap('tab-vault', 'safe-TRY', 'sale-row', 'take-all');
  expect(see('quantity')).toHaveDisplayValue('5');
  await tap('way-gave', 'save');
  expect(see('sale-row')).toHaveTextContent(/Gave away 5 quarters/);
  expect(safeFigures()).toEqual(['₺20,000.00', '₺24,691.75']);

  await tap('sale-row', 'delete', 'confirm');
  expect([safeFigures()[0], isShown('sale-row')]).toEqual(['₺32,300.00', false]);
  expect(storedRows('purchases').map(({ quantity }) => quantity)).toEqual(['3', '2', '10']);
});

test('too much, or too early, says what there is, and a failed write stores nothing', async () => {
  await launch({ url: '/safe/TRY', purchases: [OLDER, NEWER] });
  await tap('sell');
  await enter({ quantity: '6', proceeds: '15000' });
  expect(see('quantity-error')).toHaveTextContent('You have only 5 quarters here.');
  await enter({ quantity: '4', date: new Date(2023, 0, 10) });
  expect(see('quantity-error')).toHaveTextContent(/On 10 Jan 2023 you had only 2 quarters/);
  await enter({ date: new Date(2021, 0, 10) });
  expect(see('quantity-error')).toHaveTextContent(/0 quarters.*first was bought on 15 Jun 2022/);
  expect(see('save')).toBeDisabled();

  await enter({ date: new Date(2025, 0, 10) });
  refuseWrites('sales');
  await tap('save');
  expect([isShown('save-error'), storedRows('sales')]).toEqual([true, []]);
  allowWrites();
  await tap('save');
  expect(storedRows('sales')).toMatchObject([{ proceeds: '15000', soldOn: '2025-01-10' }]);
});

test('a sale from a purchase takes that one, and another currency works only for today', async () => {
  await launch({ url: `/purchase/${NEWER.id}`, purchases: [OLDER, NEWER] });
  await tap('sell');
  await enter({ quantity: '1', proceeds: '120.33', 'proceeds-currency': 'EUR' });
  expect(see('proceeds-hint')).toHaveTextContent('Stored as ₺4,185.39, at today’s rate.');
  await enter({ date: new Date(2025, 0, 10) });
  expect(see('proceeds-error')).toHaveTextContent(/only for a sale made today.*Turkish lira/);
  await enter({ date: new Date() });
  await tap('save');
  expect(storedRows('sales')).toMatchObject([
    { proceeds: '4185.39', parts: JSON.stringify([{ purchaseId: NEWER.id, quantity: '1' }]) },
  ]);
});

test('Save asks about proceeds far from today’s value, but not about a low old sale', async () => {
  await launch({ url: '/sale/new?safe=TRY', purchases: [OLDER] });
  for (const [proceeds, warning] of [
    ['40000', /over five times today’s value of ₺3,960.56/],
    ['400', /under a fifth/],
  ]) {
    await enter({ quantity: '1', proceeds });
    await tap('save');
    expect(screen.getByText(warning)).toBeOnTheScreen();
    await tap('cancel');
  }
  await enter({ date: new Date(2022, 6, 1) });
  await tap('save');
  expect(storedRows('sales')).toMatchObject([{ proceeds: '400' }]);
});

test('a bad sale is kept and reported, and a deleted one leaves no trace', async () => {
  const sales = [aSale(OLDER, '1', { note: 'to my cousin' }), aSale({ id: 'gone' }, '1')];
  await launch({ purchases: [OLDER], sales: [...sales, aSale(OLDER, '1', { id: 'damaged' })] });
  runSql(`UPDATE sales SET parts = '[{' WHERE id = 'damaged'`);
  await restartApp();
  expect(isShown('total-partial')).toBe(true);
  await tap('tab-vault', 'safe-TRY');
  expect(see('unreadable')).toHaveTextContent(/2 records could not be read/);
  expect(see('safe-realised')).toHaveTextContent('+₺1,350.00');

  await tap('sale-row', 'delete', 'confirm');
  await wait(10_000);
  expect(databaseBytes().includes('to my cousin')).toBe(false);
  expect(storedRows('sales')).toHaveLength(2);
});

test('a quantity that cannot carry over to other gold is cleared, and the field says so', async () => {
  await launch({ url: '/sale/new?safe=TRY', purchases: [OLDER, GRAMS] });
  await enter({ quantity: '2', 'gold-type': 'quarter' });
  expect(see('quantity')).toHaveDisplayValue('');
  expect(see('quantity-hint')).toHaveTextContent(/the weight was cleared/);
});

test('selling an uncounted purchase says that the holdings of that gold stay', async () => {
  const holdings = [aHolding({ goldType: 'gram', quantity: '10' })];
  await launch({ url: '/sale/new?safe=TRY', holdings, purchases: [GRAMS] });
  await enter({ quantity: '4' });
  expect(see('preview')).toHaveTextContent(/not counted in your Portfolio, so the 10 g gram gold/);
});

test('gold given away is edited and deleted as a gift, and its purchase has none left', async () => {
  const gift = aSale(OLDER, '2', { proceeds: null });
  await launch({ url: '/safe/TRY', purchases: [OLDER], sales: [gift] });
  await tap('purchase-row');
  expect(see('preview')).toHaveTextContent(/^None of this gold is left/);
  await tap('close', 'sale-row', 'delete');
  expect(screen.getByText('Delete this gift?')).toBeOnTheScreen();
});
