import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import type { Block } from '@domain/blocks/schema';
import { ActionSheet, type MenuAction } from '@/shared/ui/ActionSheet';
import { IconButton } from '@/shared/ui/IconButton';
import { useBlockActions } from '../hooks/useBlockActions';
import type { EditBlock } from '../hooks/useBlockEditor';
import { EditDetailsSheet } from './EditDetailsSheet';
import { NotationSheet } from './NotationSheet';

interface Props {
  block: Block;
  edit: EditBlock;
  /** What only this editor offers. */
  extra?: MenuAction;
  onDeleted: () => void;
}

/** An editor's button for the block as a whole, and the sheets that it opens. */
export function BlockMenu({ block, edit, extra, onDeleted }: Props): ReactElement {
  const { t } = useLingui();
  const blockActions = useBlockActions();
  const [sheet, setSheet] = useState<'menu' | 'details' | 'text'>();
  const close = (): void => setSheet(undefined);
  return (
    <>
      <IconButton icon="ellipsis-horizontal" label={t`Block options`} onPress={() => setSheet('menu')} />
      {sheet === 'menu' && (
        <ActionSheet
          title={block.title}
          onClose={close}
          actions={[
            {
              label: t`Name, length and discipline`,
              icon: 'options-outline',
              onPress: () => setSheet('details'),
            },
            extra ?? false,
            {
              label: t`Edit the whole block as text`,
              icon: 'create-outline',
              onPress: () => setSheet('text'),
            },
            ...blockActions(block, block, onDeleted),
          ]}
        />
      )}
      {sheet === 'details' && <EditDetailsSheet block={block} edit={edit} onClose={close} />}
      {sheet === 'text' && <NotationSheet block={block} edit={edit} scope={{}} onClose={close} />}
    </>
  );
}
