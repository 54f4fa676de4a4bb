import { useNavigationState, useRoute } from '@react-navigation/native';
import { type ReactNode, useContext, useLayoutEffect, useState } from 'react';
import { Provider } from 'react-redux';
import { ScreenFocusContext } from '@/hooks/useCloseWithScreen';
import type { AppStore } from '@/store/createStore';
import { useAppStore } from '@/store/hooks';
import { Layer } from './Layer';

const PAUSE_MS = { hidden: 700, covered: 120 };

/** The same store, but its subscribers hear of changes only while it is being followed. */
function followable(store: AppStore) {
  const listeners = new Set<() => void>();
  const notify = () => listeners.forEach((listener) => listener());
  return {
    ...store,
    subscribe(listener: () => void) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
    follow() {
      notify();
      return store.subscribe(notify);
    },
    /** Hears of changed data, or a new day, only once the user has paused. */
    trail(pauseMs: number) {
      let heard = store.getState();
      let timer: ReturnType<typeof setTimeout> | undefined;
      const unsubscribe = store.subscribe(() => {
        const state = store.getState();
        if (timer === undefined && state.data === heard.data && state.clock.today === heard.clock.today)
          return;
        heard = state;
        clearTimeout(timer);
        timer = setTimeout(() => {
          timer = undefined;
          notify();
        }, pauseMs);
      });
      return () => {
        unsubscribe();
        clearTimeout(timer);
      };
    },
  };
}

/**
 * A hidden tab does not redraw, so a tap costs the same however many tabs have been opened.
 * Tasks, which is opened most, catches up in pauses, as does a tab under the sheet or a page.
 */
export function TabLayer({ children }: { children: ReactNode }) {
  const { key, name } = useRoute();
  const isShown = useNavigationState(({ routes, index }) => routes[index]?.key === key);
  const areTabsFocused = useContext(ScreenFocusContext);
  const appStore = useAppStore();
  const [store] = useState(() => followable(appStore));
  useLayoutEffect(() => {
    if (isShown) return areTabsFocused ? store.follow() : store.trail(PAUSE_MS.covered);
    return name === 'Tasks' ? store.trail(PAUSE_MS.hidden) : undefined;
  }, [isShown, areTabsFocused, name, store]);
  return (
    <Layer isActive={isShown} isVisible={isShown}>
      <ScreenFocusContext value={isShown && areTabsFocused}>
        <Provider store={store}>{children}</Provider>
      </ScreenFocusContext>
    </Layer>
  );
}
