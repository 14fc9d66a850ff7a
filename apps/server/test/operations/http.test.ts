import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { brotliCompressSync, gzipSync } from 'node:zlib';
import { expect, onTestFinished, test } from 'vitest';
import { createHttp } from '../../src/http/create-http';
import { webAppRoutes } from '../../src/http/web-app';
import { tempDir } from '../support/database';
import { startServer } from '../support/server';

const SCRIPT = `entry-${'0f'.repeat(16)}.js`;
const PAGE = { accept: 'text/html' };

async function serveBuild(files: Record<string, string>) {
  const root = tempDir();
  for (const [name, text] of Object.entries(files)) {
    writeFileSync(join(root, name), text);
    writeFileSync(join(root, `${name}.gz`), gzipSync(text));
    writeFileSync(join(root, `${name}.br`), brotliCompressSync(text));
  }
  const app = await createHttp((await startServer({ seed: false })).services);
  await webAppRoutes(app, root);
  const url = await app.listen({ host: '127.0.0.1', port: 0 });
  onTestFinished(() => app.close());
  return (path: string, headers = {}) => fetch(url + path, { headers });
}

test.each(['br', 'gzip', 'identity'])('a hashed file is sent as %s and cached for good', async (encoding) => {
  const get = await serveBuild({ [SCRIPT]: 'start()' });
  const response = await get(`/app/${SCRIPT}`, { 'accept-encoding': encoding });
  expect(await response.text()).toBe('start()');
  expect(response.headers.get('content-encoding') ?? 'identity').toBe(encoding);
  expect(response.headers.get('content-type')).toContain('javascript');
  expect(response.headers.get('cache-control')).toContain('immutable');
});

test.each(['/', '/app', '/app/', '/app/ground/north-park'])(
  '%s is the app, never stale, under its policy',
  async (path) => {
    const response = await (await serveBuild({ 'index.html': '<p>App' }))(path, PAGE);
    expect([response.status, await response.text()]).toEqual([200, '<p>App']);
    const headers = Object.fromEntries(response.headers);
    expect(headers).toMatchObject({
      'cache-control': 'no-cache',
      'content-security-policy': expect.stringContaining("default-src 'self'"),
      'referrer-policy': 'no-referrer',
      'x-content-type-options': 'nosniff',
      'x-frame-options': 'SAMEORIGIN',
    });
    expect(headers['content-security-policy']).not.toMatch(/upgrade-insecure-requests|unsafe-eval/);
    expect(headers).not.toHaveProperty('cross-origin-opener-policy');
  },
);

test('a missing file is a 404, and a missing build says what to do', async () => {
  const get = await serveBuild({});
  for (const path of ['/app/gone.js', '/app/..%2f..%2fpackage.json', '/app/%00']) {
    expect([400, 403, 404]).toContain((await get(path)).status);
  }
  expect(await (await get('/app/', PAGE)).text()).toContain('npm start');
});

test('metrics are off by default, and otherwise only for whoever holds the token', async () => {
  expect((await (await startServer({ seed: false })).call('GET', '/metrics')).status).toBe(404);

  const token = 'sixteen-characters';
  const { url, call, db } = await startServer({ env: { METRICS_TOKEN: token } });
  expect((await call('GET', '/metrics')).status).toBe(401);
  expect((await call('GET', '/metrics', { token: 'wrong' })).status).toBe(401);
  await call('GET', '/grounds/north-park/fixtures');
  await db.insertInto('jobs').values({ name: 'backup', turn: 0, succeededAt: 5000 }).execute();
  const text = await (await fetch(`${url}/metrics`, { headers: { authorization: `Bearer ${token}` } })).text();
  expect(text).toContain(
    'groundstamp_request_duration_seconds_count{method="GET",route="/grounds/:id/fixtures",status="200"} 1',
  );
  expect(text).toContain('groundstamp_job_last_success_timestamp_seconds{name="backup"} 5');
  expect(text).toContain('groundstamp_database_up 1');
  expect(text).toContain('process_resident_memory_bytes');
});
