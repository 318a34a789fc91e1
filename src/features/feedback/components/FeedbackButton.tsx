import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import type { FeedbackSubject } from '@domain/feedback/schema';
import { Button } from '@/shared/ui/Button';
import { useMe } from '@/stores/me';
import { threadHref, useFeedbackThread } from '../hooks/feedback';

/** Opens an exercise's thread. Only an athlete with a coach can start one. */
export function FeedbackButton(subject: FeedbackSubject): ReactElement | null {
  const { t } = useLingui();
  const { coachId } = useMe();
  const { items = [], replies = [] } = useFeedbackThread(subject).data ?? {};
  const count = items.length + replies.length;
  if (count === 0 && !coachId) return null;
  return (
    <Button
      compact
      variant="secondary"
      icon={count === 0 ? 'videocam-outline' : 'chatbubble-ellipses-outline'}
      label={count === 0 ? t`Add feedback` : t`Feedback (${count})`}
      onPress={() => router.navigate(threadHref(subject))}
    />
  );
}
