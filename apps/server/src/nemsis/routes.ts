import { Readable } from 'node:stream';
import { loadPlaces } from '@ems/nemsis/export';
import {
  exportRequestSchema,
  hashSchema,
  identifiersSchema,
  identifiersViewSchema,
  placesSchema,
} from '@ems/protocol';
import { z } from 'zod';
import { admins, readers } from '../access/caller';
import { recordEvent } from '../audit/record';
import { findHead } from '../charts/current-chart';
import type { Api } from '../http/api';
import { Refusal } from '../http/refusal';
import { sendSteps } from '../http/long-replies';
import type { Services } from '../services';
import { exportCharts } from './export-charts';
import { viewIdentifiers, writeIdentifiers } from './identifiers';
import { importRoute } from './import-route';
import { readOriginal } from './originals';

export function nemsisRoutes(api: Api, services: Services): void {
  identifierRoutes(api, services);
  exportRoute(api, services);
  originalRoute(api, services);
  // In a scope of its own, so that no other route takes XML.
  api.register(async (scope: Api) => importRoute(scope, services));
}

function identifierRoutes(api: Api, { db, now }: Services): void {
  const response = { 200: identifiersViewSchema };
  api.get(
    '/api/nemsis/identifiers',
    {
      config: { allow: readers },
      schema: { summary: "The state's identifiers, and what is missing", response },
    },
    ({ caller }) => viewIdentifiers(db, caller.agencyId),
  );
  api.put(
    '/api/nemsis/identifiers',
    {
      config: { allow: admins },
      schema: { summary: "Set the state's identifiers", body: identifiersSchema, response },
    },
    async ({ caller, body }) => {
      await db.transaction().execute(async (trx) => {
        await writeIdentifiers(trx, caller.agencyId, body);
        await recordEvent(trx, now(), caller, { action: 'identifiers-changed' });
      });
      return viewIdentifiers(db, caller.agencyId);
    },
  );
  api.get(
    '/api/nemsis/places',
    {
      config: { allow: readers },
      schema: { summary: 'States and counties', response: { 200: placesSchema } },
    },
    async () => {
      const { stateNames, countyNames } = await loadPlaces();
      const listed = (names: ReadonlyMap<string, string>): { id: string; name: string }[] =>
        [...names].map(([id, name]) => ({ id, name })).sort((a, b) => a.name.localeCompare(b.name));
      return { states: listed(stateNames), counties: listed(countyNames) };
    },
  );
}

function exportRoute(api: Api, { db, now }: Services): void {
  api.post(
    '/api/nemsis/export',
    {
      config: { allow: readers },
      schema: {
        summary: 'An EMSDataSet with progress, as lines of JSON',
        body: exportRequestSchema,
      },
    },
    async ({ caller, body }, reply) => {
      const { agencyId } = caller;
      const { chartId, from = 'the first call', to = 'the last call' } = body;
      if (chartId && !(await findHead(db, { agencyId, chartId }))) throw new Refusal('notFound');
      const subject = chartId ? undefined : `${from} to ${to}`;
      await recordEvent(db, now(), caller, { action: 'nemsis-export', chartId, subject });
      return sendSteps(reply, exportCharts(db, agencyId, body));
    },
  );
}

function originalRoute(api: Api, { db, now }: Services): void {
  api.get(
    '/api/nemsis/originals/:id',
    {
      config: { allow: readers },
      schema: { summary: 'An imported file as it arrived', params: z.object({ id: hashSchema }) },
    },
    async ({ caller, params }, reply) => {
      const slices = await readOriginal(db, { agencyId: caller.agencyId, hash: params.id });
      if (!slices) throw new Refusal('notFound');
      await recordEvent(db, now(), caller, {
        action: 'original-downloaded',
        subject: params.id.slice(0, 12),
      });
      // Never as XML, which a browser would open and might run.
      return reply
        .type('application/octet-stream')
        .header('content-disposition', 'attachment')
        .send(Readable.from(slices, { objectMode: false }));
    },
  );
}
