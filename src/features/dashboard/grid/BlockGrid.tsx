import { useLingui } from '@lingui/react/macro';
import { type MouseEvent, type ReactElement, useLayoutEffect, useRef, useState } from 'react';
import { setWeeks } from '@domain/blocks/edits';
import { type Cell, isSameCell } from '@domain/blocks/grid';
import { MAX_WEEKS } from '@domain/blocks/limits';
import type { Block } from '@domain/blocks/schema';
import type { EditBlock } from '@/features/blocks';
import { Button } from '@/shared/ui/Button';
import { CellEditor, type CellEditorHandle } from './CellEditor';
import { cellAround, DAYS, isInEditor, workoutIdAround } from './cells';
import { LibraryPane } from './LibraryPane';
import { SidePane, type SideTab } from './SidePane';
import { useGridClipboard } from './useGridClipboard';
import { useGridCursor } from './useGridCursor';
import { useGridDrag } from './useGridDrag';
import { useGridKeys } from './useGridKeys';
import { WeekMenu } from './WeekMenu';
import { WeekRow } from './WeekRow';

const DAY_STEPS = { previous: -1, next: 1 };

interface Opening {
  workoutId?: string;
  text?: string;
  /** Of several workouts on one day, the last instead of the first. */
  isLast?: boolean;
}

/** Days of rest are narrow, which leaves the room to the days that hold something. */
function columnsOf({ workouts }: Block): string {
  const widths = DAYS.map((day) =>
    workouts.some((workout) => workout.day === day) ? 'minmax(8.5rem, 3fr)' : 'minmax(3.5rem, 1fr)',
  );
  return ['3rem', ...widths].join(' ');
}

export function BlockGrid({ block, edit }: { block: Block; edit: EditBlock }): ReactElement {
  const { t } = useLingui();
  const grid = useRef<HTMLDivElement>(null);
  const editor = useRef<CellEditorHandle>(null);
  const search = useRef<HTMLInputElement>(null);
  const cursor = useGridCursor(grid, block.weeks);
  const [editing, setEditing] = useState<Opening>();
  const [isMenuOpen, setMenuOpen] = useState(false);
  const [tab, setTab] = useState<SideTab>(block.workouts.length > 0 ? 'library' : 'help');
  const [searchCount, setSearchCount] = useState(0);
  const { cell, area } = cursor;

  // The field may be drawn only now.
  useLayoutEffect(() => {
    if (searchCount > 0) search.current?.focus();
  }, [searchCount]);

  function open({ workoutId, text, isLast }: Opening, at: Cell = cell): void {
    if (at.day === 0 && text === undefined) return setMenuOpen(true);
    const target = { week: at.week, day: at.day || 1 };
    const held = block.workouts.filter((workout) => isSameCell(workout, target));
    cursor.moveTo(target);
    setEditing({ workoutId: workoutId ?? held.at(isLast ? -1 : 0)?.id, text });
  }

  function addExercise(name: string, at?: Cell, workoutId?: string): void {
    if (editor.current) editor.current.addLine(`${name} `);
    else open({ text: `${name} `, workoutId }, at);
  }

  function closeEditor(next?: 'previous' | 'next'): void {
    setEditing(undefined);
    cursor.moveTo({ week: cell.week, day: cell.day + (next ? DAY_STEPS[next] : 0) });
  }

  function searchLibrary(): void {
    setTab('library');
    setSearchCount(searchCount + 1);
  }

  function onClick({ target, shiftKey, detail }: MouseEvent): void {
    const clicked = cellAround(target);
    if (!clicked || editing || isInEditor(target)) return;
    const workoutId = workoutIdAround(target);
    cursor.moveTo(clicked, shiftKey ? cursor.anchor : undefined);
    const opens = clicked.day === 0 || detail > 1 || (isSameCell(clicked, cell) && !workoutId);
    if (opens && !shiftKey) open({ workoutId }, clicked);
  }

  const onKeyDown = useGridKeys({ block, edit, cursor, open, searchLibrary });
  const drag = useGridDrag({ edit, onMoved: cursor.moveTo, onExercise: addExercise });
  useGridClipboard(block, edit, cursor, (text) => open({ text }));

  const cellEditor = editing && (
    <CellEditor
      ref={editor}
      block={block}
      edit={edit}
      cell={cell}
      workoutId={editing.workoutId}
      firstText={editing.text}
      onClose={closeEditor}
    />
  );
  return (
    <div className="flex min-h-0 flex-1 gap-4 font-body text-text">
      <div className="min-w-0 flex-1 overflow-auto">
        <div
          ref={grid}
          role="grid"
          aria-label={block.title}
          aria-multiselectable
          onKeyDown={onKeyDown}
          onClick={onClick}
          {...drag.handlers}
          className="grid select-none [overflow-wrap:anywhere]"
          style={{ gridTemplateColumns: columnsOf(block) }}
        >
          <div
            role="row"
            className="sticky top-0 z-10 col-span-full grid grid-cols-subgrid whitespace-nowrap bg-page py-2 text-center font-strong text-xs uppercase text-muted"
          >
            <div role="columnheader">{t({ message: 'Wk', context: 'week' })}</div>
            {DAYS.map((day) => (
              <div key={day} role="columnheader">{t`Day ${day}`}</div>
            ))}
          </div>
          {Array.from({ length: block.weeks }, (_, index) => index + 1).map((week) => (
            <WeekRow
              key={week}
              week={week}
              workouts={block.workouts}
              cursorDay={week === cell.week ? cell.day : undefined}
              dropDay={week === drag.over?.week ? drag.over.day : undefined}
              selection={week >= area.first.week && week <= area.last.week ? area : undefined}
              editor={week === cell.week ? cellEditor : undefined}
            />
          ))}
        </div>
        {block.weeks < MAX_WEEKS && (
          <Button
            compact
            variant="dashed"
            icon="add"
            className="m-0.5"
            label={t`Add a week`}
            onPress={() => edit((latest) => setWeeks(latest, latest.weeks + 1))}
          />
        )}
      </div>
      <SidePane
        tab={tab}
        onTab={setTab}
        library={
          <LibraryPane
            ref={search}
            discipline={block.discipline}
            onPick={addExercise}
            onLeave={() => (editor.current ? editor.current.addLine('') : cursor.moveTo(cell))}
          />
        }
      />
      <WeekMenu
        block={block}
        edit={edit}
        week={cell.week}
        isOpen={isMenuOpen}
        onClose={() => setMenuOpen(false)}
      />
    </div>
  );
}
