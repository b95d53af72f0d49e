import { requireRecord } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import { api, pagedEndpoint, queryEndpoint } from '@/store/api';

import { loadClientAccount, loadClientOwing } from './account';

export const clientsApi = api.injectEndpoints({
  endpoints: (build) => ({
    client: build.query(
      queryEndpoint(({ records }, id: Id) =>
        records.read(async ({ clients }) => requireRecord(await clients.find(id), 'client')),
      ),
    ),
    clientAccount: build.query(queryEndpoint(loadClientAccount)),
    clientOwing: build.query(queryEndpoint(loadClientOwing)),
    clients: build.infiniteQuery(
      pagedEndpoint(({ records }, search: string, page) =>
        records.read(({ clients }) => clients.list(search, page)),
      ),
    ),
  }),
});

export const { useClientAccountQuery, useClientOwingQuery, useClientQuery, useClientsInfiniteQuery } =
  clientsApi;
