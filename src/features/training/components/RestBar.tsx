import { useLingui } from '@lingui/react/macro';
import type { ReactElement } from 'react';
import { Pressable, View } from 'react-native';
import { extendTimer, pauseTimer, resumeTimer, type Timer } from '@domain/training/timers';
import { Icon } from '@/shared/ui/Icon';
import { Text } from '@/shared/ui/Text';
import { useSteady } from '../hooks/useSteady';
import { useIsTimerOver, useTimerReading } from '../hooks/useTimerReading';
import { Digits } from './Digits';
import { Meter } from './Meter';

const NUDGE_SEC = 15;

function Countdown({ timer }: { timer: Timer }): ReactElement {
  const { t } = useLingui();
  const { leftSec = 0 } = useTimerReading(timer, timer);
  return (
    <View className="flex-1 gap-1 pr-1.5">
      <Digits label={t`Rest`} seconds={leftSec} size="small" />
      <Meter share={leftSec / (timer.durationSec || 1)} />
    </View>
  );
}

interface ControlProps {
  label: string;
  onPress: () => void;
  children: ReactElement;
}

function Control({ label, onPress, children }: ControlProps): ReactElement {
  return (
    <Pressable
      role="button"
      aria-label={label}
      onPress={() => onPress()}
      className="h-[44px] min-w-[44px] items-center justify-center rounded-full bg-raised px-[4px] active:opacity-60"
    >
      {children}
    </Pressable>
  );
}

interface Props {
  timer: Timer;
  onChange: (timer: Timer | undefined) => void;
}

export function RestBar({ timer, onChange }: Props): ReactElement | null {
  const { t } = useLingui();
  const isPaused = timer.pausedAt !== undefined;
  const nudge = useSteady((seconds: number) => onChange(extendTimer(timer, seconds)));
  const togglePause = useSteady(() => onChange((isPaused ? resumeTimer : pauseTimer)(timer, Date.now())));
  if (useIsTimerOver(timer)) return null;
  // In pixels, so that the row still fits where the text is enlarged.
  return (
    <View className="flex-row items-center gap-[4px] rounded-control border border-line bg-card p-[6px] pl-[16px]">
      <Countdown timer={timer} />
      <Control label={t`15 seconds less`} onPress={() => nudge(-NUDGE_SEC)}>
        <Text variant="caption">{`−${NUDGE_SEC}`}</Text>
      </Control>
      <Control label={t`15 seconds more`} onPress={() => nudge(NUDGE_SEC)}>
        <Text variant="caption">{`+${NUDGE_SEC}`}</Text>
      </Control>
      <Control label={isPaused ? t`Resume the rest` : t`Pause the rest`} onPress={togglePause}>
        <Icon name={isPaused ? 'play-outline' : 'pause-outline'} />
      </Control>
      <Control label={t`Skip the rest`} onPress={() => onChange(undefined)}>
        <Icon name="play-skip-forward-outline" />
      </Control>
    </View>
  );
}
