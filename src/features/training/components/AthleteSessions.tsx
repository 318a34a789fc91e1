import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { FlatList, View } from 'react-native';
import { localDate } from '@domain/dates';
import { fromKg } from '@domain/loads';
import type { SessionLog } from '@domain/training/schema';
import type { Totals } from '@domain/training/totals';
import { useScoreText, useSessionHistory } from '@/features/logs';
import { useFormat } from '@/shared/format/useFormat';
import { Badge } from '@/shared/ui/Badge';
import { Button } from '@/shared/ui/Button';
import { EmptyState } from '@/shared/ui/EmptyState';
import { ListRow } from '@/shared/ui/ListRow';
import { Loaded } from '@/shared/ui/Loaded';
import { Text } from '@/shared/ui/Text';
import { useMe } from '@/stores/me';

function SessionLine({
  session,
  athleteId,
}: {
  session: SessionLog & { totals?: Totals };
  athleteId?: string;
}): ReactElement {
  const { t } = useLingui();
  const { units } = useMe();
  const format = useFormat();
  const scoreText = useScoreText();
  const { id, title, date, status, notes, scores = [], totals } = session;
  const { sets = 0, volumeKg = 0 } = totals ?? {};
  const facts = [
    format.date(date, date.slice(0, 4) === localDate().slice(0, 4) ? 'medium' : 'withYear'),
    sets > 0 && t`${plural(sets, { one: '# set', other: '# sets' })}`,
    volumeKg > 0 && `${format.number(fromKg(volumeKg, units), 0)}\u00a0${units}`,
  ];
  return (
    <ListRow
      title={title || t`Workout`}
      subtitle={facts.filter(Boolean).join(' · ')}
      trailing={status === 'started' && <Badge label={t`In progress`} />}
      onPress={() =>
        router.navigate({ pathname: '/session/[id]', params: { id, ...(athleteId && { athleteId }) } })
      }
    >
      {scores.map((score) => (
        <Text key={score.groupId} variant="small" tone="secondary">
          {scoreText(score)}
        </Text>
      ))}
      {notes ? (
        <Text variant="small" numberOfLines={2}>
          {notes}
        </Text>
      ) : null}
    </ListRow>
  );
}

interface Props {
  /** Left out for the signed-in athlete's own sessions. */
  athleteId?: string;
  /** Where it fills a screen. Otherwise it is part of a page that scrolls. */
  scrolls?: boolean;
}

export function AthleteSessions({ athleteId, scrolls }: Props): ReactElement {
  const { t } = useLingui();
  const history = useSessionHistory(athleteId);
  const drawLine = ({ item }: { item: SessionLog }): ReactElement => (
    <SessionLine key={item.id} session={item} athleteId={athleteId} />
  );
  const more = history.hasMore ? (
    <Button
      compact
      variant="secondary"
      label={t`Show earlier sessions`}
      busy={history.isLoadingMore}
      onPress={history.loadMore}
    />
  ) : null;
  return (
    <Loaded from={history}>
      {({ items }) => {
        if (items.length === 0) {
          return (
            <EmptyState
              icon="barbell-outline"
              title={t`No sessions yet`}
              hint={t`Workouts appear here as soon as they are started.`}
            />
          );
        }
        return scrolls ? (
          <FlatList
            data={items}
            contentContainerClassName="gap-2.5 pb-6"
            renderItem={drawLine}
            ListFooterComponent={more}
          />
        ) : (
          <View className="gap-2.5">
            {items.map((item) => drawLine({ item }))}
            {more}
          </View>
        );
      }}
    </Loaded>
  );
}
