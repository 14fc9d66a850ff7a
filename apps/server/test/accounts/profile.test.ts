import { execFile } from 'node:child_process';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { HANDLE_MAX_LENGTH, handleSchema } from '@groundstamp/core';
import { parse } from 'csv-parse/sync';
import { expect, test } from 'vitest';
import { abuseDetector } from '../../src/accounts/abusive-handles';
import { startServer } from '../support/server';
import { boardOf } from '../support/stamps';
import { signUp } from '../support/users';
import { change, matchesOf, phoneWith, startWithSignIn } from './support';

const ROOT = join(import.meta.dirname, '../../../..');

test('a handle is tidied, and refused with its reason when it breaks a rule', async () => {
  const server = await startServer();
  const phone = await signUp(server);
  const saved = {
    abc: 'abc',
    ['x'.repeat(20)]: 'x'.repeat(20),
    '  Bo’ness   Fan ': "Bo'ness Fan",
    'Glyndw\u0302r': 'Glyndŵr',
    ScunthorpeFan: 'ScunthorpeFan',
    Arsenal: 'Arsenal',
  };
  for (const [typed, handle] of Object.entries(saved)) {
    expect((await change(server, phone, { handle: typed })).body.user.handle).toBe(handle);
  }
  const refused = {
    ab: 'at least 3',
    '  a  ': 'at least 3',
    ['x'.repeat(21)]: 'at most 20',
    '-1+1': 'Start with',
    'a<b>': 'only letters',
    Fаn: 'only letters',
    'a\u202ebc': 'only letters',
    'Fuck You': 'could offend',
  };
  for (const [handle, reason] of Object.entries(refused)) {
    expect(await change(server, phone, { handle })).toMatchObject({
      status: 400,
      body: { message: expect.stringContaining(reason) },
    });
  }
});

test('a handle is unique whatever its case, even when claimed twice at once, but its owner may recase it', async () => {
  const server = await startServer();
  const phones = [await signUp(server), await signUp(server)] as const;
  const replies = await Promise.all([
    change(server, phones[0], { handle: 'Siân' }),
    change(server, phones[1], { handle: 'SIÂN' }),
  ]);
  expect(replies.map(({ body }) => body.error).sort()).toEqual(['HANDLE_TAKEN', undefined]);
  const owner = phones[replies.findIndex(({ status }) => status === 200)]!;
  expect((await change(server, owner, { handle: 'siân' })).status).toBe(200);
});

const bundled = (file: string) =>
  parse<Record<string, string>>(readFileSync(join(ROOT, 'data', file)), { columns: true }).map((row) => ({
    ...row,
    aliases: row.aliases?.split('|') ?? [],
  })) as any[];
const catalogue = { clubs: bundled('clubs.csv'), grounds: [...bundled('grounds.csv'), ...bundled('ghosts.csv')] };

test('every real club, ground and town is a fit handle, however it is spaced', () => {
  const isAbusive = abuseDetector(catalogue);
  const names: string[] = [...catalogue.clubs, ...catalogue.grounds].flatMap(({ name, town }) =>
    town ? [name, town] : [name],
  );
  expect(names.length).toBeGreaterThan(1500);
  const typed = names.flatMap((name) => [name, name.toUpperCase(), `${name.replace(/\W/g, '')}Fan`, `${name} 1985`]);
  expect(typed.filter(isAbusive)).toEqual([]);
  expect(names.filter((name) => name.length <= HANDLE_MAX_LENGTH && !handleSchema.safeParse(name).success)).toEqual([]);
});

test('abuse is refused through its disguises, and innocent words are not', () => {
  const isAbusive = abuseDetector(catalogue);
  const abusive = [
    'fuck',
    'FuCk',
    'f_u_c_k',
    'Sh1tHouse',
    'BigArse',
    'bigcuntfan',
    'ScunthorpeCunt',
    'ArsenalWankers',
    'bellend99',
    'Nazi_Fan',
    'CumnockCum',
    'Fück',
    'Fu Ck Off',
    'Big W.A.N.K.E.R',
    'Pikey Hunter',
  ];
  const innocent = [
    'Hopper-4551',
    'Class of 92',
    'Essex Boy',
    'Pakistan Fan',
    'Grasshopper',
    'Cockney Red',
    'Peacocks',
    'Penistone',
    'Van Dijk',
    'Passport',
    'Sam1455',
    'CharltonAddick',
    'Ryan Allen',
    'Ian Allan',
    'SeanAlexander',
    'EWAN KERR',
    'Spikey',
  ];
  expect(abusive.filter((handle) => !isAbusive(handle))).toEqual([]);
  expect(innocent.filter(isAbusive)).toEqual([]);
});

test('a home club sets the nation and away days; an unknown club changes nothing', async () => {
  const { server } = await startWithSignIn();
  const phone = await phoneWith(server, 'north', 'glen');
  expect((await change(server, phone, { homeClubId: 'northfield' })).body.user.nation).toBe('ENG');
  expect((await boardOf(server, phone)).me.score).toBe(72);

  expect((await change(server, phone, { handle: 'Renamed', homeClubId: 'nowhere' })).status).toBe(400);
  expect((await change(server, phone, {})).body.user).toMatchObject({
    handle: phone.user.handle,
    homeClubId: 'northfield',
  });
  expect((await change(server, phone, { homeClubId: null })).body.user.nation).toBeNull();
  expect((await boardOf(server, phone)).me.score).toBe(74);
});

test('opting out leaves the Terrace, and opting in returns under the current handle', async () => {
  const { server } = await startWithSignIn();
  const phone = await phoneWith(server, 'north');
  await change(server, phone, { terraceOptIn: false });
  expect((await boardOf(server, phone)).entries).toEqual([]);
  await change(server, phone, { terraceOptIn: true, handle: 'Back Again' });
  expect((await boardOf(server, phone)).entries).toMatchObject([{ rank: 1, handle: 'Back Again' }]);
});

test('the maintainer hides, unhides and renames a user', { timeout: 120_000 }, async () => {
  const { server } = await startWithSignIn();
  const phone = await phoneWith(server, 'north');
  await change(server, phone, { handle: 'Rude One' });
  const admin = (...args: string[]) =>
    promisify(execFile)(process.execPath, ['--import', 'tsx', 'apps/server/src/cli/main.ts', 'user', ...args], {
      cwd: ROOT,
      env: { ...process.env, ...server.env, OFFLINE: '1' },
    });

  await admin('hide', 'rude one');
  await change(server, phone, { terraceOptIn: true });
  expect((await boardOf(server, phone)).entries).toEqual([]);
  expect(await matchesOf(server, phone)).toEqual(['north']);

  await admin('unhide', phone.user.id);
  const { stdout } = await admin('reset-handle', 'Rude One');
  const [{ handle }] = (await boardOf(server, phone)).entries;
  expect(handle).toMatch(/^Hopper-\d+$/);
  expect(stdout).toBe(`Rude One is now ${handle}\n`);
  await expect(admin('hide', 'Rude One')).rejects.toMatchObject({
    code: 1,
    stderr: 'No user has the handle or id "Rude One"\n',
  });
});
