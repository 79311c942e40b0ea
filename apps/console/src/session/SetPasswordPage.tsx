import {
  passwordOwnerSchema,
  setPasswordSchema,
  tabletLink,
  type PasswordOwner,
  type SetPassword,
} from '@ems/protocol';
import { zodResolver } from '@hookform/resolvers/zod';
import { Anchor, Button, Group, Stack, Text, TextInput, Title } from '@mantine/core';
import { useMutation } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { Link, useLocation, useNavigate } from 'react-router';
import { request } from '../api/request';
import { Empty, Failure } from '../kit/states';
import { Bar } from '../shell/Bar';
import { NewPassword } from './NewPassword';
import { useSignInAfresh } from './session';
import { useIsLinkSpent } from './spent-link';

/** Where a one-time link leads, for crew too: it works on any phone, and leaves nothing on it. */
export function SetPasswordPage(): ReactNode {
  const codeInLink = useLocation().hash.slice(1);
  const navigate = useNavigate();
  const signIn = useSignInAfresh();
  const save = useMutation({
    async mutationFn(entered: SetPassword) {
      const owner = await request(passwordOwnerSchema, 'POST', '/password', entered);
      if (owner.role === 'provider') return owner;
      await signIn({ ...owner, password: entered.password });
      await navigate('/', { replace: true });
      return undefined;
    },
  });
  const { register, handleSubmit, formState } = useForm({
    resolver: zodResolver(setPasswordSchema),
    values: { code: codeInLink, password: '' },
  });
  const { errors } = formState;
  const submit = handleSubmit((entered) => save.mutate(entered));
  const isSpent = useIsLinkSpent({ code: codeInLink, use: 'password' }) && save.isIdle;

  return (
    <>
      <title>Set your password · EMS Console</title>
      <Bar />
      <Stack component="main" maw={440} mx="auto" mt="8vh" p="md">
        {save.data ? (
          <OnToTheTablet {...save.data} />
        ) : isSpent ? (
          <SpentLink />
        ) : (
          <form className="panel" method="post" noValidate onSubmit={submit}>
            <Stack p="lg">
              <Title order={1} size="1.5rem">
                Set your password
              </Title>
              <TextInput
                label="One-time code"
                description="From your administrator."
                autoComplete="one-time-code"
                autoCapitalize="characters"
                autoFocus={!codeInLink}
                error={errors.code?.message}
                {...register('code')}
              />
              <NewPassword
                autoFocus={!!codeInLink}
                error={errors.password?.message}
                {...register('password')}
              />
              <Failure title="Your password was not set" error={save.error} />
              <Button type="submit" size="md" loading={save.isPending}>
                Set password
              </Button>
            </Stack>
          </form>
        )}
      </Stack>
    </>
  );
}

function SpentLink(): ReactNode {
  return (
    <>
      <Title order={1} size="1.5rem">
        Set your password
      </Title>
      <Empty
        title="This link is used or out of date"
        advice="If you have set your password, sign in with it. Otherwise ask your administrator for a new code."
      >
        <Group gap="xs" mt="xs" justify="center">
          <Button component={Link} to="/password" variant="default">
            Enter another code
          </Button>
          <Button component="a" href="/">
            Go to sign-in
          </Button>
        </Group>
      </Empty>
    </>
  );
}

function OnToTheTablet({ agencyCode, email }: PasswordOwner): ReactNode {
  return (
    <Stack className="panel" role="status" p="lg">
      <Title order={1} size="1.5rem">
        Your password is set
      </Title>
      <Text>
        On your unit’s tablet, sign in with agency code <b>{agencyCode}</b> and <b>{email}</b>.
      </Text>
      <Anchor href={tabletLink(location.origin, agencyCode)} underline="always">
        Open the tablet app here
      </Anchor>
    </Stack>
  );
}
