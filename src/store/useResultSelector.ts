import { shallowEqual, useSelector, type UseSelector } from 'react-redux';

const PROGRESS = {
  status: null,
  isFetching: null,
  isFetchingNextPage: null,
  isFetchingPreviousPage: null,
  direction: null,
  requestId: null,
  startedSeq: null,
  startedTimeStamp: null,
  fulfilledTimeStamp: null,
  endpointName: null,
  originalArgs: null,
};

function sameResult(before: object, after: object): boolean {
  return shallowEqual({ ...before, ...PROGRESS }, { ...after, ...PROGRESS });
}

/**
 * The query hooks' `useSelector`, which does not redraw for a read's progress alone. It saves a draw when a screen
 * opens, and one for each write that leaves its data as it was.
 */
export const useResultSelector = function useResultSelector(select: (state: unknown) => object) {
  return useSelector(select, sameResult);
} as UseSelector;
