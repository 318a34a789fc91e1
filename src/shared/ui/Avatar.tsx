import type { ReactElement } from 'react';
import { View } from 'react-native';
import { monogramOf } from '@domain/brand/monogram';
import { Text } from './Text';

/** A person's initials. Decoration only: write the name beside it. */
export function Avatar({ name }: { name: string }): ReactElement {
  return (
    <View
      aria-hidden
      className="h-11 w-11 items-center justify-center rounded-full border border-line bg-raised"
    >
      <Text
        variant="strong"
        tone="secondary"
        maxFontSizeMultiplier={1.2}
        className="web:text-[length:min(1rem,19px)]"
      >
        {monogramOf(name)}
      </Text>
    </View>
  );
}
