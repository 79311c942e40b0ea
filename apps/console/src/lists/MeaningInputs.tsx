import {
  dispositionChoices,
  dispositionParts,
  meaningOfCodes,
  type DispositionPart,
} from '@ems/chart';
import type { ReactNode } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import { codesOf, type ItemDraft } from './item-form';
import { InputGroup, OneOf } from './item-inputs';

const questions: Record<DispositionPart, string> = {
  unit: 'What happened on the call?',
  evaluation: 'What was done for the patient?',
  crew: 'What was this crew’s part?',
  transport: 'Was there a transport?',
};

export function MeaningInputs(): ReactNode {
  const { setValue, formState } = useFormContext<ItemDraft>();
  const answers = useWatch<ItemDraft, 'meaning.codes'>({ name: 'meaning.codes' });
  if (!answers) return null;
  const codes = codesOf(answers);
  const { patientContact } = meaningOfCodes(codes);

  const laterBlank = codes.unit === '' ? 'Answer the first question first' : 'Does not apply';
  const answer = (part: DispositionPart, code: string): void => {
    const changed = { ...answers, [part]: code };
    // An answer that this one rules out would otherwise stay, unseen, behind an empty box.
    for (const other of dispositionParts) {
      const choices = dispositionChoices(other, codesOf(changed));
      if (!choices.some(({ value }) => value === changed[other])) changed[other] = '';
    }
    setValue('meaning.codes', changed, {
      shouldDirty: true,
      shouldValidate: formState.isSubmitted,
    });
  };

  return (
    <InputGroup
      label="What it means"
      description="These answers go to the state, and decide what a crew must record. Without a patient, vitals are not required."
    >
      {dispositionParts.map((part) => (
        <OneOf
          key={part}
          name={`meaning.codes.${part}`}
          label={questions[part]}
          choices={dispositionChoices(part, codes)}
          blank={part === 'unit' || patientContact ? 'Choose…' : laterBlank}
          disabled={part !== 'unit' && codes.unit === ''}
          onChange={(event) => answer(part, event.currentTarget.value)}
        />
      ))}
    </InputGroup>
  );
}
