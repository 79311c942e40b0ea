import { Button, Group, Modal, Stack, Text } from '@mantine/core';
import { useRef, useState, type ReactNode } from 'react';
import type { FieldValues, UseFormReturn } from 'react-hook-form';
import { Failure } from './states';

interface FormDialogProps<Draft extends FieldValues, Entered> {
  title: string;
  form: UseFormReturn<Draft, unknown, Entered>;
  mutation: { mutateAsync: (entered: Entered) => Promise<unknown>; error: Error | null };
  /** Given when adding: it names what was saved while the next one is typed. */
  nameOf?: (entered: Entered) => string;
  /** For a form that does more than save: its button, and the heading of a failure. */
  words?: { action: string; failure: string };
  onClose: () => void;
  /** Runs after a save, in place of `onClose`. */
  onSaved?: (entered: Entered) => void;
  children: ReactNode;
}

/** A form that keeps what was typed until it is saved or cancelled. */
export function FormDialog<Draft extends FieldValues, Entered>({
  title,
  form,
  mutation,
  nameOf,
  words = { action: 'Save', failure: 'Not saved' },
  onClose,
  onSaved = onClose,
  children,
}: FormDialogProps<Draft, Entered>): ReactNode {
  const { isDirty, isSubmitting } = form.formState;
  const element = useRef<HTMLFormElement>(null);
  const [lastAdded, setLastAdded] = useState<string>();
  const saveThen = (next: (entered: Entered) => void) =>
    form.handleSubmit((entered) =>
      mutation.mutateAsync(entered).then(
        () => next(entered),
        // The mutation holds its error, which is shown below.
        () => setLastAdded(undefined),
      ),
    );
  const startAnother = (entered: Entered): void => {
    setLastAdded(nameOf?.(entered));
    form.reset();
    element.current?.querySelector('input')?.focus();
  };

  return (
    <Modal
      opened
      size="lg"
      title={title}
      onClose={onClose}

      closeOnEscape={!isDirty}
    >
      <form ref={element} noValidate autoComplete="off" onSubmit={saveThen(onSaved)}>
        <Stack gap="sm">
          {children}
          {/* Stays in view while a long form scrolls. */}
          <Stack className="dialog-foot" gap="sm">
            <Failure title={words.failure} error={mutation.error} />
            <Group justify="end" gap="xs">
              <Text role="status" c="var(--green)" fw={700} mr="auto">
                {lastAdded && `Added ${lastAdded}.`}
              </Text>
              <Button variant="default" onClick={onClose}>
                Cancel
              </Button>
              {nameOf && (
                <Button variant="default" disabled={isSubmitting} onClick={saveThen(startAnother)}>
                  Save and add another
                </Button>
              )}
              <Button type="submit" loading={isSubmitting}>
                {words.action}
              </Button>
            </Group>
          </Stack>
        </Stack>
      </form>
    </Modal>
  );
}

/** For a choice that may be left empty: the form then holds no value, not an empty one. */
export const emptyAsMissing = { setValueAs: (value: unknown): unknown => value || undefined };
