import { Button, Group, Paper } from '@mantine/core';
import type { ReactNode } from 'react';
import { Link, Navigate, useNavigate, useParams } from 'react-router';
import { useAgencySetUp } from '../agency/queries';
import { SaveRecoveryKey } from '../backups/SaveRecoveryKey';
import { useIdleEnd } from '../session/session';
import { NotFoundPage } from '../shell/dead-ends';
import { ConnectTablet } from '../tablets/ConnectTablet';
import { Units } from '../units/Units';
import { Users } from '../users/Users';
import { Hospitals } from './Hospitals';
import { SetUpFrame, steps, type Step } from './SetUpFrame';

const contents: Partial<Record<Step['path'], ReactNode>> = {
  units: <Units />,
  crew: <Users isBrief />,
  hospitals: <Hospitals />,
  tablets: <ConnectTablet />,
};

/** Each step saves as it goes and can be changed later, so only the recovery key holds anyone up. */
export function LaterStep(): ReactNode {
  useIdleEnd();
  const { step: asked } = useParams();
  const lists = useAgencySetUp().data;
  const isEmpty = lists && {
    units: lists.units.length === 0,
    crew: lists.crew.length === 0,
    hospitals: !lists.items.some(({ listName }) => listName === 'facility'),
  };
  const at = steps.findIndex(({ path }) => path === asked);
  const [previous, step, next] = [steps[at - 1], steps[at], steps[at + 1]];
  if (!step?.path) return <NotFoundPage />;
  const onward = next ? `/set-up/${next.path}` : '/';
  const buttons = (
    <Group justify="end" gap="xs" className="screen-only">
      {previous && contents[previous.path] && (
        <Button
          component={Link}
          to={`/set-up/${previous.path}`}
          variant="default"
          size="md"
          mr="auto"
        >
          Back
        </Button>
      )}
      <Button component={Link} to={onward} size="md">
        {next ? `Next: ${next.label.toLowerCase()}` : 'Open the console'}
      </Button>
    </Group>
  );
  return (
    <SetUpFrame step={step} isEmpty={isEmpty}>
      {step.path === 'recovery-key' ? (
        <RecoveryKey onward={onward} />
      ) : (
        <>
          {contents[step.path]}
          {buttons}
        </>
      )}
    </SetUpFrame>
  );
}

/** Passed over where the key is saved already, or is the operator's to keep. */
function RecoveryKey({ onward }: { onward: string }): ReactNode {
  const navigate = useNavigate();
  return (
    <Paper className="panel" p="lg">
      <SaveRecoveryKey
        onSaved={() => void navigate(onward, { replace: true })}
        otherwise={<Navigate to={onward} replace />}
      />
    </Paper>
  );
}
