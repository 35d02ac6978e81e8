import { createNavigationContainerRef } from '@react-navigation/native';

/** The one way for an action to change the screen. Moves wait until the screens are mounted. */
export function createNavigator() {
  const ref = createNavigationContainerRef();
  const waiting = [];
  const whenReady =
    (move) =>
    (...target) =>
      void (ref.isReady() ? move(...target) : waiting.push(() => move(...target)));

  return {
    ref,
    onReady: () => waiting.splice(0).forEach((move) => move()),
    currentScreen: () => (ref.isReady() ? ref.getCurrentRoute().name : null),

    open: whenReady((name, params) => ref.navigate(name, params, { pop: true })),

    /** Back then leads to the tabs, never into an exam's intro or a finished exam. */
    openOverTabs: whenReady((name, params) => {
      const [tabs] = ref.getRootState().routes;
      ref.resetRoot({ index: 1, routes: [tabs, { name, params }] });
    }),

    /** Closes every screen. Screens that are not mounted yet start in the right place anyway. */
    restart(name) {
      waiting.length = 0;
      if (ref.isReady()) ref.resetRoot({ index: 0, routes: [{ name }] });
    },
  };
}
