import type { Overview } from '@ems/protocol';
import { Alert, Anchor, Text } from '@mantine/core';
import type { ReactNode } from 'react';
import { Link } from 'react-router';
import { formatAge } from '../backups/format-age';
import { describeLacking } from '../backups/wording';
import { Tag } from '../kit/Tag';
import { Card } from './Card';
import { formatCount } from './format';
import classes from './overview.module.css';

type Kind = keyof Overview['attention'];

/** Most pressing first. */
const kinds: Record<Kind, { words: string; filter: string }> = {
  rejected: { words: 'rejected by the state', filter: 'stateStatus=rejected' },
  ruleErrors: { words: 'with rule errors', filter: 'flag=ruleErrors' },
  conflict: { words: 'with a conflict copy', filter: 'flag=conflict' },
  reopened: { words: 'reopened and not back yet', filter: 'flag=reopened' },
  waiting: { words: 'waiting for the state', filter: 'stateStatus=waiting' },
};

export function Attention({ attention, server }: Overview): ReactNode {
  const due = (Object.keys(kinds) as Kind[]).filter((kind) => attention[kind] > 0);
  const away = server?.away;
  return (
    <Card title="Needs attention">
      {due.length > 0 ? (
        <ul className={classes.attention}>
          {due.map((kind) => (
            <li key={kind}>
              <Link to={`/charts?${kinds[kind].filter}`}>
                {formatCount(attention[kind], 'chart')} {kinds[kind].words}
              </Link>
            </li>
          ))}
        </ul>
      ) : (
        <Text mt={6}>
          <Tag tone="green">No chart needs attention</Tag>
        </Text>
      )}
      {server?.concerns.map((concern) => (
        <Alert key={concern} color="yellow" mt={8} py={6} px={12}>
          {concern}
        </Alert>
      ))}
      {away?.isDue && (
        <Alert color="yellow" mt={8} py={6} px={12}>
          {describeLacking(away)}{' '}
          <Anchor component={Link} to="/backups" underline="always" c="inherit" inherit>
            Take a backup away
          </Anchor>
        </Alert>
      )}
      {server?.backupAgeMs !== undefined && (
        <Text c="dimmed" size="xs" mt={8}>
          <Anchor component={Link} to="/backups" underline="always" inherit>
            Last backup
          </Anchor>
          : {formatAge(server.backupAgeMs).toLowerCase()}.{' '}
          {away && !away.isDue && describeLacking(away)}
        </Text>
      )}
    </Card>
  );
}
