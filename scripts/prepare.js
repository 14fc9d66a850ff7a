// Builds what the package holds. `prepare` is the one script that both `npm pack` and an install from git run.
import { spawnSync } from 'node:child_process';

// npm also runs it after `npm ci` in a checkout, but says where the package came from only when packing it.
const { npm_package_resolved: isPacking, ...env } = process.env;
if (!isPacking) process.exit();

// npm would report success, and leave a link to the temporary clone that it then deletes.
const isTemporaryClone = process.cwd().includes('_cacache');
if (isTemporaryClone && env.npm_config_global === 'true' && env.npm_config_install_links !== 'true') {
  console.error('A global install from git needs one more flag: npm install --global --install-links GIT_ADDRESS');
  process.exit(1);
}

const { status } = spawnSync('npm run -s build -- --package', {
  shell: true,
  // The output of `npm pack --silent` stays the tarball's name alone.
  stdio: ['ignore', process.stderr, process.stderr],
  // npm passes its flags down, and these would spoil the build's own `npm ci`.
  env: { ...env, npm_config_global: 'false', npm_config_dry_run: 'false', npm_config_allow_scripts: '' },
});
process.exitCode = status ?? 1;
