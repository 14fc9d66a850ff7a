// Builds what the package holds. `prepare` is the one script that both `npm pack` and an install from git run.
import { spawnSync } from 'node:child_process';
import { lstatSync, mkdirSync, rmSync } from 'node:fs';
import { join } from 'node:path';

// npm also runs it after `npm ci` in a checkout, but says where the package came from only when packing it.
const { npm_package_resolved: source, ...env } = process.env;

/** A global install from git links to npm's temporary clone, unpacks through the link, and then deletes the clone. */
function unlinkTemporaryClone() {
  const destination = join(env.npm_config_global_prefix ?? '', 'lib/node_modules/groundstamp');
  if (!lstatSync(destination, { throwIfNoEntry: false })?.isSymbolicLink()) return;
  rmSync(destination);
  mkdirSync(destination);
}

if (source) {
  if (env.npm_config_global === 'true' && source.includes('_cacache')) unlinkTemporaryClone();
  const { status } = spawnSync('npm run -s build -- --package', {
    shell: true,
    // The output of `npm pack --silent` stays the tarball's name alone.
    stdio: ['ignore', process.stderr, process.stderr],
    // npm passes its flags down, and these would spoil the build's own `npm ci`.
    env: { ...env, npm_config_global: 'false', npm_config_dry_run: 'false', npm_config_allow_scripts: '' },
  });
  process.exitCode = status ?? 1;
}
