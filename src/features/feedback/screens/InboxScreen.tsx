import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { FlatList } from 'react-native';
import type { Feedback } from '@domain/feedback/schema';
import { useKindName } from '@/features/media';
import { InactivePlanNotice } from '@/features/subscription';
import { useMoment } from '@/shared/format/useMoment';
import { DeskPane, DeskSplit, useHasTwoPanes } from '@/shared/ui/DeskSplit';
import { EmptyState } from '@/shared/ui/EmptyState';
import { ListRow } from '@/shared/ui/ListRow';
import { Loaded } from '@/shared/ui/Loaded';
import { Notice } from '@/shared/ui/Notice';
import { Screen } from '@/shared/ui/Screen';
import { Text } from '@/shared/ui/Text';
import { LoggedSets } from '../components/LoggedSets';
import { threadHref } from '../hooks/feedback';
import { useInbox, useInboxCount } from '../hooks/inbox';
import { useRefetchOnLogs } from '../hooks/useRefetchOnLogs';
import { FeedbackThread } from '../components/FeedbackThread';

const ICONS = {
  video: 'videocam-outline',
  photo: 'image-outline',
  audio: 'mic-outline',
  text: 'chatbubble-outline',
} as const;

interface RowProps {
  item: Feedback;
  isCurrent: boolean;
  onPress: () => void;
}

function InboxRow({ item, ...row }: RowProps): ReactElement {
  const moment = useMoment({ namesToday: true });
  const kindName = useKindName();
  const kind = item.mediaType === 'text' ? [] : [kindName(item.mediaType)];
  return (
    <ListRow
      icon={ICONS[item.mediaType]}
      title={`${item.athleteName} · ${item.exerciseName}`}
      subtitle={[...kind, moment(item.createdAt)].join(' · ')}
      {...row}
    >
      {item.text ? (
        <Text variant="small" numberOfLines={2}>
          {item.text}
        </Text>
      ) : null}
      <LoggedSets sets={item.sets} />
    </ListRow>
  );
}

export function InboxScreen(): ReactElement {
  const { t } = useLingui();
  const inbox = useInbox();
  const unlisted = useInboxCount() - (inbox.data?.items.length ?? 0);
  useRefetchOnLogs(inbox.refetch, Boolean(inbox.data?.items.length));
  const hasTwoPanes = useHasTwoPanes();
  // Held whole, since a reply takes it out of the list while it is still open.
  const [chosen, setChosen] = useState<Feedback>();
  const open = (item: Feedback): void =>
    hasTwoPanes ? setChosen(item) : router.navigate(threadHref(item, item.id));
  const list = (
    <>
      <InactivePlanNotice />
      <Loaded from={inbox}>
        {({ items }) => (
          <FlatList
            data={items}
            keyExtractor={({ id }) => id}
            renderItem={({ item }) => (
              <InboxRow item={item} isCurrent={item.id === chosen?.id} onPress={() => open(item)} />
            )}
            extraData={chosen}
            contentContainerClassName="gap-2.5 pb-6"
            ListEmptyComponent={
              <EmptyState
                icon="checkmark-done-outline"
                title={t`Nothing to review`}
                hint={t`Videos, photos and notes from your athletes' workouts arrive here.`}
              />
            }
            ListFooterComponent={
              unlisted > 0 ? <Notice message={t`${unlisted} more will appear as you reply.`} /> : null
            }
          />
        )}
      </Loaded>
    </>
  );
  return hasTwoPanes ? (
    <DeskSplit
      title={t`Inbox`}
      list={list}
      detail={
        chosen && <FeedbackThread key={chosen.id} subject={chosen} openedId={chosen.id} Frame={DeskPane} />
      }
      placeholder={
        Boolean(inbox.data?.items.length) && (
          <EmptyState icon="videocam-outline" title={t`Choose what to review`} />
        )
      }
    />
  ) : (
    <Screen isTab title={t`Inbox`} scroll={false}>
      {list}
    </Screen>
  );
}
