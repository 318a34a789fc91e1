import { onlineManager } from '@tanstack/react-query';
import { act, cleanup, renderRouter } from 'expo-router/testing-library';
// It keeps the timers that it finds as it loads, and those are fake inside renderRouter.
import 'socket.io-client';
import { deviceStore } from '@/lib/storage/device-store';
import { secretStore } from '@/lib/storage/secret-store';
import { useSignIn } from '@/stores/sign-in';
import type { TestUser } from '../client';

export const SERVER_URL = process.env.EXPO_PUBLIC_SERVER_URL as string;

/** Launches the real routes. Without a user, the device stays signed in or out as it was. */
export async function launchApp(initialUrl: string, as?: TestUser) {
  if (as) {
    await secretStore.setItem('token', as.token);
    await deviceStore.setItem('user', JSON.stringify(as.user));
  }
  onlineManager.setOnline(true);
  const view = renderRouter('./app', { initialUrl });
  // renderRouter turns fake timers on, and the server is real.
  jest.useRealTimers();
  await act(async () => undefined);
  return view;
}

/** Drops everything that is not in storage. */
export async function killApp() {
  cleanup();
  await useSignIn.getState().account?.close();
  useSignIn.setState({ account: undefined });
}
