import { useEffect } from 'react';
import type { Socket } from 'socket.io-client';
import { create } from 'zustand';
import { useAccount } from '../account/context';
import { connectRealtime } from './connect';

const useConnection = create<{ socket?: Socket }>(() => ({}));

/** Holds the account's one socket open. */
export function useRealtimeConnection(): void {
  const { token, queryClient } = useAccount();
  useEffect(() => {
    const connection = connectRealtime(token, queryClient);
    useConnection.setState({ socket: connection.socket });
    return () => {
      useConnection.setState({ socket: undefined });
      connection.close();
    };
  }, [token, queryClient]);
}

export function useSocket(): Socket | undefined {
  return useConnection(({ socket }) => socket);
}
