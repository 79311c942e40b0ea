import type { ReactNode } from 'react';
import { Imports } from '../imports/Imports';
import { TabbedPage } from '../shell/TabbedPage';
import { Tablets } from '../tablets/Tablets';
import { Units } from '../units/Units';
import { Users } from '../users/Users';
import { RequiredFields } from './RequiredFields';
import { Settings } from './Settings';

const tabs = [
  { name: 'users', title: 'Users', content: <Users /> },
  { name: 'units', title: 'Units', content: <Units /> },
  { name: 'tablets', title: 'Tablets', content: <Tablets /> },
  { name: 'required-fields', title: 'Required fields', content: <RequiredFields /> },
  { name: 'settings', title: 'Settings', content: <Settings /> },
  { name: 'import', title: 'Import', content: <Imports /> },
];

export function AgencyPage(): ReactNode {
  return (
    <TabbedPage
      title="Agency"
      hint="Changes reach each tablet at its next sync."
      path="/agency"
      tabs={tabs}
    />
  );
}
