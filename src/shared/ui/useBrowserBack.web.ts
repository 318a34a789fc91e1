import { useEffect, useEffectEvent } from 'react';

const listeners: unknown[] = [];

/** Gives the browser's Back to the newest overlay, so that the screen under it stays, with what was typed. */
export function useBrowserBack(onBack: () => void): void {
  const goBack = useEffectEvent(onBack);
  useEffect(() => {
    function listener(event: NavigateEvent): void {
      if (listeners.at(-1) !== listener || event.navigationType !== 'traverse' || !event.userInitiated)
        return;
      event.preventDefault();
      goBack();
    }
    listeners.push(listener);
    // Older browsers lack the Navigation API.
    window.navigation?.addEventListener('navigate', listener);
    return () => {
      listeners.splice(listeners.indexOf(listener), 1);
      window.navigation?.removeEventListener('navigate', listener);
    };
  }, []);
}
