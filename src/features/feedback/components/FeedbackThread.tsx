import { useLingui } from '@lingui/react/macro';
import { type ComponentType, type ReactElement, type ReactNode, useRef, useState } from 'react';
import { FlatList } from 'react-native';
import type { FeedbackSubject } from '@domain/feedback/schema';
import { Composer } from '@/features/media';
import { InactivePlanNotice, usePlanActive } from '@/features/subscription';
import type { PaneProps } from '@/shared/ui/DeskSplit';
import { EmptyState } from '@/shared/ui/EmptyState';
import { Loaded } from '@/shared/ui/Loaded';
import { useMe } from '@/stores/me';
import { FeedbackCard } from './FeedbackCard';
import { LoggedSets } from './LoggedSets';
import { useFeedbackThread } from '../hooks/feedback';
import { useMarkRepliesRead } from '../hooks/unread';
import { useRefetchOnLogs } from '../hooks/useRefetchOnLogs';
import { useSendFeedback, useSendReply } from '../hooks/writes';

interface Props {
  subject: FeedbackSubject;
  openedId?: string;
  Frame: ComponentType<PaneProps>;
}

export function FeedbackThread({ subject, openedId, Frame }: Props): ReactElement {
  const { t } = useLingui();
  const { role, coachId } = useMe();
  const isCoach = role === 'coach';
  const mayReply = usePlanActive() && isCoach;
  const sendFeedback = useSendFeedback();
  const sendReply = useSendReply();
  const list = useRef<FlatList>(null);
  const thread = useFeedbackThread(subject);
  const { items = [], replies = [] } = thread.data ?? {};
  const [chosenId, setChosenId] = useState(openedId);
  const chosen = items.find(({ id }) => id === chosenId) ?? items.at(-1);
  const draftName = `${subject.sessionId}/${subject.exerciseId}`;
  useMarkRepliesRead(replies);
  useRefetchOnLogs(thread.refetch, isCoach);

  function composer(): ReactNode {
    if (coachId) {
      return (
        <Composer
          draftName={draftName}
          label={t`Add a note`}
          purpose="feedback"
          // An athlete who came to read a reply needs the room for it.
          tray={openedId ? 'folded' : 'open'}
          onSend={(composed) =>
            sendFeedback(subject, composed).then(() => list.current?.scrollToOffset({ offset: 0 }))
          }
        />
      );
    }
    if (!isCoach || !chosen) return null;
    if (!mayReply) return <InactivePlanNotice />;
    return (
      <Composer
        draftName={draftName}
        label={t`Your reply`}
        purpose="feedback"
        tray="none"
        onSend={({ text, mediaKey }) =>
          sendReply(chosen, mediaKey ? { type: 'voice', text, audioKey: mediaKey } : { type: 'text', text })
        }
      />
    );
  }

  const nothingYet = (
    <EmptyState
      icon="videocam-outline"
      title={t`No feedback yet`}
      hint={
        coachId
          ? t`Film a set, or send a photo, a voice note or a few words. Your coach replies here.`
          : undefined
      }
    />
  );
  // The item that was opened leads; otherwise the latest does.
  const shown = [...items].reverse().sort((a, b) => Number(b.id === openedId) - Number(a.id === openedId));
  return (
    <Frame
      title={subject.exerciseName}
      overline={(isCoach && chosen?.athleteName) || t`Feedback`}
      scroll={false}
      footer={composer()}
    >
      {thread.isPaused && !thread.data && coachId ? (
        nothingYet
      ) : (
        <Loaded from={thread}>
          {() => (
            <FlatList
              ref={list}
              tabIndex={0}
              data={shown}
              keyExtractor={({ id }) => id}
              keyboardShouldPersistTaps="handled"
              initialNumToRender={4}
              windowSize={5}
              contentContainerClassName="gap-2.5 pb-2.5"
              ListHeaderComponent={<LoggedSets sets={items[0]?.sets ?? []} />}
              ListEmptyComponent={nothingYet}
              renderItem={({ item }) => (
                <FeedbackCard
                  item={item}
                  replies={replies.filter(({ feedbackId }) => feedbackId === item.id)}
                  mayReply={mayReply}
                  choice={
                    mayReply && items.length > 1
                      ? { isChosen: item === chosen, choose: () => setChosenId(item.id) }
                      : undefined
                  }
                />
              )}
            />
          )}
        </Loaded>
      )}
    </Frame>
  );
}
