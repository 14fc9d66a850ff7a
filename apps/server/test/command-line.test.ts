import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import { homedir } from 'node:os';
import { join } from 'node:path';
import { expect, test } from 'vitest';
import { SETTINGS_PAGE } from '../src/paths';
import { readSettings, SETTING_NAMES } from '../src/settings';
import { tempDir } from './support/database';
import { admin } from './support/process';

function settingsFile(text: string): string {
  const file = join(tempDir(), 'groundstamp.env');
  writeFileSync(file, text);
  return file;
}

test('a mistyped command gets the right one, and help as a checkout calls it', async () => {
  const { code, stderr } = await admin({}, 'bakup');
  expect(code).toBe(1);
  expect(stderr).toContain('Did you mean backup?');
  expect(stderr).toContain('npm run -s admin -- --help');
});

test('a settings file applies, as Notepad saves it too, and the environment overrules it', async () => {
  const DATA_DIR = tempDir();
  const file = settingsFile(`\uFEFFDATA_DIR="${DATA_DIR}"\r\n# Public\r\nPORT=eighty\r\n`);
  expect(await admin({}, '--settings', file, 'impossible-travel')).toMatchObject({ code: 0, stderr: '' });
  expect(existsSync(join(DATA_DIR, 'groundstamp.sqlite'))).toBe(true);
});

test.each([
  ['DATADIR=/srv', 'DATADIR is not a setting. The nearest is DATA_DIR.'],
  ['PORT=3000\nDATA_DIR: /srv', 'line 2 must be NAME=value'],
])('the settings file %j stops the command', async (text, advice) => {
  const result = await admin({ DATA_DIR: tempDir() }, 'status', '--settings', settingsFile(text));
  expect(result).toMatchObject({ code: 1, stderr: expect.stringContaining(advice) });
});

test('a bad list of feeds stops the server before it listens', async () => {
  const env = { DATA_DIR: tempDir(), OFFLINE: '0', FEEDS_FILE: join(tempDir(), 'missing.json') };
  expect(await admin(env, 'serve')).toMatchObject({
    code: 1,
    stdout: '',
    stderr: expect.stringContaining('missing.json'),
  });
});

test('each bad setting is told what it must be', () => {
  const bad = { PORT: '70000', BACKUPS_KEPT: '1.5', RATE_LIMIT_PER_USER: '0', OFFLINE: 'maybe', LOG_LEVEL: 'loud' };
  for (const [name, value] of Object.entries(bad))
    expect(() => readSettings({ [name]: value })).toThrow(`${name}: must be`);
});

test('a path may start from the home folder', () => {
  expect(readSettings({ DATA_DIR: '~/stamps' }).DATA_DIR).toBe(join(homedir(), 'stamps'));
});

test('the configuration page lists exactly the settings that there are', () => {
  const listed = [...readFileSync(SETTINGS_PAGE, 'utf8').matchAll(/^\| `(\w+)`/gm)].map(([, name]) => name);
  expect(listed.sort()).toEqual([...SETTING_NAMES].sort());
});
