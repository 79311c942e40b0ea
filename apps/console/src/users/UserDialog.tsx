import { certLevels } from '@ems/chart';
import { roleLabels, roles, userDetailsSchema, type User, type UserDetails } from '@ems/protocol';
import { zodResolver } from '@hookform/resolvers/zod';
import { NativeSelect, TextInput } from '@mantine/core';
import type { ReactNode } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { useChange } from '../agency/queries';
import { send } from '../api/request';
import { emptyAsMissing, FormDialog } from '../kit/FormDialog';

const roleChoices = roles.map((value) => ({ value, label: roleLabels[value] }));

const roleHints: Record<User['role'], string> = {
  provider: 'Charts calls on a tablet.',
  reviewer: 'Reads charts in this console.',
  admin: 'Charts calls, reads charts and runs the agency.',
};

export const certChoices = [
  { value: '', label: 'Not crew' },
  ...certLevels.map((value) => ({
    value,
    label: value === 'Non-clinical' ? 'Non-clinical, such as a driver' : value,
  })),
];

interface UserDialogProps {
  /** Missing for a new user. */
  user: User | undefined;
  onClose: () => void;
}

export function UserDialog({ user, onClose }: UserDialogProps): ReactNode {
  const save = useChange((details: UserDetails) =>
    user ? send('PUT', `/users/${user.id}`, details) : send('POST', '/users', details),
  );
  const form = useForm({
    resolver: zodResolver(userDetailsSchema),
    defaultValues: user ?? { displayName: '', email: '', role: 'provider' },
  });
  const { register, control, formState } = form;
  const { errors } = formState;
  const role = useWatch({ control, name: 'role' });
  return (
    <FormDialog
      title={user ? 'Edit user' : 'Add user'}
      form={form}
      mutation={save}
      nameOf={user ? undefined : ({ displayName }) => displayName}
      onClose={onClose}
    >
      <TextInput
        label="Name"
        data-autofocus
        error={errors.displayName?.message}
        {...register('displayName')}
      />
      <TextInput
        label="E-mail"
        type="email"
        description="What they sign in with."
        error={errors.email?.message}
        {...register('email')}
      />
      <NativeSelect
        label="Role"
        description={roleHints[role]}
        data={roleChoices}
        {...register('role')}
      />
      <NativeSelect
        label="Certification"
        description="Anyone with a level can be picked as crew."
        data={certChoices}
        error={errors.certLevel?.message}
        {...register('certLevel', emptyAsMissing)}
      />
    </FormDialog>
  );
}
