import { useLingui } from '@lingui/react/macro';
import { memo, type ReactElement } from 'react';
import { Pressable, View } from 'react-native';
import type { Effort } from '@domain/training/efforts';
import type { SetLog } from '@domain/training/schema';
import { useEffortText } from '@/features/logs';
import { SyncMark } from '@/features/sync';
import { useWaitingEntry } from '@/lib/outbox/hooks';
import { Icon } from '@/shared/ui/Icon';
import { Text } from '@/shared/ui/Text';
import { haveEqualProps } from '../hooks/useSteady';

interface Props {
  set: Effort & Pick<SetLog, 'id' | 'setIndex'>;
  /** In the guided workout, where the tick stands in line with those of the sets to come. */
  isLarge?: boolean;
  /** Left out for a reader who may not correct the set. */
  onPress?: (id: string) => void;
}

export const DoneSetRow = memo(function DoneSetRow({ set, isLarge, onPress }: Props): ReactElement {
  const { t } = useLingui();
  const numbers = useEffortText()(set);
  const number = set.setIndex + 1;
  const isStuck = (useWaitingEntry(set.id)?.status ?? 'pending') !== 'pending';
  const row = `flex-row items-center gap-2.5 ${isLarge ? 'rounded-control border border-transparent bg-card p-[6px]' : 'min-h-11'}`;
  const content = (
    <>
      <Text variant="strong" tone="secondary" className="min-w-[20px] text-center">
        {number}
      </Text>
      <Text
        variant={isLarge ? 'heading' : 'strong'}
        maxFontSizeMultiplier={1.5}
        className={`flex-1 ${isLarge ? 'web:text-[length:min(1.25rem,6.5vw)]' : ''}`}
      >
        {numbers}
      </Text>
    </>
  );
  if (!onPress) return <View className={row}>{content}</View>;
  return (
    <View className="justify-center gap-1.5">
      <Pressable
        role="button"
        aria-label={t`Set ${number} done: ${numbers}`}
        onPress={() => onPress(set.id)}
        className={`${row} active:opacity-70`}
      >
        {content}
        <View
          className={`ml-[16px] items-center justify-center ${isLarge ? 'h-[52px] w-[52px] rounded-[14px] bg-secondary' : 'w-6'}`}
        >
          {isLarge ? (
            <Icon name="checkmark" size={26} tone="onSecondary" />
          ) : (
            <Icon name="create-outline" size={20} tone="muted" />
          )}
        </View>
      </Pressable>
      <View className={isStuck ? '' : `pointer-events-none absolute ${isLarge ? 'right-[66px]' : 'right-8'}`}>
        <SyncMark id={set.id} showSynced />
      </View>
    </View>
  );
}, haveEqualProps);
