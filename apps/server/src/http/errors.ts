import type { Socket } from 'node:net';
import type {
  FastifyError,
  FastifyReply,
  FastifyRequest,
  FastifySchemaValidationError,
} from 'fastify';
import { codeOf } from '../operator-error';
import { Refusal } from './refusal';

const POSTGRES_DISK_FULL = '53100';

/** Answers every failure with one of the listed problems. */
export function replyWithProblem(
  error: FastifyError,
  request: FastifyRequest,
  reply: FastifyReply,
): void {
  const refusal = refusalFor(error, request);
  // The route's pattern, not its address: an address holds whatever the sender typed.
  const facts = { method: request.method, route: request.routeOptions.url, problem: refusal.code };
  if (refusal.status >= 500) request.log.error({ ...facts, err: error }, 'request failed');
  else request.log.warn(facts, 'request refused');
  reply
    .code(refusal.status)
    .header('cache-control', 'no-store')
    .type('application/json')
    .send(refusal.body);
}

function refusalFor(error: FastifyError, request: FastifyRequest): Refusal {
  if (error instanceof Refusal) return error;
  if (error.validation) {
    const part = error.validationContext ?? 'body';
    return new Refusal(
      'malformed',
      error.validation.map((issue) => describe(issue, part)),
    );
  }
  switch (codeOf(error)) {
    case 'FST_ERR_CTP_BODY_TOO_LARGE':
      return new Refusal('tooLarge', `the limit is ${request.routeOptions.bodyLimit / 1024} KB`);
    case 'FST_ERR_CTP_INVALID_MEDIA_TYPE':
      return new Refusal('notJson');
    case 'ENOSPC':
    case 'SQLITE_FULL':
    case POSTGRES_DISK_FULL:
      return new Refusal('storageFull');
    case 'SQLITE_BUSY':
      return new Refusal('unavailable');
    default:
      return new Refusal((error.statusCode ?? 500) < 500 ? 'malformed' : 'serverFault');
  }
}

function describe(
  { instancePath, keyword, message }: FastifySchemaValidationError,
  part: string,
): string {
  // The keys under `terms` are the patient's conditions and drugs.
  const path = instancePath
    .slice(1)
    .replace(/(terms\/[^/]{0,40}).*/s, '$1')
    .replaceAll('/', '.');
  // That one message of zod's quotes its input.
  return `${path || part}: ${keyword === 'unrecognized_keys' ? 'Has a key that does not belong' : message}`;
}

/** For bytes that are not HTTP. A stalled request is only dropped: to a tablet, 408 is a refusal. */
export function refuseBrokenRequest(error: Error, socket: Socket): void {
  if (
    socket.writable &&
    codeOf(error)?.startsWith('HPE_') &&
    codeOf(error) !== 'HPE_INVALID_EOF_STATE'
  ) {
    const body = JSON.stringify(new Refusal('malformed').body);
    const headers = `Content-Type: application/json\r\nContent-Length: ${body.length}`;
    socket.write(`HTTP/1.1 400 Bad Request\r\nConnection: close\r\n${headers}\r\n\r\n${body}`);
  }
  socket.destroy();
}
