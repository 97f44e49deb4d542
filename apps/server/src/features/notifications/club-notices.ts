import { type SQL, sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { type ClubOccasion, notifications, type Occasion } from '../../db/schema/notifications';

type Subject = { postId: string } | { eventId: string } | { reportedId: string };

const asJson = (value: Occasion | Subject): SQL => sql`${JSON.stringify(value)}::text::jsonb`;

const activeIn = ({ clubId, playerId }: Member): SQL =>
  sql`p.club_id = ${clubId} and p.id <> ${playerId} and p.user_id is not null and p.status = 'active'`;

/** Tells every other member, unless they have yet to read the very same. */
export async function notifyMembers(tx: Db, staff: Member, occasion: ClubOccasion): Promise<void> {
  await tx.execute(sql`
    insert into ${notifications} (user_id, club_id, occasion)
    select p.user_id, p.club_id, ${asJson(occasion)} from players p
    where ${activeIn(staff)} and not exists (
      select from ${notifications} n
      where n.user_id = p.user_id and n.club_id = p.club_id and n.occasion = ${asJson(occasion)} and not n.is_read)`);
}

/** Tells the staff once of each message, however many report it. */
export async function notifyOfReport(
  tx: Db,
  reporter: Member,
  tournamentId: string,
  reportedId: string,
): Promise<void> {
  const occasion = asJson({ type: 'reported', reportedId });
  await tx.execute(sql`
    insert into ${notifications} (user_id, tournament_id, occasion)
    select p.user_id, ${tournamentId}, ${occasion} from players p
    where ${activeIn(reporter)} and p.role in ('staff', 'owner')
      and not exists (select from ${notifications} n where n.user_id = p.user_id and n.occasion = ${occasion})`);
}

/** Takes what was said about it out of the members' inboxes, since it no longer holds. */
export async function withdrawNotices(tx: Db, clubId: string, subject: Subject): Promise<void> {
  await tx.execute(sql`
    delete from ${notifications}
    where user_id in (select user_id from players where club_id = ${clubId}) and occasion @> ${asJson(subject)}`);
}

/** Tells the staff, unless they have yet to read of an earlier request. */
export async function notifyOfSeatRequest(tx: Db, clubId: string, tournamentId: string): Promise<void> {
  const occasion = asJson({ type: 'seatAsked' });
  await tx.execute(sql`
    insert into ${notifications} (user_id, tournament_id, occasion)
    select p.user_id, ${tournamentId}, ${occasion} from players p
    where p.club_id = ${clubId} and p.status = 'active' and p.role in ('staff', 'owner') and not exists (
      select from ${notifications} n
      where n.user_id = p.user_id and n.tournament_id = ${tournamentId} and n.occasion = ${occasion} and not n.is_read)`);
}
