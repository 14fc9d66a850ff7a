import { once } from 'node:events';
import { createServer, request, type IncomingMessage, type ServerResponse } from 'node:http';
import type { AddressInfo, Socket } from 'node:net';
import { buffer } from 'node:stream/consumers';
import { setTimeout as sleep } from 'node:timers/promises';
import { SERVER_TIME_HEADER } from '@groundstamp/core';

const PACKET_BYTES = 1400;

/** One bar of signal in a full ground. */
export const ONE_BAR = { bitsPerSecond: 50_000, latencyMs: 2000 };

interface Exchange {
  method: string;
  path: string;
  /** The connection closed before the reply was through. */
  dropped?: boolean;
  /** With the headers. Set once the whole reply has been delivered. */
  done?: { status: number; bytesUp: number; bytesDown: number; encoding?: string };
}

interface Reply {
  status: number;
  headers: IncomingMessage['headers'];
  body: Buffer;
}

const SIGN_IN_PAGE: Reply = {
  status: 200,
  headers: { 'content-type': 'text/html', 'cache-control': 'no-store' },
  body: Buffer.from('<title>Stadium Wi-Fi</title><h1>Sign in</h1>'),
};

const sizeOf = (firstLine: string, headers: object, body: Buffer) =>
  [firstLine, ...Object.entries(headers).map((pair) => pair.join(': ')), '', ''].join('\r\n').length + body.length;

/**
 * What lies between a phone and its server, as a proxy for the browser. The browser's own throttling misses the service
 * worker, and cannot show what crossed the wire.
 */
export class Link {
  /** On a slow link all transfers share the one rate, and a new connection costs a round trip more. */
  signal: 'good' | 'none' | typeof ONE_BAR = 'good';
  /** The paths that a Wi-Fi sign-in page answers in the server's place. */
  portal?: RegExp;
  /** The paths whose requests reach the server, but whose replies never come. */
  lost?: RegExp;
  readonly exchanges: Exchange[] = [];

  private readonly replaced = new Map<string, Reply>();
  private readonly connected = new WeakSet<Socket>();
  private freeAt = 0;
  private readonly proxy = createServer({ keepAliveTimeout: 72_000 }, (asked, response) => {
    this.pass(asked, response).catch(() => response.destroy());
  });

  private constructor(private readonly serverUrl: string) {}

  static async to(serverUrl: string) {
    const link = new Link(serverUrl);
    await once(link.proxy.listen(0, '127.0.0.1'), 'listening');
    return link;
  }

  get url() {
    return `http://127.0.0.1:${(this.proxy.address() as AddressInfo).port}`;
  }

  /** From now on the server seems to hold this at `path`, or nothing. */
  replace(path: string, file?: { type: string; body: Buffer }) {
    const headers = { 'content-type': file?.type ?? 'text/plain', [SERVER_TIME_HEADER]: '1' };
    this.replaced.set(path, { status: file ? 200 : 404, headers, body: file?.body ?? Buffer.alloc(0) });
  }

  /** The finished exchanges whose path begins so. */
  finished(path: string) {
    return this.exchanges.flatMap((each) => (each.done && each.path.startsWith(path) ? each.done : []));
  }

  close() {
    this.proxy.closeAllConnections();
    this.proxy.close();
  }

  private async pass(asked: IncomingMessage, response: ServerResponse) {
    const { origin, pathname, search } = new URL(asked.url!);
    if (origin !== this.serverUrl) throw new Error('Only the server is on this link');
    const exchange: Exchange = { method: asked.method!, path: pathname + search };
    this.exchanges.push(exchange);
    response.on('close', () => (exchange.dropped = !exchange.done));
    const body = await buffer(asked);
    const bytesUp = sizeOf(`${exchange.method} ${exchange.path} HTTP/1.1`, asked.headers, body);

    const roundTrips = this.connected.has(asked.socket) ? 1 : 2;
    this.connected.add(asked.socket);
    await this.travel(roundTrips - 0.5);
    await this.carry(bytesUp, response);
    const reply = this.portal?.test(pathname)
      ? SIGN_IN_PAGE
      : (this.replaced.get(pathname) ?? (await this.ask(exchange, asked, body)));
    if (this.lost?.test(pathname)) return;
    await this.travel(0.5);
    const bytesDown = sizeOf('HTTP/1.1 200 OK', reply.headers, reply.body);
    await this.carry(bytesDown, response);

    response.writeHead(reply.status, reply.headers).end(reply.body);
    exchange.done = { status: reply.status, bytesUp, bytesDown, encoding: reply.headers['content-encoding'] };
  }

  private async ask({ method, path }: Exchange, { headers }: IncomingMessage, body: Buffer): Promise<Reply> {
    const [answer] = await once(request(this.serverUrl, { method, path, headers }).end(body), 'response');
    return { status: answer.statusCode, headers: answer.headers, body: await buffer(answer) };
  }

  private async travel(roundTrips: number) {
    if (typeof this.signal === 'object') await sleep(roundTrips * this.signal.latencyMs);
  }

  /** A packet at a time, so that transfers take turns, and one that the phone gives up stops taking them. */
  private async carry(bytes: number, response: ServerResponse) {
    for (let left = bytes; left > 0; left -= PACKET_BYTES) {
      if (this.signal === 'none' || response.destroyed) throw new Error('Cut off');
      if (this.signal === 'good') return;
      const ms = (8000 * Math.min(left, PACKET_BYTES)) / this.signal.bitsPerSecond;
      this.freeAt = Math.max(this.freeAt, performance.now()) + ms;
      await sleep(this.freeAt - performance.now());
    }
  }
}
