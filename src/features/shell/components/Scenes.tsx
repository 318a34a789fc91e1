import { Navigator } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';

/** The screens of the nearest `Navigator`. Each is drawn when first opened, and then keeps its state. */
export function Scenes({ isLazy }: { isLazy?: boolean }): ReactElement {
  const { state, descriptors, NavigationContent } = Navigator.useContext();
  const focusedKey = state.routes[state.index]?.key;
  const [openedKeys, setOpenedKeys] = useState([focusedKey]);
  if (isLazy && !openedKeys.includes(focusedKey)) setOpenedKeys([...openedKeys, focusedKey]);
  return (
    <NavigationContent>
      {state.routes
        .filter(({ key }) => !isLazy || openedKeys.includes(key))
        .map(({ key }) => (
          <View key={key} className={key === focusedKey ? 'flex-1' : 'hidden'}>
            {descriptors[key]?.render()}
          </View>
        ))}
    </NavigationContent>
  );
}
