import { useMemo } from 'react';

import { catalogueName } from '../../i18n/catalogueName.js';
import { useAppState } from '../../state/hooks.js';

const byName = (a, b) => catalogueName(a).localeCompare(catalogueName(b));

/** The headers of the bundled and the own catalogues, and the states hidden by their errors. */
export function useShelf() {
  const shelf = useAppState((state) => state.shelf);
  return useMemo(() => {
    const entries = Object.entries(shelf).map(([stateId, entry]) => ({ stateId, ...entry }));
    const headers = (wanted) =>
      entries.flatMap(({ header, isBundled }) => (isBundled === wanted ? header : [])).sort(byName);
    const hidden = entries.filter(({ problems }) => problems);
    return { bundled: headers(true), own: headers(false), hidden };
  }, [shelf]);
}
