import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import type { Feedback, Reply } from '@domain/feedback/schema';
import { AnnotatedVideo, MediaView, UploadMark } from '@/features/media';
import { SyncMark } from '@/features/sync';
import { useWaitingEntry } from '@/lib/outbox/hooks';
import { useMoment } from '@/shared/format/useMoment';
import { Badge } from '@/shared/ui/Badge';
import { Button } from '@/shared/ui/Button';
import { Card } from '@/shared/ui/Card';
import { confirm } from '@/shared/ui/confirm';
import { IconButton } from '@/shared/ui/IconButton';
import { Text } from '@/shared/ui/Text';
import { useMe } from '@/stores/me';
import { useDeleteFeedback, useSendReply } from '../hooks/writes';
import { AnnotationSheet } from './AnnotationSheet';
import { ReplyBubble } from './ReplyBubble';

interface Props {
  item: Feedback;
  replies: Reply[];
  mayReply: boolean;
  /** Where a thread has several items: whether the coach's next reply goes to this one, and how to choose it. */
  choice?: { isChosen: boolean; choose: () => void };
}

export function FeedbackCard({ item, replies, mayReply, choice }: Props): ReactElement {
  const { t } = useLingui();
  const moment = useMoment({ namesToday: true });
  const deleteFeedback = useDeleteFeedback();
  const sendReply = useSendReply();
  const isOwn = useMe().id === item.athleteId;
  const isUnsent = useWaitingEntry(item.id) !== undefined;
  const [isDrawing, setDrawing] = useState(false);
  const { mediaKey, mediaType, width, height, durationSec } = item;
  const video =
    mediaKey && width && height && durationSec
      ? { mediaKey, video: { width, height, durationSec } }
      : undefined;
  const annotations = replies.flatMap((reply) => reply.annotations ?? []);

  async function remove(): Promise<void> {
    const question = {
      title: t`Delete this feedback?`,
      message: t`Its file and its replies are deleted too.`,
    };
    if (await confirm({ ...question, confirmLabel: t`Delete`, destructive: true }))
      await deleteFeedback(item);
  }

  return (
    <Card className={choice?.isChosen ? '!border-primary-ink' : ''}>
      <View className="min-h-7 flex-row items-center gap-1.5">
        <Text variant="caption" tone="muted" className="flex-1">
          {moment(item.createdAt)}
        </Text>
        {item.status === 'reviewed' ? (
          <Badge variant="secondary" icon="checkmark" label={t`Reviewed`} />
        ) : (
          !isUnsent && <Badge label={isOwn ? t`Sent` : t`To review`} />
        )}
        {isOwn && (
          <IconButton
            icon="trash-outline"
            tone="muted"
            label={t`Delete this feedback`}
            className="-my-2 -mr-2.5"
            onPress={remove}
          />
        )}
      </View>
      {video && annotations.length > 0 ? (
        <AnnotatedVideo {...video} annotations={annotations} className="h-96" />
      ) : (
        mediaKey &&
        mediaType !== 'text' && <MediaView mediaKey={mediaKey} kind={mediaType} className="h-72 w-full" />
      )}
      {item.text ? <Text selectable>{item.text}</Text> : null}
      {mediaKey ? <UploadMark mediaKey={mediaKey} recordId={item.id} /> : <SyncMark id={item.id} />}
      {replies.map((reply) => (
        <ReplyBubble key={reply.id} reply={reply} />
      ))}
      {mayReply && video && (
        <Button
          compact
          variant="secondary"
          icon="pencil-outline"
          label={t`Draw on the video`}
          onPress={() => setDrawing(true)}
        />
      )}
      {choice && !choice.isChosen && (
        <Button
          compact
          variant="ghost"
          icon="return-down-forward-outline"
          label={t`Reply to this one`}
          onPress={choice.choose}
        />
      )}
      {isDrawing && video && (
        <AnnotationSheet
          {...video}
          onClose={() => setDrawing(false)}
          onSend={(drawn) => {
            setDrawing(false);
            void sendReply(item, { type: 'annotation', annotations: drawn });
          }}
        />
      )}
    </Card>
  );
}
