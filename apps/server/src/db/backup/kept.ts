import { existsSync, mkdirSync, readdirSync, rmSync, statSync } from 'node:fs';
import { join } from 'node:path';
import type { Database } from '../database';
import { holdsData } from './catalog';
import { saveBackup } from './save';

/** How many backups are kept of each kind that is made unasked. What a restore replaced may exist nowhere else. */
const KEPT = { daily: 7, 'before-upgrade': 3, 'before-restore': Number.POSITIVE_INFINITY };
type Occasion = keyof typeof KEPT;

export const backupsIn = (dataDir: string): string => join(dataDir, 'backups');

/** Oldest first. Whatever else the operator puts in the folder is left alone. */
function keptFiles(folder: string, occasion: Occasion, ending = ''): string[] {
  const pattern = new RegExp(`^${occasion}-[\\dT-]{23}Z\\.backup${ending}$`);
  const names = existsSync(folder) ? readdirSync(folder).filter((name) => pattern.test(name)) : [];
  return names.sort().map((name) => join(folder, name));
}

export function latestBackup(folder: string): string | undefined {
  return (Object.keys(KEPT) as Occasion[])
    .flatMap((occasion) => keptFiles(folder, occasion))
    .sort((a, b) => statSync(b).mtimeMs - statSync(a).mtimeMs)[0];
}

/** One dated in the future was made by a wrong clock, and does not count. */
export function hasBackupWithin(folder: string, occasion: Occasion, ms: number): boolean {
  return keptFiles(folder, occasion).some((path) => Math.abs(Date.now() - statSync(path).mtimeMs) < ms);
}

/**
 * Saves a backup in the folder, removes the oldest of its kind, and returns its path.
 * An empty database is not saved, so that it cannot push out backups of a full one.
 */
export async function keepBackup(database: Database, folder: string, occasion: Occasion): Promise<string | null> {
  if (!(await holdsData(database.db))) return null;
  mkdirSync(folder, { recursive: true, mode: 0o700 });
  for (const abandoned of keptFiles(folder, occasion, '\\.\\w+\\.unfinished')) rmSync(abandoned);
  const path = join(folder, `${occasion}-${new Date().toISOString().replace(/[:.]/g, '-')}.backup`);
  await saveBackup(database, path);
  const older = keptFiles(folder, occasion).filter((other) => other !== path);
  for (const old of older.slice(0, 1 - KEPT[occasion])) rmSync(old);
  return path;
}

/** BACKUP_DIR is never created: if it is missing, its disk is not mounted, and the backup would land on the wrong one. */
export async function keepBackupElsewhere(
  database: Database,
  backupDir: string,
  occasion: Occasion,
): Promise<string | null> {
  if (!existsSync(backupDir)) throw new Error(`there is no folder ${backupDir}`);
  return keepBackup(database, backupDir, occasion);
}
