import type { Seals } from './auth/seals';
import type { Sessions } from './auth/sessions';
import type { Config } from './config';
import type { Database, Db } from './db/database';
import type { LongWork } from './db/long-work';
import type { Groups } from './live/groups';
import type { Log } from './log';
import type { Outside } from './outside';

/** What the server hands to features. */
export interface Services {
  config: Config;
  db: Db;
  database: Database;
  longWork: LongWork;
  sessions: Sessions;
  seals: Seals;
  groups: Groups;
  outside: Outside;
  log: Log;
}
