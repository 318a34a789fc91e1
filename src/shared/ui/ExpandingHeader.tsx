import type { ReactElement, ReactNode } from 'react';
import { Pressable, View } from 'react-native';
import { Icon } from './Icon';

interface Props {
  isExpanded: boolean;
  onChange: (isExpanded: boolean) => void;
  /** Beside the chevron. */
  children: ReactNode;
  /** Under them, across the whole width. */
  summary?: ReactNode;
  className?: string;
}

/** Opens and closes what its parent draws after it. */
export function ExpandingHeader({
  isExpanded,
  onChange,
  children,
  summary,
  className = '',
}: Props): ReactElement {
  return (
    <Pressable
      role="button"
      aria-expanded={isExpanded}
      onPress={() => onChange(!isExpanded)}
      className={`min-h-11 justify-center active:opacity-70 ${className}`}
    >
      <View className="flex-row items-center gap-2.5">
        <View className="flex-1 gap-0.5">{children}</View>
        <Icon name={isExpanded ? 'chevron-up' : 'chevron-down'} size={18} tone="muted" />
      </View>
      {summary}
    </Pressable>
  );
}
