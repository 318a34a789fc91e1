import { Tabs } from 'expo-router/js-tabs';
import type { ReactElement } from 'react';
import { type Tab, TabBar } from './TabBar';

export function RoleTabs({ tabs }: { tabs: Tab[] }): ReactElement {
  return (
    <Tabs
      screenOptions={{ headerShown: false }}
      tabBar={({ state, navigation }) => <TabBar tabs={tabs} state={state} navigation={navigation} />}
    >
      {tabs.map(({ name }) => (
        <Tabs.Screen key={name} name={name} />
      ))}
    </Tabs>
  );
}
