import { eq, inArray, min, sql } from 'drizzle-orm';
import { toSnakeCase } from 'drizzle-orm/casing';
import type { Db } from '../../../db/database';
import { deliveries, devices, notifications } from '../../../db/schema/notifications';
import { KIND_OF } from '../wording';

const BATCH = 200;
/** A process that dies while sending leaves its deliveries to be taken again after this. */
const LEASE_MS = 60_000;

/** The column of `notification_prefs` that each occasion obeys. */
const SWITCH_OF = JSON.stringify(
  Object.fromEntries(Object.entries(KIND_OF).map(([type, kind]) => [type, toSnakeCase(kind)])),
);

export type Delivery = typeof deliveries.$inferSelect & { device: typeof devices.$inferSelect | null };

/** Turns new notifications into a delivery for the open connections and one for each device, unless their kind is off. */
export async function fanOut(db: Db): Promise<void> {
  await db.execute(sql`
    with fresh as (
      update ${notifications} set is_new = false
      where id in (select id from ${notifications} where is_new for no key update skip locked)
      returning id, user_id, ${SWITCH_OF}::text::jsonb ->> (occasion ->> 'type') as switch
    ), wanted as (
      select fresh.* from fresh left join notification_prefs prefs using (user_id)
      where coalesce((to_jsonb(prefs) ->> switch)::boolean, true)
    )
    insert into ${deliveries} (notification_id, device_id, due_at)
    select id, null, ${new Date().toISOString()}::timestamptz from wanted
    union all
    select wanted.id, sessions.id, ${new Date().toISOString()}::timestamptz from wanted
    join sessions on sessions.user_id = wanted.user_id and sessions.expires_at > now()
    join devices on devices.session_id = sessions.id`);
}

/** Takes due deliveries for this process alone. */
export async function claim(db: Db): Promise<Delivery[]> {
  const claimed = await db
    .update(deliveries)
    .set({ dueAt: new Date(Date.now() + LEASE_MS) })
    .where(
      sql`id = any(array(select id from ${deliveries} where due_at <= ${new Date().toISOString()} order by notification_id limit ${BATCH} for update skip locked))`,
    )
    .returning();
  const known = await db
    .select()
    .from(devices)
    .where(
      inArray(
        devices.sessionId,
        claimed.flatMap(({ deviceId }) => deviceId ?? []),
      ),
    );
  const byId = new Map(known.map((device) => [device.sessionId, device]));
  return claimed
    .map((delivery) => ({ ...delivery, device: byId.get(delivery.deviceId ?? '') ?? null }))
    .filter(({ deviceId, device }) => device || !deviceId)
    .sort((a, b) => a.notificationId - b.notificationId);
}

export async function finish(db: Db, ids: string[], deadTokens: string[]): Promise<void> {
  await db.delete(deliveries).where(inArray(deliveries.id, ids));
  if (deadTokens.length > 0) await db.delete(devices).where(inArray(devices.token, deadTokens));
}

export async function postpone(
  db: Db,
  id: string,
  delayMs: number,
  changes: { attempts?: number; receiptId: string | null },
): Promise<void> {
  await db
    .update(deliveries)
    .set({ ...changes, dueAt: new Date(Date.now() + delayMs) })
    .where(eq(deliveries.id, id));
}

export async function nextDueAt(db: Db): Promise<Date | null> {
  const [next] = await db.select({ dueAt: min(deliveries.dueAt) }).from(deliveries);
  return next?.dueAt ?? null;
}
