import { MINUTE_MS } from '@ems/chart';
import {
  STATE_FILES_READING_MS,
  stateOverviewSchema,
  stateTestSchema,
  type SendAgain,
  type StateOverview,
  type StateServiceChange,
  type StateTest,
} from '@ems/protocol';
import { useIdle } from '@mantine/hooks';
import { useMutation, useQuery } from '@tanstack/react-query';
import type { UseMutationResult, UseQueryResult } from '@tanstack/react-query';
import { request, send } from '../api/request';
import { useChangeOf } from '../api/use-change';
import { readChosenFiles } from './chosen-files';

const queryKey = ['state'];
const PROGRESS_MS = 2_000;

function isUnderWay({ checks, service }: StateOverview): boolean {
  return checks.due > 0 || service?.enabled === true;
}

export function useStateOverview(): UseQueryResult<StateOverview> {
  // Each request keeps the session alive, which must not happen at an empty desk.
  const isAway = useIdle(MINUTE_MS, { initialState: false });
  return useQuery({
    queryKey,
    queryFn: () => request(stateOverviewSchema, 'GET', '/state'),
    refetchInterval: ({ state }) =>
      !isAway && state.data && isUnderWay(state.data) ? PROGRESS_MS : false,
  });
}

type Change<T> = UseMutationResult<unknown, Error, T>;

export function useAddFiles(): Change<File[]> {
  return useChangeOf(queryKey, async (chosen) =>
    send('POST', '/state/files', await readChosenFiles(chosen), 2 * STATE_FILES_READING_MS),
  );
}

export function useRemoveFile(): Change<string> {
  return useChangeOf(queryKey, (id) => send('DELETE', `/state/files/${id}`));
}

export function useSaveService(): Change<StateServiceChange> {
  return useChangeOf(queryKey, (change) => send('PUT', '/state/service', change));
}

export function useSendAgain(): Change<SendAgain> {
  return useChangeOf(queryKey, (which) => send('POST', '/state/send-again', which));
}

export function useTestService(): UseMutationResult<StateTest, Error, void> {
  return useMutation({ mutationFn: () => request(stateTestSchema, 'POST', '/state/service/test') });
}
