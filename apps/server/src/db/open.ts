import { backUp } from '../backups/back-up';
import { backupFile } from '../backups/folder';
import { connect, type Location } from './connect';
import { appliedMigrations, isUpToDate, migrate } from './migrate';
import { retryWhileBusy, START_WAIT_MS } from './outage';
import type { Database } from './schema';

/** Opens the configured database and brings its schema up to date, with a backup first. */
export async function openDatabase(location: Location): Promise<Database> {
  const db = await connect(location);
  try {
    const applied = await appliedMigrations(db);
    if (isUpToDate(applied)) return db;
    // Named after the version, so that a start that keeps failing does not fill the disk.
    const version = applied.at(-1);
    if (version) await backUp(db, backupFile(location, `before-migration-from-${version}`));
    await retryWhileBusy(() => migrate(db), START_WAIT_MS);
    return db;
  } catch (error) {
    await db.destroy();
    throw error;
  }
}
