import type { UseInfiniteQueryResult } from '@tanstack/react-query';

/**
 * A list's `onEndReached`. FlashList calls it once for each array that it is given, so keep the
 * array between renders, or a page that fails is asked for without end.
 */
export function useFetchMore({
  hasNextPage,
  isRefetching,
  refetch,
  fetchNextPage,
}: UseInfiniteQueryResult): () => void {
  async function fetchMore(): Promise<void> {
    // Cancelling a refresh would leave the first pages old, so it ends first.
    if (isRefetching) await refetch({ cancelRefetch: false });
    await fetchNextPage({ cancelRefetch: false });
  }
  return () => void (hasNextPage && fetchMore());
}
