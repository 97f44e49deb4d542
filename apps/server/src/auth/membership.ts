import { id as idSchema } from '@poker/contract';
import { hasRole, type TournamentRole } from '@poker/rules';
import { t } from '@poker/words';
import { type SQL, sql } from 'drizzle-orm';
import { batched } from '../db/batched';
import type { Db } from '../db/database';
import { preparedSql } from '../db/prepared';
import { revisionOf } from '../db/schema/clubs';
import { forbidden, notFound, Refused, signedOut } from '../refused';

export interface Session {
  id: string;
  userId: string;
}

export interface Member {
  clubId: string;
  playerId: string;
  /** In the tournament that was asked about, if one was. */
  role: TournamentRole;
  /** Changes whenever the club's players, results or leagues do. */
  clubRevision: string;
}

const SCOPE_NOUNS = ['club', 'tournament', 'league'] as const;

/** Something that belongs to a club. */
export interface Scope {
  noun: (typeof SCOPE_NOUNS)[number];
  id: string;
}

export const isScopeNoun = (noun: string): noun is Scope['noun'] => SCOPE_NOUNS.some((known) => known === noun);

interface SessionAccess {
  isLive: boolean;
  member: (Member & { isClubDisabled: boolean }) | null;
}

/** For a query of `players`. */
export const roleIn = (tournamentId: SQL): SQL<TournamentRole> => sql`
  case when players.role = 'player' and exists (
    select from helpers where helpers.player_id = players.id and helpers.tournament_id = ${tournamentId} offset 0)
  then 'helper' else players.role end`;

// Subqueries and not joins, so that each is an index lookup however many are asked about.
const selectAccess = preparedSql<'asked', SessionAccess>(
  ({ asked }) => sql`
    select exists (select from sessions where id = asked.session and expires_at > now() offset 0) as "isLive",
      (select json_build_object(
          'clubId', club_id, 'playerId', id, 'role', ${roleIn(sql`(case asked.noun when 'tournament' then asked.scope end)`)},
          'clubRevision', ${revisionOf(sql`players.club_id`)},
          'isClubDisabled', (select is_disabled from clubs where id = players.club_id))
        from players
        where user_id = asked.caller and status = 'active' and club_id = case asked.noun
          when 'club' then asked.scope
          when 'tournament' then (select club_id from tournaments where id = asked.scope)
          when 'league' then (select club_id from leagues where id = asked.scope) end) as member
    from json_to_recordset(${asked}::text::json) as asked (session uuid, caller uuid, noun text, scope uuid)`,
);

/** Read afresh for every request, so that a sign-out or a removal acts at once. */
const accessOf = batched<{ session: Session; scope?: Scope }, SessionAccess>((db, questions) => {
  const asked = questions.map(({ session, scope }) => ({
    session: session.id,
    caller: session.userId,
    noun: scope?.noun,
    scope: idSchema.safeParse(scope?.id).data,
  }));
  return selectAccess(db, { asked: JSON.stringify(asked) });
});

export const isSignedIn = async (db: Db, session: Session): Promise<boolean> =>
  (await accessOf(db, { session })).isLive;

/** Outsiders cannot tell what exists. */
export async function requireRole(db: Db, session: Session, scope: Scope, role: TournamentRole): Promise<Member> {
  const { isLive, member } = await accessOf(db, { session, scope });
  if (!isLive) throw signedOut();
  if (!member) throw notFound(scope.noun);
  if (member.isClubDisabled)
    throw new Refused(403, 'club-disabled', () => t('Whoever runs this server has disabled this club.'));
  if (!hasRole(member.role, role))
    throw forbidden(() =>
      role === 'owner' ? t('Only the club’s owners can do that.') : t('Only the club’s staff can do that.'),
    );
  return member;
}
