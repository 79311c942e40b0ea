import { Readable } from 'node:stream';
import type { FastifyReply } from 'fastify';

/** One JSON value to a line, each made only when the caller has taken the last. */
export function sendSteps(reply: FastifyReply, steps: AsyncGenerator<object>): FastifyReply {
  async function* lines(): AsyncGenerator<string> {
    for await (const step of steps) yield `${JSON.stringify(step)}\n`;
  }
  return reply.type('application/x-ndjson').send(Readable.from(lines(), { objectMode: false }));
}
