import { buildCreateApi, coreModule, fakeBaseQuery, reactHooksModule } from '@reduxjs/toolkit/query/react';
import { useDispatch, useStore } from 'react-redux';

import { failureOf, type Failure } from '@/domain/common/refusal';
import type { Page } from '@/domain/common/types';

import type { Action, Services } from './services';
import { useResultSelector } from './useResultSelector';

export const PAGE_SIZE = 30;

/** Every query provides this one tag and every write invalidates it, so none can be forgotten. */
export const TAGS = ['Records'] as const;

const createApi = buildCreateApi(
  coreModule(),
  reactHooksModule({ hooks: { useDispatch, useStore, useSelector: useResultSelector } }),
);

export const api = createApi({
  baseQuery: fakeBaseQuery<Failure>(),
  tagTypes: TAGS,
  // Reading again takes less than a frame, so nothing unused is kept.
  keepUnusedDataFor: 0,
  endpoints: () => ({}),
});

interface Endpoint<Arg, Result> {
  providesTags: typeof TAGS;
  queryFn: (arg: Arg, context: { extra: unknown }) => Promise<{ data: Result } | { error: Failure }>;
}

interface PagedEndpoint<Arg, Row> extends Endpoint<{ queryArg: Arg; pageParam: Page }, Row[]> {
  infiniteQueryOptions: {
    initialPageParam: Page;
    maxPages: number;
    getNextPageParam: (lastPage: Row[], pages: Row[][], last: Page) => Page | undefined;
    getPreviousPageParam: (firstPage: Row[], pages: Row[][], first: Page) => Page | undefined;
  };
}

/** Makes a loader into a query: `build.query(queryEndpoint(loadJob))`. */
export function queryEndpoint<Result, Args extends [] | [unknown]>(
  load: Action<Args, Result>,
): Endpoint<Args extends [infer Arg] ? Arg : void, Result> {
  return {
    providesTags: TAGS,
    queryFn: (arg, { extra }) =>
      load(extra as Services, ...([arg] as Args)).then(
        (data) => ({ data }),
        (error: unknown) => ({ error: failureOf(error) }),
      ),
  };
}

/** Makes a loader of pages into a list that grows: `build.infiniteQuery(pagedEndpoint(listJobs))`. */
export function pagedEndpoint<Row, Arg>(load: Action<[Arg, Page], Row[]>): PagedEndpoint<Arg, Row> {
  return {
    ...queryEndpoint((services, { queryArg, pageParam }: { queryArg: Arg; pageParam: Page }) =>
      load(services, queryArg, pageParam),
    ),
    infiniteQueryOptions: {
      initialPageParam: { offset: 0, limit: PAGE_SIZE },
      // A write reads every cached page again, so only those around the rows in view are cached.
      maxPages: 3,
      getNextPageParam: (rows, _pages, { offset, limit }) =>
        rows.length < limit ? undefined : { offset: offset + limit, limit },
      getPreviousPageParam: (_rows, _pages, { offset, limit }) =>
        offset === 0 ? undefined : { offset: offset - limit, limit },
    },
  };
}
