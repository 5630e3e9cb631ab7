import { Tabs } from 'expo-router/js-tabs';
import type { ReactNode } from 'react';

import { HomeHeader } from './components/HomeHeader';
import { TabBar } from './components/TabBar';
import { TabScene } from './components/TabScene';
import { TABS } from './tabs';

export function MainTabs(): ReactNode {
  return (
    <>
      <HomeHeader />
      <Tabs
        screenOptions={{ headerShown: false }}
        screenLayout={({ children }) => <TabScene>{children}</TabScene>}
        tabBar={props => <TabBar {...props} />}
      >
        {TABS.map(({ route }) => (
          <Tabs.Screen key={route} name={route} />
        ))}
      </Tabs>
    </>
  );
}
