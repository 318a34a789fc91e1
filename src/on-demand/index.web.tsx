import type { ComponentType, ReactNode } from 'react';
import { View } from 'react-native';
import { lazyModule } from '@/lib/lazy-module';
import { Loaded } from '@/shared/ui/Loaded';
import type { Components, OnDemand } from './types';

const useComponents = lazyModule(() => import('./components'));

/** A browser fetches all of these in one file, when the first of them is drawn. */
export const onDemand: OnDemand = (name, options) =>
  function Demanded(props: object): ReactNode {
    const components = useComponents();
    const Component = components.data?.[name] as ComponentType | undefined;
    if (Component) return <Component {...props} />;
    return options?.isSilent ? null : (
      <View className="w-full max-w-2xl self-center px-4 pt-24">
        <Loaded from={components}>{() => null}</Loaded>
      </View>
    );
  } as Components[typeof name];
