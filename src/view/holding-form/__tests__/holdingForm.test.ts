import { fireEvent, screen } from '@testing-library/react-native';

import { add, enter, isShown, launch, read, restartApp, see, tap, wait } from '#test/app';
import { allowWrites, refuseWrites, storedRows } from '#test/database';
import { aCashHolding, aHolding } from '#test/records';

const OWN_RATE = { ownRate: '4000', ownRateCurrency: 'TRY' };
const storedQuantities = () => storedRows('holdings').map(({ quantity }) => quantity);

describe('typed numbers', () => {
  test('0,50 and 0.50 both store 0.5, and Turkish 9.000 lira is nine thousand', async () => {
    await launch({ language: 'tr' });
    await add({ quantity: '0,50' });
    await add({ quantity: '0.50' });
    await tap('add');
    await enter({ kind: 'currency', quantity: '30.000.000,5' });
    expect(see('quantity-hint')).toHaveTextContent('30 000 000,5 olarak okundu');
    await enter({ quantity: '9.000' });
    expect(see('quantity-hint')).toHaveTextContent('9000 olarak okundu');
    await tap('save');
    expect(storedQuantities()).toEqual(['0.5', '0.5', '9000']);
  });

  test('a dollar rate of 41.834 never becomes 41834', async () => {
    await launch({ language: 'tr' });
    await add({ kind: 'currency', currency: 'USD', quantity: '100', 'own-rate': '41.834' });
    expect(see('own-rate-error')).toHaveTextContent(/en fazla 2 basamak/);
    expect(see('save')).toBeDisabled();
    expect(storedRows('holdings')).toEqual([]);
    await tap('reading-41.83', 'save');
    expect(storedRows('holdings')).toMatchObject([{ ownRate: '41.83' }]);
  });

  test('a typed sign must be that of the currency shown, and a note is trimmed', async () => {
    await launch();
    await add({ kind: 'currency', quantity: '$100', note: '  mine \n' });
    expect(see('quantity-error')).toHaveTextContent('You typed USD, but this field is in TRY.');
    await enter({ currency: 'USD' });
    await tap('save');
    expect(storedRows('holdings')).toMatchObject([{ quantity: '100', note: 'mine' }]);
  });

  test('a number with two readings is settled with one tap', async () => {
    await launch({ language: 'tr' });
    await add({ quantity: '1.250' });
    expect([...read('reading-1.25'), ...read('reading-1250')]).toEqual(['1,25 g', '1250 g']);
    await tap('reading-1.25', 'save');
    expect(storedQuantities()).toEqual(['1.25']);
  });

  test.each([
    [{}, 'quantity-error', 'Enter a number.'],
    [{ quantity: '1,250,0' }, 'quantity-error', /groups of three digits/],
    [{ quantity: '12 kg' }, 'quantity-error', /not a number/],
    [{ 'gold-type': 'half', quantity: '2.5' }, 'quantity-error', 'It must be a whole number.'],
    [
      { 'gold-type': 'bracelet', quantity: '2', karat: '25' },
      'karat-error',
      'It must be between 8 and 24.',
    ],
    [
      { quantity: '1', 'own-rate': '10.555' },
      'own-rate-error',
      'It can have at most 2 decimals. Did you mean this?',
    ],
  ])('%j is refused at its field', async (entries, id, message) => {
    await launch();
    await add(entries);
    expect(see(id)).toHaveTextContent(message);
    expect(see('save')).toBeDisabled();
  });

  test('an error in a field that is no longer shown does not block Save', async () => {
    await launch();
    await add({ 'gold-type': 'bracelet', karat: '99', kind: 'currency', quantity: '5' });
    expect(storedRows('holdings')).toMatchObject([
      { kind: 'currency', karat: null, quantity: '5' },
    ]);
  });

  test.each(['tr', 'en'])(
    'saving a record unchanged stores the same and asks nothing (%s)',
    async (language) => {
      const holding = aCashHolding('USD', '1.125', { ownRate: '320.5', ownRateCurrency: 'EUR' });
      await launch({ holdings: [holding], language });
      const [before] = storedRows('holdings');
      await tap('holding-row', 'save');
      expect(isShown('save')).toBe(false);
      expect(storedRows('holdings')).toEqual([{ ...before, updatedAt: expect.any(String) }]);
    }
  );
});

describe('gold', () => {
  test("the picker shows each type's unit and rate", async () => {
    await launch();
    await tap('add', 'gold-type');
    expect(see('option-ata')).toHaveTextContent('Ata gold (Cumhuriyet)By the piece · ₺16,333.60');
    expect(see('option-bracelet')).toHaveTextContent('BraceletBy the gram · ₺2,263.41 at 22 karat');
  });

  test('40 grams stay 40 grams, but never become 40 coins', async () => {
    await launch();
    await tap('add');
    await enter({ quantity: '40', 'gold-type': 'bullion' });
    expect(see('quantity')).toHaveDisplayValue('40');
    await enter({ 'gold-type': 'full' });
    expect(see('quantity')).toHaveDisplayValue('');
    expect(see('quantity-hint')).toHaveTextContent(/counted, so the weight was cleared/);
    await enter({ quantity: '2' });
    expect(isShown('quantity-hint')).toBe(false);
  });

  test('the preview shows its working, and the suggested value beside an own rate', async () => {
    await launch();
    await tap('add');
    await enter({ 'gold-type': 'jewellery', karat: '14', quantity: '10', 'own-rate': '1500' });

    expect([...read('preview-value'), ...read('preview-suggested')]).toEqual([
      '₺15,000.00',
      '₺14,403.52',
    ]);
    await tap('price-steps');
    expect(see('preview')).toHaveTextContent(
      /10 g × your rate of ₺1,500.00.*0.5833 g.*₺2,469.18.*₺1,440.35/
    );
    expect(see('own-rate-hint')).toHaveTextContent('4.14% above the suggested ₺1,440.35');
  });
});

