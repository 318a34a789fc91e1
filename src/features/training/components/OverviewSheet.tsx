import { useLingui } from '@lingui/react/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { SessionLog } from '@domain/training/schema';
import { useGroupTitle, usePrescriptionText } from '@/features/blocks';
import { Button } from '@/shared/ui/Button';
import { ListRow } from '@/shared/ui/ListRow';
import { Sheet } from '@/shared/ui/Sheet';
import { Text } from '@/shared/ui/Text';
import { useRun } from '@/stores/workout';
import { useDeleteSessionAfterAsking } from '../hooks/useDeleteSessionAfterAsking';
import { useAskForExactAlerts } from '../hooks/useExactAlerts';
import type { Guide } from '../hooks/useGuide';
import { useCovering } from './covering';

interface Props {
  session: SessionLog;
  guide: Guide;
  onClose: () => void;
}

export function OverviewSheet({ session, guide, onClose }: Props): ReactElement {
  const { t } = useLingui();
  const groupTitle = useGroupTitle();
  const prescriptionText = usePrescriptionText();
  const swaps = useRun((run) => run.swaps);
  const deleteSession = useDeleteSessionAfterAsking(session);
  const askForExactAlerts = useAskForExactAlerts();
  useCovering();
  return (
    <Sheet title={t`Overview`} onClose={onClose}>
      <View className="gap-1.5">
        {guide.stops.map(({ id, label, group, item, slots }) => {
          const done = slots.filter(({ state }) => state === 'done').length;
          return (
            <ListRow
              key={id}
              leading={
                <View className="min-w-[32px] items-center gap-0.5">
                  <Text variant="strong" tone="primary">
                    {label}
                  </Text>
                  <Text
                    variant="caption"
                    tone={done === slots.length ? 'secondary' : 'muted'}
                  >{`${done}/${slots.length}`}</Text>
                </View>
              }
              title={item ? (swaps[id] ?? item).exerciseName : groupTitle(group)}
              subtitle={
                item
                  ? prescriptionText(swaps[id] ? { sets: item.sets, reps: item.reps } : item, { group })
                  : group.items.map(({ exerciseName }) => exerciseName).join(', ')
              }
              onPress={() => {
                guide.goTo(id);
                onClose();
              }}
            />
          );
        })}
      </View>
      {askForExactAlerts && (
        <Button
          compact
          variant="ghost"
          icon="alarm-outline"
          label={t`Timer alerts on time`}
          onPress={askForExactAlerts}
        />
      )}
      <Button
        compact
        variant="danger"
        icon="trash-outline"
        label={t`Delete this session`}
        onPress={deleteSession}
      />
    </Sheet>
  );
}
