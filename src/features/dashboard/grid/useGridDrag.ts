import { type DOMAttributes, type DragEvent, useState } from 'react';
import { changeWorkout, duplicateWorkout } from '@domain/blocks/edits';
import { type Cell, isSameCell } from '@domain/blocks/grid';
import type { EditBlock } from '@/features/blocks';
import { newId } from '@/lib/ids';
import { cellAround, isInEditor, workoutIdAround } from './cells';

const WORKOUT_TYPE = 'application/x-coaching-workout-id';
export const EXERCISE_TYPE = 'application/x-coaching-exercise-name';

interface Options {
  edit: EditBlock;
  onMoved: (cell: Cell) => void;
  onExercise: (name: string, cell: Cell, workoutId?: string) => void;
}

const isCopying = ({ altKey, ctrlKey }: DragEvent): boolean => altKey || ctrlKey;

function dayUnder({ target, dataTransfer }: DragEvent): Cell | undefined {
  const cell = cellAround(target);
  const isOurs = [WORKOUT_TYPE, EXERCISE_TYPE].some((type) => dataTransfer.types.includes(type));
  return isOurs && cell?.day && !isInEditor(target) ? cell : undefined;
}

/** Workouts are dragged between cells, and exercises in from the library. */
export function useGridDrag({ edit, onMoved, onExercise }: Options): {
  over?: Cell;
  handlers: DOMAttributes<HTMLElement>;
} {
  const [over, setOver] = useState<Cell>();

  function drop(event: DragEvent): void {
    const cell = dayUnder(event);
    setOver(undefined);
    if (!cell) return;
    event.preventDefault();
    const id = event.dataTransfer.getData(WORKOUT_TYPE);
    if (!id)
      return onExercise(event.dataTransfer.getData(EXERCISE_TYPE), cell, workoutIdAround(event.target));
    edit((latest) =>
      isCopying(event) ? duplicateWorkout(latest, id, cell, newId) : changeWorkout(latest, id, cell),
    );
    onMoved(cell);
  }

  return {
    over,
    handlers: {
      onDragStart({ target, dataTransfer }) {
        const id = workoutIdAround(target);
        if (id) dataTransfer.setData(WORKOUT_TYPE, id);
      },
      onDragOver(event) {
        const cell = dayUnder(event);
        if (cell) event.preventDefault();
        setOver((earlier) => (earlier && cell && isSameCell(earlier, cell) ? earlier : cell));
      },
      onDragLeave({ currentTarget, relatedTarget }) {
        if (!currentTarget.contains(relatedTarget as Node | null)) setOver(undefined);
      },
      onDrop: drop,
    },
  };
}
