import { once } from 'node:events';
import { request, type IncomingMessage } from 'node:http';
import { text } from 'node:stream/consumers';

// Stands in for both expo-network and expo/fetch. Requests are real, and stay on this machine.

type Listener = (state: { isConnected: boolean; isInternetReachable: boolean }) => void;

const listeners = new Set<Listener>();
let isConnected = true;

export function addNetworkStateListener(listener: Listener) {
  listeners.add(listener);
  return { remove: () => listeners.delete(listener) };
}

/** Airplane mode, off and on. Reachability stays false, as it can on Android. */
export function setConnected(connected: boolean) {
  isConnected = connected;
  for (const listener of listeners) listener({ isConnected, isInternetReachable: false });
}

interface Init {
  method?: string;
  headers?: Record<string, string>;
  body?: string;
  redirect?: string;
  signal?: AbortSignal;
}

export async function fetch(url: string, init: Init = {}): Promise<unknown> {
  const isLocal = ['localhost', '127.0.0.1'].includes(new URL(url).hostname);
  if (!isConnected || !isLocal) throw new Error('fetch failed: the network is not reachable');

  const outgoing = request(url, { method: init.method, headers: init.headers, agent: false });
  init.signal?.addEventListener('abort', () => outgoing.destroy(new Error('fetch aborted')));
  const [reply] = (await once(outgoing.end(init.body), 'response')) as [IncomingMessage];
  const body = await text(reply);

  const { location } = reply.headers;
  if (location && init.redirect === 'error') throw new Error('Redirect is not allowed');
  if (location) return fetch(new URL(location, url).href);
  return {
    status: reply.statusCode,
    headers: { get: (name: string) => reply.headers[name.toLowerCase()] ?? null },
    text: async () => body,
  };
}
