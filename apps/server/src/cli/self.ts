import { createRequire } from 'node:module';
import { join } from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { IS_INSTALLED, SERVER_BUNDLE_DIR } from '../paths';

const fromSource = (): string[] => [
  '--import',
  pathToFileURL(createRequire(import.meta.url).resolve('tsx')).href,
  fileURLToPath(new URL('main.ts', import.meta.url)),
];

/** What to give Node to run this program again. */
export const CLI_ARGS: string[] = IS_INSTALLED ? [join(SERVER_BUNDLE_DIR, 'groundstamp.js')] : fromSource();

const installedName = process.env.npm_command === 'exec' ? 'npx groundstamp' : 'groundstamp';

/** What the operator types to run it, for help and advice. */
export const CLI_NAME = IS_INSTALLED ? installedName : 'npm run -s admin --';
