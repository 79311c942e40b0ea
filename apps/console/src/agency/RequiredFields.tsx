import {
  callsThatAsk,
  readRequirements,
  requirableFields,
  sectionIds,
  sectionLabels,
  writeRequirements,
  type Field,
  type PickListItem,
} from '@ems/chart';
import type { ListsReply } from '@ems/protocol';
import { Checkbox, Group, Text } from '@mantine/core';
import { useDeferredValue, useState, type ReactNode } from 'react';
import { DataTable, type Column } from '../kit/DataTable';
import { FindBox } from '../kit/FindBox';
import { FloatingFailure } from '../kit/FloatingFailure';
import { RowButton } from '../kit/RowButton';
import { Section } from '../kit/Section';
import { Empty, Loaded } from '../kit/states';
import { useDialog } from '../kit/use-dialog';
import { NarrowDialog } from './NarrowDialog';
import { useAgencySetUp, useChangeAgency } from './queries';
import classes from './RequiredFields.module.css';

const inChartOrder = sectionIds.flatMap((id) =>
  requirableFields.filter(({ section }) => section === id),
);

const isFixed = (field: Field): boolean => field.required === true || field.mandatory === true;

/** Labels such as "Time" and "Response" occur in several sections. */
const fullName = ({ label, section }: Field): string => `${label} in ${sectionLabels[section]}`;

export function RequiredFields(): ReactNode {
  return (
    <Section hint="A crew cannot complete a chart until these are answered. A field is asked for only on the calls where it applies. Each change is saved at once.">
      <Loaded what="the required fields" query={useAgencySetUp()}>
        {(lists) => <Chooser {...lists} />}
      </Loaded>
    </Section>
  );
}

function Chooser({ agency, items }: ListsReply): ReactNode {
  const change = useChangeAgency();
  const narrowing = useDialog<Field>();
  const [typed, setTyped] = useState('');
  const [onlyRequired, setOnlyRequired] = useState(false);
  const wanted = useDeferredValue(typed).trim().toLowerCase();
  // The mutation reports a moment after the click, in which the box would snap back.
  const [pending, setPending] = useState<string[]>();
  const requirements = readRequirements(pending ?? agency.requiredFields);
  const dispositions = items.filter(({ listName }) => listName === 'disposition');
  const isRequired = (field: Field): boolean => isFixed(field) || requirements.has(field.name);

  function setRequirement({ name }: Field, codes: string[] | undefined): void {
    const next = new Map(requirements);
    if (codes) next.set(name, codes);
    else next.delete(name);
    const requiredFields = writeRequirements(next);
    setPending(requiredFields);
    change.mutate({ requiredFields }, { onSettled: () => setPending(undefined) });
  }

  const columns: Column<Field>[] = [
    {
      heading: 'Required',
      kind: 'title',
      cell: (field) => (
        <label className={classes.choice}>
          <input
            type="checkbox"
            aria-label={fullName(field)}
            checked={isRequired(field)}
            disabled={isFixed(field)}
            onChange={(event) => setRequirement(field, event.target.checked ? [] : undefined)}
          />
          {field.label}
        </label>
      ),
    },
    { heading: 'Section', cell: (field) => sectionLabels[field.section] },
    { heading: 'Applies on', cell: callsThatAsk },
    {
      heading: 'Required for',
      cell: (field) => describeRequirement(field, requirements.get(field.name), dispositions),
    },
    {
      heading: 'Actions',
      kind: 'actions',
      cell: (field) =>
        !isFixed(field) &&
        isRequired(field) && (
          <RowButton
            action="Narrow"
            subject={fullName(field)}
            onClick={() => narrowing.open(field)}
          />
        ),
    },
  ];
  const shown = inChartOrder.filter(
    (field) =>
      fullName(field).toLowerCase().includes(wanted) && (!onlyRequired || isRequired(field)),
  );

  return (
    <>
      <Group align="end" gap="md">
        <FindBox placeholder="Field or section" value={typed} onChange={setTyped} />
        <Checkbox
          mb={8}
          label="Only required fields"
          checked={onlyRequired}
          onChange={(event) => setOnlyRequired(event.currentTarget.checked)}
        />
        <Text role="status" c="var(--green)" fw={700} mb={6} ml="auto">
          {change.isSuccess && 'Saved.'}
        </Text>
      </Group>
      {shown.length > 0 ? (
        <DataTable label="Fields" columns={columns} rows={shown} keyOf={({ name }) => name} />
      ) : (
        <Empty title="No field found" advice="Try fewer letters." />
      )}
      <FloatingFailure title="The required fields were not changed" mutation={change} />
      {narrowing.subject && (
        <NarrowDialog
          field={narrowing.subject}
          dispositions={dispositions}
          codes={requirements.get(narrowing.subject.name) ?? []}
          onChosen={setRequirement}
          onClose={narrowing.close}
        />
      )}
    </>
  );
}

function describeRequirement(
  field: Field,
  codes: string[] | undefined,
  dispositions: PickListItem[],
): string {
  if (isFixed(field)) return 'Always required';
  if (!codes) return '';
  const labels = dispositions.filter(({ code }) => codes.includes(code)).map(({ label }) => label);
  return labels.join('; ') || 'Every disposition';
}
