import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Pressable, View } from 'react-native';
import { useFormat } from '@/shared/format/useFormat';
import { useToday } from '@/shared/format/useToday';
import { Icon, type IconName } from '@/shared/ui/Icon';
import { StatTile } from '@/shared/ui/StatTile';
import { Text } from '@/shared/ui/Text';
import { useDeviceHealth } from '../hooks/device-health';
import { FitnessSlider } from './FitnessSlider';
import { sleepText } from './sleep-text';

interface TileProps {
  icon: IconName;
  label: string;
  value: string | undefined;
  isDisconnected: boolean;
}

function HealthTile({ icon, label, value = '–', isDisconnected }: TileProps): ReactElement {
  const { t } = useLingui();
  if (!isDisconnected) return <StatTile icon={icon} label={label} value={value} />;
  return (
    <Pressable
      role="link"
      onPress={() => router.navigate('/settings')}
      className="min-w-[5.5rem] flex-1 gap-1 rounded-control border border-dashed border-line p-3 active:opacity-70"
    >
      <View className="flex-row items-center gap-1.5">
        <Icon name={icon} tone="secondary" />
        <Text variant="caption" tone="muted">
          {label}
        </Text>
      </View>
      <Text variant="small" tone="primary">{t`Connect health data`}</Text>
    </Pressable>
  );
}

export function HealthCards(): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const date = useToday();
  const { isEnabled, has, today } = useDeviceHealth();
  const hasAnswered = isEnabled !== undefined;
  return (
    <View className="gap-2.5">
      <View className="flex-row flex-wrap gap-2.5">
        <HealthTile
          icon="footsteps-outline"
          label={t`Steps`}
          value={today && format.number(today.steps ?? 0)}
          isDisconnected={hasAnswered && !has.steps}
        />
        <HealthTile
          icon="moon-outline"
          label={t`Sleep`}
          value={today?.sleepMin ? sleepText(today.sleepMin) : undefined}
          isDisconnected={hasAnswered && !has.sleepMin}
        />
      </View>
      <FitnessSlider date={date} />
    </View>
  );
}
