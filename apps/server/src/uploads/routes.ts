import {
  conflictSchema,
  DEVICE_TIME_HEADER,
  MAX_UPLOAD_BYTES,
  receiptCheckReplySchema,
  receiptCheckSchema,
  receiptSchema,
} from '@ems/protocol';
import { z } from 'zod';
import { charters } from '../access/caller';
import { returnCharts } from '../corrections/return-charts';
import { idParams, type Api } from '../http/api';
import { Refusal } from '../http/refusal';
import type { Services } from '../services';
import { keyText } from '../storage/chart-key';
import { GroupCommit } from '../storage/group-commit';
import { examineUpload } from './arrival';
import { checkReceipts } from './check-receipts';
import { storeUploads } from './store-upload';
import { compiledUploadSchema } from './upload-schema';

export const MAX_WAITING_UPLOADS = 256;

const uploadRouteSchema = {
  summary: 'Upload a completed chart',
  params: idParams,
  headers: z.looseObject({ [DEVICE_TIME_HEADER]: z.iso.datetime({ offset: true }).optional() }),
  body: compiledUploadSchema,
  response: { 200: receiptSchema, 409: conflictSchema },
};

export function uploadRoutes(api: Api, services: Services): void {
  const config = { allow: charters };
  const commits = new GroupCommit(services.db, storeUploads, ({ version }) => keyText(version));

  api.post(
    '/charts/:id',
    { config, schema: uploadRouteSchema, bodyLimit: MAX_UPLOAD_BYTES },
    async ({ caller, params, body, bodyBytes, headers }, reply) => {
      const arrival = await examineUpload(services, {
        caller,
        chartId: params.id,
        upload: body,
        bytes: bodyBytes,
        deviceAt: headers[DEVICE_TIME_HEADER],
      });
      if (commits.backlog >= MAX_WAITING_UPLOADS) throw new Refusal('unavailable');
      const outcome = await commits.run(arrival);
      if (outcome instanceof Refusal) throw outcome;
      return 'receipt' in outcome ? outcome.receipt : reply.code(409).send(outcome.conflict);
    },
  );

  api.post(
    '/receipts/check',
    {
      config,
      schema: {
        summary: 'Ask which uploaded versions are still stored, and fetch reopened charts',
        body: receiptCheckSchema,
        response: { 200: receiptCheckReplySchema },
      },
    },
    async ({ caller, body }) => ({
      ...(await checkReceipts(services, caller.agencyId, body.versions)),
      ...(await returnCharts(services, caller, body.reopenings)),
    }),
  );
}
