import { api, queryEndpoint } from '@/store/api';

import { loadCostHabits } from './lineCosts';

export const { useCostHabitsQuery } = api.injectEndpoints({
  endpoints: (build) => ({ costHabits: build.query(queryEndpoint(loadCostHabits)) }),
});
