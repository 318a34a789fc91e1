import type * as components from './components';

export type Components = typeof components;

/** A silent component shows nothing while its code is missing. */
export type OnDemand = <Name extends keyof Components>(
  name: Name,
  options?: { isSilent: boolean },
) => Components[Name];
