// Bundles the server and its libraries as plain JavaScript, so an operator runs the versions that were tested.
import { readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { build, type Metafile } from 'esbuild';
import { SERVER_BUNDLE_DIR } from '../apps/server/src/paths';
import { dependencies } from '../package.json';

/** Each bundled library's licence, which has to travel with its code. */
function licencesOf({ inputs }: Metafile): string {
  const folders = new Set(
    Object.keys(inputs).flatMap((file) => /^.*node_modules\/(?:@[^/]+\/)?[^/]+/.exec(file) ?? []),
  );
  const notices = [...folders].sort().map((folder) => {
    const read = (file: string): string => readFileSync(join(folder, file), 'utf8');
    const { name, version, license } = JSON.parse(read('package.json')) as Record<string, string>;
    const texts = readdirSync(folder).filter((file) => /^(licen[cs]e|notice)/i.test(file));
    return [`${name} ${version} (${license})`, ...texts.map(read)].join('\n\n');
  });
  return notices.join(`\n\n${'-'.repeat(80)}\n\n`);
}

rmSync(SERVER_BUNDLE_DIR, { recursive: true, force: true });
const { metafile } = await build({
  entryPoints: ['scripts/groundstamp.js'],
  outdir: SERVER_BUNDLE_DIR,
  bundle: true,
  // A command loads only the chunks that it uses.
  splitting: true,
  format: 'esm',
  platform: 'node',
  // The root's dependencies are the native libraries, which npm installs for the operator's machine.
  external: Object.keys(dependencies),
  // CommonJS libraries ask for Node's own modules with `require`.
  banner: { js: "import nodeModule from 'node:module'; const require = nodeModule.createRequire(import.meta.url);" },
  metafile: true,
});
writeFileSync(join(SERVER_BUNDLE_DIR, 'LICENCES.txt'), licencesOf(metafile));
