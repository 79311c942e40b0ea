import {
  answerOf,
  appliesToCall,
  formatAnswer,
  isAnswered,
  isError,
  isExpected,
  isMissing,
} from '@ems/chart';
import type { Field as Declared, Issue } from '@ems/chart';
import type { ReactNode } from 'react';
import { useChart, useEditor, usePlace } from '../editor/editor-context';
import { answering, tryEdit } from '../editor/edits';
import { Labelled } from '../kit/Labelled';
import { Panel } from '../kit/layout';
import { Text } from '../kit/Text';
import { useSticky } from '../kit/use-sticky';
import { Control } from './Control';
import type { ControlHints } from './control-props';

interface Props extends ControlHints {
  of: Declared;
  /** Whether it is worth asking, where that is not simply whether it applies to the call. */
  when?: boolean;
  /** The field whose label and findings it shows in place of its own. */
  standsFor?: Declared;
}

/** One question of the chart, saved as it is answered. An answer is never hidden. */
export function Field({ when, ...props }: Props): ReactNode {
  const field = props.of;
  const isEditable = useChart((snapshot) => snapshot.isEditable);
  const isSought = usePlace(({ soughtPath }) => soughtPath === field.name);
  const hasAnswer = useChart(({ chart }) => answerOf(chart, field) !== undefined);
  const isRelevant = useChart(({ chart }) => when ?? appliesToCall(field, chart));
  const wasAnswered = useSticky(hasAnswer);
  if (!isRelevant && !wasAnswered && !isSought) return null;
  return isEditable ? <Question {...props} /> : <ReadOnlyField field={field} />;
}

function Question({ of: field, standsFor = field, ...hints }: Props): ReactNode {
  const { open } = useEditor();
  const hasReviewed = usePlace((place) => place.hasReviewed);
  const isTarget = usePlace(({ soughtPath }) => soughtPath === standsFor.name);
  const answer = useChart(({ chart }) => answerOf(chart, field));
  const concerns = ({ paths }: Issue): boolean => paths.includes(standsFor.name);
  const isWrong = (issue: Issue): boolean => concerns(issue) && isError(issue);
  const message = useChart(({ issues }) => issues.find(isWrong)?.message);
  const isWanted = useChart(({ issues }) => issues.some((one) => concerns(one) && isMissing(one)));
  const advice = useChart(
    ({ issues }) =>
      issues.find(
        (one) => concerns(one) && !isError(one) && (isTarget || (hasReviewed && !isExpected(one))),
      )?.message,
  );
  const isAwaited = useChart(
    ({ issues }) => hasReviewed && issues.some((one) => concerns(one) && isExpected(one)),
  );
  const error = isWanted && !hasReviewed ? undefined : message;
  const isSought = isTarget && (error ?? advice) !== undefined;
  return (
    <Labelled
      label={standsFor.label}
      tag={isWanted ? 'required' : isAwaited ? 'not answered' : undefined}
      error={error}
      advice={advice}
      isSought={isSought}
    >
      <Control
        field={field}
        answer={answer}
        onChange={(changed) => tryEdit(open, answering(field, changed))}
        isInvalid={error !== undefined}
        isSought={isSought}
        {...hints}
      />
    </Labelled>
  );
}

function ReadOnlyField({ field }: { field: Declared }): ReactNode {
  const text = useChart(({ chart }) => formatAnswer(field, answerOf(chart, field), chart.terms));
  return (
    <Labelled label={field.label}>
      <Panel>
        <Text tone={isAnswered(text) ? 'ink' : 'softInk'}>{text || 'Not recorded'}</Text>
      </Panel>
    </Labelled>
  );
}
