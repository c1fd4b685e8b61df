import { act, fireEvent } from '@testing-library/react-native';
import { router } from 'expo-router';
import { screen } from 'expo-router/testing-library';

import { Touchable } from '~/shared/ui';
import { enter, isShown, launch, see, tap, wait } from '#test/app';

const buttonProps = () =>
  screen
    .UNSAFE_getAllByType(Touchable)
    .map(({ props }) => props)
    .filter(({ testID }) => /^(tab-|add$)/.test(testID));

test('a switch redraws only the tab left and the tab entered', async () => {
  await launch();
  const before = buttonProps();
  await tap('tab-settings');
  const redrawn = buttonProps().filter((props) => !before.includes(props));
  expect(redrawn.map(({ testID }) => testID)).toEqual(['tab-portfolio', 'tab-settings']);
  expect(see('tab-settings')).toBeSelected();
});

test('a pressed tab shows at once, and the route follows', async () => {
  await launch();
  fireEvent.press(see('tab-market'));
  expect([isShown('market-quarter'), isShown('total')]).toEqual([true, false]);
  await wait();
  expect(screen).toHavePathname('/market');
});

test('a form opened right after a tab stays open, and its Save leads to the Portfolio', async () => {
  await launch();
  fireEvent.press(see('tab-market'));
  await tap('add');
  expect(screen).toHavePathname('/holding/new');
  await enter({ quantity: '1' });
  await tap('save');
  expect(screen).toHavePathname('/');
  expect(see('total')).toHaveTextContent('₺2,469.18');
});

test.each(['/market', '/history'])(
  'a sheet opened right after a tab stays open, until a link leads to %s',
  async (path) => {
    await launch();
    fireEvent.press(see('tab-settings'));
    await tap('delete-all');
    expect(isShown('delete-word')).toBe(true);
    act(() => router.navigate(path));
    await wait();
    expect(screen.queryByTestId('delete-word', { includeHiddenElements: true })).toBeNull();
  }
);

test('a sheet asked for just as a form covers its screen does not stay over the form', async () => {
  await launch();
  await tap('tab-settings');
  const deleteAll = see('delete-all');
  fireEvent.press(see('jeweller-prices'));
  fireEvent.press(deleteAll);
  await wait();
  expect(screen).toHavePathname('/jeweller-prices');
  expect(screen.queryByTestId('delete-word', { includeHiddenElements: true })).toBeNull();
});
