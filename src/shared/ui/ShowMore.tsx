import { useLingui } from '@lingui/react/macro';
import { type ReactElement, type ReactNode, useState } from 'react';
import { Button } from './Button';

interface Props<Item> {
  items: Item[];
  pageSize: number;
  children: (shown: Item[]) => ReactNode;
}

/** Draws a long list a page at a time, where it sits in a screen that scrolls as a whole. */
export function ShowMore<Item>({ items, pageSize, children }: Props<Item>): ReactElement {
  const { t } = useLingui();
  const [count, setCount] = useState(pageSize);
  return (
    <>
      {children(items.slice(0, count))}
      {items.length > count && (
        <Button compact variant="ghost" label={t`Show more`} onPress={() => setCount(count + pageSize)} />
      )}
    </>
  );
}
