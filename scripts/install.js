// Installs the dependencies unless node_modules already matches the lockfile. It needs only Node.
import { existsSync, readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { runWithProgress } from './progress.js';
import { requireNode } from './require-node.js';

const readJson = (file) => JSON.parse(readFileSync(file, 'utf8'));

function matchesLockfile() {
  return Object.entries(readJson('package-lock.json').packages).every(([folder, { version, optional, link }]) => {
    if (optional || !folder.includes('node_modules/')) return true;
    const manifest = `${folder}/package.json`;
    return existsSync(manifest) && (link || readJson(manifest).version.replace(/^v/, '') === version);
  });
}

/** False after an interrupted install or a change of Node version. */
function sqliteLoads() {
  try {
    createRequire(import.meta.url)('better-sqlite3')(':memory:').close();
    return true;
  } catch {
    return false;
  }
}

requireNode(readJson('package.json'));
if (!matchesLockfile()) {
  await runWithProgress(
    'Installing dependencies, which takes a few minutes if SQLite has to be compiled',
    `npm ${existsSync('node_modules') ? 'install --no-save' : 'ci'} --include=dev --no-audit --no-fund --loglevel=error`,
  );
}
if (!sqliteLoads()) await runWithProgress('Compiling SQLite', 'npm rebuild better-sqlite3');
