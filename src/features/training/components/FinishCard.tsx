import { useLingui } from '@lingui/react/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { fromKg } from '@domain/loads';
import { type BrokenBests, epley } from '@domain/training/records';
import type { SetLog } from '@domain/training/schema';
import { type SessionWithSets, useEffortText, useScoreText } from '@/features/logs';
import { useFormat } from '@/shared/format/useFormat';
import { useTheme } from '@/shared/theme/ThemeProvider';
import { BrandMark } from '@/shared/ui/BrandMark';
import { HeaderBackdrop } from '@/shared/ui/HeaderBackdrop';
import { Icon, type IconName } from '@/shared/ui/Icon';
import { Text } from '@/shared/ui/Text';
import { useMe } from '@/stores/me';
import { SessionTotals } from './SessionTotals';

function Feat({
  icon,
  label,
  value,
  detail,
}: {
  icon: IconName;
  label: string;
  value: string;
  detail?: string;
}): ReactElement {
  return (
    <View className="flex-row items-center gap-3">
      <View className="h-11 w-11 items-center justify-center rounded-full bg-secondary">
        <Icon name={icon} tone="onSecondary" />
      </View>
      <View className="flex-1">
        <Text variant="caption" tone="secondary">
          {label}
        </Text>
        <Text variant="heading">{value}</Text>
        {detail ? (
          <Text variant="small" tone="muted">
            {detail}
          </Text>
        ) : null}
      </View>
    </View>
  );
}

export function FinishCard({
  session,
  sets,
  records,
}: SessionWithSets & { records: BrokenBests<SetLog>[] }): ReactElement {
  const { t } = useLingui();
  const { name } = useTheme();
  const { displayName, units } = useMe();
  const format = useFormat();
  const effortText = useEffortText();
  const scoreText = useScoreText();
  return (
    <View className="overflow-hidden rounded-panel border border-line bg-page">
      <View className="gap-6 p-4">
        <HeaderBackdrop />
        <View className="flex-row items-center gap-2.5">
          <BrandMark size={44} maxWidth={130} />
          <Text variant="strong" className="flex-1">
            {name}
          </Text>
        </View>
        <View className="gap-0.5">
          <Text variant="label" tone="primary">
            {format.date(session.date, 'long')}
          </Text>
          <Text variant="title">{session.title || t`Workout`}</Text>
          <Text tone="muted">{displayName}</Text>
        </View>
      </View>
      <View className="gap-4 px-4 pb-4">
        <SessionTotals session={session} sets={sets} />
        {records.map(({ record: { id, exerciseName, loadKg, reps }, heaviest, strongest }) => {
          const estimate = `${format.number(fromKg(epley(strongest), units))}\u00a0${units}`;
          const load = format.load(heaviest.loadKg, units);
          return (
            <Feat
              key={id}
              icon="trophy-outline"
              label={t`New record: ${exerciseName}`}
              value={effortText({ loadKg, reps })}
              detail={[t`Estimated 1RM: ${estimate}`, heaviest.loadKg > loadKg && t`Heaviest: ${load}`]
                .filter(Boolean)
                .join(' · ')}
            />
          );
        })}
        {session.scores?.map((score) => (
          <Feat
            key={score.groupId}
            icon="stopwatch-outline"
            label={t`Score`}
            value={scoreText(score)}
            detail={score.label}
          />
        ))}
      </View>
      <View className="h-1.5 bg-primary" />
    </View>
  );
}
