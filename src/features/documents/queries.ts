import type { Id } from '@/domain/common/types';
import { api, queryEndpoint } from '@/store/api';

import { suggestLines } from './lines';
import { loadJobDocuments } from './staging';
import { loadDocument } from './view';

export const documentsApi = api.injectEndpoints({
  endpoints: (build) => ({
    document: build.query(queryEndpoint(loadDocument)),
    documentExists: build.query(
      queryEndpoint(({ records }, id: Id) => records.read(async ({ docs }) => Boolean(await docs.find(id)))),
    ),
    jobDocuments: build.query(queryEndpoint(loadJobDocuments)),
    lineSuggestions: build.query(queryEndpoint(suggestLines)),
  }),
});

export const { useDocumentQuery, useDocumentExistsQuery, useJobDocumentsQuery, useLineSuggestionsQuery } =
  documentsApi;
