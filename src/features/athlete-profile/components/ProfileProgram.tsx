import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import type { Athlete } from '@domain/athletes/schema';
import { AthleteAssignments } from '@/features/assignments';
import { ListRow } from '@/shared/ui/ListRow';

export function ProfileProgram({ athlete }: { athlete: Athlete }): ReactElement {
  const { t } = useLingui();
  return (
    <>
      <AthleteAssignments athlete={athlete} />
      <ListRow
        icon="barbell-outline"
        title={t`Training maxes`}
        onPress={() => router.navigate(`/maxes?athleteId=${athlete.id}`)}
      />
    </>
  );
}
