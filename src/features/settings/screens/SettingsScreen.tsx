import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Units } from '@domain/loads';
import { HealthSetting } from '@/features/health';
import { Avatar } from '@/shared/ui/Avatar';
import { Card } from '@/shared/ui/Card';
import { Chips } from '@/shared/ui/Chips';
import { Screen } from '@/shared/ui/Screen';
import { Text } from '@/shared/ui/Text';
import { useChangeProfile, useMe } from '@/stores/me';
import { AccountSettings } from '../components/AccountSettings';
import { AthleteSettings } from '../components/AthleteSettings';
import { SettingsGroup } from '../components/SettingsGroup';

export function SettingsScreen(): ReactElement {
  const { t } = useLingui();
  const me = useMe();
  const changeProfile = useChangeProfile();

  async function changeUnits(units: Units): Promise<void> {
    if (units === me.units) return;
    await changeProfile({ units });
    // A step that fits one unit's plates fits none of the other's.
    if (me.loadStepKg) await changeProfile({ loadStepKg: null });
  }

  return (
    <Screen title={t`Settings`}>
      <View className="flex-row items-center gap-3">
        <Avatar name={me.displayName} />
        <View className="flex-1">
          <Text variant="heading">{me.displayName}</Text>
          <Text variant="small" tone="muted" numberOfLines={1}>
            {me.email}
          </Text>
        </View>
      </View>
      <Card className="gap-4">
        <Chips
          label={t`Language`}
          value={me.locale}
          onChange={(locale) => changeProfile({ locale })}
          choices={[
            { value: 'fr', label: 'Français' },
            { value: 'en', label: 'English' },
          ]}
        />
        <Chips
          label={t`Units`}
          value={me.units}
          onChange={changeUnits}
          choices={[
            { value: 'kg', label: 'kg' },
            { value: 'lb', label: 'lb' },
          ]}
        />
        {me.role === 'athlete' && <HealthSetting />}
      </Card>
      {me.role === 'athlete' && <AthleteSettings />}
      {me.role === 'coach' && (
        <SettingsGroup
          title={t`Coaching`}
          rows={[
            { icon: 'color-palette-outline', label: t`Brand`, onPress: () => router.navigate('/brand') },
            { icon: 'card-outline', label: t`Subscription`, onPress: () => router.navigate('/subscription') },
            {
              icon: 'barbell-outline',
              label: t`Exercise library`,
              onPress: () => router.navigate('/library'),
            },
          ]}
        />
      )}
      <AccountSettings />
    </Screen>
  );
}
