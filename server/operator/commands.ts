import { existsSync } from 'node:fs';
import path from 'node:path';
import { Refusal } from '@/lib/rules/errors';
import { readJoinCode, renewJoinCode } from '../accounts/join-code';
import { resetPassword } from '../accounts/users';
import { restore } from '../pieces/lifecycle';
import { KEPT_DAYS } from '@/types/api/deleted';
import type { Settings } from '../settings';
import { closeAfterRestore } from '../store/restored';
import { sqliteFile } from '../store/sqlite';
import { openStore, type Store } from '../store/store';
import { backUp } from './backup';
import { describeDeleted } from './deleted';
import { AFTER_RESTORE, describePaused, releasePieces } from './paused';
import { describePeople, describeStorage, givePasswords, removePerson } from './people';

interface Command {
  argument?: string;
  help: string;
  /** Returns what to print. */
  run(store: Store, argument: string): Promise<string>;
}

const COMMANDS = new Map<string, Command>(
  Object.entries({
    'join-code': {
      help: 'Show the code that a first sign-in needs',
      run: ({ db }) => readJoinCode(db),
    },
    'renew-join-code': {
      help: 'Replace that code. Accounts stay as they are',
      run: ({ db }) => renewJoinCode(db),
    },
    people: {
      help: 'List the names of all accounts',
      run: describePeople,
    },
    storage: {
      help: 'Show how much each account has uploaded',
      run: describeStorage,
    },
    'reset-password': {
      argument: 'NAME',
      help: 'Show a new password for someone, and sign them out everywhere',
      run: resetPassword,
    },
    'remove-account': {
      argument: 'NAME',
      help: 'Lock someone out, delete their pieces and take them out of others’',
      run: removePerson,
    },
    deleted: {
      help: `List the pieces, songs and runs deleted in the last ${KEPT_DAYS} days`,
      run: async ({ db }) => (await describeDeleted(db)).join('\n') || 'Nothing deleted is being kept.',
    },
    restore: {
      argument: 'ID',
      help: 'Bring one of them back',
      run: async (store, id) =>
        `The ${await store.transact((transaction) => restore(transaction, id))} is back.`,
    },
    backup: {
      argument: 'FOLDER',
      help: 'Copy the database and any new media files there',
      run: async (store, folder) =>
        `Backed up. New media files: ${await backUp(store, path.resolve(folder))}.`,
    },
    'after-restore': {
      help: 'Run this before starting from a copy of the data that backup did not make',
      run: (store) => store.transact(({ db }) => closeAfterRestore(db)).then(() => AFTER_RESTORE),
    },
    'new-passwords': {
      help: 'After a restore, show a new password for each account that has none',
      run: givePasswords,
    },
    paused: {
      help: 'List the pieces that wait for their owners after a restore, and who is in them',
      run: describePaused,
    },
    release: {
      argument: 'ID|all',
      help: 'Open them to everyone who belonged on the day of the backup',
      run: releasePieces,
    },
  } satisfies Record<string, Command>),
);

const USAGE = [
  'Without a command, dance-rehearsal-video runs the server. Commands:',
  ...[...COMMANDS].map(([name, { argument = '', help }]) => `  ${`${name} ${argument}`.padEnd(22)}${help}`),
  'Settings come from the environment: HOST, PORT, DATA_DIR, DATABASE_URL, WEB_DIR, TRUST_PROXY, STORAGE_LIMIT_GB.',
].join('\n');

export async function runCommand(settings: Settings, [name = '', ...rest]: string[]): Promise<string> {
  if (['help', '--help', '-h'].includes(name)) return USAGE;
  const command = COMMANDS.get(name);
  if (!command || rest.length !== (command.argument ? 1 : 0)) throw new Refusal(USAGE);
  // In the wrong folder it would show a code that opens nothing, or back up an empty server over a full one.
  if (!settings.databaseUrl && !existsSync(sqliteFile(settings.dataDir))) {
    throw new Refusal(
      `No server has run with its data in ${settings.dataDir}. Start it first, or set DATA_DIR.`,
    );
  }
  const store = await openStore(settings);
  return command.run(store, rest[0] ?? '').finally(() => store.close());
}
