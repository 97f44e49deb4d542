import type { Words } from '@poker/words';
import { eq, lt, sql } from 'drizzle-orm';
import { type Db, only } from '../db/database';
import { throttles } from '../db/schema/accounts';
import { Refused } from '../refused';
import { sha256 } from './codes';

export const inMinutes = (minutes: number): Date => new Date(Date.now() + minutes * 60_000);

/** Counts one try at `key`, and refuses once there have been too many. Call it outside a transaction that may roll back. */
export async function throttle(
  db: Db,
  key: string,
  limit: { most: number; minutes: number; message: Words },
): Promise<void> {
  await db.delete(throttles).where(lt(throttles.endsAt, new Date()));
  const { count } = only(
    await db
      .insert(throttles)
      .values({ keyHash: sha256(key), count: 1, endsAt: inMinutes(limit.minutes) })
      .onConflictDoUpdate({ target: throttles.keyHash, set: { count: sql`${throttles.count} + 1` } })
      .returning(),
  );
  if (count > limit.most) throw new Refused(429, 'too-many-tries', limit.message);
}

export async function liftThrottle(db: Db, key: string): Promise<void> {
  await db.delete(throttles).where(eq(throttles.keyHash, sha256(key)));
}
