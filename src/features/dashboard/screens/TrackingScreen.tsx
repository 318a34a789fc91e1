import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import type { Athlete } from '@domain/athletes/schema';
import { findAthletes } from '@domain/athletes/order';
import { BrandReminder, useAthletes } from '@/features/athletes';
import { UpcomingCompetitions } from '@/features/competitions';
import { useInboxCount, useWaitingFeedback } from '@/features/feedback';
import { InactivePlanNotice } from '@/features/subscription';
import { Button } from '@/shared/ui/Button';
import { DeskPage } from '@/shared/ui/DeskPage';
import { EmptyState } from '@/shared/ui/EmptyState';
import { Loaded } from '@/shared/ui/Loaded';
import { Section } from '@/shared/ui/Section';
import { StatTile } from '@/shared/ui/StatTile';
import { SearchField } from '@/shared/ui/SearchField';
import { AthleteTable } from '../components/AthleteTable';
import { NoAthletes } from '../components/NoAthletes';

function Team({ athletes, query }: { athletes: Athlete[]; query: string }): ReactElement {
  const { t, i18n } = useLingui();
  const waitingOf = useWaitingFeedback();
  const unreviewed = useInboxCount();
  const countOf = (...badges: Athlete['badge'][]): string =>
    String(athletes.filter(({ badge }) => badges.includes(badge)).length);
  const found = findAthletes(athletes, query, i18n.locale).map((athlete) => ({
    ...athlete,
    waitingFeedback: waitingOf(athlete.id),
  }));
  return (
    <>
      <View className="flex-row flex-wrap gap-2.5">
        <StatTile icon="people-outline" value={String(athletes.length)} label={t`On your team`} />
        <StatTile icon="calendar-outline" value={countOf('missed')} label={t`With missed workouts`} />
        <StatTile
          icon="barbell-outline"
          value={countOf('no_block', 'ending')}
          label={t`In need of a block`}
        />
        <StatTile icon="file-tray-outline" value={String(unreviewed)} label={t`Waiting feedback`} />
      </View>
      {found.length > 0 ? (
        <AthleteTable athletes={found} />
      ) : (
        <EmptyState icon="search-outline" title={t`No athlete has this name`} />
      )}
      <Section title={t`Competitions`}>
        <UpcomingCompetitions />
      </Section>
    </>
  );
}

export function TrackingScreen(): ReactElement {
  const { t } = useLingui();
  const athletes = useAthletes();
  const [query, setQuery] = useState('');
  const actions = (
    <>
      <SearchField className="w-72 shrink" label={t`Search athletes`} value={query} onChangeText={setQuery} />
      <Button
        compact
        icon="person-add-outline"
        label={t`Invite`}
        onPress={() => router.navigate('/invites')}
      />
    </>
  );
  return (
    <DeskPage title={t`Tracking`} actions={actions}>
      <InactivePlanNotice />
      <BrandReminder />
      <Loaded from={athletes}>
        {({ items }) => (items.length > 0 ? <Team athletes={items} query={query} /> : <NoAthletes />)}
      </Loaded>
    </DeskPage>
  );
}
