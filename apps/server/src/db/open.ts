import { type Config, StartupError } from '../config';
import type { Log } from '../log';
import { backupsIn, keepBackup, keepBackupElsewhere, latestBackup } from './backup/kept';
import type { Database } from './database';
import { appliedStamps, knownMigrations, migrate, pendingAfter } from './migrations';
import { reasonOf, storageFailureOf } from './storage-failure';

type Location = Pick<Config, 'databaseUrl' | 'dataDir' | 'backupDir'>;

/** Opens and migrates the configured database, for a server. */
export async function openDatabase(location: Location, log: Log): Promise<Database> {
  const database = await connectDatabase(location, log, { isServer: true });
  try {
    if (database.isEmbedded) await refuseIfLost(database, location.dataDir);
    await upgrade(database, location);
  } catch (error) {
    await database.close();
    throw error;
  }
  return database;
}

/** Members would sign up again in an empty database, and its daily backups would push out the club's. */
async function refuseIfLost({ db }: Database, dataDir: string): Promise<void> {
  const backup = latestBackup(backupsIn(dataDir));
  if (!backup || (await appliedStamps(db)).length > 0) return;
  throw new StartupError(
    `The database is missing from ${dataDir}. To bring it back, run: poker-companion restore "${backup}"\n` +
      'To start with no data, move the folder "backups" away.',
  );
}

/** Opens the configured database as it is, loading only its driver. */
export async function connectDatabase(
  { databaseUrl, dataDir }: Location,
  log: Log,
  { isServer = false } = {},
): Promise<Database> {
  if (databaseUrl) return (await import('./postgres')).connectPostgres(databaseUrl, log, isServer);
  return (await import('./embedded')).connectEmbedded(dataDir, log).catch((error: NodeJS.ErrnoException) => {
    throw error.syscall || storageFailureOf(error) ? new StartupError(`Cannot use DATA_DIR: ${error.message}.`) : error;
  });
}

export async function upgrade(
  database: Database,
  { dataDir, backupDir }: Location,
  known = knownMigrations(),
): Promise<void> {
  if (pendingAfter(await appliedStamps(database.db), known).length === 0) return;
  try {
    if (database.isEmbedded) await keepBackup(database, backupsIn(dataDir), 'before-upgrade');
    if (backupDir) await keepBackupElsewhere(database, backupDir, 'before-upgrade');
  } catch (error) {
    throw new StartupError(`The database was not upgraded, because it could not be backed up: ${reasonOf(error)}.`);
  }
  await migrate(database.db, known);
}
