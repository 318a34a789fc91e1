import type { Loadable } from '@/shared/ui/Loaded';
import * as libraries from './libraries';

export function useGestureLibraries(): Loadable<typeof libraries> {
  return { data: libraries, error: undefined, isPaused: false, refetch: () => undefined };
}
