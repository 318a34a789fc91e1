import type { ReactElement, ReactNode } from 'react';
import { Pressable, View } from 'react-native';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';

interface Props {
  title: string;
  subtitle?: string;
  icon?: IconName;
  leading?: ReactNode;
  /** Badges and values: part of the row's own target. */
  trailing?: ReactNode;
  /** A control of its own, beside the row's target. */
  action?: ReactNode;
  /** Under the subtitle, such as a sync mark. */
  children?: ReactNode;
  /** Open beside the list. */
  isCurrent?: boolean;
  onPress?: () => void;
}

const ROW = 'min-h-[58px] flex-1 flex-row items-center gap-3 px-4 py-3';

export function ListRow({
  title,
  subtitle,
  icon,
  leading,
  trailing,
  action,
  children,
  isCurrent,
  onPress,
}: Props): ReactElement {
  const content = (
    <>
      {icon ? <Icon name={icon} tone="primary" /> : leading}
      <View className="flex-1 gap-0.5">
        <Text variant="strong">{title}</Text>
        {subtitle ? (
          <Text variant="small" tone="muted">
            {subtitle}
          </Text>
        ) : null}
        {children}
      </View>
      {trailing}
      {onPress && !action && <Icon name="chevron-forward" size={18} tone="muted" />}
    </>
  );
  return (
    <View
      className={`flex-row items-center rounded-control border bg-card ${isCurrent ? 'border-primary-ink' : 'border-line'}`}
    >
      {onPress ? (
        <Pressable
          role="button"
          aria-current={isCurrent}
          onPress={() => onPress()}
          className={`${ROW} active:opacity-70`}
        >
          {content}
        </Pressable>
      ) : (
        <View className={ROW}>{content}</View>
      )}
      {action && <View className="flex-row items-center pr-1.5">{action}</View>}
    </View>
  );
}
