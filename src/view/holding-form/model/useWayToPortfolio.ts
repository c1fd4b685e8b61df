import { useNavigation, type Href } from 'expo-router';

/** Tells where Save must lead to show the Portfolio. Nowhere, if going back already does. */
export function useWayToPortfolio(): () => Href | undefined {
  const navigation = useNavigation();
  return () => {
    const below = navigation.getState()?.routes.at(-2);
    // The tabs have no state until one is tapped.
    const tab = below?.state?.routes[below.state.index ?? 0]?.name ?? 'index';
    return below?.name === '(tabs)' && tab === 'index' ? undefined : '/';
  };
}
