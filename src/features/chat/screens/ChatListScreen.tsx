import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { FlatList, View } from 'react-native';
import { byLatestActivity } from '@domain/chat/order';
import type { Thread } from '@domain/chat/schema';
import { useKindName } from '@/features/media';
import { SyncMark } from '@/features/sync';
import { useMoment } from '@/shared/format/useMoment';
import { Avatar } from '@/shared/ui/Avatar';
import { Badge } from '@/shared/ui/Badge';
import { Button } from '@/shared/ui/Button';
import { DeskPane, DeskSplit, useHasTwoPanes } from '@/shared/ui/DeskSplit';
import { EmptyState } from '@/shared/ui/EmptyState';
import { Icon } from '@/shared/ui/Icon';
import { ListRow } from '@/shared/ui/ListRow';
import { Loaded } from '@/shared/ui/Loaded';
import { Screen } from '@/shared/ui/Screen';
import { Text } from '@/shared/ui/Text';
import { useMe } from '@/stores/me';
import { GroupSheet } from '../components/GroupSheet';
import { useThreads } from '../hooks/threads';
import { Conversation } from '../components/Conversation';

interface RowProps {
  thread: Thread;
  isCurrent: boolean;
  onPress: () => void;
}

function ThreadRow({ thread, ...row }: RowProps): ReactElement {
  const { t } = useLingui();
  const me = useMe();
  const moment = useMoment();
  const kindName = useKindName();
  const { id, kind, name, unread, lastMessage: last } = thread;
  const content = last?.body ?? (last?.mediaType ? kindName(last.mediaType) : t`No messages yet`);
  const sender = last?.senderId === me.id ? t`You` : kind === 'group' && last?.senderName;
  const groupMark = (
    <View className="h-11 w-11 items-center justify-center rounded-full border border-line bg-raised">
      <Icon name="people-outline" tone="secondary" />
    </View>
  );
  return (
    <ListRow
      title={name}
      leading={kind === 'group' ? groupMark : <Avatar name={name} />}
      trailing={
        unread > 0 && (
          <View accessible role="img" aria-label={t`Unread: ${unread}`}>
            <Badge variant="secondary" label={unread > 99 ? '99+' : String(unread)} />
          </View>
        )
      }
      action={<SyncMark id={id} />}
      {...row}
    >
      <Text variant="small" tone={unread > 0 ? 'text' : 'muted'} numberOfLines={1}>
        {sender ? t`${sender}: ${content}` : content}
      </Text>
      {last && (
        <Text variant="caption" tone="muted">
          {moment(last.sentAt)}
        </Text>
      )}
    </ListRow>
  );
}

export function ChatListScreen(): ReactElement {
  const { t } = useLingui();
  const isCoach = useMe().role === 'coach';
  const threads = useThreads();
  const hasTwoPanes = useHasTwoPanes();
  const { threadId } = useLocalSearchParams<{ threadId?: string }>();
  const [isCreating, setCreating] = useState(false);
  const hint = isCoach
    ? t`Each athlete who joins you gets a conversation here.`
    : t`Join a coach to start talking.`;
  const chosen = hasTwoPanes ? threads.data?.items.find(({ id }) => id === threadId) : undefined;
  const open = (id: string): void =>
    hasTwoPanes ? router.setParams({ threadId: id }) : router.navigate(`/thread/${id}`);
  const newGroup = isCoach && (
    <Button
      compact={hasTwoPanes}
      variant="secondary"
      icon="people-outline"
      label={t`New group`}
      onPress={() => setCreating(true)}
    />
  );
  const list = (
    <>
      <Loaded from={threads}>
        {({ items }) => (
          <FlatList
            data={byLatestActivity(items)}
            extraData={chosen?.id}
            keyExtractor={({ id }) => id}
            renderItem={({ item }) => (
              <ThreadRow thread={item} isCurrent={item === chosen} onPress={() => open(item.id)} />
            )}
            contentContainerClassName="gap-2.5 pb-6"
            ListEmptyComponent={
              <EmptyState icon="chatbubbles-outline" title={t`No conversations yet`} hint={hint} />
            }
          />
        )}
      </Loaded>
      {isCreating && <GroupSheet onClose={() => setCreating(false)} />}
    </>
  );
  return hasTwoPanes ? (
    <DeskSplit
      title={t`Chat`}
      actions={newGroup}
      list={list}
      detail={chosen && <Conversation key={chosen.id} thread={chosen} Frame={DeskPane} />}
      placeholder={
        Boolean(threads.data?.items.length) && (
          <EmptyState icon="chatbubbles-outline" title={t`Choose a conversation`} />
        )
      }
    />
  ) : (
    <Screen isTab title={t`Chat`} scroll={false} footer={newGroup}>
      {list}
    </Screen>
  );
}
