import * as core from '@groundstamp/core';
import { expect, test } from 'vitest';
import { everyRoute, routesIn } from './support/every-route';
import { startServer } from './support/server';

async function served() {
  const server = await startServer({ seed: false, env: everyRoute() });
  return (await server.call('GET', '/openapi.json')).body;
}

test('docs/openapi.json is what the server serves; `npm run openapi` rewrites it', async () => {
  await expect(`${JSON.stringify(await served(), null, 2)}\n`).toMatchFileSnapshot('../../../docs/openapi.json');
});

test("every one of core's endpoints is served and described", async () => {
  const endpoints = Object.values<any>(core).filter((value) => value?.method && value.path);
  expect(endpoints).toContain(core.bookIn);
  const described = routesIn(await served()).map(({ method, path }) => `${method} ${path}`);
  for (const { method, path } of endpoints) expect(described).toContain(`${method} ${path.replace(/:(\w+)/g, '{$1}')}`);
});
