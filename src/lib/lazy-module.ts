import { useEffect } from 'react';
import { create } from 'zustand';
import type { Loadable } from '@/shared/ui/Loaded';
import { useIsOnline } from './api/connection';

/**
 * Makes a hook for code that a browser fetches on first use. Not `React.lazy`, which never tries again
 * after a failure, and holds a screen back for 300 ms once its fallback has shown.
 */
export function lazyModule<Module>(load: () => Promise<Module>): () => Loadable<Module> {
  const useOutcome = create<{ data?: Module; error?: unknown }>(() => ({}));
  return function useLazyModule() {
    const { data, error } = useOutcome();
    const isOnline = useIsOnline();
    useEffect(() => {
      if (data) return;
      useOutcome.setState({ error: undefined });
      load().then(
        (loaded) => useOutcome.setState({ data: loaded }),
        (failure: unknown) => useOutcome.setState({ error: failure }),
      );
    }, [data, isOnline]);
    // Online, the usual cause is a file that an update has replaced, which only a reload finds.
    return { data, error, isPaused: error !== undefined && !isOnline, refetch: () => location.reload() };
  };
}
