import { chartExportSchema } from '@ems/protocol';
import { readers } from '../access/caller';
import { recordEvent } from '../audit/record';
import type { Api } from '../http/api';
import { sendParts } from '../http/long-replies';
import type { Services } from '../services';
import { columnsFor } from './columns';
import { writeCsv } from './csv';
import { readRows } from './rows';
import { writeWorkbook } from './workbook';

const XLSX = 'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet';

export function exportRoutes(api: Api, { db, now }: Services): void {
  const config = { allow: readers };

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
      return sendParts(reply, 'text/csv; charset=utf-8', text);
    },
  );

  api.post(
    '/api/charts/xlsx',
    { config, schema: { summary: 'The same, as an Excel workbook', body: chartExportSchema } },
    async ({ caller, body: { layout, ...filter } }, reply) => {
      await recordEvent(db, now(), caller, { action: 'workbook-export', subject: layout });
      const columns = columnsFor(layout);
      return sendParts(reply, XLSX, writeWorkbook(columns, readRows(db, caller, filter, columns)));
    },
  );
}
