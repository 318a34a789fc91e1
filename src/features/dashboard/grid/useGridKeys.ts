import type { KeyboardEvent } from 'react';
import { type Cell, clearArea, moveWorkouts, shifted, workoutsInArea } from '@domain/blocks/grid';
import { DAYS_IN_WEEK } from '@domain/blocks/limits';
import type { Block } from '@domain/blocks/schema';
import type { EditBlock } from '@/features/blocks';
import { isCellItself } from './cells';
import type { GridCursor } from './useGridCursor';

interface Options {
  block: Block;
  edit: EditBlock;
  cursor: GridCursor;
  /** Opens the cursor's cell, with what was typed to open it. */
  open: (options: { text?: string; isLast?: boolean }) => void;
  searchLibrary: () => void;
}

function targetOf(key: string, { week, day }: Cell): Cell | undefined {
  const targets: Partial<Record<string, Cell>> = {
    ArrowUp: { week: week - 1, day },
    ArrowDown: { week: week + 1, day },
    ArrowLeft: { week, day: day - 1 },
    ArrowRight: { week, day: day + 1 },
    Home: { week, day: 1 },
    End: { week, day: DAYS_IN_WEEK },
  };
  return targets[key];
}

export function useGridKeys({
  block,
  edit,
  cursor,
  open,
  searchLibrary,
}: Options): (event: KeyboardEvent) => void {
  const { cell, anchor, area } = cursor;

  function carry(to: Cell): void {
    const [movedAnchor] = shifted([anchor, area.first, area.last], cell, to) ?? [];
    const moved = shifted(workoutsInArea(block, area), cell, to);
    if (!movedAnchor || !moved?.length) return;
    edit((latest) => moveWorkouts(latest, moved));
    cursor.moveTo(to, movedAnchor);
  }

  function actionFor({ key, shiftKey, altKey, ctrlKey, metaKey }: KeyboardEvent): (() => void) | undefined {
    const target = targetOf(key, cell);
    if (target && altKey) return () => carry(target);
    if (target)
      return () =>
        cursor.moveTo({ ...target, week: Math.min(target.week, block.weeks) }, shiftKey ? anchor : undefined);
    // AltGr, which French keyboards need for @ and #, arrives as Ctrl with Alt.
    if (metaKey || (ctrlKey && !altKey)) return undefined;
    if (key === 'Delete' || key === 'Backspace') return () => edit((latest) => clearArea(latest, area));
    if (key === 'Enter' || key === 'F2' || key === ' ') return () => open({ isLast: shiftKey });
    if (key === 'Escape') return () => cursor.moveTo(cell);
    if (key === '/') return searchLibrary;
    return key.length === 1 && cell.day > 0 ? () => open({ text: key }) : undefined;
  }

  return (event) => {
    const action = isCellItself(event.target) ? actionFor(event) : undefined;
    if (!action) return;
    event.preventDefault();
    action();
  };
}
