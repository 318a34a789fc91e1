import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import { setWeeks } from '@domain/blocks/edits';
import type { Block } from '@domain/blocks/schema';
import { useWaitingEntry } from '@/lib/outbox/hooks';
import { Button } from '@/shared/ui/Button';
import { IconButton } from '@/shared/ui/IconButton';
import { Screen } from '@/shared/ui/Screen';
import { openAssign } from '../hooks/useBlockActions';
import type { BlockEditor } from '../hooks/useBlockEditor';
import { BlockMenu } from './BlockMenu';
import { NotationSheet } from './NotationSheet';
import { SaveProblem } from './SaveProblem';
import { WeekEditor } from './WeekEditor';
import { WeekTabs } from './WeekTabs';

export function BlockWorkspace({ block, editor }: { block: Block; editor: BlockEditor }): ReactElement {
  const { t } = useLingui();
  const isWaiting = useWaitingEntry(block.id) !== undefined;
  const [chosenWeek, setWeek] = useState(1);
  const [day, setDay] = useState<number>();
  const [isTyping, setTyping] = useState(false);
  const { edit } = editor;
  const isEmpty = block.workouts.length === 0;
  const week = Math.min(chosenWeek, block.weeks);

  function addWeek(): void {
    edit((latest) => setWeeks(latest, latest.weeks + 1));
    setWeek(block.weeks + 1);
  }

  const actions = (
    <View className="-mr-0.5 flex-row">
      {editor.canRedo && <IconButton icon="arrow-redo-outline" label={t`Redo`} onPress={editor.redo} />}
      <IconButton
        icon="arrow-undo-outline"
        label={t`Undo`}
        disabled={!editor.canUndo}
        onPress={editor.undo}
      />
      <BlockMenu block={block} edit={edit} onDeleted={() => router.dismissTo('/programs')} />
    </View>
  );
  const footer = (
    <View className="flex-row flex-wrap gap-2.5">
      <Button
        className="grow basis-28"
        variant={isEmpty ? 'primary' : 'secondary'}
        icon="create-outline"
        label={t`Type it`}
        onPress={() => setTyping(true)}
      />
      <Button
        className="grow basis-28"
        variant={isEmpty ? 'secondary' : 'primary'}
        icon="people-outline"
        label={t`Assign`}
        onPress={() => openAssign(block.id)}
      />
    </View>
  );

  return (
    <Screen
      title={block.title}
      overline={isWaiting ? t`On this device` : t`Saved`}
      scroll={false}
      actions={actions}
      footer={footer}
    >
      <View className="flex-1 gap-2.5">
        <SaveProblem blockId={block.id} />
        <WeekTabs block={block} selected={week} onSelect={setWeek} onAdd={addWeek} />
        <WeekEditor
          key={week}
          block={block}
          week={week}
          edit={edit}
          firstDay={day}
          onUnfold={setDay}
          onSelectWeek={setWeek}
        />
      </View>
      {isTyping && (
        <NotationSheet block={block} edit={edit} scope={{ week }} onClose={() => setTyping(false)} />
      )}
    </Screen>
  );
}