describe('own rates', () => {
  test("the placeholder is the suggestion in the rate's currency, and the rate is stored in it", async () => {
    await launch({ holdings: [aHolding()] });
    await tap('holding-row');
    await enter({ 'own-rate-currency': 'USD' });
    expect(see('own-rate')).toHaveProp('placeholder', '$123.77');
    await enter({ 'own-rate': '125' });
    await tap('save');
    expect(storedRows('holdings')).toMatchObject([{ ownRate: '125', ownRateCurrency: 'USD' }]);
  });

  test('"Use suggested" clears the own rate', async () => {
    await launch({ holdings: [aHolding(OWN_RATE)] });
    await tap('holding-row', 'use-suggested', 'save');
    expect(see('row-value')).toHaveTextContent('₺7,921.11');
    expect(storedRows('holdings')).toMatchObject([{ ownRate: null, ownRateCurrency: null }]);
  });

  test('choosing the same type again, or another quantity, keeps it', async () => {
    await launch({ holdings: [aHolding(OWN_RATE)] });
    await tap('holding-row');
    await enter({ kind: 'gold', 'gold-type': 'quarter', quantity: '3' });
    expect(see('own-rate')).toHaveDisplayValue('4000');
  });

  test.each([
    ['40000', /over five times/],
    ['0', /under a fifth/],
  ])('Save asks about a rate of %s, and then stores it', async (rate, doubt) => {
    await launch();
    await add({ 'gold-type': 'quarter', quantity: '1', 'own-rate': rate });
    expect(screen.getByText(doubt)).toBeOnTheScreen();
    expect(storedRows('holdings')).toEqual([]);
    await tap('confirm');
    expect(storedRows('holdings')).toMatchObject([{ ownRate: rate }]);
  });
});

describe('nothing is lost', () => {
  test('a failed save keeps the form and its input, and can be tried again', async () => {
    await launch({ holdings: [aHolding()] });
    refuseWrites('holdings');
    await add({ quantity: '7', note: 'keep me' });

    expect(see('save-error')).toHaveTextContent(/Could not save/);
    expect(see('note')).toHaveDisplayValue('keep me');
    expect(storedQuantities()).toEqual(['2']);

    allowWrites();
    await tap('save');
    expect(storedQuantities()).toEqual(['2', '7']);
  });

  test('two quick taps on Save make one record', async () => {
    await launch();
    await tap('add');
    await enter({ quantity: '7' });
    fireEvent.press(see('save'));
    fireEvent.press(see('save'));
    await wait();
    expect(storedQuantities()).toEqual(['7']);
  });

  test('closing asks only when something was typed', async () => {
    await launch();
    await tap('add', 'close');
    expect(isShown('save')).toBe(false);

    await tap('add');
    await enter({ quantity: '7' });
    await tap('close', 'cancel');
    expect(see('quantity')).toHaveDisplayValue('7');
    await tap('close', 'confirm');
    expect([isShown('save'), storedRows('holdings')]).toEqual([false, []]);
  });

  test('Delete asks first', async () => {
    await launch({ holdings: [aHolding()] });
    await tap('holding-row', 'delete', 'cancel');
    expect(storedQuantities()).toEqual(['2']);
    await tap('delete', 'confirm');
    expect([isShown('holding-row'), storedRows('holdings')]).toEqual([false, []]);
  });

  test.each([
    'Ayşe’nin düğünü: İĞÜŞÖÇ ıi',
    `'); DROP TABLE holdings; -- "quoted" ?1 $name`,
    '<b>bold</b> &amp; {{count}} $t(app.name)',
    'two\n  lines',
    '🪙'.repeat(200),
  ])('the note %j comes back exactly as typed', async (note) => {
    await launch();
    await add({ quantity: '1', note });
    await restartApp();
    expect(screen.getByText(note, { normalizer: (text) => text })).toBeOnTheScreen();
    await tap('holding-row');
    expect(see('note')).toHaveProp('value', note);
  });

  test('a longer note is refused at its field, and is not cut', async () => {
    await launch();
    await add({ quantity: '1', note: 'ş'.repeat(201) });
    expect(see('note-error')).toHaveTextContent(/at most 200 characters. This one has 201/);
    expect(see('note').props.value).toHaveLength(201);
    expect(storedRows('holdings')).toEqual([]);
  });
});

test('the coin list is searchable, and says when nothing matches', async () => {
  await launch();
  await tap('add', 'kind-crypto', 'coin');
  await enter({ 'coin-search': 'zzz' });
  expect(screen.getByText(/No coin matches/)).toBeOnTheScreen();
  await enter({ 'coin-search': 'SHİB' });
  await tap('option-shiba-inu');
  await enter({ quantity: '5' });
  await tap('save');
  expect(storedRows('holdings')).toMatchObject([{ coinId: 'shiba-inu', coinSymbol: 'SHIB' }]);
});

test('a karat is selected only until it has the focus, so that no typed digit is', async () => {
  await launch();
  await tap('add');
  await enter({ 'gold-type': 'bracelet' });
  expect(see('karat')).toHaveProp('selectTextOnFocus', true);
  fireEvent(see('karat'), 'focus');
  expect(see('karat')).toHaveProp('selectTextOnFocus', false);
});
