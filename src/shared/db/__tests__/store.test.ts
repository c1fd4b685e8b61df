import { refuseWrites, storedRows } from '#test/database';
import { aHolding, aPurchase } from '#test/records';
import { holdingTable, purchaseTable } from '~/entity/savings/api/tables';

import { openStore } from '../store';

test('overlapping writes take turns, and one that fails spoils no other', async () => {
  const store = await openStore();
  refuseWrites('purchases');
  const outcomes = await Promise.allSettled([
    store.write([holdingTable.insert([aHolding({ id: 'first' })])]),
    store.write([
      holdingTable.insert([aHolding({ id: 'undone' })]),
      purchaseTable.insert([aPurchase()]),
    ]),
    store.read(holdingTable.read),
    store.write([holdingTable.insert([aHolding({ id: 'last' })])]),
  ]);

  expect(outcomes.map(({ status }) => status)).toEqual([
    'fulfilled',
    'rejected',
    'fulfilled',
    'fulfilled',
  ]);
  expect(outcomes[2].value.rows).toMatchObject([{ id: 'first' }]);
  expect(storedRows('holdings').map(({ id }) => id)).toEqual(['first', 'last']);
});

test('an error carries nothing of what SQLite said', async () => {
  const store = await openStore();
  const error = await store
    .write([{ write: (db) => db.execAsync('40 gold coins') }])
    .catch((thrown) => thrown);
  expect([error.message, error.cause]).toEqual(['Storage problem: unusable', undefined]);
});

test('one change of several rows is stored whole or not at all', async () => {
  const store = await openStore();
  const twice = [aHolding({ id: 'same' }), aHolding({ id: 'same' })];
  await expect(store.write([holdingTable.insert(twice)])).rejects.toThrow('unusable');
  expect(storedRows('holdings')).toEqual([]);
});
