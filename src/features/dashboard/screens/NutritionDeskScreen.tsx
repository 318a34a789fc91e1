import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { FlatList, Pressable, ScrollView, View } from 'react-native';
import type { Athlete } from '@domain/athletes/schema';
import { findAthletes } from '@domain/athletes/order';
import { useAthletes } from '@/features/athletes';
import { AthleteBody } from '@/features/body';
import { AthleteNutrition } from '@/features/nutrition';
import { Avatar } from '@/shared/ui/Avatar';
import { DeskPage } from '@/shared/ui/DeskPage';
import { Loaded } from '@/shared/ui/Loaded';
import { SearchField } from '@/shared/ui/SearchField';
import { Text } from '@/shared/ui/Text';
import { NoAthletes } from '../components/NoAthletes';

function Panes({ athletes }: { athletes: Athlete[] }): ReactElement {
  const { t, i18n } = useLingui();
  const { athleteId } = useLocalSearchParams<{ athleteId?: string }>();
  const [query, setQuery] = useState('');
  const chosen = athletes.find(({ id }) => id === athleteId) ?? athletes[0];
  if (!chosen) return <NoAthletes />;
  return (
    <View className="flex-1 gap-6 md:flex-row">
      <View className="max-h-48 gap-2.5 md:max-h-none md:w-60">
        <SearchField label={t`Search athletes`} value={query} onChangeText={setQuery} />
        <FlatList
          role="radiogroup"
          aria-label={t`Athletes`}
          data={findAthletes(athletes, query, i18n.locale)}
          extraData={chosen.id}
          keyExtractor={({ id }) => id}
          renderItem={({ item: { id, displayName } }) => (
            <Pressable
              role="radio"
              aria-label={displayName}
              aria-checked={id === chosen.id}
              onPress={() => router.setParams({ athleteId: id })}
              className={`flex-row items-center gap-3 rounded-control border p-2 active:opacity-70 ${id === chosen.id ? 'border-primary-ink bg-card' : 'border-transparent hover:bg-card'}`}
            >
              <Avatar name={displayName} />
              <Text variant="strong" numberOfLines={2} className="flex-1">
                {displayName}
              </Text>
            </Pressable>
          )}
        />
      </View>
      <ScrollView
        key={chosen.id}
        tabIndex={0}
        className="flex-1"
        contentContainerClassName="flex-row flex-wrap items-start gap-6"
      >
        <View className="shrink grow-[3] basis-96">
          <AthleteNutrition athleteId={chosen.id} />
        </View>
        <View className="shrink grow-[2] basis-72">
          <AthleteBody athleteId={chosen.id} />
        </View>
      </ScrollView>
    </View>
  );
}

export function NutritionDeskScreen(): ReactElement {
  const { t } = useLingui();
  return (
    <DeskPage title={t`Nutrition`} scroll={false}>
      <Loaded from={useAthletes()}>{({ items }) => <Panes athletes={items} />}</Loaded>
    </DeskPage>
  );
}
