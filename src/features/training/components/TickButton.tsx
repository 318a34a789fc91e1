import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useEffect, useState } from 'react';
import { Pressable } from 'react-native';
import { Icon } from '@/shared/ui/Icon';
import { SETTLE_MS } from '../hooks/useGuide';

const LOOKS = {
  done: { box: 'border-secondary bg-secondary', tone: 'onSecondary' },
  next: { box: 'border-primary-ink bg-raised', tone: 'primary' },
  later: { box: 'border-line bg-raised', tone: 'muted' },
} as const;

interface Props {
  number: number;
  isNext: boolean;
  /** Answers whether the set was taken. */
  onTick: () => boolean;
}

/** The next set scrolls under the thumb, where the second half of a double tap would log it too. */
function useHasJustBecomeNext(isNext: boolean): boolean {
  const [wasNext, setWasNext] = useState(isNext);
  useEffect(() => {
    if (isNext === wasNext) return;
    const timer = setTimeout(() => setWasNext(isNext), SETTLE_MS);
    return () => clearTimeout(timer);
  }, [isNext, wasNext]);
  return isNext && !wasNext;
}

/** Shows the tick by itself, so that a tap repaints this button alone before the set is written. */
export function TickButton({ number, isNext, onTick }: Props): ReactElement {
  const { t } = useLingui();
  const [isTicked, setIsTicked] = useState(false);
  const isHeld = useHasJustBecomeNext(isNext);
  const { box, tone } = LOOKS[isTicked ? 'done' : isNext ? 'next' : 'later'];
  return (
    <Pressable
      role="button"
      aria-label={isTicked ? t`Set ${number} done` : t`Log set ${number}`}
      disabled={isHeld}
      onPress={() => setIsTicked(onTick())}
      className={`h-[52px] w-[52px] items-center justify-center rounded-[14px] border-2 active:opacity-70 ${box}`}
    >
      <Icon name="checkmark" size={26} tone={tone} />
    </Pressable>
  );
}
