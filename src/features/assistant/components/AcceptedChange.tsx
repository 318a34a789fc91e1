import { useLingui } from '@lingui/react/macro';
import { hashKey } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Block } from '@domain/blocks/schema';
import type { EditBlock } from '@/features/blocks';
import { Button } from '@/shared/ui/Button';
import { Notice } from '@/shared/ui/Notice';
import { useConversation } from '../hooks/useConversation';

const programOf = ({ id, weeks, workouts }: Block): string => hashKey([id, weeks, workouts]);

/** Offers to take back the last accepted change, for as long as that would take back nothing else. */
export function AcceptedChange({ block, edit }: { block: Block; edit: EditBlock }): ReactElement | null {
  const { t } = useLingui();
  const { accepted } = useConversation();
  if (accepted?.after.id !== block.id || programOf(accepted.after) !== programOf(block)) return null;
  const { weeks, workouts } = accepted.before;
  return (
    <View className="flex-row items-center gap-2.5">
      <View className="flex-1">
        <Notice message={t`The assistant's change is in this block.`} />
      </View>
      <Button
        compact
        variant="secondary"
        icon="arrow-undo-outline"
        label={t`Undo this change`}
        onPress={() => edit((latest) => ({ ...latest, weeks, workouts }))}
      />
    </View>
  );
}
