import { execFile, spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { onTestFinished } from 'vitest';
import { clientOf } from '../../apps/server/test/support/server';

const run = promisify(execFile);

export function scratchDir(): string {
  const dir = mkdtempSync(join(tmpdir(), 'groundstamp-install-'));
  onTestFinished(() => rmSync(dir, { recursive: true, force: true }));
  return dir;
}

/** Runs npm as from a shell: `npm run` would lend it this checkout's programs and folder. */
export async function npm(cwd: string, ...args: string[]): Promise<string> {
  const env = Object.fromEntries(
    Object.entries(process.env).filter(([name]) => !/^(NODE_ENV|npm_(?!config_))/.test(name)),
  );
  env.PATH = env.PATH?.replace(/[^:]*node_modules[^:]*:/g, '');
  return (await run('npm', args, { cwd, env })).stdout.trim();
}

/** An operator's machine: an empty project and an empty home, outside the checkout, with none of its settings. */
export class Installation {
  readonly folder = scratchDir();
  readonly home = scratchDir();
  readonly packageDir = join(this.folder, 'node_modules/groundstamp');
  readonly #command = join(this.folder, 'node_modules/.bin/groundstamp');
  readonly #options = { cwd: this.home, env: { PATH: process.env.PATH, HOME: this.home, PORT: '0', OFFLINE: '1' } };

  async install(source: string): Promise<void> {
    this.write('package.json', JSON.stringify({ allowScripts: { 'better-sqlite3': true } }));
    await npm(this.folder, 'install', '--prefer-offline', source);
  }

  write(name: string, text: string): string {
    writeFileSync(join(this.folder, name), text);
    return join(this.folder, name);
  }

  async run(...args: string[]): Promise<string> {
    return (await run(this.#command, args, this.#options)).stdout;
  }

  async serve(...args: string[]) {
    const child = spawn(this.#command, args, { ...this.#options, stdio: ['ignore', 'pipe', 'inherit'] });
    const exited = once(child, 'close').then(([code]) => code as number | null);
    onTestFinished(() => void child.kill('SIGKILL'));
    const url = await new Promise<string>((resolve, reject) => {
      child.stdout.on('data', (text) => {
        const address = / is at (\S+)\/app\//.exec(String(text))?.[1];
        if (address) resolve(address);
      });
      void exited.then(() => reject(new Error('The server did not start')));
    });
    const stop = () => {
      child.kill();
      return exited;
    };
    return { url, call: clientOf(url), stop };
  }
}
