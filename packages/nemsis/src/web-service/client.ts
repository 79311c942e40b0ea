import {
  queryLimit,
  retrieveStatus,
  serviceNamespace,
  submitData,
  type Account,
  type Request,
} from './envelopes';
import { readReply, ServiceFailure, type Reply } from './replies';

export const REQUEST_TIMEOUT_MS = 120_000;
const MAX_REPLY_BYTES = 16 * 1024 * 1024;

interface Service extends Account {
  url: string;
}

/** Each call throws `ServiceFailure` unless the service itself answers. */
export interface ServiceClient {
  queryLimit(): Promise<Reply>;
  submitData(dataSet: string): Promise<Reply>;
  retrieveStatus(handle: string): Promise<Reply>;
}

export function serviceClient(service: Service, stopping?: AbortSignal): ServiceClient {
  // A service that quotes the request back must not put the password on a screen.
  const withoutPassword = (text: string): string => text.replaceAll(service.password, '…');

  async function call(request: Request): Promise<Reply> {
    try {
      const { status, body } = await post(service.url, request, stopping);
      const reply = readReply(request.operation, status, body);
      for (const reason of reply.reasons) reason.text = withoutPassword(reason.text);
      return reply;
    } catch (error) {
      throw error instanceof ServiceFailure
        ? new ServiceFailure(withoutPassword(error.message))
        : error;
    }
  }

  return {
    queryLimit: () => call(queryLimit(service)),
    submitData: (dataSet) => call(submitData(service, dataSet)),
    retrieveStatus: (handle) => call(retrieveStatus(service, handle)),
  };
}

async function post(
  url: string,
  { operation, envelope }: Request,
  stopping?: AbortSignal,
): Promise<{ status: number; body: string }> {
  // Not `AbortSignal.any`, which on Node 20 lets a timeout be collected before it fires.
  const giveUp = new AbortController();
  const abort = (): void => giveUp.abort();
  const timer = setTimeout(abort, REQUEST_TIMEOUT_MS);
  stopping?.addEventListener('abort', abort);
  try {
    stopping?.throwIfAborted();
    const response = await fetch(url, {
      method: 'POST',
      headers: {
        'content-type': 'text/xml; charset=utf-8',
        soapaction: `"${serviceNamespace}${operation}"`,
      },
      body: envelope,
      // The body holds the password and patient data, so it goes to this address only.
      redirect: 'manual',
      signal: giveUp.signal,
    });
    const body = await new Response(response.body?.pipeThrough(sizeLimit())).text();
    return { status: response.status, body };
  } catch (error) {
    if (error instanceof ServiceFailure) throw error;
    const code = (error as { cause?: { code?: string } }).cause?.code;
    const cause = giveUp.signal.aborted ? 'no answer in time' : (code ?? 'connection failed');
    throw new ServiceFailure(`The state's service could not be reached (${cause}).`);
  } finally {
    clearTimeout(timer);
    stopping?.removeEventListener('abort', abort);
  }
}

function sizeLimit(): TransformStream<Uint8Array, Uint8Array> {
  let size = 0;
  return new TransformStream({
    transform(chunk, controller) {
      size += chunk.length;
      if (size > MAX_REPLY_BYTES) throw new ServiceFailure("The state's answer is too large.");
      controller.enqueue(chunk);
    },
  });
}
