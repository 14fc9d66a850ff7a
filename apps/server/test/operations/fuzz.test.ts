import { once } from 'node:events';
import { request } from 'node:http';
import { toInstant } from '@groundstamp/core';
import fc from 'fast-check';
import { expect, onTestFinished, test } from 'vitest';
import { everyRoute, routesIn } from '../support/every-route';
import { startOpenIdServer } from '../support/open-id';
import { startServer } from '../support/server';
import { stampAt } from '../support/stamps';
import { newDeviceSecret, signUp } from '../support/users';
import { addFixture, KICKOFF, POINTS_OF } from '../support/world';
import { encode, hostile, requestsFor } from './any-request';

const RUNS = Number(process.env.FUZZ_RUNS ?? 120);
const seed = Number(process.env.FUZZ_SEED ?? 1500);
const timeout = 5000 * RUNS;

// The routes come from the OpenAPI document, which another test proves to hold all of core's endpoints.
test('no request to any route is a server error', { timeout }, async () => {
  const openId = await startOpenIdServer(() => KICKOFF);
  onTestFinished(openId.stop);
  const env = { ...everyRoute(), ...openId.settings, RATE_LIMIT_UNCACHED_READS: '1000000' };
  const server = await startServer({ now: KICKOFF, env });
  await addFixture(server.db, 'f1');
  const neverSucceeded = new Set<string>();

  for (const { path, method, operation } of routesIn((await server.call('GET', '/openapi.json')).body)) {
    // A user for each route, since some routes delete theirs.
    const user = await signUp(server);
    const groundId = path === '/stamps/ghost' ? 'ghost-old-field' : 'north-park';
    const stamp = await stampAt(server, user, path === '/stamps/book-in' ? 'ghost-old-field' : 'north-park');
    const { code } = (await server.call('POST', '/users/me/recovery-code', user)).body;
    const known = {
      id: [stamp.body.stampId, 'north-park', 'northfield', 'wanderers', 'c-eng-1', 'c-eng-cup', 'f1'],
      groundId: [groundId],
      lat: [POINTS_OF[groundId].lat],
      lng: [POINTS_OF[groundId].lng],
      accuracyM: [5],
      fixTime: [toInstant(KICKOFF)],
      date: ['2027-01-09'],
      season: ['2026-27', '2026'],
      anonDeviceId: [newDeviceSecret(), 'x'.repeat(256)],
      code: [code],
      idToken: [await openId.idToken()],
      redirectUri: [`${server.url}/app/`],
      range: ['0-255'],
    };
    const tokens = fc.oneof({ weight: 9, arbitrary: fc.constant(user.token) }, fc.base64String());

    neverSucceeded.add(`${method} ${path}`);
    const property = fc.asyncProperty(requestsFor(path, operation, known), tokens, async ({ address, body }, token) => {
      const headers = { authorization: `Bearer ${token}`, ...(body && { 'content-type': 'application/json' }) };
      const response = await fetch(server.url + address, { method, headers, body, redirect: 'manual' });
      const text = await response.text();
      expect(response.status, `${method} ${address} ${text}`).toBeLessThan(500);
      if (response.ok) neverSucceeded.delete(`${method} ${path}`);
      else if (response.status >= 400) expect(JSON.parse(text)).toHaveProperty('error');
    });
    await fc.assert(property, { seed, numRuns: (operation.parameters ?? operation.requestBody) ? RUNS : 10 });
  }

  // The requests get past validation to the handlers. A new route that is listed here needs its values in `known`.
  expect([...neverSucceeded].filter((route) => route !== 'GET /crests/{id}')).toEqual([]);
});

test('nor is any method, address or header', { timeout }, async () => {
  const server = await startServer({ env: { ...everyRoute(), TRUSTED_PROXIES: '127.0.0.1' } });
  const { token } = await signUp(server);
  const paths = fc.oneof(
    fc.constantFrom('/auth/anonymous', '/users/me', '/passport.csv', '/metrics', '/openapi.json', '/app/', '/grounds'),
    fc
      .tuple(fc.constantFrom('/', '/app/', '/fixtures/', '/tiles/'), fc.oneof(hostile.map(encode), fc.constant('%zz')))
      .map((parts) => parts.join('')),
  );
  const names = fc.constantFrom(
    ...['authorization', 'content-type', 'content-encoding', 'accept', 'accept-encoding', 'range', 'if-none-match'],
    ...['if-modified-since', 'if-match', 'x-forwarded-for', 'x-forwarded-host', 'x-forwarded-proto'],
  );
  const values = fc.oneof(
    fc.string(),
    fc.constantFrom(`Bearer ${token}`, 'Bearer e30.e30.', 'text/html', 'text/plain', 'application/json', 'gzip', '*'),
    fc.constantFrom('bytes=9999999-', 'bytes=5-1', ',', '::', 'fe80::1%eth0', '::ffff:192.0.2.1', '2001:db8::1, x'),
  );
  const methods = fc.constantFrom('GET', 'GET', 'POST', 'POST', 'HEAD', 'PATCH', 'PUT', 'DELETE', 'OPTIONS');
  const bodies = fc.oneof(fc.uint8Array(), fc.constant(JSON.stringify({ anonDeviceId: newDeviceSecret() })));

  const property = fc.asyncProperty(
    methods,
    paths,
    fc.dictionary(names, values),
    bodies,
    async (method, path, given, sent) => {
      const headers = { 'content-type': 'application/json', ...given };
      const body = method === 'GET' || method === 'HEAD' ? undefined : sent;
      const response = await fetch(server.url + path, { method, headers, body, redirect: 'manual' });
      expect(response.status, await response.text()).toBeLessThan(500);
    },
  );
  await fc.assert(property, { seed, numRuns: 5 * RUNS });
});

const DEVICE = `"anonDeviceId":"${newDeviceSecret()}"`;

test.each([
  ['an oversized body', `{${DEVICE},"more":"${'x'.repeat(20_000)}"}`, 413],
  ['deeply nested arrays', `{${DEVICE},"more":${'['.repeat(7000)}${']'.repeat(7000)}}`, 400],
  ['deeply nested objects', `{${DEVICE},"more":${'{"a":'.repeat(2000)}1${'}'.repeat(2000)}}`, 400],
  ['a NUL', `{"anonDeviceId":"${'x'.repeat(40)}\\u0000"}`, 400],
  ['half a surrogate pair', `{"anonDeviceId":"${'x'.repeat(40)}\\ud83d"}`, 400],
  ['a poisoned prototype', `{${DEVICE},"__proto__":{"a":1}}`, 400],
  ['broken JSON', `{${DEVICE}`, 400],
  ['an empty body', '', 400],
])('%s is refused, and nothing is saved', async (_what, body, status) => {
  const { url, db } = await startServer({ seed: false });
  const headers = { 'content-type': 'application/json' };
  const response = await fetch(`${url}/auth/anonymous`, { method: 'POST', headers, body });
  expect([response.status, await response.json()]).toEqual([
    status,
    { error: 'BAD_REQUEST', message: expect.any(String) },
  ]);
  expect(await db.selectFrom('users').select('id').execute()).toEqual([]);
});

test('a huge body is refused from its length, before it is sent', async () => {
  const { url } = await startServer({ seed: false });
  const headers = { 'content-type': 'application/json', 'content-length': 1e9 };
  const upload = request(`${url}/auth/anonymous`, { method: 'POST', headers });
  upload.flushHeaders();
  const [response] = await once(upload, 'response');
  upload.destroy();
  expect(response.statusCode).toBe(413);
});
