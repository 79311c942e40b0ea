import type { ReactNode } from 'react';
import { createBrowserRouter, Navigate } from 'react-router';
import { AgencyPage } from './agency/AgencyPage';
import { AuditPage } from './audit/AuditPage';
import { BackupsPage } from './backups/BackupsPage';
import { ChartPage } from './charts/ChartPage';
import { ChartsPage } from './charts/ChartsPage';
import { DoseReviewPage } from './lists/DoseReviewPage';
import { AgencyStep } from './first-run/AgencyStep';
import { LaterStep } from './first-run/LaterStep';
import { Loading } from './kit/states';
import { ListsPage } from './lists/ListsPage';
import { AdminOnly, SessionGate } from './session/gates';
import { SetPasswordPage } from './session/SetPasswordPage';
import { CrashPage, NotFoundPage } from './shell/dead-ends';
import { Shell } from './shell/Shell';
import { StatePage } from './state/StatePage';

// Loaded only when it is opened, since it brings the plotting library.
const overview = async (): Promise<{ Component: () => ReactNode }> => ({
  Component: (await import('./overview/OverviewPage')).OverviewPage,
});

const administration = [
  { path: 'lists/doses', element: <DoseReviewPage /> },
  { path: 'lists/:tab?', element: <ListsPage /> },
  { path: 'state/:tab?', element: <StatePage /> },
  { path: 'backups', element: <BackupsPage /> },
  { path: 'agency/:tab?', element: <AgencyPage /> },
  { path: 'audit', element: <AuditPage /> },
];

const withoutShell = [
  { path: 'password', element: <SetPasswordPage /> },
  { path: 'set-up', element: <AgencyStep /> },
  {
    element: (
      <SessionGate>
        <AdminOnly />
      </SessionGate>
    ),
    children: [{ path: 'set-up/:step', element: <LaterStep /> }],
  },
];

export const router = createBrowserRouter(
  [
    { errorElement: <CrashPage />, children: withoutShell },
    {
      element: (
        <SessionGate>
          <Shell />
        </SessionGate>
      ),
      errorElement: <CrashPage />,
      children: [
        { index: true, element: <Navigate to="/charts" replace /> },
        { path: 'charts', element: <ChartsPage /> },
        { path: 'charts/:chartId', element: <ChartPage /> },
        {
          path: 'overview',
          lazy: overview,
          hydrateFallbackElement: <Loading what="the overview" />,
        },
        { element: <AdminOnly />, children: administration },
        { path: '*', element: <NotFoundPage /> },
      ],
    },
  ],
  { basename: '/console' },
);
