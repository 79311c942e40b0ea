import { createWriteStream, existsSync } from 'node:fs';
import { lstat, rename, rm } from 'node:fs/promises';
import { dirname } from 'node:path';
import { pipeline } from 'node:stream/promises';
import type { ExportRequest, ExportStep, ImportSummary } from '@ems/protocol';
import { recordEvent } from '../audit/record';
import { operatorIn } from '../commands/agency';
import { limitGarbage } from '../limit-garbage';
import { codeOf, OperatorError } from '../operator-error';
import { withDatabase, type DataPlace } from '../storage/open-database';
import { exportCharts } from './export-charts';
import { importFile } from './import-file';
import { fileAt } from './incoming-file';

export interface ImportOptions extends DataPlace {
  agency: string;
}

export interface ExportOptions extends ImportOptions, Omit<ExportRequest, 'chartId'> {
  chart?: string;
  out: string;
}

const counted = (count: number, noun: string): string =>
  `${count} ${noun}${count === 1 ? '' : 's'}`;

/** Redraws one line on a terminal, and says nothing to a log. */
function showProgress(text: string): void {
  if (process.stderr.isTTY) process.stderr.write(`\r\x1b[K${text}`);
}

/** The finished file takes the place of `out`, which would destroy a link or a device. */
async function checkPlace(out: string): Promise<void> {
  const existing = await lstat(out).catch(() => undefined);
  if (existing && !existing.isFile())
    throw new OperatorError(`${out} is a folder, link or device. Give --out the name of a file.`);
  if (!existsSync(dirname(out))) throw new OperatorError(`There is no folder ${dirname(out)}.`);
}

/** The file appears only when it is whole. */
async function writeSteps(
  steps: AsyncGenerator<ExportStep>,
  out: string,
): Promise<ExportStep | undefined> {
  const partial = `${out}.${process.pid}.partial`;
  let last: ExportStep | undefined;
  async function* xml(): AsyncGenerator<string> {
    for await (last of steps) {
      yield last.xml;
      showProgress('');
      for (const { chartId, missing } of last.leftOut)
        console.error(`Left out chart ${chartId}. Missing: ${missing.join(', ')}`);
      if (!last.summary) showProgress(`${last.done} of ${last.total} charts`);
    }
  }
  try {
    // With room for a page or two, the next is made while the last goes to disk.
    await pipeline(xml, createWriteStream(partial, { mode: 0o600, highWaterMark: 4 * 2 ** 20 }));
    if (last?.summary?.written) await rename(partial, out);
    return last;
  } finally {
    await rm(partial, { force: true });
  }
}

export async function runExport(options: ExportOptions): Promise<number> {
  const { from, to, skipImported, out } = options;
  if (from && to && from > to) throw new OperatorError('--from is later than --to.');
  await checkPlace(out);
  limitGarbage(100);
  return withDatabase(options, async (db) => {
    const operator = await operatorIn(db, options.agency);
    const chartId = options.chart?.toLowerCase();
    const event = { action: 'nemsis-export', subject: 'From the command line' } as const;
    await recordEvent(db, Date.now(), operator, event);
    const last = await writeSteps(
      exportCharts(db, operator.agencyId, { chartId, from, to, skipImported }),
      out,
    );
    if (!last?.summary || last.done === 0)
      throw new OperatorError('No chart matches, so no file was written.');

    const { written, imported, uncoded } = last.summary;
    const ofThem = imported > 0 ? `, ${imported} of them imported,` : '';
    console.log(
      written > 0
        ? `Wrote ${counted(written, 'chart')}${ofThem} to ${out}.`
        : 'No file was written.',
    );
    for (const { item, charts } of uncoded)
      console.log(`In the narrative, with no standard code: ${item} (${counted(charts, 'chart')})`);
    if (written === last.done) return 0;
    console.error(
      `Left out ${counted(last.done - written, 'chart')} that the state would refuse. ` +
        'Identifiers are set in the console, under State reporting.',
    );
    return 1;
  });
}

function printSummary(file: string, summary: ImportSummary): void {
  const { added, revised, unchanged, refused, problems, isCutShort, unmapped } = summary;
  for (const { line, message } of problems) console.error(`${file}:${line}: ${message}`);
  const rest = isCutShort ? ' The rest of the file was not read.' : '';
  console.log(
    `${file}: ${added} added, ${revised} revised, ${unchanged} already here, ${refused} refused.${rest}`,
  );
  if (unmapped.length === 0) return;
  const elements = unmapped.map(({ element, values }) => `${element} (${values})`);
  console.log(`  Not mapped, and kept only in the original: ${elements.join(', ')}`);
}

export function runImport(files: string[], options: ImportOptions): Promise<number> {
  limitGarbage(30);
  return withDatabase(options, async (db) => {
    const importer = await operatorIn(db, options.agency);
    let exitCode = 0;
    for (const file of files) {
      const incoming = await fileAt(file).catch((error: Error) => {
        if (codeOf(error) === undefined) throw error;
        console.error(`${file}: ${error.message}`);
        exitCode = 1;
      });
      if (!incoming) continue;
      for await (const { done, total, summary } of importFile(
        { db, now: Date.now },
        importer,
        incoming,
      )) {
        showProgress(summary ? '' : `${file}: ${Math.floor((100 * done) / total)}%`);
        if (summary) printSummary(file, summary);
        if (summary?.problems.length) exitCode = 1;
      }
      await incoming.close();
    }
    return exitCode;
  });
}
