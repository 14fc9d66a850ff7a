import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { VERSION_KEY } from '../../src/tiles/basemap-format';
import { tempDir } from './database';
import { pmtilesOf } from './pmtiles';

/** Settings that turn on every optional route, with a basemap that is all sea. */
export function everyRoute() {
  const dir = tempDir();
  const files = { BASEMAP_FILE: join(dir, 'basemap.sqlite'), STREET_TILES: join(dir, 'streets.pmtiles') };
  new Sqlite(files.BASEMAP_FILE)
    .exec(`create table files as select '${VERSION_KEY}' as key, cast('1' as blob) as data`)
    .close();
  writeFileSync(files.STREET_TILES, pmtilesOf(Buffer.from('A tile')));
  return { ...files, METRICS_TOKEN: 'sixteen-characters' };
}

/** The operations of an OpenAPI document. */
export const routesIn = ({ paths }: any) =>
  Object.entries<any>(paths).flatMap(([path, methods]) =>
    Object.entries<any>(methods).map(([method, operation]) => ({ path, method: method.toUpperCase(), operation })),
  );
