import { useLingui } from '@lingui/react/macro';
import { useEffect, useEffectEvent } from 'react';
import { clearArea, type Clip, pasteWorkouts, shifted, workoutsInArea } from '@domain/blocks/grid';
import type { Block } from '@domain/blocks/schema';
import { printWeek, printWorkout } from '@domain/notation/print';
import type { EditBlock } from '@/features/blocks';
import { useExerciseName } from '@/features/exercises';
import { newId } from '@/lib/ids';
import { toast } from '@/shared/ui/toast';
import { useMe } from '@/stores/me';
import { isCellItself } from './cells';
import type { GridCursor } from './useGridCursor';

const CLIP_TYPE = 'application/x-coaching-workouts+json';
const EVENTS = ['copy', 'cut', 'paste'] as const;

/** Workouts go to the system's clipboard twice: exactly, for any grid, and as notation, for any other program. */
export function useGridClipboard(
  block: Block,
  edit: EditBlock,
  { area }: GridCursor,
  pasteText: (text: string) => void,
): void {
  const { t } = useLingui();
  const { locale, units } = useMe();
  const nameOf = useExerciseName();

  function copy(data: DataTransfer, isCut: boolean): void {
    const workouts = workoutsInArea(block, area);
    if (workouts.length === 0) return;
    const options = { locale, units, nameOf };
    const weeks = [...new Set(workouts.map(({ week }) => week))];
    const parts =
      weeks.length > 1
        ? weeks.map((week) => printWeek({ ...block, workouts }, week, options))
        : workouts.map((workout) => printWorkout(workout, options));
    const clip: Clip = { origin: area.first, workouts, cutFrom: isCut ? block.id : undefined };
    data.setData('text/plain', parts.join('\n\n'));
    data.setData(CLIP_TYPE, JSON.stringify(clip));
    if (isCut) edit((latest) => clearArea(latest, area));
    else toast.success(t`Copied`);
  }

  function paste(data: DataTransfer): void {
    if (!data.types.includes(CLIP_TYPE)) return pasteText(data.getData('text/plain'));
    const clip = JSON.parse(data.getData(CLIP_TYPE)) as Clip;
    const workouts = shifted(clip.workouts, clip.origin, area.first);
    if (workouts) edit((latest) => pasteWorkouts(latest, { ...clip, workouts }, newId));
    else toast.error(t`From this cell, some of the copied workouts would fall outside the grid.`);
  }

  const handle = useEffectEvent((event: ClipboardEvent): void => {
    const { clipboardData: data, type } = event;
    if (!data || !isCellItself(document.activeElement)) return;
    event.preventDefault();
    if (type === 'paste') paste(data);
    else copy(data, type === 'cut');
  });

  // With no text selected, browsers send these events to the page and not to the focused cell.
  useEffect(() => {
    const listener = (event: ClipboardEvent): void => handle(event);
    EVENTS.forEach((name) => document.addEventListener(name, listener));
    return () => EVENTS.forEach((name) => document.removeEventListener(name, listener));
  }, []);
}
