import type { BackupStatus } from '@ems/protocol';
import { Alert, Button, Code, Group, Stack, Text, Title } from '@mantine/core';
import type { ReactNode } from 'react';
import { formatLocalTime } from '../kit/local-time';
import { Page } from '../kit/Page';
import { Empty, Failure, Loaded } from '../kit/states';
import { formatAge } from './format-age';
import { useBackUpNow, useBackupStatus } from './queries';
import { SaveRecoveryKey } from './SaveRecoveryKey';
import { TakeAway } from './TakeAway';

export function BackupsPage(): ReactNode {
  return (
    <Page title="Backups" hint="What brings your charts back if the server is lost.">
      <Loaded what="the backups" query={useBackupStatus()}>
        {(status) =>
          status.away ? (
            <Stack gap="sm" maw={760}>
              {status.concerns.map((concern) => (
                <Alert key={concern} color="yellow" className="screen-only">
                  {concern}
                </Alert>
              ))}
              <Panel title="Away from the server">
                <TakeAway {...status.away} />
              </Panel>
              <LatestBackup {...status} />
              <RecoveryKey isSaved={status.isRecoveryKeySaved} />
            </Stack>
          ) : (
            <Empty
              title="Backups are the database’s job"
              advice="This server keeps its data in PostgreSQL. Ask whoever runs that database how it is backed up."
            />
          )
        }
      </Loaded>
    </Page>
  );
}

function Panel({ title, children }: { title: string; children: ReactNode }): ReactNode {
  return (
    <Stack component="section" aria-label={title} className="panel" gap="xs" p="md">
      <Title order={2} size="1.125rem">
        {title}
      </Title>
      {children}
    </Stack>
  );
}

function LatestBackup({ latest, isRunning }: BackupStatus): ReactNode {
  const backUp = useBackUpNow();
  return (
    <Panel title="Latest backup">
      {latest && (
        <div role="status">
          <Text size="xl" fw={700}>
            {formatAge(latest.ageMs)}
          </Text>
          <Text c="dimmed">
            {formatLocalTime(latest.takenAt)} · {(latest.bytes / 1e6).toFixed(1)} MB · encrypted and
            verified
          </Text>
          <Text c="dimmed" size="xs" style={{ overflowWrap: 'anywhere' }}>
            {latest.file}
          </Text>
        </div>
      )}
      <Text>
        The server makes one every day, and within minutes of a change made in this console.
      </Text>
      <Failure title="No backup was started" error={backUp.error} />
      <Group gap="xs" className="screen-only">
        <Button
          variant="default"
          loading={isRunning || backUp.isPending}
          onClick={() => backUp.mutate()}
        >
          Back up now
        </Button>
      </Group>
    </Panel>
  );
}

function RecoveryKey({ isSaved }: { isSaved: boolean }): ReactNode {
  const fromServer = (
    <Text>
      {isSaved && 'It has been saved. '}Whoever runs the server can print it with{' '}
      <Code>ems-chart recovery-key</Code>.
    </Text>
  );
  return (
    <Panel title="Recovery key">
      {isSaved ? fromServer : <SaveRecoveryKey otherwise={fromServer} />}
    </Panel>
  );
}
