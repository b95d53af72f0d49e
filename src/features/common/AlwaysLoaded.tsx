import type { ReactElement, ReactNode } from 'react';

import { BusinessContext, useBusinessQuery } from '@/features/business/queries';

import { TodayContext, useTodayQuery } from './hooks';

/** Reads once what nearly every row needs, so that no row holds a query of its own for it. */
export function AlwaysLoaded({ children }: { children: ReactNode }): ReactElement | null {
  const { data: business, error } = useBusinessQuery();
  const { data: today } = useTodayQuery();
  // Not `isError`, which goes false each time a child mounts and tries the query again.
  if (today === undefined || (business === undefined && !error)) return null;
  return (
    <BusinessContext value={business ?? null}>
      <TodayContext value={today}>{children}</TodayContext>
    </BusinessContext>
  );
}
