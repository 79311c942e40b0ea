import type { AwayCopy } from '@ems/protocol';
import { formatCount } from '../overview/format';

export function describeLacking({ chartsLacking, ageMs }: AwayCopy): string {
  if (chartsLacking > 0) {
    const verb = chartsLacking === 1 ? 'exists' : 'exist';
    return `${formatCount(chartsLacking, 'chart')} ${verb} only on the server’s disk and on tablets.`;
  }
  return ageMs === undefined
    ? 'No chart has been uploaded yet.'
    : 'Every uploaded chart is in a backup away from the server.';
}
