import { codeSystems, type ListName, type PickListItem } from '@ems/chart';
import { suggestCode, type NewListItem } from '@ems/protocol';
import { zodResolver } from '@hookform/resolvers/zod';
import { Group } from '@mantine/core';
import type { ReactNode } from 'react';
import { FormProvider, useForm, useWatch } from 'react-hook-form';
import { Refusal } from '../api/request';
import { FormDialog } from '../kit/FormDialog';
import { factInputs } from './fact-inputs';
import { Line, OneOf, Tags, Ticks } from './item-inputs';
import { draftOf, inPlainWords, itemFormSchema, type ItemDraft } from './item-form';
import { useSaveItem } from './queries';
import { labelsOfUses, lists } from './wording';

interface ItemDialogProps {
  listName: ListName;
  /** Missing for a new item. */
  item: PickListItem | undefined;
  /** Where only one kind of the list's items is meant: its name, and what a new one starts with. */
  noun?: string;
  preset?: Partial<ItemDraft>;
  onSaved: (label: string) => void;
  onCancel: () => void;
}

const systems = codeSystems.map((value) => ({ value, label: value }));

const isCodeInUse = (error: Error | null): boolean =>
  error instanceof Refusal && error.code === 'codeInUse';

export function ItemDialog(props: ItemDialogProps): ReactNode {
  const { listName, item, noun = lists[listName].noun, preset, onSaved, onCancel } = props;
  const { uses, isFixed, isUncoded } = lists[listName];
  const FactInputs = factInputs[listName];
  const save = useSaveItem();
  const form = useForm({
    resolver: zodResolver(itemFormSchema, { error: inPlainWords }),
    defaultValues: { ...draftOf(listName, item), ...(!item && preset) },
  });
  const { errors } = form.formState;
  const label = useWatch({ control: form.control, name: 'label' });
  const mutateAsync = (entered: NewListItem): Promise<unknown> =>
    save.mutateAsync(
      { ...entered, id: item?.id },
      { onError: (error) => isCodeInUse(error) && form.setFocus('code') },
    );
  const codeInUse = isCodeInUse(save.error);

  const naming = (
    <>
      <Line
        name="label"
        label="Name"
        description={item && 'Charts already written keep the old name.'}
        data-autofocus
      />
      <Tags
        name="synonyms"
        label="Synonyms"
        description="Other names and abbreviations that also find it. Press Enter after each."
      />
    </>
  );

  const code = (
    <Line
      name="code"
      label="Code"
      description={
        item
          ? 'A code never changes, because charts refer to it.'
          : 'What charts store. Leave it empty to take it from the name. It never changes.'
      }
      placeholder={suggestCode(label)}
      readOnly={item !== undefined}
      variant={item ? 'unstyled' : 'default'}
      error={codeInUse ? save.error?.message : !errors.label && errors.code?.message}
    />
  );

  return (
    <FormDialog
      title={item ? `Edit ${noun}: ${item.label}` : `Add ${noun}`}
      form={form}
      mutation={{ mutateAsync, error: codeInUse ? null : save.error }}
      onSaved={(entered) => onSaved(entered.label)}
      onClose={onCancel}
    >
      <FormProvider {...form}>
        {!isFixed && naming}
        {uses && (
          <Ticks
            name="uses"
            label="Offered as"
            description="With neither ticked, it is offered as both."
            choices={uses.map((value) => ({ value, label: labelsOfUses[value] }))}
          />
        )}
        {FactInputs && <FactInputs />}
        {!isUncoded && (
          <Group grow align="start">
            <OneOf name="standard.system" label="Standard" choices={systems} blank="None" />
            <Line name="standard.code" label="Standard code" />
          </Group>
        )}
        {!isFixed && code}
      </FormProvider>
    </FormDialog>
  );
}
