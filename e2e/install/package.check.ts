import { hash, randomBytes } from 'node:crypto';
import { existsSync, readdirSync, rmSync } from 'node:fs';
import { join } from 'node:path';
import { pathToFileURL } from 'node:url';
import type { Club, Ground } from '@groundstamp/core';
import { expect, onTestFinished, test, vi } from 'vitest';
import { startPostgres } from '../../scripts/postgres';
import { Installation, npm, scratchDir } from './installation';

const ROOT = join(import.meta.dirname, '../..');

/** No fixtures are bundled for this league, so a new one clashes with none on any day. */
const competitionId = 'c-eng-6n';

type Server = Awaited<ReturnType<Installation['serve']>>;

const filesOf = (dir: string) => readdirSync(dir, { recursive: true, encoding: 'utf8' }).sort();

async function bookInToday(site: Installation, { call }: Server): Promise<{ token: string; club: Club }> {
  const clubs: Club[] = (await call('GET', '/clubs')).body.clubs;
  const [club, visitors] = clubs.filter((club) => club.competitionId === competitionId) as [Club, Club];
  const grounds: Ground[] = (await call('GET', '/grounds')).body.grounds;
  const { id: groundId, lat, lng } = grounds.find(({ id }) => id === club.groundId)!;
  const kickoffUtc = new Date().toISOString();
  await site.run(
    'import',
    site.write('today.json', JSON.stringify([{ competitionId, home: club.id, away: visitors.id, kickoffUtc }])),
  );

  const { token } = (await call('POST', '/auth/anonymous', { body: { anonDeviceId: randomBytes(32).toString('hex') } }))
    .body;
  await vi.waitFor(
    async () => {
      const body = { groundId, lat, lng, accuracyM: 10, fixTime: new Date().toISOString() };
      expect((await call('POST', '/stamps/book-in', { token, body })).body).toMatchObject({
        stamp: { clubId: club.id },
      });
    },
    { timeout: 10_000, interval: 250 },
  );
  return { token, club };
}

async function expectTheApp({ url }: Server): Promise<void> {
  const text = async (path: string) => (await fetch(`${url}${path}`, { headers: { accept: 'text/html' } })).text();
  expect(await text('/app/passport')).toContain('<div id="root">');
  // The service worker lists every file that the app needs.
  const files = [...(await text('/app/sw.js')).matchAll(/url:"([^"]+)"/g)].map(([, file]) => `/app/${file}`);
  expect(files).toContainEqual(expect.stringMatching(/entry-\w+\.js$/));
  for (const path of [...files, '/tiles/style/light', '/tiles/5/15/10']) {
    expect((await fetch(`${url}${path}`, { method: 'HEAD' })).status, path).toBe(200);
  }
}

/** Gives a club a new crest, and returns a settings file that says where to find it. */
async function mirrorCrest(site: Installation, club: Club): Promise<string> {
  const svg = '<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"><circle cx="4" cy="4" r="3"/></svg>';
  const crestSha256 = hash('sha256', svg);
  site.write(`${crestSha256}.svg`, svg);
  await site.run('import', site.write('club.json', JSON.stringify([{ ...club, crestSha256 }])));
  return site.write('groundstamp.env', `CREST_MIRROR=${site.folder}\n`);
}

/** Their libraries run only under these settings, so nothing else shows that they survived bundling. */
async function expectPostgresAndMetrics(site: Installation): Promise<void> {
  const postgres = await startPostgres(['fsync=off']);
  onTestFinished(() => postgres.remove());
  const token = randomBytes(16).toString('hex');
  const settings = ['--settings', site.write('large.env', `DATABASE_URL=${postgres.url}\nMETRICS_TOKEN=${token}`)];
  expect(await site.run(...settings, 'restore', 'saturday.sqlite')).toContain('stamps: 1');
  const server = await site.serve(...settings, 'serve');
  const metrics = await fetch(`${server.url}/metrics`, { headers: { authorization: `Bearer ${token}` } });
  expect(await metrics.text()).toContain('groundstamp_database_up 1');
  await server.stop();
}

async function proveInstall(source: string): Promise<Installation> {
  const site = new Installation();
  await site.install(source);
  const packed = filesOf(site.packageDir);
  expect(packed.filter((file) => /\.(webp|ts)$/.test(file))).toEqual([]);
  const installed = readdirSync(join(site.folder, 'node_modules'));
  expect(installed.filter((name) => /expo$|react|tsx|esbuild/.test(name))).toEqual([]);

  const server = await site.serve('serve');
  await expectTheApp(server);
  const { token, club } = await bookInToday(site, server);
  expect(await site.run('backup', 'saturday.sqlite')).toContain('users: 1, stamps: 1');
  // The daily backup runs the command again in a process of its own.
  const dataDir = join(site.home, '.groundstamp');
  await vi.waitFor(
    () => expect(filesOf(join(dataDir, 'backups'))).toEqual([expect.stringMatching(/^daily-.*\.sqlite$/)]),
    30_000,
  );
  expect(await server.stop()).toBe(0);

  rmSync(dataDir, { recursive: true });
  await site.run('restore', 'saturday.sqlite');
  const restored = await site.serve('--settings', await mirrorCrest(site, club), 'serve');
  expect((await restored.call('GET', '/passport', { token })).body.stamps).toHaveLength(1);
  await vi.waitFor(async () => expect((await fetch(`${restored.url}/crests/${club.id}`)).status).toBe(200), 30_000);
  await restored.stop();

  // An upgrade replaces the package's folder, so nothing may be kept in it.
  expect(existsSync(join(dataDir, 'crests'))).toBe(true);
  expect(filesOf(site.packageDir)).toEqual(packed);
  return site;
}

test('the tarball of npm pack serves a Book In, and runs the admin commands', async () => {
  const shelf = scratchDir();
  const site = await proveInstall(join(shelf, await npm(ROOT, 'pack', '--silent', '--pack-destination', shelf)));

  expect(await site.run('--help')).toContain('Usage: groundstamp ');
  expect(await npm(site.folder, 'exec', '--', 'groundstamp', 'match', '--help')).toContain(
    'Usage: npx groundstamp match',
  );
  expect(await site.run('status')).toContain('Premier League');
  expect(await site.run('impossible-travel')).toContain('No impossible travel');
  expect(await site.run('crests')).toContain('1 of ');
  await expect(site.run('refresh')).rejects.toThrow('OFFLINE');
  await expect(site.run('user', 'hide', 'nobody-here')).rejects.toThrow('nobody-here');
  await expect(site.run('match', 'postpone', 'Arsenal v Arsenal')).rejects.toThrow('Arsenal v Arsenal');
  const demo = await site.serve('demo');
  expect((await demo.call('GET', '/health')).body).toMatchObject({ ok: true, demo: true });
  await demo.stop();
  await expectPostgresAndMetrics(site);
});

test('an install from git serves a Book In', async () => {
  await proveInstall(`git+${pathToFileURL(ROOT).href}`);
});
