import { existsSync, statSync } from 'node:fs';
import { dirname, join, resolve } from 'node:path';
import { type Config, StartupError } from '../config';
import { holdsData } from '../db/backup/catalog';
import { isBackupFile } from '../db/backup/file';
import { restoreBackup, SERVER_IS_RUNNING } from '../db/backup/restore';
import { saveBackup } from '../db/backup/save';
import type { Database } from '../db/database';
import { connectDatabase, upgrade } from '../db/open';
import { reasonOf } from '../db/storage-failure';
import type { Log } from '../log';
import { describeData } from './addresses';
import { askServer, type Request } from './command-socket';

const ARGUMENTS: Record<string, string> = {
  backup: 'FILE',
  restore: 'FILE',
  accounts: '[TEXT]',
  'reset-link': 'ACCOUNT',
  'disable-account': 'ACCOUNT',
  'enable-account': 'ACCOUNT',
  'delete-account': 'ACCOUNT',
  clubs: '[TEXT]',
  'disable-club': 'ID',
  'enable-club': 'ID',
  'delete-club': 'ID',
};

/** Runs an operator's command: through the server while that holds the embedded database, and otherwise directly. */
export async function command(config: Config, request: Request): Promise<string> {
  const [name = '', argument = ''] = request.words;
  if (!Object.hasOwn(ARGUMENTS, name)) throw new StartupError(`There is no command "${name}". See --help.`);
  const isOptional = ARGUMENTS[name]?.startsWith('[');
  if (request.words.length > 2 || !(argument || isOptional))
    throw new StartupError(`Usage: poker-companion ${name} ${ARGUMENTS[name]}`);
  if (name === 'restore') {
    const path = resolve(request.workingDir, argument);
    if (!existsSync(path)) throw new StartupError(`There is no file ${path}.`);
  } else if (!config.databaseUrl && !existsSync(join(config.dataDir, 'database'))) {
    throw new StartupError(
      `There is no data in ${config.dataDir}. Set DATA_DIR or DATABASE_URL as the server has them.`,
    );
  }

  const output = config.databaseUrl ? null : await askServer(config.dataDir, request);
  if (output !== null) return output;
  const database = await connectDatabase(config, console as unknown as Log);
  try {
    return await (name === 'restore' ? restore : perform)(database, config, request);
  } finally {
    await database.close();
  }
}

/** The commands that a running server can carry out. */
export async function perform(database: Database, config: Config, request: Request): Promise<string> {
  const [name, argument = ''] = request.words;
  // A server holds keys and folds from the data that a restore would replace.
  if (name === 'restore') throw new StartupError(SERVER_IS_RUNNING);
  if (name === 'backup') return backup(database, config, resolve(request.workingDir, argument));
  await upgrade(database, config);
  // Imported late, so that a backup does not wait for the features to load.
  const { administer } = await import('./administration');
  return administer(database.db, config, request);
}

async function backup(database: Database, config: Config, path: string): Promise<string> {
  if (!existsSync(dirname(path))) throw new StartupError(`There is no folder ${dirname(path)}.`);
  try {
    // Or a nightly job would replace the last good backup as soon as the data was lost.
    if (!(await holdsData(database.db))) throw new Error('this database has no data');
    const found = statSync(path, { throwIfNoEntry: false });
    if (found && !(found.isFile() && found.size === 0) && !(await isBackupFile(path))) {
      throw new Error('something that is not a backup has that name');
    }
    await saveBackup(database, path);
  } catch (error) {
    throw new StartupError(`Could not back up to ${path}: ${reasonOf(error)}.`);
  }
  const size = Math.ceil(statSync(path).size / 1000).toLocaleString('en');
  // A forgotten DATABASE_URL would otherwise pass off an old embedded database as the club's.
  return `${describeData(config)}\nBacked up to ${path} (${size} kB).`;
}

async function restore(database: Database, config: Config, request: Request): Promise<string> {
  const path = resolve(request.workingDir, request.words[1] ?? '');
  const { madeAt, previous, leftOut } = await restoreBackup(database, {
    path,
    dataDir: config.dataDir,
    overwrite: request.overwrite,
  }).catch((error: unknown) => {
    throw error instanceof StartupError ? error : new StartupError(`Could not restore ${path}: ${reasonOf(error)}.`);
  });
  return [
    describeData(config),
    `Restored the backup made at ${madeAt}.`,
    ...(previous ? [`The data that it replaced is in ${previous}.`] : []),
    ...(leftOut.length > 0 ? [`Left out tables that Poker Companion did not make: ${leftOut.join(', ')}.`] : []),
  ].join('\n');
}
