import { importKinds, type ImportKind } from '@ems/protocol';
import { Group, Radio } from '@mantine/core';
import { type ReactNode } from 'react';
import { z } from 'zod';
import { useAddressFilters } from '../kit/address-filters';
import { Section } from '../kit/Section';
import { ImportForm } from './ImportForm';
import { kinds } from './kinds';

export function Imports(): ReactNode {
  const address = useAddressFilters({ kind: z.enum(importKinds) });
  const kind = (address.values.kind ?? 'users') as ImportKind;
  return (
    <Section hint="You see every row before anything changes. Either all of the file is imported or none of it, and nothing is deleted.">
      <Radio.Group
        label="What does the file hold?"
        value={kind}
        onChange={(chosen) => address.set('kind', chosen)}
      >
        <Group mt={6}>
          {importKinds.map((value) => (
            <Radio key={value} value={value} label={kinds[value].title} />
          ))}
        </Group>
      </Radio.Group>
      <ImportForm key={kind} kind={kind} />
    </Section>
  );
}
