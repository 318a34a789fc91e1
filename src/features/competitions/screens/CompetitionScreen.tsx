import { useLingui } from '@lingui/react/macro';
import { useLocalSearchParams } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import { liftsOf } from '@domain/competitions/attempts';
import type { Competition } from '@domain/competitions/schema';
import { useAthleteName } from '@/features/athletes';
import { SyncMark } from '@/features/sync';
import { useDisciplines } from '@/shared/format/useDisciplines';
import { useFormat } from '@/shared/format/useFormat';
import { Button } from '@/shared/ui/Button';
import { confirm } from '@/shared/ui/confirm';
import { EmptyState } from '@/shared/ui/EmptyState';
import { IconButton } from '@/shared/ui/IconButton';
import { Loaded } from '@/shared/ui/Loaded';
import { goBack } from '@/shared/ui/navigation';
import { Screen } from '@/shared/ui/Screen';
import { Text } from '@/shared/ui/Text';
import { useMe } from '@/stores/me';
import { CompetitionSheet } from '../components/CompetitionSheet';
import { MeetResults } from '../components/MeetResults';
import { RankedResults } from '../components/RankedResults';
import { useCompetitions, useCompetitionWriter } from '../hooks/competitions';
import { useEquipmentNames } from '../hooks/wording';

function CompetitionDetail({ competition }: { competition: Competition }): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const { names } = useDisciplines();
  const equipmentNames = useEquipmentNames();
  const { remove } = useCompetitionWriter();
  const [isEditing, setEditing] = useState(false);
  const { id, athleteId, type, name, date, bodyweightKg, equipment } = competition;
  const isOwn = useMe().id === athleteId;
  const athleteName = useAthleteName(athleteId);
  const facts = [
    athleteName && names[type],
    format.date(date, 'withYear'),
    type === 'powerlifting' && equipment && equipmentNames[equipment],
    bodyweightKg && format.load(bodyweightKg, 'kg'),
  ];

  async function askAndRemove(): Promise<void> {
    const question = {
      title: t`Delete this competition and its results?`,
      confirmLabel: t`Delete`,
      destructive: true,
    };
    if ((await confirm(question)) && (await remove(competition))) goBack();
  }

  return (
    <Screen
      overline={athleteName ?? names[type]}
      title={name}
      actions={
        isOwn && (
          <IconButton icon="create-outline" label={t`Edit competition`} onPress={() => setEditing(true)} />
        )
      }
    >
      <View className="flex-row flex-wrap items-center gap-2.5">
        <Text tone="muted" className="shrink">
          {facts.filter(Boolean).join(' · ')}
        </Text>
        <SyncMark id={id} />
      </View>
      {liftsOf(competition).length > 0 ? (
        <MeetResults competition={competition} onEdit={isOwn ? () => setEditing(true) : undefined} />
      ) : (
        <RankedResults competition={competition} canEdit={isOwn} />
      )}
      {isOwn && <Button compact variant="danger" label={t`Delete competition`} onPress={askAndRemove} />}
      {isEditing && (
        <CompetitionSheet
          competition={competition}
          onSaved={() => setEditing(false)}
          onClose={() => setEditing(false)}
        />
      )}
    </Screen>
  );
}

export function CompetitionScreen(): ReactElement {
  const { t } = useLingui();
  const { id, athleteId } = useLocalSearchParams<{ id: string; athleteId?: string }>();
  const competitions = useCompetitions(athleteId);
  const competition = competitions.data?.items.find((one) => one.id === id);
  if (competition) return <CompetitionDetail competition={competition} />;
  return (
    <Screen title={t`Competitions`}>
      <Loaded from={competitions}>
        {() => <EmptyState icon="trophy-outline" title={t`This competition was deleted`} />}
      </Loaded>
    </Screen>
  );
}
