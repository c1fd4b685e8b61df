import { Navigator, TabRouter } from 'expo-router';
import { memo, useState, type ReactElement } from 'react';
import { Platform } from 'react-native';

import { useShownTab, type Tabs } from '../../model/useShownTab';
import { ScreenSlot } from '../ScreenSlot';
import { TabBar } from '../TabBar';
import { TabPage, TabPages } from './TabPages';

// Android's Back leads to the Portfolio. In a browser that would make the Portfolio's tab a step
// back in its history, which cancels a reload or a link that is followed just after.
const BACK = { backBehavior: Platform.OS === 'web' ? 'fullHistory' : 'firstRoute' } as const;

interface TabProps {
  descriptor: { route: object; render: () => ReactElement };
  isActive: boolean;
}

/** The router describes every tab anew on a switch, but only two of them change. */
const Tab = memo(
  function Tab({ descriptor, isActive }: TabProps): ReactElement {
    return (
      <TabPage isActive={isActive}>
        <ScreenSlot isInView={isActive}>{descriptor.render()}</ScreenSlot>
      </TabPage>
    );
  },
  (was, now) => was.isActive === now.isActive && was.descriptor.route === now.descriptor.route
);

/** A tab is drawn when it is first opened, and then stays. */
function OpenedTabs({ tabs }: { tabs: Tabs }): ReactElement {
  const [active, show] = useShownTab(tabs);
  const [opened, setOpened] = useState([active]);
  if (!opened.includes(active)) setOpened([...opened, active]);

  return (
    <>
      <TabPages>
        {Object.values(tabs.descriptors)
          .filter(({ route }) => opened.includes(route.name))
          .map((descriptor) => (
            <Tab
              key={descriptor.route.key}
              descriptor={descriptor}
              isActive={descriptor.route.name === active}
            />
          ))}
      </TabPages>
      <ScreenSlot isInView>
        <TabBar activeRoute={active} onPress={show} />
      </ScreenSlot>
    </>
  );
}

/** `NavigationContent` must be drawn whenever the navigator is, and at no other time. */
function RoutedTabs(): ReactElement {
  const { NavigationContent, ...tabs } = Navigator.useContext();
  return (
    <NavigationContent>
      <OpenedTabs tabs={tabs} />
    </NavigationContent>
  );
}

/** The router's ready-made tabs animate and measure every tab on each switch, which these never need. */
export function TabScreens(): ReactElement {
  return (
    <Navigator router={TabRouter} routerOptions={BACK}>
      <RoutedTabs />
    </Navigator>
  );
}
