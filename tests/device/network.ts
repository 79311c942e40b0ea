import { setImmediate } from 'node:timers/promises';
import type { Clock, Fetch, HttpRequest, HttpResponse } from '@ems/device';

interface SeenRequest extends HttpRequest {
  path: string;
  atMs: number;
}

/** Stands between a request and the server. `deliver` hands the request on. */
type Fault = (deliver: () => Promise<Response>, request: SeenRequest) => Promise<HttpResponse>;

export const UPLOADS = '/charts/';

export const noNetwork = (): Promise<never> => Promise.reject(new TypeError('Network failed'));
export const silence = (): Promise<never> => new Promise(() => {});
export const lostReply: Fault = (deliver) => deliver().then(noNetwork);

export const page =
  (status: number): Fault =>
  async () =>
    new Response('<html>Accept the terms to use this Wi-Fi</html>', { status });

export const json =
  (status: number, body: unknown): Fault =>
  async () =>
    Response.json(body, { status });

export const alteredReply =
  (alter: (body) => unknown): Fault =>
  async (deliver) => {
    const reply = await deliver();
    return Response.json(alter(await reply.json()), reply);
  };

/** The way to the server, with faults that a test switches on. */
export class Network {
  readonly requests: SeenRequest[] = [];
  /** Applies to every request that no other fault takes. */
  everything?: Fault;
  private faults: { path: string; fault: Fault; times: number }[] = [];
  private readonly atServer = new Set<Promise<unknown>>();

  constructor(
    private readonly serve: typeof fetch,
    private readonly serverClock: () => Pick<Clock, 'now' | 'monotonic'>,
  ) {}

  readonly fetch: Fetch = (url, request) => {
    const { pathname, search } = new URL(url);
    const seen = { ...request, path: pathname + search, atMs: this.serverClock().monotonic() };
    this.requests.push(seen);
    const rule = this.faults.find(({ path, times }) => times > 0 && pathname.startsWith(path));
    if (rule) rule.times -= 1;
    const deliver = () => this.deliver(url, request);
    return (rule?.fault ?? this.everything ?? deliver)(deliver, seen);
  };

  on(path: string, fault: Fault, times = 1): void {
    this.faults.push({ path, fault, times });
  }

  /** The server takes the next request at once, but its reply waits for the returned function. */
  holdReply(path: string): () => void {
    let release;
    const released = new Promise((resolve) => (release = resolve));
    this.on(path, (deliver) => deliver().then((reply) => released.then(() => reply)));
    return release;
  }

  cut(): void {
    this.everything = noNetwork;
  }

  heal(): void {
    this.everything = undefined;
    this.faults = [];
  }

  sent(path: string): SeenRequest[] {
    return this.requests.filter((request) => request.path.startsWith(path));
  }

  /** The server works on other threads, so virtual time waits until it has answered. */
  readonly settle = async (): Promise<void> => {
    for (let quietTurns = 0; quietTurns < 3; quietTurns += 1) {
      await setImmediate();
      if (this.atServer.size === 0) continue;
      await Promise.allSettled(this.atServer);
      quietTurns = -1;
    }
  };

  /** Once sent, a request reaches the server even if the tablet gives up on it. */
  private deliver(url: string, { method, headers, body }: HttpRequest): Promise<Response> {
    const answering = this.serve(url, { method, headers, body }).then((reply) => {
      reply.headers.set('date', new Date(this.serverClock().now()).toUTCString());
      return reply;
    });
    this.atServer.add(answering);
    return answering.finally(() => this.atServer.delete(answering));
  }
}
