import type { Screen } from '@poker/contract';
import { t } from '@poker/words';
import { and, eq, gt, isNull, lt, or } from 'drizzle-orm';
import { newPassCode } from '../../auth/codes';
import { inMinutes, throttle } from '../../auth/throttle';
import type { Db } from '../../db/database';
import { screens } from '../../db/schema/display';
import { invalid, Refused } from '../../refused';
import { requireOwnVenue } from '../venues';

const PAIRING_MINUTES = 10;
/** A screen asks once a minute, so the code that it shows has always a minute left. */
const RENEWED_MINUTES_EARLY = 2;

const newPairing = (): { pairingCode: string; pairingEndsAt: Date } => ({
  pairingCode: newPassCode().slice(0, 6),
  pairingEndsAt: inMinutes(PAIRING_MINUTES),
});

const tooMany = (most: number) => ({
  most,
  minutes: PAIRING_MINUTES,
  message: () => t('That is too many tries. Wait ten minutes, and try again.'),
});

/** Gives a screen that is not paired a code that is good for a while. */
export async function askToPair(db: Db, code: string, ip: string): Promise<void> {
  if (!/^[0-9a-f]{32}$/.test(code)) throw invalid(() => t('A screen’s code is 32 random hex digits.'));
  const isWaiting = isNull(screens.clubId);
  if ((await db.$count(screens, eq(screens.code, code))) === 0) {
    await throttle(db, `new screen ${ip}`, tooMany(100));
    await db.delete(screens).where(and(isWaiting, lt(screens.pairingEndsAt, new Date())));
    await db
      .insert(screens)
      .values({ code, ...newPairing() })
      .onConflictDoNothing();
  }
  const isRunningOut = lt(screens.pairingEndsAt, inMinutes(RENEWED_MINUTES_EARLY));
  await db
    .update(screens)
    .set(newPairing())
    .where(and(eq(screens.code, code), isWaiting, isRunningOut));
}

interface Confirmation {
  pairingCode: string;
  name: string;
  venueId?: string | null;
  userId: string;
  ip: string;
}

export async function pair(
  db: Db,
  clubId: string,
  { pairingCode, name, venueId = null, userId, ip }: Confirmation,
): Promise<Screen> {
  await throttle(db, `pairing by ${userId}`, tooMany(20));
  await throttle(db, `pairing from ${ip}`, tooMany(100));
  const isFree = or(isNull(screens.clubId), eq(screens.clubId, clubId));
  return db.transaction(async (tx) => {
    await requireOwnVenue(tx, clubId, venueId);
    const [screen, twin] = await tx
      .select()
      .from(screens)
      .where(and(eq(screens.pairingCode, pairingCode), gt(screens.pairingEndsAt, new Date()), isFree))
      .for('no key update');
    // Two screens that drew one code both wait for their next, since nobody can say which is meant.
    if (!screen || twin)
      throw new Refused(404, 'no-such-screen', () =>
        t('No screen is showing that code. Check it, as it changes now and then.'),
      );
    if (screen.clubId) return screen;
    await tx.update(screens).set({ clubId, name, venueId }).where(eq(screens.id, screen.id));
    return { ...screen, name, venueId };
  });
}
