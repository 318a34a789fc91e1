import type { ReactElement } from 'react';
import { View } from 'react-native';
import { ShowMore } from '@/shared/ui/ShowMore';

export const PAGE_SIZE = 30;

/** A column of rows, a page at a time. */
export function RowPages<Item>({
  items,
  children,
}: {
  items: Item[];
  children: (item: Item) => ReactElement;
}): ReactElement {
  return (
    <View className="gap-1.5">
      <ShowMore items={items} pageSize={PAGE_SIZE}>
        {(shown) => shown.map((item) => children(item))}
      </ShowMore>
    </View>
  );
}
