import { closeSync, cpSync, existsSync, mkdirSync, openSync, readFileSync, renameSync } from 'node:fs';
import { join } from 'node:path';
import { waitForLock } from 'fs-native-extensions';
import { ROOT } from '../../../../scripts/run';
import { sha256 } from '../auth/codes';
import { declareTriggers, knownMigrations } from '../db/migrations';
import { openDatabase } from '../db/open';
import { quotaTriggers } from '../db/quotas';
import { CHANGE_TRIGGERS } from '../live/staleness/changes';

/** Making an embedded database takes six times as long as opening one, so one is made and every test copies it. */
export async function copyEmptyDatabase(dataDir) {
  const triggers = [...CHANGE_TRIGGERS, ...quotaTriggers()];
  const recipe = JSON.stringify([knownMigrations(), triggers, readFileSync(join(ROOT, 'package.json'), 'utf8')]);
  const cache = join(ROOT, 'node_modules/.cache/empty-database', sha256(recipe, 'hex'));
  const [draft, ready] = [join(cache, 'draft'), join(cache, 'ready')];
  mkdirSync(cache, { recursive: true });
  const lock = openSync(join(cache, 'lock'), 'a+');
  try {
    await waitForLock(lock);
    if (!existsSync(ready)) {
      const database = await openDatabase({ dataDir: draft }, console);
      await declareTriggers(database.db, triggers).finally(() => database.close());
      renameSync(draft, ready);
    }
  } finally {
    closeSync(lock);
  }
  cpSync(ready, dataDir, { recursive: true });
}
