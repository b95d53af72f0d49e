import { api, pagedEndpoint, queryEndpoint } from '@/store/api';

import { loadLastLabour, loadRecentJobs } from './labour';
import {
  listCostedJobs,
  listJobRows,
  loadJobOverview,
  loadLabour,
  loadBilling,
  loadLinkedMaterials,
  loadMaterial,
} from './loaders';
import { hasCostsToPull, loadCostsToBill, loadCostsToPull } from './pull';
import { loadDaysWorked } from './workedDays';

export const costingApi = api.injectEndpoints({
  endpoints: (build) => ({
    costedJobs: build.infiniteQuery(pagedEndpoint(listCostedJobs)),
    jobOverview: build.query(queryEndpoint(loadJobOverview)),
    jobRows: build.infiniteQuery(pagedEndpoint(listJobRows)),
    lastLabour: build.query(queryEndpoint(loadLastLabour)),
    daysWorked: build.query(queryEndpoint(loadDaysWorked)),
    recentJobs: build.query(queryEndpoint(loadRecentJobs)),
    billing: build.query(queryEndpoint(loadBilling)),
    linkedMaterials: build.query(queryEndpoint(loadLinkedMaterials)),
    labour: build.query(queryEndpoint(loadLabour)),
    material: build.query(queryEndpoint(loadMaterial)),
    costsToBill: build.query(queryEndpoint(loadCostsToBill)),
    hasCostsToPull: build.query(queryEndpoint(hasCostsToPull)),
    costsToPull: build.query(queryEndpoint(loadCostsToPull)),
  }),
});

export const {
  useCostedJobsInfiniteQuery,
  useJobOverviewQuery,
  useJobRowsInfiniteQuery,
  useLastLabourQuery,
  useDaysWorkedQuery,
  useRecentJobsQuery,
  useBillingQuery,
  useLinkedMaterialsQuery,
  useLabourQuery,
  useMaterialQuery,
  useCostsToBillQuery,
  useHasCostsToPullQuery,
  useCostsToPullQuery,
} = costingApi;
