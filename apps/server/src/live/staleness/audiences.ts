// Pieces of SQL that lead from the rows that changed to the hub groups that must be told.

/** A query for one column of ids. */
type Ids = string;
/** A query for the names of groups. */
export type Audience = string;

/** A column of the rows that changed, as they were and as they are. */
export const changed = (column: string): Ids => `select distinct ${column} from changed`;

// As an array, so that it is an index lookup however few rows the table had when the query was planned.
const lookUp = (wanted: string, table: string, key: string, ids: Ids, condition = 'true'): Ids =>
  `select distinct ${wanted} from ${table} where ${key} = any(array(${ids})) and ${condition}`;

const groups = (kind: string, ids: Ids): Audience => `select '${kind}:' || id from (${ids}) ids (id) where id notnull`;

export const clubOf = (table: 'players' | 'tournaments' | 'leagues', ids: Ids): Ids =>
  lookUp('club_id', table, 'id', ids);
export const tournamentOf = (messageIds: Ids): Ids => lookUp('tournament_id', 'messages', 'id', messageIds);
export const tournamentsIn = (leagueIds: Ids): Ids => lookUp('id', 'tournaments', 'league_id', leagueIds);
export const pastResultsAmong = (tournamentIds: Ids): Ids =>
  lookUp('id', 'tournaments', 'id', tournamentIds, 'last_action_id is null');

export const users = (userIds: Ids): Audience => groups('user', userIds);
export const players = (playerIds: Ids): Audience => users(lookUp('user_id', 'players', 'id', playerIds));
export const blockers = (userIds: Ids): Audience => users(lookUp('user_id', 'blocks', 'blocked_id', userIds));
export const finishers = (tournamentIds: Ids): Audience =>
  players(lookUp('player_id', 'results', 'tournament_id', tournamentIds));
export const followers = (tournamentIds: Ids): Audience => groups('tournament', tournamentIds);

const peopleOf = (clubIds: Ids, condition: string): Audience =>
  users(lookUp('user_id', 'players', 'club_id', clubIds, condition));

export const members = (clubIds: Ids): Audience => groups('club', clubIds);
/** For when they may not be in the club's group. */
export const eachMember = (clubIds: Ids): Audience => peopleOf(clubIds, `status = 'active'`);
export const staff = (clubIds: Ids): Audience => peopleOf(clubIds, `status = 'active' and role <> 'player'`);
export const invited = (clubIds: Ids): Audience => peopleOf(clubIds, `status = 'invited'`);
/** Those invited see the club's card, and former members its name beside their results. */
export const nonMembers = (clubIds: Ids): Audience => peopleOf(clubIds, `status <> 'active'`);

export const linkHolders = (kind: 'display' | 'screen' | 'page' | 'standings', codes: Ids): Audience =>
  groups(kind, codes);
export const publicStandings = (clubIds: Ids): Audience =>
  linkHolders('standings', lookUp('public_code', 'leagues', 'club_id', clubIds));
export const publicPages = (clubIds: Ids): Audience =>
  linkHolders('page', lookUp('code', 'public_pages', 'club_id', clubIds));

const codesIn = (table: string, tournamentIds: Ids): Ids => lookUp('code', table, 'tournament_id', tournamentIds);

/** Those who hold a link to one of these tournaments, which a screen does to the one that it shows. */
export const displaysOf = (tournamentIds: Ids): Audience =>
  linkHolders('display', `${codesIn('display_links', tournamentIds)} union ${codesIn('guest_links', tournamentIds)}`);

// A join, so that a club with years of tournaments and few links is not read through for each row that changes.
const codesOfClubs = (table: string, clubIds: Ids): Ids =>
  lookUp('code', `${table} join tournaments on tournaments.id = tournament_id`, 'club_id', clubIds);

export const displays = (clubIds: Ids): Audience =>
  `${linkHolders('display', `${codesOfClubs('display_links', clubIds)} union ${codesOfClubs('guest_links', clubIds)}`)}
    union ${linkHolders('screen', lookUp('code', 'screens', 'club_id', clubIds))}`;
