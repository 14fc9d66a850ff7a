import { Command } from 'commander';
import { version } from '../../../../package.json';
import { explainFailure } from './explain-failure';
import { CLI_NAME } from './self';

/** Loading them all takes longer than most take to run, so only help does. */
const COMMANDS: Record<string, () => Promise<Command>> = {
  serve: async () => (await import('./serve')).serveCommand,
  demo: async () => (await import('./demo')).demoCommand,
  status: async () => (await import('./status')).statusCommand,
  import: async () => (await import('./import')).importCommand,
  match: async () => (await import('./match')).matchCommand,
  refresh: async () => (await import('./refresh')).refreshCommand,
  crests: async () => (await import('./crests')).crestsCommand,
  user: async () => (await import('./user')).userCommand,
  'impossible-travel': async () => (await import('./travel')).travelCommand,
  backup: async () => (await import('./backups')).backupCommand,
  restore: async () => (await import('./backups')).restoreCommand,
};

function pointToHelp(command: Command, typed: string): void {
  command.showHelpAfterError(`For help, run: ${typed} --help`);
  for (const subcommand of command.commands) pointToHelp(subcommand, `${typed} ${subcommand.name()}`);
}

const program = new Command(CLI_NAME)
  .description('Run and maintain a Groundstamp server')
  .version(version)
  .option('--settings <file>', 'read settings from a file of NAME=value lines; the environment overrules it');

const { operands } = program.parseOptions(process.argv.slice(2));
const named = Object.entries(COMMANDS).filter(([name]) => name === operands[0]);
for (const [, load] of named.length > 0 ? named : Object.entries(COMMANDS)) program.addCommand(await load());
pointToHelp(program, CLI_NAME);

program.hook('preAction', async (_program, command) => {
  const { chooseSettings } = await import('./choose-settings');
  chooseSettings(program.opts<{ settings?: string }>().settings, command.name());
});

try {
  await program.parseAsync();
} catch (error) {
  console.error(explainFailure(error));
  process.exitCode = 1;
}
