import { configureStore, type Store, type ThunkDispatch, type UnknownAction } from '@reduxjs/toolkit';

import { api, TAGS } from './api';
import { catchUpEnded, catchUpStarted, screenSlice, writeMissed } from './screenSlice';
import type { Action, Services } from './services';

export type State = { api: ReturnType<typeof api.reducer>; screen: ReturnType<typeof screenSlice.reducer> };
export type Dispatch = ThunkDispatch<State, Services, UnknownAction>;
export type AppStore = Store<State> & {
  dispatch: Dispatch;
  services: Services;
  /** The app's store and those of its open screens. */
  openStores: Set<AppStore>;
};

/** The store for what is outside any screen. */
export function createStore(services: Services): AppStore {
  const store = createScreenStore({ services, openStores: new Set() });
  store.openStores.add(store);
  services.records.onChange(() => readAgain(store));
  services.clock.onWake(() => readAgain(store));
  return store;
}

/**
 * Each screen has its own cache, so that a write can pass a covered one by. Leaving a screen, saving and coming Back
 * draws a screen of two queries once. With `skip: !useIsFocused()` it is five times, and a list loses its pages.
 */
export function createScreenStore({
  services,
  openStores,
}: Pick<AppStore, 'services' | 'openStores'>): AppStore {
  // A screen is drawn once when all of its queries have been read, and not once for each.
  const queueNotification = (notify: () => void): void =>
    queueMicrotask(() => void settled([store]).then(notify));
  const store: AppStore = {
    ...configureStore({
      reducer: { api: api.reducer, screen: screenSlice.reducer },
      middleware: (defaults) =>
        defaults({
          thunk: { extraArgument: services },
          immutableCheck: false,
          serializableCheck: false,
        }).concat(api.middleware),
      enhancers: (defaults) => defaults({ autoBatch: { type: 'callback', queueNotification } }),
      devTools: false,
    }),
    services,
    openStores,
  };
  return store;
}

/** Runs after every write. Call it for a change that is not one, such as a small setting. */
export function readAgain({ openStores }: AppStore): void {
  for (const { getState, dispatch } of openStores) {
    const { screen, api: cache } = getState();
    if (Object.keys(cache.queries).length === 0) continue;
    dispatch(screen.covered || screen.closing ? writeMissed() : api.util.invalidateTags([...TAGS]));
  }
}

/** Reads a screen's queries again if it has missed a write. */
export async function catchUp(store: AppStore): Promise<void> {
  if (!store.getState().screen.missedWrite) return;
  store.dispatch(catchUpStarted());
  store.dispatch(api.util.invalidateTags([...TAGS]));
  await settled([store]);
  store.dispatch(catchUpEnded());
}

/** Resolves once none of the stores is reading. */
export async function settled(stores: Iterable<AppStore>): Promise<void> {
  const running = [...stores].flatMap(({ dispatch }) => dispatch(api.util.getRunningQueriesThunk()));
  if (running.length === 0) return;
  await Promise.all(running);
  // A write that landed meanwhile has started them again.
  await settled(stores);
}

/** Runs an action, and finishes only when the screens in view hold its result, so that no tap acts on stale figures. */
export async function perform<Args extends unknown[], Result>(
  { services, openStores }: AppStore,
  action: Action<Args, Result>,
  ...args: Args
): Promise<Result> {
  const result = await action(services, ...args);
  await settled(openStores);
  return result;
}
