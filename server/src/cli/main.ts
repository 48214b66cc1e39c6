#!/usr/bin/env node
import { parseArgs } from 'node:util';
import { version } from '../../package.json';
import { installReader } from '../ask/reader/install';
import { readerFolder } from '../ask/reader/modelFiles';
import { backUp } from '../backup/backup';
import { restore } from '../backup/restore';
import { SETTING_NAMES, readSettings, readStorageSettings } from '../settings';
import { ACCOUNT_ACTIONS, runAccountCommand } from './account';
import { serve } from './serve';

const USAGE = `Usage:
  beiratsakte serve             Run the server until SIGTERM
  beiratsakte install-reader    Fetch the model that picks the quotes for answers
  beiratsakte backup FOLDER     Write database and files to a new folder, also while serving
  beiratsakte restore FOLDER    Fill an empty installation from a backup
    --move                      The old server was stopped before the backup: sign nobody out
  beiratsakte account
    show ADDRESS                List the accounts behind a board's or a member's address
    suspend ADDRESS             Sign an account out, and keep it from signing in
    resume ADDRESS              Let it sign in again
    delete ADDRESS --yes        Delete an account, and a board that has no other member
  beiratsakte --help | --version`;

const HELP = `${USAGE}

Settings are environment variables, explained in docs/operations.md:
${SETTING_NAMES.map((name) => `  ${name}`).join('\n')}`;

const OPTIONS = {
  help: { type: 'boolean', short: 'h' },
  version: { type: 'boolean', short: 'v' },
  move: { type: 'boolean' },
  yes: { type: 'boolean' },
} as const;

const print = (text: string, stream: NodeJS.WriteStream = process.stdout): Promise<unknown> =>
  new Promise((resolve) => stream.write(`${text}\n`, resolve));

async function runBackup(folder: string): Promise<void> {
  const { copied, lost } = await backUp(readStorageSettings(process.env), folder);
  await print(`Wrote the database and ${copied.length} file(s) to ${folder}.`);
  if (lost.length > 0) {
    throw new Error(
      ['The backup lacks these files, which the store has lost:', ...lost].join('\n'),
    );
  }
}

async function runRestore(folder: string, move?: boolean): Promise<void> {
  const { takenAt, blobs } = await restore(readStorageSettings(process.env), folder, { move });
  await print(`Restored the database and ${blobs.length} file(s) as of ${takenAt}.`);
}

async function runInstallReader(): Promise<void> {
  const folder = process.env.READER_DIR?.trim() || readerFolder(readStorageSettings(process.env));
  await installReader(folder, print);
  await print(`The reader is in ${folder}.`);
}

async function runAccount([name, address, surplus]: string[], yes?: boolean): Promise<void> {
  const action = ACCOUNT_ACTIONS.find((known) => known === name);
  if (!action || !address || surplus) {
    throw new Error(USAGE);
  }
  await print(await runAccountCommand(readStorageSettings(process.env), { action, address, yes }));
}

async function run(): Promise<unknown> {
  const { values, positionals } = parseArgs({ options: OPTIONS, allowPositionals: true });
  const [command, folder, surplus] = positionals;
  if (values.help || values.version) {
    return print(values.help ? HELP : version);
  }
  if (command === 'serve' && !folder && !values.move) {
    return serve(readSettings(process.env));
  }
  if (command === 'install-reader' && !folder && !values.move) {
    return runInstallReader();
  }
  if (command === 'backup' && folder && !surplus && !values.move) {
    return runBackup(folder);
  }
  if (command === 'restore' && folder && !surplus) {
    return runRestore(folder, values.move);
  }
  if (command === 'account' && !values.move) {
    return runAccount(positionals.slice(1), values.yes);
  }
  throw new Error(USAGE);
}

// Database, files and backups are for this account's eyes only.
process.umask(0o077);
run().then(
  () => process.exit(0),
  (error: Error) => print(error.message, process.stderr).then(() => process.exit(1)),
);
