import { useLingui } from '@lingui/react/macro';
import { memo, type ReactElement, useContext, useEffect, useRef, useState } from 'react';
import { View } from 'react-native';
import type { Measure, Typed } from '@domain/training/efforts';
import type { Slot } from '@domain/training/order';
import { Button } from '@/shared/ui/Button';
import { Notice } from '@/shared/ui/Notice';
import { Text } from '@/shared/ui/Text';
import type { OpenSet } from '../hooks/useExerciseLog';
import { useFieldRules } from '../hooks/useFieldRules';
import { haveEqualProps } from '../hooks/useSteady';
import { DoubleTapGuard } from './DoubleTapGuard';
import { KeepInView } from './keep-in-view';
import { NumberCell } from './NumberCell';
import { type Rating, RatingChips } from './RatingChips';
import { Stepper } from './Stepper';
import { TickButton } from './TickButton';

interface Props extends OpenSet {
  slot: Slot;
  measures: Measure[];
  /** The set to do now: it has steppers and ratings. */
  isNext: boolean;
  onType: (slot: Slot, typed: Typed) => void;
  onTick: (slot: Slot) => boolean;
  onSkip: (slot: Slot) => void;
}

export const OpenSetRow = memo(function OpenSetRow({
  slot,
  measures,
  isNext,
  offered,
  typed,
  effort,
  problems,
  onType,
  onTick,
  onSkip,
}: Props): ReactElement {
  const { t } = useLingui();
  const { labels, text, step } = useFieldRules();
  const number = slot.setIndex + 1;
  const [rating, setRating] = useState<Rating>();
  const keepInView = useContext(KeepInView);
  const row = useRef<View>(null);
  const problem = measures.flatMap((field) =>
    problems?.[field] ? `${labels[field]} – ${problems[field]}` : [],
  )[0];
  const isAfterFirst = isNext && number > 1;
  useEffect(() => {
    if (isAfterFirst || problem || rating) keepInView(row.current);
  }, [isAfterFirst, problem, rating, keepInView]);

  return (
    <View
      ref={row}
      className={`gap-[6px] rounded-control border p-[6px] ${isNext ? 'border-primary-ink bg-card' : 'border-transparent'}`}
    >
      <View className="flex-row gap-[6px]">
        <View className="h-[52px] min-w-[20px] items-center justify-center">
          <Text variant="strong" tone={isNext ? 'primary' : 'muted'}>
            {number}
          </Text>
        </View>
        {measures.map((field) => {
          const name = labels[field];
          return (
            <View key={field} className="min-w-0 flex-1 gap-[6px]">
              <NumberCell
                field={field}
                label={t`${name}, set ${number}`}
                text={typed[field] ?? text(field, offered[field])}
                isInvalid={problems?.[field] !== undefined}
                onChange={(value) => onType(slot, { [field]: value })}
                onFocus={() => keepInView(row.current)}
              />
              {isNext && (
                <Stepper
                  name={name}
                  onStep={(direction) => onType(slot, { [field]: step(field, effort[field], direction) })}
                />
              )}
            </View>
          );
        })}
        <TickButton number={number} isNext={isNext} onTick={() => onTick(slot)} />
      </View>
      {problem ? <Notice isError message={problem} /> : null}
      {isNext && (
        <View className="flex-row flex-wrap items-center">
          {(['rpe', 'rir'] as const).map((kind) => (
            <Button
              key={kind}
              compact
              variant={kind === rating ? 'secondary' : 'ghost'}
              label={`${labels[kind]} ${typed[kind] ?? ''}`.trim()}
              onPress={() => setRating(kind === rating ? undefined : kind)}
            />
          ))}
          <DoubleTapGuard className="ml-auto">
            <Button compact variant="ghost" label={t`Skip set`} onPress={() => onSkip(slot)} />
          </DoubleTapGuard>
        </View>
      )}
      {isNext && rating && (
        <RatingChips
          hideLabel
          rating={rating}
          value={effort[rating]}
          onChange={(value) => {
            onType(slot, { [rating]: value });
            setRating(undefined);
          }}
        />
      )}
    </View>
  );
}, haveEqualProps);
