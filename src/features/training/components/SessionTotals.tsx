import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { fromKg } from '@domain/loads';
import { clockText } from '@domain/training/timers';
import { totalsOf, trainingSeconds } from '@domain/training/totals';
import type { SessionWithSets } from '@/features/logs';
import { useFormat } from '@/shared/format/useFormat';
import { StatTile } from '@/shared/ui/StatTile';
import { useMe } from '@/stores/me';

export function SessionTotals({ session, sets }: SessionWithSets): ReactElement {
  const { t } = useLingui();
  const { units } = useMe();
  const format = useFormat();
  const { sets: count, volumeKg } = totalsOf(sets);
  const seconds = trainingSeconds(session, sets);
  return (
    <View className="flex-row flex-wrap gap-1.5">
      <StatTile value={String(count)} label={t`${plural(count, { one: 'Set', other: 'Sets' })}`} />
      <StatTile value={format.number(fromKg(volumeKg, units), 0)} label={t`Volume (${units})`} />
      {seconds !== undefined && <StatTile value={clockText(seconds)} label={t`Time`} />}
    </View>
  );
}
