import { api, queryEndpoint } from '@/store/api';

import { matchClient, pricesIncludedTax } from './quickInvoice';
import { loadTransferChoices, loadTransferTotals } from './transfers';

export const settlingApi = api.injectEndpoints({
  endpoints: (build) => ({
    clientMatch: build.query(queryEndpoint(matchClient)),
    pricesIncludedTax: build.query(queryEndpoint(pricesIncludedTax)),
    transferChoices: build.query(queryEndpoint(loadTransferChoices)),
    transferTotals: build.query(queryEndpoint(loadTransferTotals)),
  }),
});

export const {
  useClientMatchQuery,
  usePricesIncludedTaxQuery,
  useTransferChoicesQuery,
  useTransferTotalsQuery,
} = settlingApi;
