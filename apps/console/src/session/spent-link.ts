import { codeStandingSchema, type CodeCheck } from '@ems/protocol';
import { useQuery } from '@tanstack/react-query';
import { request } from '../api/request';

/** Asks as the page opens, so that nobody fills in a form that cannot be sent. */
export function useIsLinkSpent(check: CodeCheck): boolean {
  const { data } = useQuery({
    queryKey: ['link', check],
    queryFn: () => request(codeStandingSchema, 'POST', '/codes/check', check),
    enabled: check.code !== '',
    gcTime: 0,
  });
  return data?.isGood === false;
}
