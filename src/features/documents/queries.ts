import type { Id } from '@/domain/common/types';
import { api, queryEndpoint } from '@/store/api';

import { suggestLines } from './lines';
import { loadReviewed } from './review';

export const documentsApi = api.injectEndpoints({
  endpoints: (build) => ({
    document: build.query(queryEndpoint(loadReviewed)),
    documentExists: build.query(
      queryEndpoint(({ records }, id: Id) => records.read(async ({ docs }) => Boolean(await docs.find(id)))),
    ),
    lineSuggestions: build.query(queryEndpoint(suggestLines)),
  }),
});

export const { useDocumentQuery, useDocumentExistsQuery, useLineSuggestionsQuery } = documentsApi;
