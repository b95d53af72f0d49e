import { createContext, useCallback, useContext } from 'react';

import type { Business } from '@/domain/business/types';
import type { MoneyFormatter } from '@/domain/common/types';
import { formatMoney } from '@/lib/common/format';
import { api, queryEndpoint } from '@/store/api';

export const businessApi = api.injectEndpoints({
  endpoints: (build) => ({
    business: build.query(queryEndpoint(({ records }) => records.read(({ business }) => business.find()))),
    hasRecords: build.query(
      queryEndpoint(({ records }) => records.read(({ business }) => business.hasRecords())),
    ),
  }),
});

export const { useBusinessQuery, useHasRecordsQuery } = businessApi;

export const BusinessContext = createContext<Business | null>(null);

/** For any screen after first run. The navigator keeps it loaded. */
export function useBusiness(): Business {
  const business = useContext(BusinessContext);
  if (!business) throw new Error('The business is read before it is set up.');
  return business;
}

/** Formats amounts in the business's currency. */
export function useMoney(): MoneyFormatter {
  const { currency } = useBusiness();
  return useCallback((amount) => formatMoney(amount, currency), [currency]);
}
