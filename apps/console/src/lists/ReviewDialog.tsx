import { doseReviewSchema } from '@ems/protocol';
import { zodResolver } from '@hookform/resolvers/zod';
import { Text, TextInput } from '@mantine/core';
import type { ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { FormDialog } from '../kit/FormDialog';
import { countDrugs, type DosedDrug } from './dosed-drugs';
import { inPlainWords } from './item-form';
import { useReviewDoses } from './queries';

interface ReviewDialogProps {
  drugs: DosedDrug[];
  /** Whoever was named last on this page. */
  reviewer: string;
  onReviewed: (reviewer: string) => void;
  onCancel: () => void;
}

export function ReviewDialog({
  drugs,
  reviewer,
  onReviewed,
  onCancel,
}: ReviewDialogProps): ReactNode {
  const review = useReviewDoses();
  const form = useForm({
    resolver: zodResolver(doseReviewSchema, { error: inPlainWords }),
    defaultValues: { reviewer, drugs },
  });

  const what = drugs.length === 1 ? drugs[0]?.label : countDrugs(drugs);
  return (
    <FormDialog
      title={`Mark ${what} reviewed?`}
      words={{ action: 'Mark reviewed', failure: 'Not marked' }}
      form={form}
      mutation={review}
      onSaved={(entered) => onReviewed(entered.reviewer)}
      onClose={onCancel}
    >
      <Text>
        Do this only once your medical director has checked the usual doses and limits. The audit
        trail keeps their name, yours and the values.
      </Text>
      <TextInput
        label="Medical director"
        data-autofocus
        error={form.formState.errors.reviewer?.message}
        {...form.register('reviewer')}
      />
    </FormDialog>
  );
}
