import { createHash } from 'node:crypto';
import { findRefusals, IMPORTED_AUTHOR_ID, type Chart } from '@ems/chart';
import { chartOfUpload, type Upload } from '@ems/protocol';
import type { Caller } from '../access/caller';
import { isoTime } from '../clock';
import { bodyText } from '../http/json-body';
import { Refusal } from '../http/refusal';
import { fillTerms } from '../lists/fill-terms';
import type { Services } from '../services';
import type { VersionRow } from '../storage/tables';

interface UploadRequest {
  caller: Caller;
  chartId: string;
  upload: Upload;
  bytes: Buffer;
  deviceAt: string | undefined;
}

/** An upload with all the work done that needs no write lock. */
export interface Arrival {
  version: VersionRow;
  base: { serverRev: number; hash: string | undefined };
  authorId: string;
  reopeningIds: string[];
  /** With a term for every code that the agency knows. */
  chart: Chart;
  /** The rules it breaks. They do not count against a repeat of what is already stored. */
  breaches: string[];
}

export async function examineUpload(
  { db, now }: Services,
  { caller, chartId, upload, bytes, deviceAt }: UploadRequest,
): Promise<Arrival> {
  const { agencyId, userId: uploaderId, deviceId } = caller;
  if (upload.chart.id.toLowerCase() !== chartId) throw new Refusal('idMismatch');
  if (upload.chart.agencyId.toLowerCase() !== agencyId) throw new Refusal('otherAgency');
  if (upload.chart.imported || upload.chart.authorId === IMPORTED_AUTHOR_ID)
    throw new Refusal('importedChart');

  const chart = await fillTerms(db, agencyId, chartOfUpload(upload));
  // A time is in the future only if both clocks say so: either may be wrong, or set back since.
  const latestMs = Math.max(now(), deviceAt ? Date.parse(deviceAt) : 0);
  const issues = findRefusals(chart, { requiredFields: upload.requiredFields ?? [] }, latestMs);
  return {
    chart,
    authorId: chart.authorId.toLowerCase(),
    reopeningIds: (upload.reopenings ?? []).map((id) => id.toLowerCase()),
    base: { serverRev: upload.serverRev ?? 0, hash: upload.baseHash ?? undefined },
    breaches: issues.map(({ paths, message }) => `${message} (${paths[0]})`),
    version: {
      agencyId,
      chartId,
      uploaderId,
      deviceId,
      rev: upload.rev,
      hash: createHash('sha256').update(bytes).digest('hex'),
      receivedAt: isoTime(now()),
      deviceAt: deviceAt ?? null,
      filledTerms: chart.terms === upload.chart.terms ? null : JSON.stringify(chart.terms),
      body: bodyText(bytes),
    },
  };
}
