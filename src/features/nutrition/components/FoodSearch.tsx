import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useDeferredValue, useState } from 'react';
import { FlatList, View } from 'react-native';
import { MAX_FOOD_NAME } from '@domain/nutrition/macros';
import type { Food } from '@domain/nutrition/schema';
import type { Searchable } from '@domain/nutrition/search';
import { Button } from '@/shared/ui/Button';
import { EmptyState } from '@/shared/ui/EmptyState';
import { IconButton } from '@/shared/ui/IconButton';
import { Notice } from '@/shared/ui/Notice';
import { Text } from '@/shared/ui/Text';
import { SearchField } from '@/shared/ui/SearchField';
import { type FoodSearch as Search, useFoodSearch } from '../hooks/useFoodSearch';
import { FoodRow } from './FoodRow';
import { BarcodeScanner } from './BarcodeScanner';

function SearchStatus({ foods, barcode, products }: Search): ReactElement | null {
  const { t } = useLingui();
  if (!products) {
    if (foods.length > 0) return null;
    return (
      <EmptyState
        icon="search-outline"
        title={t`What did you eat?`}
        hint={t`Type a name, or scan a barcode.`}
      />
    );
  }
  if (products.data) {
    if (foods.length > 0) return null;
    const title = barcode ? t`No product has this barcode` : t`No food found`;
    return (
      <EmptyState
        icon="search-outline"
        title={title}
        hint={t`Create it once from its label, and it will be here next time.`}
      />
    );
  }
  if (products.isPaused) return <Notice message={t`Branded products need a connection.`} />;
  if (!products.error) return <Notice message={t`Searching branded products…`} />;
  return (
    <>
      <Notice isError message={t`Branded products could not be searched.`} />
      <Button compact variant="secondary" label={t`Try again`} onPress={products.refetch} />
    </>
  );
}

interface Props {
  base: Searchable<Food>[];
  onPick: (food: Food) => void;
  /** Opens a custom food, or the start of a new one. */
  onEdit: (draft: Partial<Food>) => void;
}

export function FoodSearch({ base, onPick, onEdit }: Props): ReactElement {
  const { t } = useLingui();
  const [text, setText] = useState('');
  const [isScanning, setScanning] = useState(false);
  const query = useDeferredValue(text);
  const search = useFoodSearch(base, query);
  const { foods, barcode } = search;

  function enter(next: string): void {
    setText(next);
    setScanning(false);
  }

  function renderFood({ item: food }: { item: Food }): ReactElement {
    const { name } = food;
    return (
      <View className="flex-row items-center border-b border-line">
        <FoodRow food={food} grams={100} onPress={() => onPick(food)} />
        {food.source === 'custom' && (
          <IconButton
            icon="create-outline"
            tone="muted"
            label={t`Edit ${name}`}
            onPress={() => onEdit(food)}
          />
        )}
      </View>
    );
  }

  return (
    <>
      <View className="flex-row items-center gap-1.5">
        <SearchField
          // The keyboard would hide the recent foods, where there are any.
          autoFocus={foods.length === 0}
          label={t`Food or barcode`}
          className="flex-1"
          returnKeyType="search"
          maxLength={MAX_FOOD_NAME}
          value={text}
          onChangeText={enter}
        />
        <IconButton
          icon={isScanning ? 'close-circle-outline' : 'barcode-outline'}
          label={isScanning ? t`Stop scanning` : t`Scan a barcode`}
          tone="primary"
          onPress={() => setScanning(!isScanning)}
        />
      </View>
      {isScanning && <BarcodeScanner onScan={enter} />}
      <FlatList
        data={foods}
        keyExtractor={({ id }) => id}
        renderItem={renderFood}
        keyboardShouldPersistTaps="handled"
        keyboardDismissMode="on-drag"
        ListHeaderComponent={
          query.trim() === '' && foods.length > 0 ? (
            <Text variant="label" tone="muted" className="pt-1.5">{t`Your recent foods`}</Text>
          ) : null
        }
        ListFooterComponent={
          <View className="gap-4 py-4">
            <SearchStatus {...search} />
            <Button
              compact
              variant="dashed"
              icon="add"
              label={t`Create a food`}
              onPress={() => onEdit(barcode ? { barcode } : { name: text.trim() })}
            />
            <Text variant="caption" tone="muted">
              {t`Foods: Anses, Ciqual food composition table (Licence Ouverte 2.0). Products: Open Food Facts contributors (ODbL).`}
            </Text>
          </View>
        }
      />
    </>
  );
}
