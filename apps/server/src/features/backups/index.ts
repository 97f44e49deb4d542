import { backupsIn, hasBackupWithin, keepBackup, keepBackupElsewhere } from '../../db/backup/kept';
import { reasonOf } from '../../db/storage-failure';
import type { Feature } from '../../feature';
import { repeatEvery } from '../../repeating';

const DAY_MS = 24 * 3_600_000;
/** By age and not at a set hour, since a laptop may be on for one evening a week. */
const CHECK_EVERY_MS = 60_000;
const RETRY_AFTER_MS = 3_600_000;

/** Backs up daily: the embedded database beside itself, and either database to BACKUP_DIR. */
export const backupsFeature: Feature = ({ config: { dataDir, backupDir }, database, log }) => {
  const targets = [
    ...(database.isEmbedded ? [{ folder: backupsIn(dataDir), keep: keepBackup, notBeforeMs: 0 }] : []),
    ...(backupDir ? [{ folder: backupDir, keep: keepBackupElsewhere, notBeforeMs: 0 }] : []),
  ];

  async function saveWhereDue(): Promise<void> {
    for (const target of targets) {
      const { folder, keep, notBeforeMs } = target;
      try {
        if (Date.now() < notBeforeMs || hasBackupWithin(folder, 'daily', DAY_MS)) continue;
        const path = await keep(database, folder, 'daily');
        if (path) log.info({ path }, 'Made the daily backup');
      } catch (error) {
        target.notBeforeMs = Date.now() + RETRY_AFTER_MS;
        log.error({ folder, reason: reasonOf(error) }, 'Could not make the daily backup');
      }
    }
  }

  return { handlers: {}, stop: repeatEvery(CHECK_EVERY_MS, saveWhereDue) };
};
