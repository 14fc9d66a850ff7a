// Exports the app for the web, with compressed copies that the server sends as they are.
import { execSync } from 'node:child_process';
import { readdir, readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { brotliCompress, constants, gzip } from 'node:zlib';
import { WEB_APP_DIR } from '../apps/server/src/paths';
import { writeServiceWorker } from './service-worker';

const COMPRESSIBLE = /\.(js|css|html|json|svg|ttf|ico)$/;

async function precompress(file: string): Promise<void> {
  const plain = await readFile(file);
  await writeFile(`${file}.gz`, await promisify(gzip)(plain, { level: 9 }));
  await writeFile(
    `${file}.br`,
    await promisify(brotliCompress)(plain, { params: { [constants.BROTLI_PARAM_QUALITY]: 9 } }),
  );
}

// Expo lists every crest that it bundles, so only its errors are shown.
execSync('npx expo export --platform web --output-dir ../../build/web', {
  cwd: 'apps/mobile',
  env: { ...process.env, WEB_BASE_URL: '/app' },
  stdio: ['ignore', 'ignore', 'inherit'],
});

await writeServiceWorker(WEB_APP_DIR);

const files = await readdir(WEB_APP_DIR, { recursive: true });
await Promise.all(files.filter((file) => COMPRESSIBLE.test(file)).map((file) => precompress(join(WEB_APP_DIR, file))));
