import { exam } from '@ems/chart';
import type { ReactNode } from 'react';
import { Field } from '../../fields/Field';
import { More } from '../../fields/More';
import { Row } from '../../kit/layout';

const regions = Object.values(exam);
const half = regions.length / 2;

/** Each region's own key is its normal finding, so nothing is ever marked normal in passing. */
export function Exam(): ReactNode {
  const column = (among: typeof regions): ReactNode =>
    among.map((region) => (
      <Field
        key={region.key}
        of={region}
        suggestions={region.choices.slice(0, 1).map(({ value }) => value)}
      />
    ));
  return (
    <More title="Head-to-toe exam" of={regions}>
      <Row least={340}>
        <>{column(regions.slice(0, half))}</>
        <>{column(regions.slice(half))}</>
      </Row>
    </More>
  );
}
