import { useLingui } from '@lingui/react/macro';
import { useMutation } from '@tanstack/react-query';
import { type ComponentType, type ReactElement, useRef, useState } from 'react';
import { FlatList } from 'react-native';
import type { Thread } from '@domain/chat/schema';
import { Composer } from '@/features/media';
import { useErrorMessage } from '@/shared/format/useErrorMessage';
import { Button } from '@/shared/ui/Button';
import type { PaneProps } from '@/shared/ui/DeskSplit';
import { EmptyState } from '@/shared/ui/EmptyState';
import { IconButton } from '@/shared/ui/IconButton';
import { Loaded } from '@/shared/ui/Loaded';
import { toast } from '@/shared/ui/toast';
import { useMe } from '@/stores/me';
import { GroupSheet } from './GroupSheet';
import { MessageBubble } from './MessageBubble';
import { useMessages } from '../hooks/messages';
import { useMarkRead } from '../hooks/useMarkRead';
import { useSendMessage } from '../hooks/useSendMessage';

export function Conversation({
  thread,
  Frame,
}: {
  thread: Thread;
  Frame: ComponentType<PaneProps>;
}): ReactElement {
  const { t } = useLingui();
  const me = useMe();
  const errorMessage = useErrorMessage();
  const list = useRef<FlatList>(null);
  const messages = useMessages(thread.id);
  const send = useSendMessage(thread);
  const [isEditing, setEditing] = useState(false);
  const older = useMutation({
    mutationFn: messages.loadOlder,
    onError: (error) => toast.error(errorMessage(error)),
  });
  const isGroup = thread.kind === 'group';
  const count = thread.memberIds.length + 1;
  useMarkRead(thread, messages.upTo);

  return (
    <Frame
      title={thread.name}
      overline={isGroup ? t`Group of ${count}` : undefined}
      scroll={false}
      actions={
        isGroup &&
        me.role === 'coach' && (
          <IconButton icon="create-outline" label={t`Edit the group`} onPress={() => setEditing(true)} />
        )
      }
      footer={
        <Composer
          draftName={thread.id}
          label={t`Message`}
          purpose="chat"
          tray="folded"
          onSend={(composed) => send(composed).then(() => list.current?.scrollToOffset({ offset: 0 }))}
        />
      }
    >
      <Loaded from={messages}>
        {(shown) =>
          shown.length === 0 ? (
            <EmptyState
              icon="chatbubble-outline"
              title={t`No messages yet`}
              hint={t`Write the first one below.`}
            />
          ) : (
            <FlatList
              ref={list}
              inverted
              tabIndex={0}
              data={[...shown].reverse()}
              keyExtractor={({ id }) => id}
              keyboardShouldPersistTaps="handled"
              initialNumToRender={12}
              windowSize={5}
              onEndReached={() => messages.loadOlder && !older.isPending && !older.isError && older.mutate()}
              onEndReachedThreshold={0.5}
              ListFooterComponent={
                messages.loadOlder && (
                  <Button
                    compact
                    variant="ghost"
                    label={t`Earlier messages`}
                    busy={older.isPending}
                    onPress={older.mutate}
                  />
                )
              }
              renderItem={({ item }) => (
                <MessageBubble
                  message={item}
                  isOwn={item.senderId === me.id}
                  showsSender={isGroup && item.senderId !== me.id}
                />
              )}
            />
          )
        }
      </Loaded>
      {isEditing && <GroupSheet group={thread} onClose={() => setEditing(false)} />}
    </Frame>
  );
}
