import { finished, Readable } from 'node:stream';
import type { FastifyReply } from 'fastify';
import { limitGarbage } from '../limit-garbage';

let underWay = 0;

/** Each part is made only when the caller has taken the last. */
export function sendParts(
  reply: FastifyReply,
  type: string,
  parts: AsyncIterable<string | Uint8Array>,
): FastifyReply {
  // Only meanwhile, since more collections lengthen the slowest uploads.
  if (underWay++ === 0) limitGarbage(50);
  finished(reply.raw, () => {
    if (--underWay === 0) limitGarbage(0);
  });
  return reply.type(type).send(Readable.from(parts, { objectMode: false }));
}

/** One JSON value to a line. */
export function sendSteps(reply: FastifyReply, steps: AsyncGenerator<object>): FastifyReply {
  async function* lines(): AsyncGenerator<string> {
    for await (const step of steps) yield `${JSON.stringify(step)}\n`;
  }
  return sendParts(reply, 'application/x-ndjson', lines());
}
