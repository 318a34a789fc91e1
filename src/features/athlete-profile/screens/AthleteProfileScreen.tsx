import { useLingui } from '@lingui/react/macro';
import { useLocalSearchParams } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import type { Athlete } from '@domain/athletes/schema';
import { AssignSheet } from '@/features/assignments';
import { useAthletes, useRemoveAthlete } from '@/features/athletes';
import { ActionSheet } from '@/shared/ui/ActionSheet';
import { Button } from '@/shared/ui/Button';
import { confirm } from '@/shared/ui/confirm';
import { DeskPage } from '@/shared/ui/DeskPage';
import { useHasTwoPanes } from '@/shared/ui/DeskSplit';
import { EmptyState } from '@/shared/ui/EmptyState';
import { IconButton } from '@/shared/ui/IconButton';
import { Loaded } from '@/shared/ui/Loaded';
import { goBack } from '@/shared/ui/navigation';
import { Screen } from '@/shared/ui/Screen';
import { ProfileProgram } from '../components/ProfileProgram';
import { ProfileSummary } from '../components/ProfileSummary';
import { ProfileTabs } from '../components/ProfileTabs';

export function AthleteProfileScreen(): ReactElement {
  const { t } = useLingui();
  const { id } = useLocalSearchParams<{ id: string }>();
  const athletes = useAthletes();
  const removeAthlete = useRemoveAthlete();
  const hasTwoPanes = useHasTwoPanes();
  const [sheet, setSheet] = useState<'menu' | 'assign'>();
  const close = (): void => setSheet(undefined);
  const athlete = athletes.data?.items.find((candidate) => candidate.id === id);

  async function askAndRemove(removed: Athlete): Promise<void> {
    const name = removed.displayName;
    const agreed = await confirm({
      title: t`Remove ${name} from your team?`,
      message: t`They lose your program and keep their own history, which you will no longer see.`,
      confirmLabel: t`Remove`,
      destructive: true,
    });
    if (!agreed) return;
    goBack();
    await removeAthlete(removed);
  }

  if (!athlete) {
    return (
      <Screen title={t`Athlete`}>
        <Loaded from={athletes}>
          {() => (
            <EmptyState
              icon="person-outline"
              title={t`This athlete is not on your team`}
              hint={t`They can join with a new invite.`}
            />
          )}
        </Loaded>
      </Screen>
    );
  }
  const menu = <IconButton icon="ellipsis-horizontal" label={t`More`} onPress={() => setSheet('menu')} />;
  const assign = (
    <Button
      compact={hasTwoPanes}
      icon="calendar-outline"
      label={t`Assign block`}
      onPress={() => setSheet('assign')}
    />
  );
  const sheets = (
    <>
      {sheet === 'assign' && <AssignSheet athleteId={athlete.id} onClose={close} />}
      {sheet === 'menu' && (
        <ActionSheet
          title={athlete.displayName}
          onClose={close}
          actions={[
            {
              icon: 'person-remove-outline',
              label: t`Remove from team`,
              destructive: true,
              onPress: () => askAndRemove(athlete),
            },
          ]}
        />
      )}
    </>
  );
  if (hasTwoPanes) {
    return (
      <DeskPage
        title={athlete.displayName}
        onBack={goBack}
        actions={
          <>
            {menu}
            {assign}
          </>
        }
      >
        <View className="flex-row items-start gap-6">
          <View className="w-[38%] max-w-sm gap-4">
            <ProfileSummary athlete={athlete} />
            <ProfileProgram athlete={athlete} />
          </View>
          <View className="max-w-4xl flex-1 gap-4">
            <ProfileTabs athleteId={athlete.id} />
          </View>
        </View>
        {sheets}
      </DeskPage>
    );
  }
  return (
    <Screen title={athlete.displayName} actions={menu} footer={assign}>
      <ProfileSummary athlete={athlete} />
      <ProfileTabs athleteId={athlete.id}>
        <ProfileProgram athlete={athlete} />
      </ProfileTabs>
      {sheets}
    </Screen>
  );
}
