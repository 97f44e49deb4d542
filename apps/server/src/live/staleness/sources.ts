import type { Audience } from './audiences';
import * as to from './audiences';
import { changed, clubOf } from './audiences';
import type { Topic } from './topics';

/** One way in which a table's rows matter to readers. In its SQL, `r` is a row. */
export interface Source {
  topic: Topic;
  tell: Audience[];
  /** An update counts only if it changes one of these. Without them, any change counts. */
  values?: string;
  /** Only such rows count. */
  where?: string;
  /** For when a new or deleted row does not count. */
  isUpdateOnly?: boolean;
  /** For what is frequent and not pressing: readers may take this long to fetch it, and fetch once for many changes. */
  withinMs?: number;
}

const id = changed('id');
const clubId = changed('club_id');
const userId = changed('user_id');
const playerId = changed('player_id');
const tournamentId = changed('tournament_id');

const membersAndPublic = (clubIds: string): Audience[] => [
  to.members(clubIds),
  to.publicStandings(clubIds),
  to.displays(clubIds),
  to.publicPages(clubIds),
];
const points: Source = { topic: 'points', tell: membersAndPublic(clubOf('leagues', changed('league_id'))) };

/** No read shows these rows, or only `READS` that are not held. */
const UNSEEN: Source[] = [];
/** Their changes are sent as data, by the feature's publisher. */
const PUBLISHED: Source[] = [];

