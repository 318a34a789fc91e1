import { Navigator, TabRouter } from 'expo-router';
import type { ReactElement } from 'react';
import { Scenes } from './Scenes';
import { type Tab, TabBar } from './TabBar';

function NavigatorTabBar({ tabs }: { tabs: Tab[] }): ReactElement {
  const { state, navigation } = Navigator.useContext();
  return <TabBar tabs={tabs} state={state} navigation={navigation} />;
}

/** Bare, like the web's `PlainStack`. */
export function RoleTabs({ tabs }: { tabs: Tab[] }): ReactElement {
  return (
    <Navigator router={TabRouter}>
      {tabs.map(({ name }) => (
        <Navigator.Screen key={name} name={name} />
      ))}
      <Scenes isLazy />
      <NavigatorTabBar tabs={tabs} />
    </Navigator>
  );
}
