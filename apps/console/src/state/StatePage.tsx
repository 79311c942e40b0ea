import type { ReactNode } from 'react';
import { ExportTab } from '../nemsis/ExportTab';
import { IdentifiersTab } from '../nemsis/IdentifiersTab';
import { ImportTab } from '../nemsis/ImportTab';
import { TabbedPage } from '../shell/TabbedPage';
import { Checking } from './Checking';
import { Submission } from './Submission';

const tabs = [
  { name: 'identifiers', title: 'Identifiers', content: <IdentifiersTab /> },
  { name: 'checking', title: 'Checking', content: <Checking /> },
  { name: 'submission', title: 'Submission', content: <Submission /> },
  { name: 'export', title: 'Export', content: <ExportTab /> },
  { name: 'import', title: 'Import', content: <ImportTab /> },
];

export function StatePage(): ReactNode {
  return (
    <TabbedPage
      title="State reporting"
      hint="Each call goes to your state as NEMSIS 3.5.1."
      path="/state"
      tabs={tabs}
    />
  );
}
