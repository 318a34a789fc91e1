import NetInfo from '@react-native-community/netinfo';
import { focusManager, onlineManager } from '@tanstack/react-query';
import { create } from 'axios';
import { useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import { launched } from '@/shared/ui/launch';
import { SERVER_URL } from './server-url';

const PROBE_TIMEOUT_MS = 4000;
const PROBE_AGAIN_MS = 5000;

let probing: Promise<boolean> | undefined;
let nextProbe: ReturnType<typeof setTimeout> | undefined;

/** "Online" means that our server answers promptly. While it does not, this keeps asking. */
export function probeServer(): Promise<boolean> {
  clearTimeout(nextProbe);
  probing ??= create()
    .get<{ status?: string }>(`${SERVER_URL}/api/health`, { timeout: PROBE_TIMEOUT_MS })
    // A gym's Wi-Fi portal answers 200 to anything.
    .then(({ data }) => data.status === 'ok')
    .catch(() => false)
    .then((reachable) => {
      probing = undefined;
      onlineManager.setOnline(reachable);
      if (!reachable) nextProbe = setTimeout(probeServer, PROBE_AGAIN_MS);
      return reachable;
    });
  return probing;
}

export function watchConnection(): () => void {
  // Left alone, React Query would trust the browser's own events, and NetInfo would ask Google.
  onlineManager.setEventListener(() => undefined);
  NetInfo.configure({ reachabilityShouldRun: () => false });
  const stopNetwork = NetInfo.addEventListener(() => void launched.then(probeServer));
  const foreground = AppState.addEventListener('change', (state) => {
    focusManager.setFocused(state === 'active');
    if (state === 'active') void probeServer();
  });
  return () => {
    stopNetwork();
    foreground.remove();
    clearTimeout(nextProbe);
  };
}

export function useIsOnline(): boolean {
  return useSyncExternalStore(
    (listener) => onlineManager.subscribe(listener),
    () => onlineManager.isOnline(),
  );
}
