import { passwordOwnerSchema, setUpSchema, type SetUp } from '@ems/protocol';
import { zodResolver } from '@hookform/resolvers/zod';
import {
  Anchor,
  Button,
  Group,
  NativeSelect,
  SimpleGrid,
  Stack,
  Text,
  TextInput,
} from '@mantine/core';
import { useMutation } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { Link, useLocation, useNavigate } from 'react-router';
import { request } from '../api/request';
import { emptyAsMissing } from '../kit/FormDialog';
import { Empty, Failure } from '../kit/states';
import { NewPassword } from '../session/NewPassword';
import { useSignInAfresh } from '../session/session';
import { useIsLinkSpent } from '../session/spent-link';
import { certChoices } from '../users/UserDialog';
import { SetUpFrame, steps } from './SetUpFrame';

export function AgencyStep(): ReactNode {
  const code = useLocation().hash.slice(1);
  return (
    <SetUpFrame step={steps[0]}>
      {code ? (
        <AgencyForm key={code} code={code} />
      ) : (
        <Empty
          title="Open your set-up link"
          advice="The server prints it when it starts with no agency. “ems-chart add-agency” prints another."
        />
      )}
      <Text c="dimmed">
        Already set up?{' '}
        <Anchor component={Link} to="/" underline="always">
          Sign in
        </Anchor>
        .
      </Text>
    </SetUpFrame>
  );
}

function AgencyForm({ code }: { code: string }): ReactNode {
  const navigate = useNavigate();
  const signIn = useSignInAfresh();
  const create = useMutation({
    async mutationFn(entered: Omit<SetUp, 'code'>) {
      const owner = await request(passwordOwnerSchema, 'POST', '/set-up', { ...entered, code });
      await signIn({ ...owner, password: entered.password });
      await navigate(`/set-up/${steps[1].path}`, { replace: true });
    },
  });
  const { register, handleSubmit, formState } = useForm({
    resolver: zodResolver(setUpSchema.omit({ code: true })),
  });
  const { errors } = formState;
  const submit = handleSubmit((entered) => create.mutate(entered));
  const isSpent = useIsLinkSpent({ code, use: 'set-up' });

  if (isSpent && create.isIdle) {
    return (
      <Empty
        title="This link is used or out of date"
        advice="If your agency is not set up yet, run “ems-chart add-agency” on the server for a new one."
      />
    );
  }
  return (
    <form className="panel" method="post" noValidate onSubmit={submit}>
      <Stack p="lg">
        <Text>
          You become its administrator. Starter lists of medications, conditions and procedures are
          loaded for you.
        </Text>
        <SimpleGrid cols={{ base: 1, sm: 2 }}>
          <TextInput
            label="Agency name"
            description="As it should appear on reports."
            autoFocus
            error={errors.agencyName?.message}
            {...register('agencyName')}
          />
          <TextInput
            label="Agency code"
            description="A short word that everyone types to sign in. It never changes."
            autoCapitalize="characters"
            autoComplete="off"
            error={errors.agencyCode?.message}
            {...register('agencyCode')}
          />
          <TextInput
            label="Your name"
            description="As it should appear on charts."
            autoComplete="name"
            error={errors.displayName?.message}
            {...register('displayName')}
          />
          <NativeSelect
            label="Your certification"
            description="If you also run calls."
            data={certChoices}
            {...register('certLevel', emptyAsMissing)}
          />
          <TextInput
            label="Your e-mail"
            description="What you sign in with. No e-mail is sent."
            type="email"
            autoComplete="username"
            error={errors.email?.message}
            {...register('email')}
          />
          <NewPassword error={errors.password?.message} {...register('password')} />
        </SimpleGrid>
        <Failure title="The agency was not set up" error={create.error} />
        <Group justify="end">
          <Button type="submit" size="md" loading={create.isPending}>
            Create agency
          </Button>
        </Group>
      </Stack>
    </form>
  );
}
