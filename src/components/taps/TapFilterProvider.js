import { createContext, useContext, useLayoutEffect, useState } from 'react';

import { createTapFilter } from './tapFilter.js';

const TapFilterContext = createContext(null);

/** The filter never changes and holds no React state, so it redraws nothing. */
export function TapFilterProvider({ children }) {
  const [filter] = useState(() => createTapFilter(() => performance.now()));
  return <TapFilterContext value={filter}>{children}</TapFilterContext>;
}

export const useTapFilter = () => useContext(TapFilterContext);

/** For what replaces the controls under a finger: as it comes, as it goes, and when `key` changes. */
export function useNewScene(key) {
  const { noteChange } = useTapFilter();
  useLayoutEffect(() => {
    noteChange();
    return noteChange;
  }, [noteChange, key]);
}
