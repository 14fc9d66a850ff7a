import { homedir } from 'node:os';
import { join } from 'node:path';
import { fileURLToPath } from 'node:url';

/** An installed package runs the bundle in build/server. A checkout runs this source. */
export const IS_INSTALLED = !import.meta.url.endsWith('.ts');

const ROOT = new URL(IS_INSTALLED ? '../../' : '../../../', import.meta.url);

const fromRoot = (path: string): string => fileURLToPath(new URL(path, ROOT));

/** The catalogue and seasons that ship with the product. */
export const BUNDLED_DATA_DIR = fromRoot('data');

/** Everything `npm run build` makes, none of it committed. */
export const BUILD_DIR = fromRoot('build');

export const WEB_APP_DIR = fromRoot('build/web');

export const SERVER_BUNDLE_DIR = fromRoot('build/server');

export const BASEMAP_FILE = fromRoot('build/basemap.sqlite');

export const FEEDS_FILE = fromRoot('data/feeds.json');

export const SETTINGS_PAGE = fromRoot('docs/configuration.md');

/** An upgrade replaces the package's folder, so an installed server writes nothing there. */
export const defaultDataDir = (): string => (IS_INSTALLED ? join(homedir(), '.groundstamp') : fromRoot('var'));

/** A checkout shares the crests that its build made. A package holds none, as they belong to the clubs. */
export const defaultCrestDir = (dataDir: string): string => join(IS_INSTALLED ? dataDir : BUILD_DIR, 'crests');
