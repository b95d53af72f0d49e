import { requireRecord } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import type { JobFilter } from '@/domain/jobs/types';
import { api, pagedEndpoint, queryEndpoint } from '@/store/api';

export const jobsApi = api.injectEndpoints({
  endpoints: (build) => ({
    job: build.query(
      queryEndpoint(({ records }, id: Id) =>
        records.read(async ({ jobs }) => requireRecord(await jobs.find(id), 'job')),
      ),
    ),
    jobStatuses: build.query(
      queryEndpoint(({ records }) => records.read(({ jobs }) => jobs.statusesInUse())),
    ),
    jobs: build.infiniteQuery(
      pagedEndpoint(({ records }, filter: JobFilter, page) =>
        records.read(({ jobs }) => jobs.list(filter, page)),
      ),
    ),
  }),
});

export const { useJobQuery, useJobStatusesQuery, useJobsInfiniteQuery } = jobsApi;
