import type { AwayCopy } from '@ems/protocol';
import { Alert, Button, Group, Stack, Text } from '@mantine/core';
import type { ReactNode } from 'react';
import { Failure } from '../kit/states';
import { formatAge } from './format-age';
import { useBackupStatus, useConfirmAway, useDownloadBackup } from './queries';
import { describeLacking } from './wording';

function adviceFor({ isAutomatic, mayDownload }: AwayCopy): string {
  if (isAutomatic) return 'The daily backups go to another disk, so there is nothing to do.';
  return mayDownload
    ? 'Download one each week, and keep it on another computer or a USB stick.'
    : 'A backup holds this server’s other agencies too, so ask whoever runs it to take one away each week.';
}

/** How much a failed disk would take with it, and the two steps that put that right. */
export function TakeAway(away: AwayCopy): ReactNode {
  const download = useDownloadBackup();
  useBackupStatus(download.isSuccess);
  return (
    <>
      <div role="status">
        <Text size="xl" fw={700}>
          {describeLacking(away)}
        </Text>
        <Text c="dimmed">
          Newest backup away from the server:{' '}
          {away.ageMs === undefined ? 'none yet' : formatAge(away.ageMs).toLowerCase()}
        </Text>
      </div>
      <Text>
        If the server’s disk fails, the backups on it are lost too. So a tablet keeps each chart
        until it is in a backup somewhere else. {adviceFor(away)}
      </Text>
      <Failure title="Nothing was downloaded" error={download.error} />
      {away.downloaded && <ConfirmAway name={away.downloaded} onConfirmed={download.reset} />}
      {away.mayDownload && (
        <Group className="screen-only">
          <Button
            variant={away.isDue && !away.downloaded ? 'filled' : 'default'}
            loading={download.isPending}
            onClick={() => download.mutate()}
          >
            Download a backup
          </Button>
        </Group>
      )}
    </>
  );
}

function ConfirmAway({ name, onConfirmed }: { name: string; onConfirmed: () => void }): ReactNode {
  const confirm = useConfirmAway(onConfirmed);
  return (
    <Alert color="yellow" role="status" title="One more step" className="screen-only">
      <Stack gap="xs" align="start">
        <Text style={{ overflowWrap: 'anywhere' }}>
          Look for <b>{name}</b> in your downloads. If this computer is the server, move the file to
          a USB stick first.
        </Text>
        <Failure title="Not confirmed" error={confirm.error} />
        <Button loading={confirm.isPending} onClick={() => confirm.mutate(name)}>
          It is away from the server
        </Button>
      </Stack>
    </Alert>
  );
}
