import { MINUTE_MS } from '@ems/chart/time';
import { DEVICE_TIME_HEADER, healthSchema } from '@ems/protocol/tablet';
import type { z } from 'zod';
import type { Base } from '../base';
import type { Fetch } from '../platform';
import { Signal } from '../signal';
import { readReply, type Reply } from './reply';

const REQUEST_TIMEOUT_MS = 20_000;
const PROBE_TIMEOUT_MS = 5_000;
const CLOCK_WARNING_MS = 2 * MINUTE_MS;

export interface Call<T> {
  path: string;
  /** JSON text. A call without it is a GET. */
  body?: string;
  reply: z.ZodType<T>;
}

interface CallOptions {
  accessToken?: string;
  timeoutMs?: number;
  address?: string;
}

/** Every request to the server. None rejects, and none outlasts its time limit. */
export class Backend {
  /** The server itself answered something. */
  readonly answered = new Signal();
  private readonly closing = new Signal();
  private isClosed = false;

  constructor(
    private readonly base: Pick<Base, 'clock' | 'state'>,
    private readonly fetch: Fetch,
  ) {}

  async call<T>(call: Call<T>, options: CallOptions = {}): Promise<Reply<T>> {
    const { timeoutMs = REQUEST_TIMEOUT_MS } = options;
    const controller = new AbortController();
    let giveUp = (): void => {};
    // Raced as well as aborted, since not every fetch stops reading a body when told to.
    const timedOut = new Promise<Reply<T>>((resolve) => {
      giveUp = () => {
        const message = `The server did not answer within ${timeoutMs / 1000} seconds`;
        resolve({ kind: 'unreachable', message });
        controller.abort();
      };
    });
    const cancelTimer = this.base.clock.setTimer(giveUp, timeoutMs);
    const stopListening = this.closing.listen(giveUp);
    const reply = await Promise.race([this.exchange(call, options, controller.signal), timedOut]);
    cancelTimer();
    stopListening();
    if (reply.kind !== 'unreachable') this.answered.emit();
    return reply;
  }

  async isReachable(address?: string): Promise<boolean> {
    const health = { path: '/health', reply: healthSchema };
    return (await this.call(health, { timeoutMs: PROBE_TIMEOUT_MS, address })).kind === 'ok';
  }

  close(): void {
    this.isClosed = true;
    this.closing.emit();
  }

  private async exchange<T>(
    { path, body, reply: schema }: Call<T>,
    { accessToken, address = this.base.state.serverAddress }: CallOptions,
    signal: AbortSignal,
  ): Promise<Reply<T>> {
    const noConnection = { kind: 'unreachable', message: 'No connection to the server' } as const;
    if (address === undefined || this.isClosed) return noConnection;
    const { clock } = this.base;
    const headers: Record<string, string> = {};
    if (accessToken !== undefined) headers.authorization = `Bearer ${accessToken}`;
    if (body !== undefined) {
      headers['content-type'] = 'application/json';
      headers[DEVICE_TIME_HEADER] = new Date(clock.now()).toISOString();
    }
    const method = body === undefined ? 'GET' : 'POST';
    // A browser's fetch throws when it is called as a method of another object.
    const { fetch } = this;
    try {
      const response = await fetch(address + path, {
        method,
        headers,
        body,
        redirect: 'error',
        signal,
      });
      const serverTimeMs = Date.parse(response.headers.get('date') ?? '');
      const differenceMs = clock.now() - serverTimeMs;
      const reply = readReply(response.status, await response.text(), schema);
      if (reply.kind !== 'ok' || Number.isNaN(serverTimeMs) || signal.aborted) return reply;
      this.base.state.sync.clockDifferenceMs =
        Math.abs(differenceMs) >= CLOCK_WARNING_MS
          ? Math.round(differenceMs / MINUTE_MS) * MINUTE_MS
          : undefined;
      return { ...reply, serverTimeMs };
    } catch {
      return noConnection;
    }
  }
}
