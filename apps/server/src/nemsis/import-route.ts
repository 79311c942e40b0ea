import { unescape } from 'node:querystring';
import { finished, Readable } from 'node:stream';
import { FILE_NAME_HEADER, MAX_DATA_SET_BYTES } from '@ems/protocol';
import type { FastifyRequest } from 'fastify';
import { z } from 'zod';
import { admins } from '../access/caller';
import type { Api } from '../http/api';
import { Refusal } from '../http/refusal';
import { sendSteps } from '../http/long-replies';
import { codeOf } from '../operator-error';
import type { Services } from '../services';
import { importFile } from './import-file';
import { holdFile } from './incoming-file';

async function* withinLimit(body: Readable, length: number): AsyncGenerator<Buffer> {
  const tooLarge = new Refusal('tooLarge', `the limit is ${MAX_DATA_SET_BYTES / 2 ** 20} MB`);
  if (length > MAX_DATA_SET_BYTES) throw tooLarge;
  let received = 0;
  // Left open, so that the refusal can still be sent.
  for await (const chunk of body.iterator({ destroyOnReturn: false }) as AsyncIterable<Buffer>) {
    received += chunk.length;
    if (received > MAX_DATA_SET_BYTES) throw tooLarge;
    yield chunk;
  }
}

export function importRoute(api: Api, services: Services): void {
  api.addContentTypeParser(
    ['application/xml', 'text/xml'],
    async (_request: FastifyRequest, body: Readable) => body,
  );
  api.post(
    '/api/nemsis/import',
    {
      config: { allow: admins },
      schema: {
        summary:
          'Import an EMSDataSet sent as application/xml; replies with progress, as lines of JSON',
        headers: z.looseObject({ [FILE_NAME_HEADER]: z.string().max(1_000).optional() }),
      },
    },
    async ({ caller, body, headers }, reply) => {
      if (!(body instanceof Readable))
        throw new Refusal('malformed', 'send the file as application/xml');
      const name = unescape(headers[FILE_NAME_HEADER] ?? 'import.xml');
      const file = await holdFile(name, withinLimit(body, Number(headers['content-length']))).catch(
        (error: unknown) => {
          throw codeOf(error) === 'ECONNRESET'
            ? new Refusal('malformed', 'the file did not all arrive')
            : error;
        },
      );
      finished(reply.raw, () => void file.close());
      return sendSteps(reply, importFile(services, caller, file));
    },
  );
}
