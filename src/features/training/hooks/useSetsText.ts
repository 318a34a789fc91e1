import type { Effort } from '@domain/training/efforts';
import { useEffortText } from '@/features/logs';

const isPlainLift = ({ loadKg, reps, durationSec, distanceM, calories }: Effort): boolean =>
  Boolean(loadKg) && reps !== undefined && (durationSec ?? distanceM ?? calories) === undefined;

/** "100 kg × 5/5/4 · 90 kg × 8": a load that stays the same is said once, and ratings are left out. */
export function useSetsText(): (sets: Effort[]) => string {
  const effortText = useEffortText();
  return (sets) =>
    sets
      .map((set, index) => {
        const previous = sets[index - 1];
        if (previous && previous.loadKg === set.loadKg && [previous, set].every(isPlainLift))
          return `/${set.reps}`;
        return `${previous ? ' · ' : ''}${effortText({ ...set, rpe: undefined, rir: undefined })}`;
      })
      .join('');
}
