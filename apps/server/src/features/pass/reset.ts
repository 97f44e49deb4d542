import { eq } from 'drizzle-orm';
import { newPassCode } from '../../auth/codes';
import type { Db } from '../../db/database';
import { users } from '../../db/schema/accounts';

export async function resetPass(db: Db, userId: string): Promise<{ passCode: string }> {
  const passCode = newPassCode();
  await db.update(users).set({ passCode }).where(eq(users.id, userId));
  return { passCode };
}
