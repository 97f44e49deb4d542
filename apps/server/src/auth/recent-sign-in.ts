import { t } from '@poker/words';
import { and, eq, gt } from 'drizzle-orm';
import type { Db } from '../db/database';
import { sessions } from '../db/schema/accounts';
import { Refused } from '../refused';
import type { Session } from './membership';
import { inMinutes } from './throttle';

const RECENT_MINUTES = 60;

/** Or whoever picks up a signed-in phone could give themselves a way in that no new password closes. */
export async function requireRecentSignIn(db: Db, { id }: Session): Promise<void> {
  if (!(await db.$count(sessions, and(eq(sessions.id, id), gt(sessions.createdAt, inMinutes(-RECENT_MINUTES))))))
    throw new Refused(403, 'sign-in-again', () => t('To change how you sign in, first sign out and in again.'));
}
