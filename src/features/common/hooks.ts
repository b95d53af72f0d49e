import { createContext, useCallback, useContext, useState } from 'react';
import { useStore } from 'react-redux';

import type { Day, Id } from '@/domain/common/types';
import { api, queryEndpoint } from '@/store/api';
import type { Action, Services } from '@/store/services';
import { perform, readAgain, type AppStore } from '@/store/store';

export const useAppStore = useStore.withTypes<AppStore>();

/** An action, ready to call from a screen. It rejects when the action does; the kit's controls show why. */
export function useAction<Args extends unknown[], Result>(
  action: Action<Args, Result>,
): (...args: Args) => Promise<Result> {
  const store = useAppStore();
  return useCallback((...args: Args) => perform(store, action, ...args), [store, action]);
}

/** For hooks in `features` that listen to the device. Screens use actions and queries. */
export function useServices(): Services {
  return useAppStore().services;
}

/** Makes every screen read again, after a change that was not a write to the records. */
export function useReadAgain(): () => void {
  const store = useAppStore();
  return useCallback(() => readAgain(store), [store]);
}

/** The id of the record that a form edits, or one made when the form opens, so that saving twice stores one. */
export function useRecordId(existingId?: Id): Id {
  const { newId } = useServices();
  const [id] = useState(() => existingId ?? newId());
  return id;
}

export const { useTodayQuery } = api.injectEndpoints({
  endpoints: (build) => ({ today: build.query(queryEndpoint(async ({ clock }) => clock.today())) }),
});

export const TodayContext = createContext<Day>('');

/** Changes at midnight and when the app comes back on a later day. */
export function useToday(): Day {
  return useContext(TodayContext);
}
