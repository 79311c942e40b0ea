import type { ChartView, NewAddendum, NewReopening } from '@ems/protocol';
import { type UseMutationResult } from '@tanstack/react-query';
import { send } from '../api/request';
import { useChangeOf } from '../api/use-change';
import { chartPath } from '../charts/queries';
import { useSession } from '../session/session';

/** A courtesy: it is the server that refuses. */
export function useMayCorrect({ chart }: ChartView): boolean {
  const { id, role } = useSession().user;
  const isAuthor = role === 'provider' && id === chart.authorId.toLowerCase();
  return (isAuthor || role === 'admin') && !chart.imported;
}

function useCorrection<Body>(
  { chart }: ChartView,
  method: 'POST' | 'DELETE',
  what: string,
): UseMutationResult<unknown, Error, Body> {
  return useChangeOf(['chart', 'charts'], (body) =>
    send(method, `${chartPath(chart.id)}/${what}`, body),
  );
}

export const useSignAddendum = (view: ChartView): UseMutationResult<unknown, Error, NewAddendum> =>
  useCorrection(view, 'POST', 'addenda');

export const useReopen = (view: ChartView): UseMutationResult<unknown, Error, NewReopening> =>
  useCorrection(view, 'POST', 'reopenings');

export const useCancelReopening = (view: ChartView): UseMutationResult<unknown, Error, void> =>
  useCorrection(view, 'DELETE', 'reopenings');
