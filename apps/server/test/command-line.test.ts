import { existsSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { expect, test } from 'vitest';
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

test('a misspelt setting in the file stops the command', async () => {
  const { code, stderr } = await admin({ DATA_DIR: tempDir() }, 'status', '--settings', settingsFile('DATADIR=/srv'));
  expect(code).toBe(1);
  expect(stderr).toContain('DATADIR is not a setting. The nearest is DATA_DIR.');
});
