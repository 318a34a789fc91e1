import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Pressable, View } from 'react-native';
import { Icon, type IconName } from '@/shared/ui/Icon';
import { Screen } from '@/shared/ui/Screen';
import { Text } from '@/shared/ui/Text';
import { AthleteProgress } from '../components/AthleteProgress';

export function ProgressScreen(): ReactElement {
  const { t } = useLingui();
  const links: { path: string; icon: IconName; label: string }[] = [
    { path: '/history', icon: 'time-outline', label: t`History` },
    { path: '/body', icon: 'body-outline', label: t`Body` },
    { path: '/competitions', icon: 'trophy-outline', label: t`Competitions` },
    { path: '/maxes', icon: 'barbell-outline', label: t`My maxes` },
  ];
  return (
    <Screen isTab title={t`Progress`}>
      <View className="flex-row flex-wrap gap-1.5">
        {links.map(({ path, icon, label }) => (
          <Pressable
            key={path}
            role="button"
            onPress={() => router.navigate(path)}
            className="min-h-12 min-w-[8.5rem] grow basis-[45%] flex-row items-center gap-2 rounded-control border border-line bg-card px-3 py-1.5 active:opacity-70"
          >
            <Icon name={icon} size={20} tone="primary" />
            <Text variant="small" className="shrink">
              {label}
            </Text>
          </Pressable>
        ))}
      </View>
      <AthleteProgress />
    </Screen>
  );
}
