import type { PickListItem } from '@ems/chart';
import {
  listItemChangeSchema,
  type DoseReview,
  type ListsReply,
  type NewListItem,
} from '@ems/protocol';
import { useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import type { UseMutationResult, UseQueryResult } from '@tanstack/react-query';
import { agencySetUpQuery } from '../agency/queries';
import { send } from '../api/request';
import { useChangeOf } from '../api/use-change';

const itemsByLabel = ({ items }: ListsReply): PickListItem[] =>
  items.toSorted((a, b) => a.label.localeCompare(b.label));

export function useListItems(): UseQueryResult<PickListItem[]> {
  return useQuery({ ...agencySetUpQuery, select: itemsByLabel });
}

/** Adds an item that has no id, and changes one that has. */
export function useSaveItem(): UseMutationResult<unknown, Error, NewListItem & { id?: string }> {
  return useChangeOf(['lists'], ({ id, ...item }) =>
    id === undefined
      ? send('POST', '/lists/items', item)
      : send('PUT', `/lists/items/${id}`, listItemChangeSchema.parse(item)),
  );
}

export function useReviewDoses(): UseMutationResult<unknown, Error, DoseReview> {
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: (review) => send('POST', '/lists/dose-reviews', review),
    // After a refusal too, so that the table shows the doses that someone else changed.
    onSettled: () => queryClient.invalidateQueries(agencySetUpQuery),
  });
}
