import { NavigationContext } from '@react-navigation/native';
import { createContext, useCallback, useContext, useSyncExternalStore } from 'react';

export const AppContext = createContext(null);

export const useActions = () => useContext(AppContext).actions;

/** The one way to read state. A screen that lies beneath another catches up when it is uncovered. */
export function useAppState(selector) {
  const { store } = useContext(AppContext);
  const navigation = useContext(NavigationContext);
  const subscribe = useCallback(
    (check) => {
      const stops = [
        store.subscribe(() => (navigation?.isFocused() ?? true) && check()),
        navigation?.addListener('focus', check),
      ];
      return () => stops.forEach((stop) => stop?.());
    },
    [store, navigation],
  );
  return useSyncExternalStore(subscribe, () => selector(store.getState()));
}
