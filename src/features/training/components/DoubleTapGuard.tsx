import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { SETTLE_MS } from '../hooks/useGuide';
import { useHasPassed } from '../hooks/useHasPassed';

interface Props {
  /** Changes whenever the buttons come to mean something else, or a sheet uncovers them. */
  phase?: string;
  className?: string;
  children: ReactNode;
}

/** For buttons that appear under the thumb, where the second half of a double tap would press them. */
export function DoubleTapGuard({ phase, className, children }: Props): ReactElement {
  const isSettled = useHasPassed(SETTLE_MS, phase);
  return (
    <View className={className} style={{ pointerEvents: isSettled ? 'auto' : 'none' }}>
      {children}
    </View>
  );
}
