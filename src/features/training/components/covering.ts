import { useEffect } from 'react';
import { create } from 'zustand';

/** Counts the sheets that have closed over a page's main button. */
export const useUncoverings = create(() => 0);

/** For such a sheet: the button must not take the second half of the tap that closes it. */
export function useCovering(isOpen = true): void {
  useEffect(() => (isOpen ? () => useUncoverings.setState((count) => count + 1) : undefined), [isOpen]);
}
