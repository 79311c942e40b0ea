import {
  agencySchema,
  listsReplySchema,
  type Agency,
  type AgencyChange,
  type ListsReply,
} from '@ems/protocol';
import { queryOptions, useMutation, useQuery } from '@tanstack/react-query';
import type { UseMutationResult, UseQueryResult } from '@tanstack/react-query';
import { queryClient, sessionKey, type SessionState } from '../api/query-client';
import { request } from '../api/request';
import { useChangeOf } from '../api/use-change';

const queryKey = ['lists'];

/** Everything that tablets are sent: settings, units and list items. */
export const agencySetUpQuery = queryOptions({
  queryKey,
  queryFn: () => request(listsReplySchema, 'GET', '/lists'),
});

export function useAgencySetUp(): UseQueryResult<ListsReply> {
  return useQuery(agencySetUpQuery);
}

/** A change to the agency's people, units or lists. */
export function useChange<Change, Reply>(
  mutationFn: (change: Change) => Promise<Reply>,
): UseMutationResult<Reply, Error, Change> {
  return useChangeOf(['access', 'lists'], mutationFn);
}

export function useChangeAgency(): UseMutationResult<Agency, Error, AgencyChange> {
  return useMutation({
    // In order, so that of two quick changes the later one is what stays.
    scope: { id: 'agency' },
    mutationFn: (change) => request(agencySchema, 'PUT', '/agency', change),
    onSuccess(agency) {
      queryClient.setQueryData<ListsReply>(queryKey, (lists) => lists && { ...lists, agency });
      queryClient.setQueryData<SessionState>(
        sessionKey,
        (state) => state?.session && { session: { ...state.session, agency } },
      );
    },
  });
}
