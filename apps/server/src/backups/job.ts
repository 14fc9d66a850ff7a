import { execFile } from 'node:child_process';
import { promisify } from 'node:util';
import { CLI_ARGS } from '../cli/self';
import type { Job } from '../jobs/job';
import type { Services } from '../services';
import { datedBackupFile, pruneDailyBackups } from './folder';

export function backupJobs({ settings, clock }: Pick<Services, 'settings' | 'clock'>): Job[] {
  if (settings.DATABASE_URL || settings.BACKUPS_KEPT === 0) return [];
  const job: Job = {
    name: 'backup',
    schedule: '30 3 * * *',
    async run({ log, signal }) {
      const args = [...CLI_ARGS, 'backup', '--force', datedBackupFile(settings, 'daily', clock())];
      const env = { ...process.env, DATA_DIR: settings.DATA_DIR, DATABASE_URL: '' };
      // In a process of its own, because SQLite would hold up this one's requests until it finished.
      await promisify(execFile)(process.execPath, args, { env, signal });
      await pruneDailyBackups(settings, settings.BACKUPS_KEPT);
      log.info('Backed up the database');
    },
  };
  return [job];
}
