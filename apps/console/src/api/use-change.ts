import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { queryClient } from './query-client';

/** A change counts as done once the queries with these names have been read again. */
export function useChangeOf<Change, Reply>(
  queryNames: readonly string[],
  mutationFn: (change: Change) => Promise<Reply>,
): UseMutationResult<Reply, Error, Change> {
  return useMutation({
    mutationFn,
    onSuccess: () =>
      Promise.all(queryNames.map((name) => queryClient.invalidateQueries({ queryKey: [name] }))),
  });
}
