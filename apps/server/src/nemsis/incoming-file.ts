import { createHash } from 'node:crypto';
import { createReadStream } from 'node:fs';
import { stat } from 'node:fs/promises';
import { basename } from 'node:path';
import { Spool } from './spool';

/** A file to import, which can be read more than once and is never whole in memory. */
export interface IncomingFile {
  name: string;
  size: number;
  /** SHA-256 */
  hash: string;
  /** Cut at the same places every time, so that an original kept in part can be finished. */
  slices(): AsyncIterable<Buffer>;
  close(): Promise<void>;
}

const SLICE_BYTES = 128 * 1024;

async function* inSlices(chunks: AsyncIterable<Buffer>): AsyncGenerator<Buffer> {
  let rest: Buffer = Buffer.alloc(0);
  for await (const chunk of chunks) {
    rest = rest.length === 0 ? chunk : Buffer.concat([rest, chunk]);
    for (; rest.length >= SLICE_BYTES; rest = rest.subarray(SLICE_BYTES))
      yield rest.subarray(0, SLICE_BYTES);
  }
  if (rest.length > 0) yield rest;
}

async function measure(
  chunks: AsyncIterable<Buffer>,
  onChunk?: (chunk: Buffer) => Promise<void>,
): Promise<Pick<IncomingFile, 'size' | 'hash'>> {
  const digest = createHash('sha256');
  let size = 0;
  for await (const chunk of chunks) {
    digest.update(chunk);
    size += chunk.length;
    await onChunk?.(chunk);
  }
  return { size, hash: digest.digest('hex') };
}

/** For what can be read only once. */
export async function holdFile(name: string, chunks: AsyncIterable<Buffer>): Promise<IncomingFile> {
  const spool = await Spool.open();
  try {
    const measured = await measure(chunks, (chunk) => spool.append(chunk));
    return { name, ...measured, slices: () => inSlices(spool.read()), close: () => spool.close() };
  } catch (error) {
    await spool.close();
    throw error;
  }
}

export async function fileAt(path: string): Promise<IncomingFile> {
  const name = basename(path);
  const slices = (): AsyncIterable<Buffer> =>
    inSlices(createReadStream(path, { highWaterMark: SLICE_BYTES }));
  if (!(await stat(path)).isFile()) return holdFile(name, slices());
  return { name, ...(await measure(slices())), slices, close: async () => {} };
}
