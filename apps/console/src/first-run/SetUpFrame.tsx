import { Stack, Stepper, Title } from '@mantine/core';
import type { ReactNode } from 'react';
import { Bar } from '../shell/Bar';
import classes from './SetUpFrame.module.css';

export const steps = [
  { path: '', label: 'Agency', title: 'Set up your agency' },
  { path: 'recovery-key', label: 'Recovery key', title: 'Save your recovery key' },
  { path: 'units', label: 'Units', title: 'Add your units' },
  { path: 'crew', label: 'Crew', title: 'Add your crew' },
  { path: 'hospitals', label: 'Hospitals', title: 'Add your hospitals' },
  { path: 'tablets', label: 'Tablets', title: 'Connect your tablets' },
] as const;
export type Step = (typeof steps)[number];

const skipped = { description: 'Skipped', completedIcon: '–', color: 'var(--amber)' };

interface Props {
  step: Step;
  /** Steps with nothing in them, which get no tick for having been passed. */
  isEmpty?: Partial<Record<Step['path'], boolean>>;
  children: ReactNode;
}

export function SetUpFrame({ step, isEmpty = {}, children }: Props): ReactNode {
  return (
    <>
      <title>{`${step.title} · EMS Console`}</title>
      <Bar />
      <Stack component="main" maw={920} mx="auto" p="md" pb="xl">
        <Stepper
          className="screen-only"
          classNames={classes}
          active={steps.indexOf(step)}
          size="sm"
          iconSize={30}
          wrap={false}
          my="sm"
        >
          {steps.map(({ path, label }, at) => (
            <Stepper.Step
              key={path}
              label={label}
              {...(isEmpty[path] && at < steps.indexOf(step) && skipped)}
              aria-current={path === step.path ? 'step' : undefined}
            />
          ))}
        </Stepper>
        <Title order={1} size="1.5rem">
          {step.title}
        </Title>
        {children}
      </Stack>
    </>
  );
}
