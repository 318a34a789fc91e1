import { createContext } from 'react';

/** True for a page that the sidebar has left far back in the history. It keeps its place, and draws nothing. */
export const LeftBehind = createContext(false);
