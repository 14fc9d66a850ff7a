import { readFileSync, statSync } from 'node:fs';
import { parseEnv } from 'node:util';
import { closest } from 'fastest-levenshtein';
import { Fault } from '../fault';
import { defaultDataDir, IS_INSTALLED } from '../paths';
import { SETTING_NAMES } from '../settings';

function loadSettingsFile(file: string): void {
  if (!statSync(file, { throwIfNoEntry: false })?.isFile()) throw new Fault(`There is no settings file ${file}`);
  const lines = readFileSync(file, 'utf8')
    .split('\n')
    .map((line) => line.trim());
  // A mistyped DATA_DIR would otherwise be passed over, and an empty database opened.
  const unreadable = lines.findIndex((line) => !/^($|#|(export )?[\w-]+ *=)/.test(line));
  if (unreadable >= 0) throw new Fault(`${file}: line ${unreadable + 1} must be NAME=value`);
  for (const [name, value] of Object.entries(parseEnv(lines.join('\n')))) {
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
