import { useEffect, useState } from 'react';

/** Whether this long has passed since the caller was first drawn, and since `phase` last changed. */
export function useHasPassed(ms: number, phase = ''): boolean {
  const [passedIn, setPassedIn] = useState<string>();
  useEffect(() => {
    const timer = setTimeout(() => setPassedIn(phase), ms);
    return () => clearTimeout(timer);
  }, [ms, phase]);
  return passedIn === phase;
}
