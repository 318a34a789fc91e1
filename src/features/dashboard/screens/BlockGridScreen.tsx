import { useLingui } from '@lingui/react/macro';
import { router, useIsFocused, useLocalSearchParams } from 'expo-router';
import { type ReactElement, useState } from 'react';
import type { Block } from '@domain/blocks/schema';
import { AssignSheet } from '@/features/assignments';
import { AcceptedChange } from '@/features/assistant';
import {
  type BlockEditor,
  BlockMenu,
  SaveProblem,
  useBlockEditor,
  useBlockSubtitle,
} from '@/features/blocks';
import { useWaitingEntry } from '@/lib/outbox/hooks';
import { Button } from '@/shared/ui/Button';
import { DeskPage } from '@/shared/ui/DeskPage';
import { IconButton } from '@/shared/ui/IconButton';
import { Loaded } from '@/shared/ui/Loaded';
import { Text } from '@/shared/ui/Text';
import { BlockGrid } from '../grid/BlockGrid';
import { useUndoKeys } from '../grid/useUndoKeys';

function Workspace({ block, editor }: { block: Block; editor: BlockEditor }): ReactElement {
  const { t } = useLingui();
  const subtitle = useBlockSubtitle();
  const isWaiting = useWaitingEntry(block.id) !== undefined;
  const [isAssigning, setAssigning] = useState(false);
  const { edit } = editor;
  useUndoKeys(editor);

  const actions = (
    <>
      <Text variant="small" tone="muted">
        {isWaiting ? t`On this device` : t`Saved`}
      </Text>
      <IconButton
        icon="arrow-undo-outline"
        label={t`Undo`}
        disabled={!editor.canUndo}
        onPress={editor.undo}
      />
      <IconButton
        icon="arrow-redo-outline"
        label={t`Redo`}
        disabled={!editor.canRedo}
        onPress={editor.redo}
      />
      <BlockMenu
        block={block}
        edit={edit}
        extra={{
          label: t`Change it with the assistant`,
          icon: 'sparkles-outline',
          onPress: () => router.navigate(`/dashboard/assistant?blockId=${block.id}`),
        }}
        onDeleted={() => router.replace('/dashboard/programming')}
      />
      <Button compact icon="people-outline" label={t`Assign`} onPress={() => setAssigning(true)} />
    </>
  );
  return (
    <DeskPage title={block.title} overline={subtitle(block)} actions={actions} scroll={false}>
      <SaveProblem blockId={block.id} />
      <AcceptedChange block={block} edit={edit} />
      <BlockGrid block={block} edit={edit} />
      {isAssigning && <AssignSheet blockId={block.id} onClose={() => setAssigning(false)} />}
    </DeskPage>
  );
}

function OneBlock({ id }: { id: string }): ReactElement | null {
  const { t } = useLingui();
  const editor = useBlockEditor(id);
  // A screen under another stays mounted, and must not go on answering the keyboard.
  if (!useIsFocused()) return null;
  if (editor.block.data) return <Workspace block={editor.block.data} editor={editor} />;
  return (
    <DeskPage title={t`Programming`}>
      <Loaded from={editor.block}>{() => null}</Loaded>
    </DeskPage>
  );
}

export function BlockGridScreen(): ReactElement {
  const { id } = useLocalSearchParams<{ id: string }>();
  return <OneBlock key={id} id={id} />;
}
