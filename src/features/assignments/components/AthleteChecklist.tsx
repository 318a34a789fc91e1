import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { FlatList, Pressable, View } from 'react-native';
import { findAthletes } from '@domain/athletes/order';
import type { Athlete } from '@domain/athletes/schema';
import { useBlockProgressText } from '@/features/athletes';
import { Button } from '@/shared/ui/Button';
import { EmptyState } from '@/shared/ui/EmptyState';
import { Icon } from '@/shared/ui/Icon';
import { Section } from '@/shared/ui/Section';
import { Text } from '@/shared/ui/Text';
import { SearchField } from '@/shared/ui/SearchField';

const SEARCH_FROM = 8;

interface Props {
  athletes: Athlete[];
  chosen: string[];
  onChange: (chosen: string[]) => void;
  /** Scrolls with the list. */
  header: ReactElement;
  /** Closes what holds the list, before another screen opens. */
  onLeave?: () => void;
}

export function AthleteChecklist({ athletes, chosen, onChange, header, onLeave }: Props): ReactElement {
  const { t, i18n } = useLingui();
  const progressText = useBlockProgressText();
  const [query, setQuery] = useState('');
  const shown = findAthletes(athletes, query, i18n.locale);
  const shownIds = shown.map(({ id }) => id);
  const hasAll = shownIds.every((id) => chosen.includes(id));
  const mark = (ids: string[], isChosen: boolean): void =>
    onChange([...chosen.filter((id) => !ids.includes(id)), ...(isChosen ? ids : [])]);

  return (
    <FlatList
      data={shown}
      extraData={chosen}
      keyboardShouldPersistTaps="handled"
      contentContainerClassName="gap-1.5 pb-4"
      ListHeaderComponent={
        <View className="gap-4 pb-1">
          {header}
          <Section
            title={t`Athletes`}
            action={
              shown.length > 1 && (
                <Button
                  compact
                  variant="ghost"
                  label={hasAll ? t`Clear selection` : t`Select all`}
                  onPress={() => mark(shownIds, !hasAll)}
                />
              )
            }
          >
            {athletes.length >= SEARCH_FROM && (
              <SearchField label={t`Search athletes`} value={query} onChangeText={setQuery} />
            )}
          </Section>
        </View>
      }
      ListEmptyComponent={
        athletes.length > 0 ? (
          <EmptyState icon="search-outline" title={t`No athlete matches`} />
        ) : (
          <EmptyState
            icon="people-outline"
            title={t`No athletes yet`}
            hint={t`Invite one, then assign this block.`}
          >
            <Button
              compact
              variant="secondary"
              label={t`Invite`}
              onPress={() => {
                onLeave?.();
                router.navigate('/invites');
              }}
            />
          </EmptyState>
        )
      }
      renderItem={({ item }) => {
        const isChosen = chosen.includes(item.id);
        return (
          <Pressable
            role="checkbox"
            aria-checked={isChosen}
            onPress={() => mark([item.id], !isChosen)}
            className={`min-h-[58px] flex-row items-center gap-3 rounded-control border bg-card px-4 py-2.5 active:opacity-70 ${isChosen ? 'border-primary-ink' : 'border-line'}`}
          >
            <View className="flex-1">
              <Text variant="strong">{item.displayName}</Text>
              <Text variant="small" tone="muted">
                {progressText(item) ?? t`No block`}
              </Text>
            </View>
            <Icon
              size={26}
              name={isChosen ? 'checkmark-circle' : 'ellipse-outline'}
              tone={isChosen ? 'primary' : 'muted'}
            />
          </Pressable>
        );
      }}
    />
  );
}