/** Every table, with the topics that it feeds. Triggers are made from this when the server starts. */
export const SOURCES: Record<string, Source[]> = {
  users: [
    { topic: 'account', tell: [to.users(id)], isUpdateOnly: true },
    { topic: 'blocks', tell: [to.blockers(id)], values: 'r.display_name', isUpdateOnly: true },
  ],
  sessions: [{ topic: 'signIns', tell: [to.users(userId)], values: 'r.id' }],
  identities: [{ topic: 'signIns', tell: [to.users(userId)] }],
  notification_prefs: [{ topic: 'preferences', tell: [to.users(userId)] }],
  notifications: [
    // A seat draw tells everyone at once.
    { topic: 'inbox', tell: [to.users(userId)], values: 'r.id', withinMs: 2_000 },
    { topic: 'inbox', tell: [to.users(userId)], values: 'r.is_read', isUpdateOnly: true },
    {
      topic: 'inbox',
      tell: [to.users(userId)],
      values: 'r.occasion',
      where: `r.occasion ->> 'type' = 'result'`,
      isUpdateOnly: true,
      withinMs: 2_000,
    },
  ],

  clubs: [
    {
      topic: 'club',
      tell: [to.members(id), to.nonMembers(id), to.displays(id), to.publicPages(id)],
      values: 'r.name, r.time_zone, r.currency, r.language',
      isUpdateOnly: true,
    },
    { topic: 'points', tell: membersAndPublic(id), values: 'r.time_zone, r.currency', isUpdateOnly: true },
    { topic: 'language', tell: [to.publicStandings(id)], values: 'r.language', isUpdateOnly: true },
    { topic: 'templates', tell: [to.staff(id)], values: 'r.chip_set', isUpdateOnly: true },
    { topic: 'links', tell: [to.staff(id)], values: 'r.invite_code', isUpdateOnly: true },
    { topic: 'membership', tell: [to.eachMember(id)], values: 'r.is_disabled', isUpdateOnly: true },
  ],
  players: [
    { topic: 'roster', tell: [to.members(clubId)], values: 'r.name, r.role, r.status, r.user_id' },
    // A seat at a final passes down from whoever leaves.
    {
      topic: 'points',
      tell: membersAndPublic(clubId),
      values: 'r.status',
      where: `r.status in ('left', 'removed')`,
      isUpdateOnly: true,
    },
    { topic: 'membership', tell: [to.users(userId)], values: 'r.role, r.status, r.user_id' },
    {
      topic: 'memberCount',
      tell: [to.members(clubId), to.invited(clubId)],
      values: 'r.status, r.user_id',
      where: `r.status = 'active' and r.user_id notnull`,
      // Staff add members at the door.
      withinMs: 10_000,
    },
    {
      topic: 'names',
      tell: membersAndPublic(clubId),
      values: 'r.name, r.user_id, r.is_name_hidden',
      isUpdateOnly: true,
    },
  ],
  email_invitations: [{ topic: 'invitations', tell: [to.staff(clubId)] }],
  former_names: [{ topic: 'formerNames', tell: [to.staff(clubOf('players', playerId))] }],
  claims: [{ topic: 'claims', tell: [to.players(playerId), to.staff(clubOf('players', playerId))] }],
  events: [{ topic: 'events', tell: [to.members(clubId)] }],
  calendar_feeds: [{ topic: 'calendarFeed', tell: [to.players(playerId)] }],
  news_posts: [{ topic: 'news', tell: [to.members(clubId)] }],
  house_rules: [{ topic: 'houseRules', tell: [to.members(clubId)] }],
  pictures: [{ topic: 'pictures', tell: membersAndPublic(clubId), values: 'r.id' }],
  templates: [{ topic: 'templates', tell: [to.staff(clubId)] }],
  imports: [{ topic: 'imports', tell: [to.staff(clubId)] }],

  tournaments: [
    {
      topic: 'schedule',
      tell: membersAndPublic(clubId),
      values: `r.name, r.starts_at, r.capacity, r.league_id, r.venue_id, r.points_multiplier,
        r.settings -> 'buyIn', r.settings -> 'currency', replace(r.status, 'paused', 'running')`,
    },
    {
      topic: 'publicSchedule',
      tell: [to.publicPages(clubId)],
      values: `r.slots_taken, r.field_size, r.entries_close_at, r.details_version`,
      isUpdateOnly: true,
      withinMs: 5_000,
    },
    {
      topic: 'invitees',
      tell: [to.members(clubId)],
      values: 'r.slots_taken, r.field_size, r.details_version',
      where: 'r.id in (select tournament_id from finals)',
      isUpdateOnly: true,
    },
    // A league's kitty and its final's stacks are read from these.
    {
      topic: 'points',
      tell: membersAndPublic(clubId),
      values: 'r.settings, r.summary',
      where: `r.status = 'finished' and r.league_id notnull`,
      isUpdateOnly: true,
    },
    { topic: 'tournamentStatus', tell: [to.members(clubId)], values: 'r.status', isUpdateOnly: true, withinMs: 2_000 },
    {
      topic: 'myResults',
      tell: [to.finishers(id)],
      values: 'r.name, r.starts_at, r.league_id, r.settings',
      where: `r.status = 'finished'`,
      isUpdateOnly: true,
    },
    // Once it is deleted, its results no longer lead to their club.
    { topic: 'results', tell: membersAndPublic(clubId), values: 'r.id', where: `r.status = 'finished'` },
    // Deleting a league takes its tournaments out of it, and a past result has no log to raise its version.
    {
      topic: 'tournament',
      tell: [to.followers(id)],
      values: 'r.league_id, case when r.last_action_id isnull then r.* end',
    },
  ],
  helpers: [
    { topic: 'membership', tell: [to.players(playerId)] },
    { topic: 'helpers', tell: [to.staff(clubOf('players', playerId))] },
  ],
  entries: PUBLISHED,
  actions: PUBLISHED,
  results: [
    { topic: 'results', tell: membersAndPublic(clubOf('tournaments', tournamentId)) },
    { topic: 'myResults', tell: [to.players(playerId)], withinMs: 2_000 },
    { topic: 'tournament', tell: [to.followers(to.pastResultsAmong(tournamentId))] },
  ],
  display_links: [
    { topic: 'links', tell: [to.staff(clubOf('tournaments', tournamentId))] },
    { topic: 'linkRevoked', tell: [to.linkHolders('display', changed('code'))] },
  ],
  guest_links: [{ topic: 'linkRevoked', tell: [to.linkHolders('display', changed('code'))] }],
  screens: [
    {
      topic: 'screens',
      tell: [to.staff(clubId), to.linkHolders('screen', changed('code'))],
      values: 'r.club_id, r.name, r.venue_id, r.tournament_id, r.pairing_code',
    },
  ],
  display_options: [{ topic: 'room', tell: membersAndPublic(clubId) }],
  venues: [{ topic: 'venues', tell: membersAndPublic(clubId) }],
  public_pages: [
    { topic: 'publicPage', tell: [to.members(clubId), to.publicPages(clubId)] },
    { topic: 'linkRevoked', tell: [to.linkHolders('page', changed('code'))], values: 'r.is_on' },
  ],
  seat_requests: [
    {
      topic: 'seatRequests',
      tell: [to.staff(clubOf('tournaments', tournamentId)), to.publicPages(clubOf('tournaments', tournamentId))],
    },
  ],

  leagues: [
    { topic: 'leagues', tell: membersAndPublic(clubId) },
    { topic: 'myResults', tell: [to.finishers(to.tournamentsIn(id))], values: 'r.name', isUpdateOnly: true },
    { topic: 'linkRevoked', tell: [to.linkHolders('standings', changed('public_code'))], values: 'r.public_code' },
  ],
  league_members: [points],
  adjustments: [points],
  closed_seasons: [{ ...points, topic: 'leagues' }],
  finals: [points],
  invitees: [{ topic: 'points', tell: membersAndPublic(clubOf('tournaments', tournamentId)) }],

  // The lobby gets each message as data. This is for the inbox, whose notice of a lobby quotes the latest.
  messages: [
    {
      topic: 'room',
      tell: [to.followers(tournamentId), to.displaysOf(tournamentId)],
      values: 'r.body, r.is_pinned',
      where: 'r.is_pinned',
    },
    { topic: 'chat', tell: [to.members(clubOf('tournaments', tournamentId))], values: 'r.body', withinMs: 30_000 },
  ],
  votes: PUBLISHED,
  reports: [{ topic: 'lobby', tell: [to.staff(clubOf('tournaments', to.tournamentOf(changed('message_id'))))] }],
  mutes: [{ topic: 'lobby', tell: [to.players(playerId), to.staff(clubOf('players', playerId))] }],
  chat_reads: [{ topic: 'lobby', tell: [to.players(playerId)], withinMs: 10_000 }],
  blocks: [{ topic: 'blocks', tell: [to.users(userId)] }],

  apple_grants: UNSEEN,
  club_revisions: UNSEEN,
  deliveries: UNSEEN,
  devices: UNSEEN,
  followers: UNSEEN,
  home_clubs: UNSEEN,
  one_time_links: UNSEEN,
  secrets: UNSEEN,
  sign_in_codes: UNSEEN,
  sign_in_flows: UNSEEN,
  throttles: UNSEEN,
};
