import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useDisciplines } from '@/shared/format/useDisciplines';
import { useFormat } from '@/shared/format/useFormat';
import { EmptyState } from '@/shared/ui/EmptyState';
import { ListRow } from '@/shared/ui/ListRow';
import { Loaded } from '@/shared/ui/Loaded';
import { useTeamCompetitions } from '../hooks/competitions';

export function UpcomingCompetitions(): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const { names } = useDisciplines();
  const competitions = useTeamCompetitions();
  return (
    <Loaded from={competitions}>
      {({ items }) => (
        <View className="gap-2.5">
          {items.length === 0 && (
            <EmptyState
              icon="trophy-outline"
              title={t`No upcoming competitions`}
              hint={t`Those that your athletes add will show here.`}
            />
          )}
          {items.map(({ id, athleteId, athleteName, name, type, date }) => (
            <ListRow
              key={id}
              title={name}
              subtitle={`${athleteName} · ${names[type]} · ${format.date(date, 'withYear')}`}
              onPress={() => router.navigate({ pathname: '/competition/[id]', params: { id, athleteId } })}
            />
          ))}
        </View>
      )}
    </Loaded>
  );
}
