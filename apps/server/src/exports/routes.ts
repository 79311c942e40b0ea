import { Readable } from 'node:stream';
import { chartExportSchema, MAX_WORKBOOK_CHARTS } from '@ems/protocol';
import { readers } from '../access/caller';
import { recordEvent } from '../audit/record';
import { findCharts } from '../charts/find-charts';
import type { Api } from '../http/api';
import { Lane } from '../http/lane';
import { Refusal } from '../http/refusal';
import type { Services } from '../services';
import { columnsFor, type Cell } from './columns';
import { writeCsv } from './csv';
import { readRows } from './rows';
import { writeWorkbook } from './workbook';

const XLSX = 'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet';
const MAX_WAITING_WORKBOOKS = 4;

export function exportRoutes(api: Api, services: Services): void {
  const { db, now } = services;
  const config = { allow: readers };
  // A workbook is held in memory, so only one is made at a time.
  const workbooks = new Lane(MAX_WAITING_WORKBOOKS);

  api.post(
    '/api/charts/csv',
    {
      config,
      schema: { summary: 'The charts that match a filter, as CSV', body: chartExportSchema },
    },
    async ({ caller, body: { layout, ...filter } }, reply) => {
      await recordEvent(db, now(), caller, { action: 'csv-export', subject: layout });
      const columns = columnsFor(layout);
      const text = writeCsv(columns, readRows(db, caller, filter, columns));
      return reply.type('text/csv; charset=utf-8').send(Readable.from(text, { objectMode: false }));
    },
  );

  api.post(
    '/api/charts/xlsx',
    { config, schema: { summary: 'The same, as an Excel workbook', body: chartExportSchema } },
    async ({ caller, body: { layout, ...filter } }, reply) => {
      const matches = await findCharts(db, caller, filter, { limit: MAX_WORKBOOK_CHARTS + 1 });
      if (matches.length > MAX_WORKBOOK_CHARTS) throw new Refusal('tooManyCharts');
      const bytes = await workbooks.run(async () => {
        await recordEvent(db, now(), caller, { action: 'workbook-export', subject: layout });
        const columns = columnsFor(layout);
        const rows: Cell[][] = [];
        for await (const chunk of readRows(db, caller, filter, columns)) rows.push(...chunk);
        const write = services.writeWorkbook ?? writeWorkbook;
        return write({ headings: columns.map(({ heading }) => heading), rows });
      });
      return reply.type(XLSX).send(bytes);
    },
  );
}
