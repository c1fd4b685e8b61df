import { useNavigation, type NavigationProp } from 'expo-router/react-navigation';

import type { Currency } from '~/shared/money';

/** The screens over the tabs, by their files in `src/app`, and what each is opened with. */
type Screens = {
  history: undefined;
  'own-rates': undefined;
  'safe/[currency]': { currency: Currency };
  'gold-table/index': undefined;
  'gold-table/[type]': { type: string };
  'jeweller-prices': undefined;
  'typed-prices': undefined;
  'holding/[id]': { id: string; kind?: string };
  'purchase/[id]': { id: string; currency?: Currency };
  'sale/[id]': { id: string; safe?: Currency };
};

type OpenScreen = NavigationProp<Screens>['navigate'];

/** `router.navigate` would first draw the app once for its queue, and then parse a path. */
export const useOpenScreen = (): OpenScreen => useNavigation<NavigationProp<Screens>>().navigate;
