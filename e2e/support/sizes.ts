import { statSync } from 'node:fs';
import { get, type IncomingMessage } from 'node:http';
import { once } from 'node:events';
import { buffer } from 'node:stream/consumers';
import { listCrests } from '../../apps/server/src/crests/store';
import type { TestServer } from './server';

/** In bytes. */
export const BUDGETS = { entryScripts: 600_000, catalogue: 100_000, crests: 6_000_000, bookIn: 2000 };

const sum = (sizes: number[]) => sizes.reduce((total, size) => total + size, 0);

/** Not `fetch`, which would unzip the body. */
async function download(url: string, headers = {}) {
  const [reply] = (await once(get(url, { headers: { 'accept-encoding': 'gzip', ...headers } }), 'response')) as [
    IncomingMessage,
  ];
  return { status: reply.statusCode, etag: reply.headers.etag, bytes: (await buffer(reply)).length };
}

/** Every script that the page loads before it can draw, gzipped. */
export async function entryScriptBytes({ url }: TestServer) {
  const page = await (await fetch(`${url}/app/`)).text();
  const scripts = await Promise.all([...page.matchAll(/<script src="(.+?)"/g)].map(([, path]) => download(url + path)));
  if (scripts.length === 0 || scripts.some(({ status }) => status !== 200)) throw new Error('The app is not built');
  return sum(scripts.map(({ bytes }) => bytes));
}

export async function catalogueOnTheWire({ url }: TestServer) {
  const first = await download(`${url}/catalogue`);
  return { first, again: await download(`${url}/catalogue`, { 'if-none-match': first.etag }) };
}

/** The images that ship in the phone app. A build that could not fetch them all has fewer. */
export async function crestBytes({ db, services }: TestServer) {
  const files = new Set((await listCrests(db, services.settings.CREST_DIR)).map(({ file }) => file));
  const sizes = [...files].flatMap((file) => statSync(file, { throwIfNoEntry: false })?.size ?? []);
  return { bytes: sum(sizes), made: sizes.length, wanted: files.size };
}
