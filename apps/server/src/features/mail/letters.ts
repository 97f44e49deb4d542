import { and, eq } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { throttle } from '../../auth/throttle';
import { type Db, only } from '../../db/database';
import { users } from '../../db/schema/accounts';
import { clubs, emailInvitations } from '../../db/schema/clubs';
import { conflict, forbidden } from '../../refused';
import { issueLink, issueResetPath, redeemLink } from '../accounts';
import { admit } from '../clubs';
import type { Mailer } from './mailer';

const INVITATIONS = { most: 200, minutes: 24 * 60, message: 'That is the day’s invitations. Share the link instead.' };

export async function mailResetLink(db: Db, mailer: Mailer, email: string): Promise<void> {
  await mailer.allow(email, 'reset');
  const path = await issueResetPath(db, email);
  const text = 'Open this link within an hour to choose a new password. If you did not ask for it, ignore this email.';
  if (path) mailer.send(email, { subject: 'Reset your password', text, path });
}

export async function mailVerification(db: Db, mailer: Mailer, userId: string): Promise<void> {
  const { email } = only(await db.select().from(users).where(eq(users.id, userId)));
  if (!email) throw conflict('no-email', 'This account has no email address.');
  await mailer.allow(email, 'verify');
  mailer.send(email, {
    subject: 'Verify your address',
    text: 'Open this link to confirm that this address is yours.',
    path: await issueLink(db, 'verify', userId),
  });
}

/** It takes the session too, or the owner of an address could be led to verify it for a stranger's account. */
export function verifyEmail(db: Db, userId: string, code: string): Promise<void> {
  return db.transaction(async (tx) => {
    if ((await redeemLink(tx, 'verify', code)) !== userId) throw forbidden('This link is for another account.');
    const { email } = only(
      await tx.update(users).set({ isEmailVerified: true }).where(eq(users.id, userId)).returning(),
    );
    await deliverInvitations(tx, email ?? '');
  });
}

export async function mailInvitation(
  db: Db,
  mailer: Mailer,
  { clubId }: Member,
  inviterId: string,
  email: string,
): Promise<void> {
  await mailer.allow(email, 'invite');
  await throttle(db, `invite ${inviterId}`, INVITATIONS);
  await db.transaction(async (tx) => {
    await tx.insert(emailInvitations).values({ email, clubId }).onConflictDoNothing();
    await deliverInvitations(tx, email);
  });
  const { name } = only(await db.select().from(clubs).where(eq(clubs.id, clubId)));
  const text = `${name} has invited you. Sign in with this address, verify it in Settings if you have not, and accept under Clubs.`;
  mailer.send(email, { subject: `Join ${name} on Poker Companion`, text, path: '/clubs' });
}

async function deliverInvitations(tx: Db, email: string): Promise<void> {
  const [user] = await tx
    .select({ id: users.id })
    .from(users)
    .where(and(eq(users.email, email), eq(users.isEmailVerified, true)));
  if (!user) return;
  for (const { clubId } of await tx.delete(emailInvitations).where(eq(emailInvitations.email, email)).returning()) {
    await admit(tx, { clubId, userId: user.id, role: 'player', status: 'invited' }, ['left', 'removed']);
  }
}
