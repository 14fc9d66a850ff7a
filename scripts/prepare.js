// Builds what the package holds. `prepare` is the one script that both `npm pack` and an install from git run.
import { spawnSync } from 'node:child_process';

// npm also runs it after `npm ci` in a checkout, but says where the package came from only when packing it.
const { npm_package_resolved: isPacking, ...env } = process.env;

if (isPacking) {
  const { status } = spawnSync('npm run -s build -- --package', {
    shell: true,
    // The output of `npm pack --silent` stays the tarball's name alone.
    stdio: ['ignore', process.stderr, process.stderr],
    env: { ...env, npm_config_dry_run: 'false' },
  });
  process.exitCode = status ?? 1;
}
