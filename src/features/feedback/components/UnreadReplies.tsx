import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Badge } from '@/shared/ui/Badge';
import { ListRow } from '@/shared/ui/ListRow';
import { Section } from '@/shared/ui/Section';
import { Text } from '@/shared/ui/Text';
import { threadHref } from '../hooks/feedback';
import { useUnreadReplies } from '../hooks/unread';

const ICONS = { text: 'chatbubble-outline', voice: 'mic-outline', annotation: 'pencil-outline' } as const;

/** One row for each thread, with its latest reply. Nothing when all are read. */
export function UnreadReplies(): ReactElement | null {
  const { t } = useLingui();
  const replies = useUnreadReplies();
  if (replies.length === 0) return null;
  return (
    <Section title={t`Unread replies`}>
      {replies.map((reply) => {
        const ofThread = replies.filter(
          ({ sessionId, exerciseId }) => sessionId === reply.sessionId && exerciseId === reply.exerciseId,
        );
        return (
          ofThread[0] === reply && (
            <ListRow
              key={reply.id}
              icon={ICONS[reply.type]}
              title={reply.exerciseName}
              trailing={<Badge variant="secondary" label={String(ofThread.length)} />}
              onPress={() => router.navigate(threadHref(reply, reply.feedbackId))}
            >
              <Text variant="small" tone="muted" numberOfLines={2}>
                {reply.text || (reply.type === 'voice' ? t`Voice note` : t`Drawing on your video`)}
              </Text>
            </ListRow>
          )
        );
      })}
    </Section>
  );
}
