import { readFileSync, statSync } from 'node:fs';
import { parseEnv } from 'node:util';
import { closest } from 'fastest-levenshtein';
import { Fault } from '../fault';
import { defaultDataDir, IS_INSTALLED } from '../paths';
import { SETTING_NAMES } from '../settings';

function loadSettingsFile(file: string): void {
  if (!statSync(file, { throwIfNoEntry: false })?.isFile()) throw new Fault(`There is no settings file ${file}`);
  for (const [name, value] of Object.entries(parseEnv(readFileSync(file, 'utf8').trim()))) {
    // A misspelt DATA_DIR would otherwise open an empty database.
    if (!SETTING_NAMES.includes(name))
      throw new Fault(
        `${file}: ${name} is not a setting. The nearest is ${closest(name.toUpperCase(), SETTING_NAMES)}.`,
      );
    process.env[name] ??= value;
  }
}

/** Puts the settings file into the environment, where every command and the backup job's own process read it. */
export function chooseSettings(file: string | undefined, command: string): void {
  if (file !== undefined) loadSettingsFile(file);
  // Beside a service that has its own DATA_DIR, a command without it would seem to work.
  const usesDefault = !process.env.DATA_DIR && !process.env.DATABASE_URL && command !== 'demo';
  if (IS_INSTALLED && usesDefault) console.error(`DATA_DIR is not set, so the database is in ${defaultDataDir()}`);
}
