import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { FlatList, ScrollView } from 'react-native';
import type { Discipline } from '@domain/disciplines';
import type { Exercise } from '@domain/exercises/library';
import { browsingOrder, nameKey, searchExercises } from '@domain/exercises/search';
import { useDisciplines } from '@/shared/format/useDisciplines';
import { Button } from '@/shared/ui/Button';
import { Chip } from '@/shared/ui/Chips';
import { EmptyState } from '@/shared/ui/EmptyState';
import { SearchField } from '@/shared/ui/SearchField';
import { useExercises } from '../hooks/exercises';
import { ExerciseRow } from './ExerciseRow';

interface Props {
  preferred?: Discipline;
  /** Turns the rows into checkboxes. */
  tickedIds?: string[];
  onChoose: (exercise: Exercise) => void;
  onCreate?: (name: string) => void;
}

export function ExerciseSearch({ preferred, tickedIds, onChoose, onCreate }: Props): ReactElement {
  const { t } = useLingui();
  const { choices } = useDisciplines();
  const { items } = useExercises().data;
  const [query, setQuery] = useState('');
  const [discipline, setDiscipline] = useState<Discipline>();

  const name = query.trim();
  const matching = searchExercises(browsingOrder(items, preferred), name);
  const found = matching.filter((exercise) => !discipline || exercise.discipline === discipline);
  const isNew =
    nameKey(name) !== '' && !matching.some((exercise) => nameKey(exercise.name) === nameKey(name));

  function chooseFirst(): void {
    if (name === '' || !found[0]) return;
    onChoose(found[0]);
    if (tickedIds) setQuery('');
  }

  return (
    <>
      <SearchField
        label={t`Search exercises`}
        selectTextOnFocus
        maxLength={80}
        blurOnSubmit={false}
        value={query}
        onChangeText={setQuery}
        onSubmitEditing={chooseFirst}
      />
      <ScrollView
        horizontal
        showsHorizontalScrollIndicator={false}
        keyboardShouldPersistTaps="handled"
        className="shrink-0 grow-0"
        contentContainerClassName="gap-1.5"
      >
        {choices.map(({ value, label }) => (
          <Chip
            key={value}
            label={label}
            selected={value === discipline}
            onPress={() => setDiscipline(value === discipline ? undefined : value)}
          />
        ))}
      </ScrollView>
      <FlatList
        data={found}
        extraData={tickedIds}
        keyExtractor={({ id }) => id}
        initialNumToRender={14}
        keyboardShouldPersistTaps="handled"
        contentContainerClassName="pb-4"
        renderItem={({ item }) => (
          <ExerciseRow
            exercise={item}
            position={tickedIds?.indexOf(item.id)}
            onPress={() => onChoose(item)}
          />
        )}
        ListEmptyComponent={<EmptyState icon="search-outline" title={t`No exercise found`} />}
        ListFooterComponent={
          onCreate && isNew ? (
            <Button
              className="mt-2.5"
              variant="dashed"
              icon="add"
              label={t`Create “${name}”`}
              onPress={() => onCreate(name)}
            />
          ) : null
        }
      />
    </>
  );
}
