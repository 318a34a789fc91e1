import { useLingui } from '@lingui/react/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Reply } from '@domain/feedback/schema';
import { playTime } from '@domain/media/play-time';
import { MediaView, UploadMark } from '@/features/media';
import { SyncMark } from '@/features/sync';
import { useMoment } from '@/shared/format/useMoment';
import { Text } from '@/shared/ui/Text';

export function ReplyBubble({ reply }: { reply: Reply }): ReactElement {
  const { t } = useLingui();
  const moment = useMoment({ namesToday: true });
  const when = moment(reply.createdAt);
  const times = [...new Set(reply.annotations?.map(({ tSec }) => playTime(tSec)))].join(', ');
  return (
    <View className="gap-1.5 border-l-2 border-primary-ink pl-3">
      <Text variant="caption" tone="primary">{t`Coach · ${when}`}</Text>
      {times ? <Text variant="strong">{t`Drew on the video at ${times}`}</Text> : null}
      {reply.audioKey ? <MediaView mediaKey={reply.audioKey} kind="audio" /> : null}
      {reply.text ? <Text selectable>{reply.text}</Text> : null}
      {reply.audioKey ? (
        <UploadMark mediaKey={reply.audioKey} recordId={reply.id} />
      ) : (
        <SyncMark id={reply.id} />
      )}
    </View>
  );
}
