import { accessListSchema, type AccessList } from '@ems/protocol';
import { useQuery } from '@tanstack/react-query';
import type { UseMutationResult, UseQueryResult } from '@tanstack/react-query';
import { request, send } from '../api/request';
import { useChangeOf } from '../api/use-change';

/** A user or a tablet. */
export interface Holder {
  kind: 'users' | 'tablets';
  id: string;
  name: string;
  active: boolean;
}

const queryKey = ['access'];

export function useAccessList(): UseQueryResult<AccessList> {
  return useQuery({ queryKey, queryFn: () => request(accessListSchema, 'GET', '/access') });
}

export function useSetAccess(): UseMutationResult<unknown, Error, Holder> {
  return useChangeOf(queryKey, ({ kind, id, active }) =>
    send('PUT', `/${kind}/${id}/access`, { active }),
  );
}
