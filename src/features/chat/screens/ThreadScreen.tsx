import { useLingui } from '@lingui/react/macro';
import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { EmptyState } from '@/shared/ui/EmptyState';
import { Loaded } from '@/shared/ui/Loaded';
import { Screen } from '@/shared/ui/Screen';
import { Conversation } from '../components/Conversation';
import { useThreads } from '../hooks/threads';

export function ThreadScreen(): ReactElement {
  const { t } = useLingui();
  const { id } = useLocalSearchParams<{ id: string }>();
  const threads = useThreads();
  const thread = threads.data?.items.find((each) => each.id === id);
  if (thread) return <Conversation key={id} thread={thread} Frame={Screen} />;
  return (
    <Screen title={t`Chat`}>
      <Loaded from={threads}>
        {() => (
          <EmptyState
            icon="chatbubbles-outline"
            title={t`You are not in this conversation`}
            hint={t`It was deleted, or you are no longer a member.`}
          />
        )}
      </Loaded>
    </Screen>
  );
}
