import { createContext, useContext, useEffect } from 'react';

export const OnUncovered = createContext<() => void>(() => undefined);

/** For a sheet over a page's main button, which must not take the second half of the tap that closes it. */
export function useCovering(isOpen = true): void {
  const onUncovered = useContext(OnUncovered);
  useEffect(() => (isOpen ? onUncovered : undefined), [isOpen, onUncovered]);
}
