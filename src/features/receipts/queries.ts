import { requireRecord } from '@/domain/common/refusal';
import type { Id, StoredPath } from '@/domain/common/types';
import type { ReceiptFilter } from '@/domain/receipts/types';
import { api, pagedEndpoint, queryEndpoint } from '@/store/api';
import type { Services } from '@/store/services';

/** The job that the form was opened from, unless it has been deleted, or else the likeliest. */
export function suggestedJob(
  { records, clock }: Services,
  openedFrom: Id | null | undefined,
): Promise<Id | null> {
  return records.read(async ({ jobs, receipts }) => {
    if (openedFrom === undefined) return receipts.likelyJob(clock.today());
    return openedFrom !== null && (await jobs.find(openedFrom)) ? openedFrom : null;
  });
}

export const receiptsApi = api.injectEndpoints({
  endpoints: (build) => ({
    receipt: build.query(
      queryEndpoint(({ records }, id: Id) =>
        records.read(async ({ receipts }) => requireRecord(await receipts.find(id), 'receipt')),
      ),
    ),
    receipts: build.infiniteQuery(
      pagedEndpoint(({ records }, filter: ReceiptFilter, page) =>
        records.read(({ receiptList }) => receiptList.list(filter, page)),
      ),
    ),
    filterChoices: build.query(
      queryEndpoint(({ records }, chosen: Omit<ReceiptFilter, 'search'>) =>
        records.read(({ receiptList }) => receiptList.choices(chosen)),
      ),
    ),
    savedScan: build.query(
      queryEndpoint(({ records }, path: StoredPath) => records.read(({ scans }) => scans.find(path))),
    ),
    suggestedJob: build.query(queryEndpoint(suggestedJob)),
    lastCategory: build.query(
      queryEndpoint(({ records }, supplier: string) =>
        records.read(({ receipts }) => receipts.lastCategoryFor(supplier)),
      ),
    ),
    cameraDenied: build.query(queryEndpoint(({ photos }) => photos.cameraDenied())),
  }),
});

export const {
  useReceiptQuery,
  useReceiptsInfiniteQuery,
  useFilterChoicesQuery,
  useSavedScanQuery,
  useSuggestedJobQuery,
  useLastCategoryQuery,
  useCameraDeniedQuery,
} = receiptsApi;
