import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { request, type IncomingMessage } from 'node:http';
import { join } from 'node:path';
import { text } from 'node:stream/consumers';

/** The real server on the bundled data and a matchday clock, with a `fetch` that reaches it from any address. */
export async function startDemoServer() {
  const child = spawn(process.execPath, ['--import', 'tsx', 'apps/server/src/cli/main.ts', 'demo'], {
    cwd: join(__dirname, '../../../..'),
    env: { ...process.env, HOST: '127.0.0.1', PORT: '0', OFFLINE: '1', LOG_LEVEL: 'error' },
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  const port = await new Promise<string>((resolve, reject) => {
    child.on('exit', () => reject(new Error('The demo server did not start')));
    child.stdout.on('data', (words) => {
      const [, found] = /http:\/\/[\w.]+:(\d+)/.exec(String(words)) ?? [];
      if (found) resolve(found);
    });
  });

  // The preset replaces Node's own fetch with the phone's, whose native half is not here.
  async function exchange(url: string, { method = 'GET', headers = {}, body = undefined } = {}) {
    const path = url.replace(/^http:\/\/[^/]+/, '');
    const sent = request({ host: '127.0.0.1', port, path, method, headers, agent: false }).end(body);
    const [reply] = (await once(sent, 'response')) as [IncomingMessage];
    const content = await text(reply);
    const status = reply.statusCode!;
    return { status, ok: status < 300, headers: new Map(Object.entries(reply.headers)), text: async () => content };
  }

  const waiting = new Set<Promise<unknown>>();
  return {
    /** Requests that have not been answered yet. */
    waiting,
    fetch(url: string, init?: object) {
      const reply = exchange(url, init).finally(() => waiting.delete(reply));
      waiting.add(reply);
      return reply;
    },
    get: async (path: string) => JSON.parse(await (await exchange(path)).text()),
    async stop() {
      child.kill();
      await once(child, 'exit');
    },
  };
}
