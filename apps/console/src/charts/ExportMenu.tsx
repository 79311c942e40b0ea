import type { ChartFilter, ExportLayout } from '@ems/protocol';
import { Button, Menu, Text } from '@mantine/core';
import { useMutation } from '@tanstack/react-query';
import { useState, type ReactNode } from 'react';
import { download } from '../api/download';
import { FloatingFailure } from '../kit/FloatingFailure';

interface Choice {
  layout: ExportLayout;
  format: 'xlsx' | 'csv';
  label: string;
  hint?: string;
}

// Excel comes first, since it drops the zeros of a ZIP code that it reads from CSV.
const choices: Record<string, Choice[]> = {
  'To open in Excel': [
    {
      layout: 'billing',
      format: 'xlsx',
      label: 'For billing',
      hint: 'With names, addresses and insurance',
    },
    {
      layout: 'analysis',
      format: 'xlsx',
      label: 'For analysis',
      hint: 'Without names, birth dates or typed text',
    },
  ],
  'To import into another program': [
    { layout: 'billing', format: 'csv', label: 'Billing CSV' },
    { layout: 'analysis', format: 'csv', label: 'Analysis CSV' },
  ],
};

/** Exports every chart that matches, not only those on the screen. */
export function ExportMenu({ filter }: { filter: ChartFilter }): ReactNode {
  const [bytes, setBytes] = useState(0);
  const exporting = useMutation({
    mutationFn: ({ layout, format }: Choice) => {
      const name = `${['charts', layout, filter.from, filter.to].filter(Boolean).join('_')}.${format}`;
      return download(name, `/charts/${format}`, { ...filter, layout }, setBytes);
    },
  });
  const progress = bytes > 0 ? `Exporting, ${(bytes / 1e6).toFixed(1)} MB` : 'Exporting…';
  return (
    <>
      <Menu position="bottom-end" withInitialFocusPlaceholder={false}>
        <Menu.Target>
          <Button variant="default" disabled={exporting.isPending}>
            {exporting.isPending ? progress : 'Export'}
          </Button>
        </Menu.Target>
        <Menu.Dropdown>
          {Object.entries(choices).map(([purpose, group]) => (
            <div key={purpose} role="group" aria-label={purpose}>
              <Menu.Label aria-hidden>{purpose}</Menu.Label>
              {group.map((choice) => (
                <Menu.Item key={choice.label} onClick={() => exporting.mutate(choice)}>
                  <b>{choice.label}</b>
                  <Text c="dimmed" size="xs">
                    {choice.hint}
                  </Text>
                </Menu.Item>
              ))}
            </div>
          ))}
        </Menu.Dropdown>
      </Menu>
      <FloatingFailure title="Not exported" mutation={exporting} />
    </>
  );
}
