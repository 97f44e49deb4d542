import { eq, inArray } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { messages, votes } from '../../db/schema/chat';
import { clubs, formerNames, players } from '../../db/schema/clubs';
import { invitees } from '../../db/schema/finals';
import { identities } from '../../db/schema/identities';
import { adjustments, leagueMembers } from '../../db/schema/leagues';
import { newsPosts } from '../../db/schema/news';
import { notificationPrefs, notifications } from '../../db/schema/notifications';
import { pictures } from '../../db/schema/pictures';
import { entries, helpers } from '../../db/schema/tournaments';
import { listResults } from '../results';
import { loadMe } from './profile';

export async function gatherData(db: Db, userId: string): Promise<Record<string, unknown>> {
  const mine = db.select({ id: players.id }).from(players).where(eq(players.userId, userId));
  const { role, status, since } = players;
  return {
    account: await loadMe(db, userId),
    signIns: await db.select().from(identities).where(eq(identities.userId, userId)),
    clubs: await db
      .select({ name: clubs.name, role, status, since })
      .from(players)
      .innerJoin(clubs, eq(clubs.id, players.clubId))
      .where(eq(players.userId, userId)),
    formerNames: await db
      .select({ name: formerNames.name })
      .from(formerNames)
      .where(inArray(formerNames.playerId, mine)),
    pictures: await db.select({ uri: pictures.uri }).from(pictures).where(eq(pictures.userId, userId)),
    entries: await db.select().from(entries).where(inArray(entries.playerId, mine)),
    helping: await db.select().from(helpers).where(inArray(helpers.playerId, mine)),
    results: await listResults(db, userId),
    leagues: await db.select().from(leagueMembers).where(inArray(leagueMembers.playerId, mine)),
    adjustments: await db.select().from(adjustments).where(inArray(adjustments.playerId, mine)),
    finals: await db.select().from(invitees).where(inArray(invitees.playerId, mine)),
    messages: await db.select().from(messages).where(inArray(messages.authorId, mine)),
    votes: await db.select().from(votes).where(inArray(votes.playerId, mine)),
    news: await db.select().from(newsPosts).where(inArray(newsPosts.authorId, mine)),
    notifications: await db.select().from(notifications).where(eq(notifications.userId, userId)),
    notificationPrefs: await db.select().from(notificationPrefs).where(eq(notificationPrefs.userId, userId)),
  };
}
