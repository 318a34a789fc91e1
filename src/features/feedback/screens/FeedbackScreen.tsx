import { Redirect, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { Screen } from '@/shared/ui/Screen';
import { FeedbackThread } from '../components/FeedbackThread';

export function FeedbackScreen(): ReactElement {
  const { sessionId, prescribedItemId, exerciseId, exerciseName, itemId } =
    useLocalSearchParams<Record<string, string>>();
  if (!sessionId || !exerciseId || !exerciseName) return <Redirect href="/" />;
  return (
    <FeedbackThread
      subject={{ sessionId, prescribedItemId, exerciseId, exerciseName }}
      openedId={itemId}
      Frame={Screen}
    />
  );
}
