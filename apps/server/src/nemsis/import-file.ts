import { setImmediate as nextTurn } from 'node:timers/promises';
import {
  BadInput,
  importContext,
  readChart,
  readReports,
  type ImportContext,
  type ImportedChart,
} from '@ems/nemsis/import';
import type { ImportStep } from '@ems/protocol';
import { readLists } from '../lists/read-lists';
import type { Services } from '../services';
import type { IncomingFile } from './incoming-file';
import { keepOriginal } from './originals';
import { bringsNews, storeImported, type Importer } from './store-imported';
import { Tally } from './tally';

/** One commit each. Fewer would rewrite the same index pages, and more would keep uploads waiting. */
const BATCH_SIZE = 100;

const OURS = 'A chart with this UUID was written here, and an import never replaces one';

interface Batch {
  charts: (ImportedChart & { line: number })[];
  bytesRead: number;
}

async function* batchesOf(
  file: IncomingFile,
  context: ImportContext,
  tally: Tally,
): AsyncGenerator<Batch> {
  let [charts, seen]: [Batch['charts'], number] = [[], 0];
  try {
    for await (const [report, bytesRead] of readReports(file.slices())) {
      // A report must see what an earlier one did to its chart, so a repeat starts a new batch.
      if (charts.some(({ chart }) => chart.id === report.uuid))
        yield { charts: charts.splice(0), bytesRead };
      try {
        charts.push({ ...readChart(report, context), line: report.line });
      } catch (error) {
        if (!(error instanceof BadInput)) throw error;
        tally.refuse(error);
      }
      await nextTurn();
      if (++seen % BATCH_SIZE !== 0) continue;
      yield { charts, bytesRead };
      charts = [];
    }
    if (seen === 0) throw new BadInput(1, 'The file holds no PatientCareReport');
  } catch (error) {
    if (!(error instanceof BadInput)) throw error;
    tally.stop(error);
  }
  yield { charts, bytesRead: file.size };
}

/** Stores every report that can be read. If it is interrupted, importing the file again finishes it. */
export async function* importFile(
  { db, now }: Pick<Services, 'db' | 'now'>,
  importer: Importer,
  file: IncomingFile,
): AsyncGenerator<ImportStep> {
  const { agencyId } = importer;
  const context = importContext(agencyId, (await readLists(db, agencyId, 0)).items);
  const tally = new Tally();
  let isKept = false;

  async function store(charts: Batch['charts']): Promise<void> {
    // Before the first chart that refers to it, and not at all if none does.
    if (!isKept && (await bringsNews(db, agencyId, charts))) {
      await keepOriginal(db, agencyId, file);
      isKept = true;
    }
    for (const { chart } of charts) chart.imported.file = { name: file.name, hash: file.hash };
    const outcomes = await db
      .transaction()
      .execute((trx) => storeImported(trx, importer, charts, now()));
    for (const [at, { line, unmapped }] of charts.entries()) {
      const stored = outcomes[at];
      if (stored === 'ours') tally.refuse(new BadInput(line, OURS));
      else if (stored) tally.count(stored, unmapped);
    }
  }

  for await (const { charts, bytesRead } of batchesOf(file, context, tally)) {
    if (charts.length > 0) await store(charts);
    yield { done: bytesRead, total: file.size };
  }
  yield { done: file.size, total: file.size, summary: tally.summary };
}
