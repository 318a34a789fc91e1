import { Navigator } from 'expo-router';
import type { ReactElement } from 'react';
import { Scenes } from './Scenes';

/** In a browser the router's own stack has no transitions to offer, and measures for headers that we lack. */
export function PlainStack(): ReactElement {
  return (
    <Navigator>
      <Scenes />
    </Navigator>
  );
}
