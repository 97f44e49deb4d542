import { isToCome, LEAGUE_LINES, type Room, type Standing } from '@poker/rules';
import type { Language } from '@poker/words';
import { and, desc, eq, inArray, isNotNull, isNull, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { messages } from '../../db/schema/chat';
import { clubs, players, revisionOf } from '../../db/schema/clubs';
import { tournaments } from '../../db/schema/tournaments';
import { notFound } from '../../refused';
import type { InPublic } from '../clubs';
import { readLedger } from '../documents';
import { currentSeason } from '../leagues';
import { leagueAfterNight } from '../seasons';
import { isAt, loadProgramme } from './candidates';
import { loadEmblems } from './emblems';
import { loadOptions } from './options';

const COMING_UP = 7;
const NEWS = 3;

export interface Setting {
  /** With only the club's name and look, which any link may show. */
  bare: Room;
  clubId: string;
  language: Language;
  revision: string;
  linksShowNames: boolean;
}

export async function loadSetting(db: Db, clubId: string): Promise<Setting> {
  const { name, timeZone, language, id } = clubs;
  const [[club], { linksShowNames, ...look }, emblems] = await Promise.all([
    db
      .select({ name, timeZone, language, revision: revisionOf(sql`clubs.id`) })
      .from(clubs)
      .where(eq(id, clubId)),
    loadOptions(db, clubId),
    loadEmblems(db, clubId),
  ]);
  if (!club) throw notFound('club');
  const bare = { clubName: club.name, timeZone: club.timeZone, look, ...emblems, comingUp: [], league: null, news: [] };
  return { bare, clubId, language: club.language, revision: club.revision, linksShowNames };
}

interface OnShow {
  id: string;
  leagueId: string | null;
}

/** For those who are in the room or in the club. */
export async function loadRoom(
  db: Db,
  setting: Setting,
  onShow: OnShow | null,
  venueId?: string | null,
  inPublic?: InPublic,
): Promise<Room> {
  const { bare, clubId } = setting;
  const toCome = (await loadProgramme(db, clubId)).filter(
    (one) => one.id !== onShow?.id && isToCome(one, Date.now()) && isAt(venueId, one),
  );
  const leagueId = onShow ? onShow.leagueId : (toCome[0]?.leagueId ?? (await lastLeagueOf(db, clubId)));
  return {
    ...bare,
    comingUp: toCome.slice(0, COMING_UP).map(({ name, startsAtMs }) => ({ name, startsAtMs })),
    league: leagueId && bare.look.showsLeague ? await loadLeague(db, setting, leagueId, onShow?.id, inPublic) : null,
    news: onShow && bare.look.showsNews ? await loadNews(db, onShow.id) : [],
  };
}

async function lastLeagueOf(db: Db, clubId: string): Promise<string | null> {
  const { leagueId, status, startsAt } = tournaments;
  const [last] = await db
    .select({ leagueId })
    .from(tournaments)
    .where(and(eq(tournaments.clubId, clubId), eq(status, 'finished'), isNotNull(leagueId)))
    .orderBy(desc(startsAt))
    .limit(1);
  return last?.leagueId ?? null;
}

async function loadLeague(
  db: Db,
  setting: Setting,
  leagueId: string,
  tournamentId?: string,
  inPublic: InPublic = (row) => row,
): Promise<Room['league']> {
  const season = await currentSeason(db, leagueId, setting.revision);
  const floor = tournamentId ? (await readLedger(db, tournamentId))?.floor : null;
  const isInPlay = tournamentId && floor && !floor.ending && floor.clock.state !== 'ready';
  const table: Pick<Standing, 'playerId' | 'rank' | 'points' | 'trend'>[] =
    (isInPlay && leagueAfterNight(season, tournamentId, floor)?.table) || season.rows;
  const top = table
    .filter(({ points }) => points !== 0)
    .sort((a, b) => a.rank - b.rank)
    .slice(0, LEAGUE_LINES);
  const ids = top.map(({ playerId }) => playerId);
  const named = await db.select({ id: players.id, name: players.name }).from(players).where(inArray(players.id, ids));
  const lines = top.map(({ playerId, rank, points, trend }) => ({
    rank,
    name: inPublic({ playerId, name: named.find(({ id }) => id === playerId)?.name ?? '' }).name,
    points,
    move: trend === 'new' ? 0 : trend,
  }));
  return { name: season.league.name, lines };
}

async function loadNews(db: Db, tournamentId: string): Promise<string[]> {
  const pinned = await db
    .select({ body: messages.body })
    .from(messages)
    .where(and(eq(messages.tournamentId, tournamentId), eq(messages.isPinned, true), isNull(messages.options)))
    .orderBy(desc(messages.seq))
    .limit(NEWS);
  return pinned.flatMap(({ body }) => body ?? []);
}
