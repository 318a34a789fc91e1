import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { InactivePlanNotice } from '@/features/subscription';
import { Button } from '@/shared/ui/Button';
import { EmptyState } from '@/shared/ui/EmptyState';
import { Loaded } from '@/shared/ui/Loaded';
import { Screen } from '@/shared/ui/Screen';
import { AthleteList } from '../components/AthleteList';
import { BrandReminder } from '../components/BrandReminder';
import { useAthletes } from '../hooks/athletes';

export function AthletesScreen(): ReactElement {
  const { t } = useLingui();
  const athletes = useAthletes();
  return (
    <Screen
      isTab
      title={t`Athletes`}
      scroll={!athletes.data?.items.length}
      footer={
        <Button icon="person-add-outline" label={t`Invite`} onPress={() => router.navigate('/invites')} />
      }
    >
      <InactivePlanNotice />
      <BrandReminder />
      <Loaded from={athletes}>
        {({ items }) =>
          items.length > 0 ? (
            <AthleteList athletes={items} />
          ) : (
            <EmptyState
              icon="people-outline"
              title={t`No athletes yet`}
              hint={t`Send an invite. Athletes join for free, and see the app in your name and colours.`}
            />
          )
        }
      </Loaded>
    </Screen>
  );
}
