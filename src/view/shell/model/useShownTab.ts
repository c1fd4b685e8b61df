import type { Navigator } from 'expo-router';
import { TabActions } from 'expo-router/react-navigation';
import { useEffect, useState } from 'react';

export type Tabs = Omit<ReturnType<typeof Navigator.useContext>, 'NavigationContent'>;

/**
 * The tab to show, and how to choose another. A pressed tab shows at once, and the router is told
 * just after, since it redraws every navigator in the app.
 */
export function useShownTab({
  state,
  navigation,
}: Tabs): [route: string, show: (route: string) => void] {
  const [pressed, setPressed] = useState<string | null>(null);

  useEffect(() => {
    if (pressed === null) return;
    const timer = setTimeout(() => {
      // Unlike `navigate`, a jump leaves alone a form that has opened meanwhile.
      navigation.dispatch(TabActions.jumpTo(pressed));
      setPressed(null);
    });
    return () => clearTimeout(timer);
  }, [pressed, navigation]);

  return [pressed ?? state.routes[state.index]?.name ?? 'index', setPressed];
}
