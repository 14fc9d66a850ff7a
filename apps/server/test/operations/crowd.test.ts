import { Readable } from 'node:stream';
import { expect, test } from 'vitest';
import { everyRoute } from '../support/every-route';
import { startServer, type TestServer } from '../support/server';
import { stampAt } from '../support/stamps';
import { newDeviceSecret, signUp } from '../support/users';
import { addFixture } from '../support/world';

const FANS = 5000;
const DEFAULT_LIMITS = { RATE_LIMIT_PER_USER: '' };

test(
  '5,000 fans behind one address all book in, while one user hammering is slowed',
  { timeout: 600_000 },
  async () => {
    const server = await startServer({ env: DEFAULT_LIMITS });
    await addFixture(server.db, 'f1');
    const hammerer = await signUp(server);
    const inParallel = <T>(count: number, concurrency: number, act: () => Promise<T>): Promise<T[]> =>
      Readable.from(Array(count).keys()).map(act, { concurrency }).toArray();

    const [fans, hammering] = await Promise.all([
      inParallel(FANS, 250, async () => (await stampAt(server, await signUp(server))).status),
      inParallel(700, 100, () => stampAt(server, hammerer)),
    ]);

    expect(new Set(fans)).toEqual(new Set([200]));
    expect(await server.db.selectFrom('stamps').select('id').execute()).toHaveLength(FANS + 1);
    const slowed = hammering.find(({ status }) => status === 429);
    expect(slowed?.body.error).toBe('RATE_LIMITED');
    expect(Number(slowed?.headers.get('retry-after'))).toBeGreaterThan(0);
  },
);

test('browsing too fast does not cost a Book In', async () => {
  const server = await startServer({ env: { RATE_LIMIT_PER_USER: '2' } });
  await addFixture(server.db, 'f1');
  const user = await signUp(server);
  const statuses = [];
  for (let i = 0; i < 3; i++) statuses.push((await server.call('GET', '/passport', user)).status);
  expect(statuses).toEqual([200, 200, 429]);
  expect((await stampAt(server, user)).status).toBe(200);
});

test('a flood of public reads is slowed, and costs its neighbours neither their own reads nor a Book In', async () => {
  const server = await startServer({ env: { ...everyRoute(), RATE_LIMIT_UNCACHED_READS: '2' } });
  await addFixture(server.db, 'f1');
  await server.reads.recheck();
  async function statusesOf(...paths: string[]) {
    const statuses = [];
    for (const path of paths) statuses.push((await fetch(server.url + path)).status);
    return statuses;
  }
  const near = (lat: number) => `/matches?date=2027-01-09&lng=-2&lat=${lat}`;

  expect(await statusesOf(near(51), near(52), near(53))).toEqual([200, 200, 429]);
  expect(await statusesOf('/fixtures/no', '/fixtures/no', '/fixtures/no')).toEqual([404, 404, 429]);
  expect(await statusesOf('/tiles/9/0/1', '/tiles/9/0/2', '/tiles/9/0/3')).toEqual([204, 204, 429]);

  const usual = [
    near(51),
    `${near(52)}&junk=1`,
    '/grounds/north-park/fixtures',
    '/matches/next',
    '/catalogue',
    '/health',
  ];
  expect(new Set(await statusesOf(...usual, ...usual, ...usual))).toEqual(new Set([200]));
  expect((await stampAt(server, await signUp(server))).status).toBe(200);
});

async function signUpsForwardedFor({ url }: TestServer, addresses: string[]) {
  const statuses = [];
  for (const address of addresses) {
    const response = await fetch(`${url}/auth/anonymous`, {
      method: 'POST',
      headers: { 'content-type': 'application/json', 'x-forwarded-for': address },
      body: JSON.stringify({ anonDeviceId: newDeviceSecret() }),
    });
    statuses.push(response.status);
  }
  return statuses;
}

test.each([
  ['no proxy is configured', '', [200, 429, 429, 429]],
  ['it comes from something other than the proxy', '127.0.0.2', [200, 429, 429, 429]],
  ['it comes from the proxy', '::1, 127.0.0.0/8', [200, 200, 429, 429]],
])('a forwarded address when %s', async (_when, TRUSTED_PROXIES, statuses) => {
  const server = await startServer({ env: { RATE_LIMIT_PER_ADDRESS: '1', TRUSTED_PROXIES } });
  // The last is a client that sent a header of its own, to which the proxy added the truth.
  const addresses = ['192.0.2.1', '192.0.2.2', '192.0.2.1', '192.0.2.3, 192.0.2.2'];
  expect(await signUpsForwardedFor(server, addresses)).toEqual(statuses);
});
