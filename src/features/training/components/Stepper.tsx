import { useLingui } from '@lingui/react/macro';
import type { ReactElement } from 'react';
import { Pressable, View } from 'react-native';
import { Icon } from '@/shared/ui/Icon';

const BUTTON = 'h-[44px] flex-1 items-center justify-center rounded-[14px] bg-raised active:opacity-60';

export function Stepper({
  name,
  onStep,
}: {
  name: string;
  onStep: (direction: 1 | -1) => void;
}): ReactElement {
  const { t } = useLingui();
  return (
    <View className="flex-row gap-[4px]">
      <Pressable
        role="button"
        aria-label={t`Decrease: ${name}`}
        onPress={() => onStep(-1)}
        className={BUTTON}
      >
        <Icon name="remove" />
      </Pressable>
      <Pressable role="button" aria-label={t`Increase: ${name}`} onPress={() => onStep(1)} className={BUTTON}>
        <Icon name="add" />
      </Pressable>
    </View>
  );
}
