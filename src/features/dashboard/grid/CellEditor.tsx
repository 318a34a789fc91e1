import { useLingui } from '@lingui/react/macro';
import {
  type KeyboardEvent,
  type ReactElement,
  type Ref,
  useEffect,
  useEffectEvent,
  useImperativeHandle,
  useLayoutEffect,
  useRef,
  useState,
} from 'react';
import { addWorkout } from '@domain/blocks/edits';
import type { Cell } from '@domain/blocks/grid';
import type { Block } from '@domain/blocks/schema';
import { applyReading } from '@domain/notation/scope';
import { type EditBlock, ProblemCard, useNotation } from '@/features/blocks';
import { newId } from '@/lib/ids';
import { useAskBeforeClosing } from '@/shared/forms/useAskBeforeClosing';
import { Button } from '@/shared/ui/Button';
import { Notice } from '@/shared/ui/Notice';
import { isInEditor } from './cells';

const MAX_SHOWN_PROBLEMS = 3;
const LAST_DAY_OPENING_RIGHT = 4;

export interface CellEditorHandle {
  addLine: (text: string) => void;
}

interface Props {
  block: Block;
  edit: EditBlock;
  cell: Cell;
  /** Missing for a new workout. */
  workoutId?: string;
  /** What was typed, pasted or picked to open it. */
  firstText?: string;
  onClose: (next?: 'previous' | 'next') => void;
  ref: Ref<CellEditorHandle>;
}

export function CellEditor({ block, edit, cell, workoutId, firstText, onClose, ref }: Props): ReactElement {
  const { t } = useLingui();
  const { week, day } = cell;
  // An empty cell is read as an empty workout, under an id that keeps its unapplied text across a reload.
  const scope = { workoutId: workoutId ?? `cell-${week}-${day}` };
  const isSaved = block.workouts.some(({ id }) => id === workoutId);
  const shown = isSaved
    ? block
    : addWorkout(block, { id: scope.workoutId, week, day, title: '', groups: [] });
  const { text, setText, reading, read, answer, isRestored, isOutdated, forget } = useNotation(shown, scope);
  const [untouched] = useState(text);
  const [wasRefused, setRefused] = useState(false);
  const [caret, setCaret] = useState(Infinity);
  const field = useRef<HTMLTextAreaElement>(null);
  const frame = useRef<HTMLDivElement>(null);
  // The line that is being typed is not wrong yet.
  const typedLine = text.slice(0, caret).split('\n').length;
  const problems = reading.problems.filter(({ line }) => wasRefused || line !== typedLine);

  function addLine(line: string): void {
    if (line) setText(`${text.trimEnd()}\n${line}`);
    field.current?.focus();
    field.current?.setSelectionRange(text.length, text.length);
  }

  function close(next?: 'previous' | 'next'): void {
    forget();
    onClose(next);
  }

  /** False where the editor stays open. */
  function apply(next?: 'previous' | 'next'): boolean {
    const final = read();
    if (final.problems.length > 0) {
      setRefused(true);
      return false;
    }
    const workouts = final.workouts.filter(({ title, groups }) => title !== '' || groups.length > 0);
    if (text !== untouched) edit((latest) => applyReading(latest, scope, { ...final, workouts }, newId));
    close(next);
    return true;
  }

  const cancel = useAskBeforeClosing(text !== untouched, close);

  function onKeyDown(event: KeyboardEvent): void {
    const { key, shiftKey, ctrlKey, metaKey, target } = event;
    if (key === 'Enter' && (ctrlKey || metaKey)) apply();
    // While something is wrong, Tab leads on to the buttons that mend it.
    if (key === 'Tab' && target === field.current && apply(shiftKey ? 'previous' : 'next'))
      event.preventDefault();
  }

  const start = useEffectEvent(() => {
    addLine(firstText ?? '');
    frame.current?.scrollIntoView({ block: 'nearest', inline: 'nearest' });
  });
  const applyOnLeaving = useEffectEvent((event: MouseEvent) => {
    const isInside = !event.target || isInEditor(event.target);
    if (!isInside && !apply()) event.preventDefault();
  });
  useImperativeHandle(ref, () => ({ addLine }));
  useLayoutEffect(() => start(), []);
  useEffect(() => {
    const listener = (event: MouseEvent): void => applyOnLeaving(event);
    document.addEventListener('mousedown', listener);
    return () => document.removeEventListener('mousedown', listener);
  }, []);

  return (
    <div
      ref={frame}
      data-editor
      onKeyDown={onKeyDown}
      // On release, because a dialog closes when Escape comes up.
      onKeyUp={({ key, target }) => key === 'Escape' && frame.current?.contains(target as Node) && cancel()}
      className={`absolute -top-0.5 z-20 flex w-[28rem] max-w-[70vw] scroll-mt-10 select-text flex-col gap-2.5 rounded-[14px] border-2 border-primary-ink bg-bar p-2.5 ${day > LAST_DAY_OPENING_RIGHT ? '-right-0.5' : '-left-0.5'}`}
    >
      <textarea
        ref={field}
        aria-label={t`Week ${week}, day ${day}`}
        aria-invalid={problems.length > 0}
        spellCheck={false}
        rows={Math.min(16, Math.max(7, text.split('\n').length + 1))}
        value={text}
        onChange={({ target }) => {
          setText(target.value);
          setRefused(false);
        }}
        onSelect={({ currentTarget }) => setCaret(currentTarget.selectionEnd)}
        className="resize-none rounded-xl bg-raised p-2.5 font-body text-[0.9375rem] leading-6 text-text outline-none"
      />
      {isRestored && <Notice message={t`This text was left unapplied earlier.`} />}
      {isOutdated && (
        <Notice
          isError
          message={t`This workout was changed after you began this text. Applying replaces it.`}
        />
      )}
      {problems.slice(0, MAX_SHOWN_PROBLEMS).map((found) => (
        <ProblemCard
          key={`${found.line} ${found.problem.code}`}
          found={found}
          discipline={block.discipline}
          onAnswer={(name, exerciseId) => {
            answer(name, exerciseId);
            field.current?.focus();
          }}
        />
      ))}
      <div className="flex items-center gap-1.5">
        <span className="flex-1 text-xs text-muted">{t`Tab applies and goes to the next day.`}</span>
        <Button compact variant="ghost" label={t`Cancel`} onPress={cancel} />
        <Button compact label={t`Apply`} onPress={apply} />
      </div>
    </div>
  );
}
