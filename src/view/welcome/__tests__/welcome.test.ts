import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { getLocales } from 'expo-localization';

import { isShown, openApp, restartApp, see, tap, wait } from '#test/app';
import { storeRecords } from '#test/database';
import { aHolding } from '#test/records';

beforeEach(() => getLocales.mockReturnValue([{ languageCode: 'en', currencyCode: 'USD' }]));

test('the notice shows once, whatever screen a link asks for', async () => {
  await openApp('/vault');
  expect(screen.getByText(/not investment advice/)).toBeOnTheScreen();
  expect(screen.getByText('Your records stay on this phone')).toBeOnTheScreen();
  await tap('continue');
  expect(screen.getByText('No holdings yet')).toBeOnTheScreen();
  await restartApp();
  expect(isShown('continue')).toBe(false);
});

test.each([
  ['tr', 'EUR', 'tr', 'tr', 'EUR'],
  ['tr', null, 'tr', 'tr', 'TRY'],
  ['de', 'CHF', 'en', 'en', 'USD'],
  ['de', 'CHF', 'en', 'tr', 'TRY'],
])(
  'a device in %s with %s starts in %s, and choosing %s shows %s',
  async (languageCode, currencyCode, first, chosen, currency) => {
    getLocales.mockReturnValue([{ languageCode, currencyCode }]);
    await openApp();
    expect(see(`language-${first}`)).toBeChecked();
    await tap(`language-${chosen}`, 'continue');
    expect(see(`display-${currency}`)).toBeChecked();
  }
);

test('Continue takes the chosen language, even before the screen is drawn in it', async () => {
  getLocales.mockReturnValue([{ languageCode: 'de', currencyCode: 'CHF' }]);
  await openApp();
  act(() => ['language-tr', 'continue'].forEach((id) => fireEvent.press(see(id))));
  await wait();
  expect(see('display-TRY')).toBeChecked();
});

test.each(['{"language":', '[]', '{"onboarded":true,"theme":"sepia"}'])(
  'unreadable settings (%s) fall back to the defaults, say so, and leave the records alone',
  async (stored) => {
    await storeRecords({ holdings: [aHolding()] });
    await AsyncStorage.setItem('settings', stored);
    await openApp();
    expect(see('settings-reset')).toHaveTextContent(/Your records were not touched/);
    await tap('continue');
    expect(see('total')).toHaveTextContent('$247.53');
  }
);
