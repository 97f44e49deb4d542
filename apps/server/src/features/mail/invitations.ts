import { t } from '@poker/words';
import { and, eq } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { throttle } from '../../auth/throttle';
import { type Db, only } from '../../db/database';
import { users } from '../../db/schema/accounts';
import { clubs } from '../../db/schema/clubs';
import { Refused } from '../../refused';
import { inviteByEmail } from '../clubs';
import type { Mailer } from './mailer';

const INVITATIONS = {
  most: 200,
  minutes: 24 * 60,
  message: () => t('That is the day’s invitations. Share the link instead.'),
};

export async function mailInvitation(
  db: Db,
  mailer: Mailer,
  { clubId }: Member,
  inviterId: string,
  email: string,
): Promise<void> {
  // With no mail, verifying is no way forward, and `allow` says what is.
  if (mailer.isOn && !(await db.$count(users, and(eq(users.id, inviterId), eq(users.isEmailVerified, true)))))
    throw new Refused(403, 'unverified', () => t('To invite by email, first verify your own address in Settings.'));
  await mailer.allow(email, 'invite');
  await throttle(db, `invite ${inviterId}`, INVITATIONS);
  await inviteByEmail(db, clubId, email);
  const { name, language } = only(await db.select().from(clubs).where(eq(clubs.id, clubId)));
  const [known] = await db.select({ locale: users.locale }).from(users).where(eq(users.email, email));
  const text = (): string =>
    t(
      '{name} has invited you. Sign in with this address, verify it in Settings if you have not, and accept under Clubs.',
      { name },
    );
  // The subject has none of the sender's words.
  mailer.send(
    { email, locale: known?.locale ?? language },
    { subject: () => t('Join a club on Poker Companion'), text, path: '/clubs' },
  );
}
