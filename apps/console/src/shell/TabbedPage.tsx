import { Tabs } from '@mantine/core';
import type { ReactNode } from 'react';
import { useNavigate, useParams } from 'react-router';
import { NotFoundPage } from './dead-ends';
import { Page } from '../kit/Page';

interface TabbedPageProps {
  title: string;
  hint: string;
  /** The page's address, which each tab's name is added to. */
  path: string;
  tabs: readonly { name: string; title: string; content: ReactNode }[];
  /** Stands above the tabs. */
  children?: ReactNode;
}

/** A page whose route ends in `:tab?`, so that each tab can be bookmarked. */
export function TabbedPage({ title, hint, path, tabs, children }: TabbedPageProps): ReactNode {
  const navigate = useNavigate();
  const { tab: asked = tabs[0]?.name } = useParams();
  const tab = tabs.find(({ name }) => name === asked);
  if (!tab) return <NotFoundPage />;
  return (
    <Page title={title} hint={hint}>
      {children}
      <Tabs value={tab.name} onChange={(name) => void navigate(`${path}/${name}`)}>
        <Tabs.List aria-label={title}>
          {tabs.map(({ name, title: label }) => (
            <Tabs.Tab key={name} value={name} px={tabs.length > 8 ? 8 : undefined}>
              {label}
            </Tabs.Tab>
          ))}
        </Tabs.List>
        <Tabs.Panel key={tab.name} value={tab.name} pt="sm">
          {tab.content}
        </Tabs.Panel>
      </Tabs>
    </Page>
  );
}
