import { Command } from 'commander';
import { systemClock } from '../clock';
import { SETTINGS_PAGE } from '../paths';
import { readSettings } from '../settings';
import { startServer } from '../start-server';
import { runUntilStopped } from './run-until-stopped';

const SETTINGS_HELP = `
It reads PORT, HOST, DATA_DIR, DATABASE_URL and more from the environment or --settings.
They are listed in ${SETTINGS_PAGE}`;

export const serveCommand = new Command('serve')
  .description('serve the API and the app')
  .addHelpText('after', SETTINGS_HELP)
  .action(async () => {
    await runUntilStopped(await startServer(readSettings(process.env), systemClock), 'Groundstamp');
  });
