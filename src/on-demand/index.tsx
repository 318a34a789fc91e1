import * as components from './components';
import type { OnDemand } from './types';

/** A phone has all of its code, and runs a module when it is first used. */
export const onDemand: OnDemand = (name) => components[name];
