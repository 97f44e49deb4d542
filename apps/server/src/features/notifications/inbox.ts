import type { Device, NotificationPrefs } from '@poker/contract';
import { and, eq, inArray, not, or, type SQL, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { devices, notificationPrefs, notifications } from '../../db/schema/notifications';

const ALL_ON: NotificationPrefs = {
  registration: true,
  seating: true,
  chat: true,
  newTournaments: true,
  reminders: true,
  results: true,
  news: true,
  rules: true,
  calendar: true,
  reports: true,
};

async function markReadWhere(db: Db, userId: string, which: SQL | undefined): Promise<void> {
  await db
    .update(notifications)
    .set({ isRead: true })
    .where(and(eq(notifications.userId, userId), not(notifications.isRead), which));
}

export const markRead = (db: Db, userId: string, ids: number[]): Promise<void> =>
  markReadWhere(db, userId, inArray(notifications.id, ids));

export const markLobbyRead = (db: Db, userId: string, tournamentId: string): Promise<void> =>
  markReadWhere(db, userId, and(eq(notifications.tournamentId, tournamentId), sql`occasion ->> 'type' = 'chat'`));

export async function loadPrefs(db: Db, userId: string): Promise<NotificationPrefs> {
  const [prefs = ALL_ON] = await db.select().from(notificationPrefs).where(eq(notificationPrefs.userId, userId));
  return prefs;
}

export async function savePrefs(db: Db, userId: string, changes: Partial<NotificationPrefs>): Promise<void> {
  await db
    .insert(notificationPrefs)
    .values({ ...changes, userId })
    .onConflictDoUpdate({ target: notificationPrefs.userId, set: { ...changes, userId } });
}

/** A token belongs to whoever signed in on that device last. */
export function saveDevice(db: Db, sessionId: string, device: Device): Promise<void> {
  const [isSession, isToken] = [eq(devices.sessionId, sessionId), eq(devices.token, device.token)];
  return db.transaction(async (tx) => {
    await tx.delete(devices).where(or(and(isSession, not(isToken)), and(isToken, not(isSession))));
    await tx
      .insert(devices)
      .values({ ...device, sessionId })
      .onConflictDoNothing();
  });
}
