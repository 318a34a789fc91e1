import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Athlete } from '@domain/athletes/schema';
import { useFormat } from '@/shared/format/useFormat';
import { Avatar } from '@/shared/ui/Avatar';
import { ListRow } from '@/shared/ui/ListRow';
import { Text } from '@/shared/ui/Text';
import { useBlockProgressText } from '../hooks/useBlockProgressText';
import { AthleteBadge } from './AthleteBadge';

export function AthleteRow({ athlete }: { athlete: Athlete }): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const progressText = useBlockProgressText();
  const date = athlete.lastSessionDate && format.date(athlete.lastSessionDate, 'short');
  return (
    <ListRow
      leading={<Avatar name={athlete.displayName} />}
      title={athlete.displayName}
      subtitle={progressText(athlete)}
      onPress={() => router.navigate(`/athlete/${athlete.id}`)}
    >
      <View className="flex-row flex-wrap items-center gap-x-2 gap-y-1 pt-1">
        <AthleteBadge athlete={athlete} />
        <Text variant="small" tone="muted">
          {date ? t`Last session ${date}` : t`No session yet`}
        </Text>
      </View>
    </ListRow>
  );
}
