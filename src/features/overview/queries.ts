import { api, pagedEndpoint, queryEndpoint } from '@/store/api';

import { listDocuments, loadFiltersInUse, loadHome } from './loaders';

export const overviewApi = api.injectEndpoints({
  endpoints: (build) => ({
    home: build.query(queryEndpoint(loadHome)),
    documentFilters: build.query(queryEndpoint(loadFiltersInUse)),
    documentList: build.infiniteQuery(pagedEndpoint(listDocuments)),
  }),
});

export const { useHomeQuery, useDocumentFiltersQuery, useDocumentListInfiniteQuery } = overviewApi;
