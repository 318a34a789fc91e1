import { replaceEqualDeep } from '@tanstack/react-query';
import { useCallback, useLayoutEffect, useRef } from 'react';

// Each set that is ticked or synced rebuilds the workout's data. These keep what it left equal from being drawn again.

/** For `memo`: data is compared by value, and functions by identity. */
export function haveEqualProps<Props>(before: Props, after: Props): boolean {
  return replaceEqualDeep(before, after) === before;
}

/** One function for life, which calls the latest handler. For events only. */
export function useSteady<Args extends unknown[], Result>(
  handler: (...args: Args) => Result,
): (...args: Args) => Result {
  const latest = useRef(handler);
  useLayoutEffect(() => {
    latest.current = handler;
  });
  return useCallback((...args) => latest.current(...args), []);
}
