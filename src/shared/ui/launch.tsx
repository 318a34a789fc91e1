import type { ReactNode } from 'react';
import { create } from 'zustand';

const useHasLaunched = create(() => false);

/** Resolves once the first screen is on display. */
export const launched = new Promise<unknown>((resolve) => useHasLaunched.subscribe(resolve));

/** To be called when the first screen has been rendered. */
export function endLaunch(): void {
  requestAnimationFrame(() => setTimeout(() => useHasLaunched.setState(true)));
}

/** What the first frame can do without, and so need not wait for. */
export function AfterLaunch({ children }: { children: ReactNode }): ReactNode {
  return useHasLaunched() && children;
}
