import { lazyModule } from '../lazy-module';

/** With Reanimated they weigh 250 kB gzipped, and only three of a coach's screens use them. */
export const useGestureLibraries = lazyModule(() => import('./libraries'));
