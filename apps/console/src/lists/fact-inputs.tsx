import { alertTeams, fields, interventionDetails, type ListName } from '@ems/chart';
import { Group, MultiSelect, Text, Textarea } from '@mantine/core';
import type { ReactNode } from 'react';
import { useFormState, useWatch } from 'react-hook-form';
import { DoseInputs } from './DoseInputs';
import { isGiven } from './dosed-drugs';
import type { ItemDraft } from './item-form';
import { Line, OneOf, Tags, Tick, Ticks, useAnswer } from './item-inputs';
import { MeaningInputs } from './MeaningInputs';
import { ReviewMark } from './ReviewMark';
import { useListItems } from './queries';
import { arrestKeys } from './wording';

function Classes({ description }: { description: string }): ReactNode {
  const { data: items = [] } = useListItems();
  const known = [...new Set(items.flatMap(({ classes }) => classes ?? []))].sort();
  return (
    <Tags
      name="classes"
      label="Drug classes"
      description={`${description} Press Enter after each.`}
      data={known}
      limit={8}
      openOnFocus={false}
    />
  );
}

function QuickTile(): ReactNode {
  return (
    <Tick name="quick" label="Quick tile" description="Always at hand in the tablet’s live view." />
  );
}

function Concentrations(): ReactNode {
  const { data: items = [] } = useListItems();
  const code = useWatch<ItemDraft, 'code'>({ name: 'code' });
  const drugs = items.filter((item) => item.listName === 'medication' && item.code !== code);
  return (
    <MultiSelect
      label="Concentrations"
      description="For a drug recorded without one, such as plain epinephrine: what the crew later picks from."
      data={drugs.map((drug) => ({ value: drug.code, label: drug.label }))}
      searchable
      limit={8}
      {...useAnswer<string[]>('concentrations', [])}
    />
  );
}

function ReviewState(): ReactNode {
  const { usual, max, reviewed } = useWatch<ItemDraft, 'dosing'>({ name: 'dosing' });
  const { defaultValues } = useFormState<ItemDraft>();
  if (usual.length + max.length === 0) return null;
  const before = defaultValues?.dosing;
  const isAsBefore = JSON.stringify([usual, max]) === JSON.stringify([before?.usual, before?.max]);
  return (
    <Text size="sm">
      These doses: <ReviewMark isReviewed={reviewed && isAsBefore} />
    </Text>
  );
}

function MedicationInputs(): ReactNode {
  const uses = useWatch<ItemDraft, 'uses'>({ name: 'uses' });
  const { usual, max } = useWatch<ItemDraft, 'dosing'>({ name: 'dosing' });
  // Doses stay in view while there are any, or a wrong one would stop the save unseen.
  const showsDoses = isGiven(uses) || usual.length + max.length > 0;
  return (
    <>
      <Classes description="An allergy that shares one raises a prompt when this drug is given." />
      {showsDoses && (
        <>
          <DoseInputs kind="usual" />
          <DoseInputs kind="max" />
          <ReviewState />
          <QuickTile />
          <Tick
            name="controlled"
            label="Controlled drug"
            description="The crew is asked for waste and its witness."
          />
          <Concentrations />
          <OneOf
            name="arrestRole"
            label="Arrest mode key"
            choices={arrestKeys.medication}
            blank="None"
          />
        </>
      )}
    </>
  );
}

function AllergyInputs(): ReactNode {
  return <Classes description="Giving a drug that shares one raises a prompt." />;
}

function AccessSites(): ReactNode {
  return (
    <MultiSelect
      {...useAnswer<string[]>('accessSites', [])}
      label="Usual access sites"
      description="Each is one key. With none, the crew is offered those it uses most."
      data={fields.interventions.accessSite.choices}
      searchable
    />
  );
}

function InterventionInputs(): ReactNode {
  const asks = useWatch<ItemDraft, 'asks'>({ name: 'asks' }) ?? [];
  const details = interventionDetails.map((value) => ({
    value,
    label: fields.interventions[value].label,
  }));
  return (
    <>
      <Ticks
        name="asks"
        label="Asks for"
        description="What the crew is asked straight away."
        choices={details}
      />
      <Tags
        name="sizes"
        label="Sizes"
        description="Each is one key when the size is asked for. Press Enter after each."
      />
      {asks.includes('accessSite') && <AccessSites />}
      {asks.includes('bodySite') && (
        <Tags
          name="bodySites"
          label="Usual sites"
          description="Each is one key. Press Enter after each."
        />
      )}
      <QuickTile />
      <Group grow align="start">
        <OneOf name="alert" label="Hospital team alerted" choices={alertTeams} blank="None" />
        <OneOf
          name="arrestRole"
          label="Arrest mode key"
          choices={arrestKeys.intervention}
          blank="None"
        />
      </Group>
    </>
  );
}

function FacilityInputs(): ReactNode {
  return (
    <>
      <OneOf
        name="facility.type"
        label="Type"
        choices={fields.destinationType.choices}
        blank="Not set"
      />
      <Line name="facility.address" label="Street address" />
      <Group grow align="start">
        <Line name="facility.zip" label="ZIP code" inputMode="numeric" />
        <Line name="facility.stateId" label="State’s facility code" />
      </Group>
      <Ticks
        name="facility.capabilities"
        label="Capabilities"
        choices={fields.destinationCapabilities.choices}
        columnWidth="11rem"
      />
    </>
  );
}

function StatementInputs(): ReactNode {
  return (
    <Textarea
      label="Wording"
      description="Shown above the signature pad. Signatures already taken keep the words that were signed."
      rows={8}
      resize="vertical"
      {...useAnswer('wording', '')}
    />
  );
}

/** The inputs that only one list has. */
export const factInputs: Partial<Record<ListName, () => ReactNode>> = {
  medication: MedicationInputs,
  allergy: AllergyInputs,
  intervention: InterventionInputs,
  disposition: MeaningInputs,
  facility: FacilityInputs,
  statement: StatementInputs,
};
