import { act, screen } from '@testing-library/react-native';
import { BackHandler, Modal } from 'react-native';

import { enter, isShown, launch, letSheetLeave, see, tap, wait } from '#test/app';
import { storedRows } from '#test/database';

// React Native's iOS twin keeps no listeners, so both presets are pressed through this record.
const listeners = new Set();
jest.spyOn(BackHandler, 'addEventListener').mockImplementation((_, listener) => {
  listeners.add(listener);
  return { remove: () => listeners.delete(listener) };
});

/** Android gives Back to an open sheet's own window. Says whether the app took the press. */
async function pressBack() {
  const sheet = screen.UNSAFE_queryByType(Modal);
  let isTaken = true;
  if (sheet) {
    act(() => sheet.props.onRequestClose());
    await letSheetLeave();
  } else {
    act(() => void (isTaken = [...listeners].reverse().some((listener) => listener())));
  }
  await wait();
  return isTaken;
}

test('Back closes a sheet first, and asks before it drops what was typed', async () => {
  await launch();
  await tap('add');
  await enter({ quantity: '7' });
  await tap('gold-type');
  await pressBack();
  expect([isShown('option-half'), isShown('confirm')]).toEqual([false, false]);

  expect(await pressBack()).toBe(true);
  expect(see('confirm')).toHaveTextContent(/^Discard/);
  await pressBack();
  expect(isShown('confirm')).toBe(false);
  expect(see('quantity')).toHaveDisplayValue('7');

  await pressBack();
  await tap('confirm');
  expect(screen).toHavePathname('/');
  expect(storedRows('holdings')).toEqual([]);
});

test('Back closes an unchanged form at once, and then leaves the app', async () => {
  await launch();
  await tap('add');
  expect(await pressBack()).toBe(true);
  expect([isShown('confirm'), isShown('save')]).toEqual([false, false]);
  expect(await pressBack()).toBe(false);
});

test('Back leads from any tab straight to the Portfolio, and then leaves the app', async () => {
  await launch();
  await tap('tab-market');
  await tap('tab-vault');
  expect(await pressBack()).toBe(true);
  expect(screen).toHavePathname('/');
  expect(await pressBack()).toBe(false);
});
