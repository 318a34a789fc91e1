import { useEffect } from 'react';
import type { Message } from '@domain/chat/schema';
import { useAccount } from '@/lib/account/context';
import { useSocket } from '@/lib/realtime/hooks';
import { latestMessagesKey, THREADS_KEY } from '../hooks/threads';

/** Keeps the unread counts current on every screen. */
export function ChatBackground(): null {
  const socket = useSocket();
  const { queryClient, user } = useAccount();
  useEffect(() => {
    const refresh = (queryKey: string[]): void => void queryClient.invalidateQueries({ queryKey });
    const onMessage = ({ threadId }: Message): void =>
      [THREADS_KEY, latestMessagesKey(threadId)].forEach(refresh);
    const onRead = ({ userId }: { userId: string }): void =>
      void (userId === user.id && refresh(THREADS_KEY));
    socket?.on('message:new', onMessage).on('message:read', onRead);
    return () => void socket?.off('message:new', onMessage).off('message:read', onRead);
  }, [socket, queryClient, user.id]);
  return null;
}
