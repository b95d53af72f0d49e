import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { useEffect, type ReactElement, type ReactNode } from 'react';

import { useFeedback } from '@/components/feedback/context';
import { Screen } from '@/components/Screen';
import type { Failure } from '@/domain/common/refusal';

import { EmptyState } from './EmptyState';
import { Blocks, Placeholder } from './Placeholder';
import { useSlow } from './useSlow';

/** What the kit needs of a query hook's result. */
export interface QueryState<Data> {
  data?: Data;
  currentData?: Data;
  error?: Partial<Failure>;
  refetch: () => unknown;
}

/** A query's data, or else what to show in its place. */
export function useLoaded<Data>({
  data,
  currentData,
  error,
  refetch,
}: QueryState<Data>): { data: Data } | { instead: ReactElement } {
  const { toast } = useFeedback();
  // A screen keeps what it has when reading again fails, as a form would otherwise lose what was typed.
  const stale = currentData !== undefined && error !== undefined && !error.refused;
  useEffect(() => {
    if (!stale) return;
    // The toast can outlive the screen, and `refetch` then throws.
    let canRetry = true;
    toast({
      message: 'These figures may be out of date.',
      failed: true,
      action: { label: 'Retry', onPress: () => canRetry && refetch() },
    });
    return () => {
      canRetry = false;
    };
  }, [stale, toast, refetch]);

  if (error !== undefined && currentData === undefined) {
    const action = error.refused ? undefined : { label: 'Try again', onPress: refetch };
    return {
      instead: (
        <EmptyState
          icon={TriangleAlert}
          tone="danger"
          title="Could not load this"
          message={error.message}
          action={action}
        />
      ),
    };
  }
  return data === undefined ? { instead: <Placeholder /> } : { data };
}

interface Props<Data> {
  query: QueryState<Data>;
  children: (data: Data) => ReactNode;
  /** Give this when the children are a whole `Screen`, so that the way back is there while it loads. */
  screenTitle?: string;
}

export function Loaded<Data>({ query, children, screenTitle }: Props<Data>): ReactNode {
  const state = useLoaded(query);
  if ('data' in state) return children(state.data);
  if (screenTitle === undefined) return state.instead;
  return query.error ? <Screen title={screenTitle}>{state.instead}</Screen> : <Waiting title={screenTitle} />;
}

function Waiting({ title }: { title: string }): ReactNode {
  return (
    useSlow() && (
      <Screen title={title}>
        <Blocks />
      </Screen>
    )
  );
}
