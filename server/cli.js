#!/usr/bin/env node
import { createRequire } from 'node:module';
import { program } from 'commander';
import { runCommand } from './commands/run.js';

const { description, version } = createRequire(import.meta.url)('../package.json');

const SETTINGS_HELP = `
Settings, read from the environment:
  PORT          port to listen on (default 4000)
  HOST          address to listen on (default 127.0.0.1, this machine only)
  DATA_DIR      folder for the database, images and signing key (default ./data)
  BACKUP_DIR    folder for the nightly backups (default DATA_DIR/backups)
  DATABASE_URL  postgres://... to use PostgreSQL instead of the embedded database
  SETUP_CODE    a reusable code for creating organizations
  TRUST_PROXY   addresses of your reverse proxy, such as "loopback"`;

/** Loads only the command that runs, so that the nightly backup does not load a second server. */
const run = (file, name, ...args) =>
  runCommand(async (settings) => (await import(`./commands/${file}`))[name](settings, ...args));

program.name('bakery-delivery').description(description).version(version);
program.addHelpText('afterAll', SETTINGS_HELP).showHelpAfterError('Try bakery-delivery --help');

program
  .command('serve', { isDefault: true })
  .description('serve the API and the web app (the default)')
  .action(() => run('serve.js', 'serve'));

program
  .command('backup [folder]')
  .description(
    'copy the database and images to a new folder, or else to BACKUP_DIR; the server may keep running',
  )
  .action((folder) => run('backup.js', 'backUp', folder));

program
  .command('restore <folder>')
  .description('put a backup into an empty data folder and database')
  .action((folder) => run('backup.js', 'restore', folder));

program
  .command('reset-password <email>')
  .description("end a user's sessions and print a link for choosing a new password")
  .action((email) => run('resetPassword.js', 'printPasswordReset', email));

await program.parseAsync();
