import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useDeferredValue, useMemo, useState } from 'react';
import { FlatList, View } from 'react-native';
import { byAttention, byName, withName } from '@domain/athletes/order';
import type { Athlete } from '@domain/athletes/schema';
import { Chips } from '@/shared/ui/Chips';
import { EmptyState } from '@/shared/ui/EmptyState';
import { SearchField } from '@/shared/ui/SearchField';
import { AthleteRow } from './AthleteRow';

const needsAttention = ({ badge }: Athlete): boolean => badge !== 'on_track';

export function AthleteList({ athletes }: { athletes: Athlete[] }): ReactElement {
  const { t, i18n } = useLingui();
  const [query, setQuery] = useState('');
  const settledQuery = useDeferredValue(query);
  const [isFiltered, setFiltered] = useState(false);
  const sorted = useMemo(() => byAttention(byName(athletes, i18n.locale)), [athletes, i18n.locale]);
  const flagged = sorted.filter(needsAttention);
  const [total, count] = [athletes.length, flagged.length];
  return (
    <FlatList
      data={withName(isFiltered ? flagged : sorted, settledQuery)}
      renderItem={({ item }) => <AthleteRow athlete={item} />}
      windowSize={5}
      keyboardShouldPersistTaps="handled"
      contentContainerClassName="gap-2.5 pb-4"
      ListHeaderComponent={
        <View className="gap-2.5">
          <SearchField label={t`Search athletes`} value={query} onChangeText={setQuery} />
          <Chips
            hideLabel
            label={t`Show`}
            value={isFiltered}
            onChange={setFiltered}
            choices={[
              { value: false, label: t`All (${total})` },
              { value: true, label: t`Need attention (${count})` },
            ]}
          />
        </View>
      }
      ListEmptyComponent={
        isFiltered && count === 0 ? (
          <EmptyState icon="checkmark-done-outline" title={t`Everyone is on track`} />
        ) : (
          <EmptyState
            icon="search-outline"
            title={t`No athlete matches`}
            hint={t`Check the spelling, or invite them.`}
          />
        )
      }
    />
  );
}
