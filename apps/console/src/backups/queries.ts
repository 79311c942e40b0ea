import { backupStatusSchema, recoveryKeySchema, type BackupStatus } from '@ems/protocol';
import { useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import type { UseMutationResult, UseQueryResult } from '@tanstack/react-query';
import { saveFrom } from '../api/download';
import { request, send } from '../api/request';

const statusKey = ['backups'];
const POLL_MS = 1_000;

const readStatus = (): Promise<BackupStatus> => request(backupStatusSchema, 'GET', '/backups');

/** `isWatching` keeps asking, for the end of a download. */
export function useBackupStatus(isWatching = false): UseQueryResult<BackupStatus> {
  return useQuery({
    queryKey: statusKey,
    queryFn: readStatus,
    refetchInterval: ({ state }) => (isWatching || state.data?.isRunning ? POLL_MS : false),
  });
}

/** Makes a new backup first, so that it lacks no chart. If that fails, the last one still goes. */
export function useDownloadBackup(): UseMutationResult<void, Error, void> {
  const queryClient = useQueryClient();
  return useMutation({
    async mutationFn() {
      let status = await request(backupStatusSchema, 'POST', '/backups');
      while (status.isRunning) {
        await new Promise((wake) => setTimeout(wake, POLL_MS));
        status = await readStatus();
      }
      queryClient.setQueryData(statusKey, status);
      if (!status.latest) throw new Error('No backup could be made.');
      // The browser fetches it, since it may be too large for the page's memory.
      saveFrom('/api/backups/latest');
    },
  });
}

export function useConfirmAway(
  onConfirmed: () => void,
): UseMutationResult<BackupStatus, Error, string> {
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: (name) => request(backupStatusSchema, 'POST', '/backups/away', { name }),
    onSuccess(status) {
      queryClient.setQueryData(statusKey, status);
      onConfirmed();
    },
  });
}

export function useBackUpNow(): UseMutationResult<BackupStatus, Error, void> {
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: () => request(backupStatusSchema, 'POST', '/backups'),
    onSuccess: (status) => queryClient.setQueryData(statusKey, status),
  });
}

export function useRecoveryKey(): UseQueryResult<{ recoveryKey?: string }> {
  return useQuery({
    queryKey: ['recovery-key'],
    queryFn: () => request(recoveryKeySchema, 'GET', '/recovery-key'),
    gcTime: 0,
  });
}

export function useConfirmRecoveryKey(): UseMutationResult<unknown, Error, string> {
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: (lastGroup) => send('POST', '/recovery-key/saved', { lastGroup }),
    // Not awaited: the reload can unmount the form, whose own onSuccess would then be skipped.
    onSuccess: () => void queryClient.invalidateQueries({ queryKey: statusKey }),
  });
}
