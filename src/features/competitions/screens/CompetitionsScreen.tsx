import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { newId } from '@/lib/ids';
import { useToday } from '@/shared/format/useToday';
import { Button } from '@/shared/ui/Button';
import { Screen } from '@/shared/ui/Screen';
import { useMe } from '@/stores/me';
import { AthleteCompetitions } from '../components/AthleteCompetitions';
import { CompetitionSheet } from '../components/CompetitionSheet';

export function CompetitionsScreen(): ReactElement {
  const { t } = useLingui();
  const { id: athleteId } = useMe();
  const date = useToday();
  const [id, setId] = useState<string>();
  return (
    <Screen
      title={t`Competitions`}
      footer={<Button icon="add" label={t`Add a competition`} onPress={() => setId(newId())} />}
    >
      <AthleteCompetitions />
      {id && (
        <CompetitionSheet
          competition={{ id, athleteId, name: '', date, attempts: [], events: [] }}
          onClose={() => setId(undefined)}
          onSaved={() => {
            setId(undefined);
            router.navigate(`/competition/${id}`);
          }}
        />
      )}
    </Screen>
  );
}
