import {
  useLayoutEffect,
  useState,
  useSyncExternalStore,
  useCallback,
  type ReactElement,
  type ReactNode,
} from 'react';
import { Provider, useSelector } from 'react-redux';

import { setClosing, setCovered } from '@/store/screenSlice';
import { catchUp, createScreenStore, settled, type AppStore, type State } from '@/store/store';

import { useAppStore } from './hooks';

interface ScreenStore {
  store: AppStore;
  /** The screen holds figures from before a write, which must not be seen. */
  hidden: boolean;
  /** For a screen that comes into sight while it still counts as covered. */
  catchUpEarly: () => void;
}

/** A store for one screen's `Provider`. While covered it misses writes, and it catches up when it is shown. */
export function useScreenStore(covered: boolean): ScreenStore {
  const parent = useAppStore();
  const [store] = useState(() => createScreenStore(parent));
  useLayoutEffect(() => {
    store.openStores.add(store);
    return () => void store.openStores.delete(store);
  }, [store]);
  useLayoutEffect(() => {
    store.dispatch(setCovered(covered));
    if (!covered) void catchUp(store);
  }, [store, covered]);
  return {
    store,
    hidden: useSyncExternalStore(store.subscribe, () => store.getState().screen.hidden),
    catchUpEarly: useCallback(() => void catchUp(store), [store]),
  };
}

/** For the rare query whose result matters while its screen is covered. */
export function EvenWhileCovered({ children }: { children: ReactNode }): ReactElement {
  return <Provider store={useScreenStore(false).store}>{children}</Provider>;
}

/**
 * `condition`, but false while the screen is covered or has yet to catch up with a write. Use it in place of
 * `useIsFocused`, which comes true while the screen still holds old data, and redraws it at every cover.
 */
export function useWhenInView(condition: boolean): boolean {
  return useSelector(({ screen }: State) => condition && !screen.covered && !screen.hidden);
}

/** The screen misses the writes that `work` makes, and catches up afterwards if it is staying in view. */
export function useSitOut(): (work: () => Promise<void>, isStaying: () => boolean) => Promise<void> {
  const store = useAppStore();
  return (work, isStaying) => {
    store.dispatch(setClosing(true));
    return work().finally(async () => {
      store.dispatch(setClosing(false));
      if (isStaying()) await catchUp(store);
      await settled(store.openStores);
    });
  };
}
