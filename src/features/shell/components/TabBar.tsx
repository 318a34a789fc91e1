import type { ReactElement } from 'react';
import { Pressable, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Icon, type IconName } from '@/shared/ui/Icon';
import { Text } from '@/shared/ui/Text';

// A browser ignores `maxFontSizeMultiplier`.
const WEB_CAP = 'web:text-[length:min(0.75rem,13px)] web:leading-[16px]';

export interface Tab {
  name: string;
  label: string;
  icon: IconName;
  count?: number;
}

function TabButton({
  tab,
  isFocused,
  onPress,
}: {
  tab: Tab;
  isFocused: boolean;
  onPress: () => void;
}): ReactElement {
  return (
    <Pressable
      role="tab"
      aria-selected={isFocused}
      aria-label={tab.count ? `${tab.label} (${tab.count})` : tab.label}
      onPress={onPress}
      className="min-h-14 shrink grow items-center justify-center px-0.5 active:opacity-60"
    >
      <View
        className={`h-[28px] w-[48px] items-center justify-center rounded-full ${isFocused ? 'bg-primary' : 'bg-transparent'}`}
      >
        <Icon name={tab.icon} tone={isFocused ? 'onPrimary' : 'muted'} />
        {tab.count ? (
          <View className="absolute -top-[4px] left-[28px] min-w-[18px] items-center rounded-full bg-secondary px-1">
            <Text variant="caption" tone="onSecondary" className={WEB_CAP} maxFontSizeMultiplier={1.2}>
              {tab.count > 99 ? '99+' : tab.count}
            </Text>
          </View>
        ) : null}
      </View>
      <Text
        variant="caption"
        tone={isFocused ? 'text' : 'muted'}
        numberOfLines={1}
        className={WEB_CAP}
        maxFontSizeMultiplier={1.2}
      >
        {tab.label}
      </Text>
    </Pressable>
  );
}

interface Props {
  tabs: Tab[];
  state: { index: number; routes: { name: string }[] };
  navigation: { navigate(name: string): void };
}

export function TabBar({ tabs, state, navigation }: Props): ReactElement {
  const insets = useSafeAreaInsets();
  return (
    <View role="navigation" className="border-t border-line bg-bar" style={{ paddingBottom: insets.bottom }}>
      <View role="tablist" className="w-full max-w-2xl flex-row self-center">
        {tabs.map((tab) => (
          <TabButton
            key={tab.name}
            tab={tab}
            isFocused={state.routes[state.index]?.name === tab.name}
            onPress={() => navigation.navigate(tab.name)}
          />
        ))}
      </View>
    </View>
  );
}
