import { once } from 'node:events';
import { createServer, request, type ServerResponse } from 'node:http';
import type { AddressInfo } from 'node:net';

/** Answers a request in the server's place and returns true, or returns false to pass it on. */
type Interceptor = (method: string, url: URL, response: ServerResponse) => boolean;

/**
 * A proxy that carries all of one browser's traffic, and only to this machine. Emulated offline
 * mode is set page by page and can miss workers; nothing gets around this.
 */
export class NetworkLink {
  /** Plays a captive portal, a refusing server or a newer build. */
  intercept?: Interceptor;
  private isCut = false;

  private readonly proxy = createServer((incoming, response) => {
    const { method = 'GET', headers, socket } = incoming;
    const url = new URL(incoming.url ?? '');
    if (this.isCut) return void socket.destroy();
    if (this.intercept?.(method, url, response)) return;
    if (!['localhost', '127.0.0.1'].includes(url.hostname)) return void socket.destroy();

    const outgoing = request(url, { method, headers, agent: false }, (reply) => {
      response.writeHead(reply.statusCode ?? 502, reply.headers);
      reply.on('error', () => socket.destroy()).pipe(response);
    });
    incoming.pipe(outgoing.on('error', () => socket.destroy()));
  });

  async open() {
    await once(this.proxy.listen(0, '127.0.0.1'), 'listening');
  }

  get proxySettings() {
    const { port } = this.proxy.address() as AddressInfo;
    return { server: `http://127.0.0.1:${port}`, bypass: '<-loopback>' };
  }

  /** Cutting also breaks requests under way. The browser is not told, as in a dead spot. */
  setCut(isCut: boolean) {
    this.isCut = isCut;
    if (isCut) this.proxy.closeAllConnections();
  }

  close() {
    this.proxy.close();
    this.proxy.closeAllConnections();
  }
}
