import { endpoints, type ReadRoute } from '@poker/contract';
import type { Topic } from './topics';

/** Asked for at a tap and never left on screen, or fixed for as long as it is there. */
const NOT_HELD: Topic[] = [];

const CARDS: Topic[] = ['schedule', 'venues', 'club', 'membership'];
const STANDINGS: Topic[] = ['leagues', 'points', 'results', 'schedule', 'names'];
const ROOM: Topic[] = [...STANDINGS, 'room', 'club', 'pictures'];

/**
 * What each read shows. One that needs a role also follows the reader's membership. What changes all night long is
 * left out, since it is sent as data: a tournament's updates and log, the figures on its cards, and chat messages.
 */
export const READS: Record<ReadRoute, Topic[]> = {
  'GET /me': ['account'],
  'GET /me/identities': ['signIns'],
  'GET /me/other-sessions': ['signIns'],
  'GET /me/blocks': ['blocks'],
  'GET /me/notification-prefs': ['preferences'],
  'GET /me/notifications': [
    'inbox',
    'account',
    'news',
    'events',
    'chat',
    'blocks',
    'schedule',
    'club',
    'names',
    'membership',
  ],
  'GET /me/tournaments': CARDS,
  'GET /me/results': ['myResults', 'club', 'membership'],
  'GET /me/quick-games/regulars': ['roster', 'schedule', 'membership'],
  'GET /me/data': NOT_HELD,
  'GET /me/glances': NOT_HELD,
  'GET /me/clubs-at-stake': NOT_HELD,

  'GET /clubs': ['club', 'memberCount', 'membership'],
  'GET /clubs/:clubId': ['club', 'memberCount'],
  'GET /clubs/:clubId/players': ['roster'],
  'GET /clubs/:clubId/players/:playerId': [...STANDINGS, 'roster'],
  'GET /clubs/:clubId/records': [...STANDINGS, 'club'],
  'GET /clubs/:clubId/former-players': ['roster'],
  'GET /clubs/:clubId/invitations': ['invitations', 'roster'],
  'GET /clubs/:clubId/invite-link': ['links'],
  'GET /clubs/:clubId/names': ['roster', 'formerNames', 'results', 'points'],
  'GET /clubs/:clubId/claim': ['claims', 'roster', 'results'],
  'GET /clubs/:clubId/claims': ['claims', 'roster', 'results'],
  'GET /clubs/:clubId/tournaments': CARDS,
  'GET /clubs/:clubId/past-tournaments': [...CARDS, 'results'],
  'GET /clubs/:clubId/past-results/:tournamentId': ['schedule', 'results', 'names'],
  'GET /clubs/:clubId/imports': ['imports'],
  'GET /clubs/:clubId/calendar': ['events', 'schedule', 'tournamentStatus'],
  'GET /clubs/:clubId/calendar-feed': ['calendarFeed'],
  'GET /clubs/:clubId/news': ['news', 'names'],
  'GET /clubs/:clubId/rules': ['houseRules'],
  'GET /clubs/:clubId/pictures': ['pictures', 'roster'],
  'GET /clubs/:clubId/pictures/:pictureId': NOT_HELD,
  'GET /clubs/:clubId/templates': ['templates'],
  'GET /clubs/:clubId/chip-set': ['templates'],
  'GET /clubs/:clubId/regulars': ['results', 'schedule'],
  'GET /clubs/:clubId/leagues': ['leagues'],
  'GET /clubs/:clubId/results-export': NOT_HELD,

  'GET /leagues/:leagueId/standings': STANDINGS,
  'GET /leagues/:leagueId/players/:playerId': STANDINGS,
  'GET /leagues/:leagueId/public-link': ['links', 'leagues'],
  'GET /leagues/:leagueId/standings-export': NOT_HELD,
  'GET /standings/:code': [...STANDINGS, 'language', 'linkRevoked'],

  'GET /tournaments/:tournamentId': ['tournament', 'club', 'names'],
  'GET /tournaments/:tournamentId/actions': ['tournament'],
  'GET /tournaments/:tournamentId/my-night': [...STANDINGS, 'tournament'],
  'GET /tournaments/:tournamentId/invitees': [...STANDINGS, 'tournament', 'invitees'],
  'GET /tournaments/:tournamentId/helpers': ['tournament', 'helpers'],
  'GET /tournaments/:tournamentId/messages': ['tournament', 'names', 'blocks'],
  'GET /tournaments/:tournamentId/lobby': ['tournament', 'lobby', 'names', 'blocks'],
  'GET /tournaments/:tournamentId/display-link': ['tournament', 'links'],
  'GET /tournaments/:tournamentId/cash-up-export': NOT_HELD,
  'GET /tournaments/:tournamentId/room': ['tournament', ...ROOM],
  'GET /displays/:code': [...ROOM, 'linkRevoked'],
  'GET /screens/:code': [...ROOM, 'screens'],
  'GET /pages/:code': [...ROOM, 'venues', 'publicPage', 'publicSchedule', 'linkRevoked'],
  'GET /pages/:code/requests/:requestId': ['seatRequests', 'publicSchedule', 'schedule', 'linkRevoked'],
  'GET /clubs/:clubId/page': ['publicPage', 'names'],
  'GET /clubs/:clubId/venues': ['venues'],
  'GET /tournaments/:tournamentId/following': ['tournament', 'schedule'],
  'GET /tournaments/:tournamentId/seat-requests': ['tournament', 'seatRequests', 'roster'],
  'GET /clubs/:clubId/screens': ['screens'],
  'GET /clubs/:clubId/display-options': ['room', 'pictures'],

  'GET /auth/providers': NOT_HELD,
  'GET /address': NOT_HELD,
  'GET /health': NOT_HELD,
};

const routesByTopic = new Map<Topic, ReadRoute[]>();
for (const [route, topics] of Object.entries(READS) as [ReadRoute, Topic[]][]) {
  const needsRole = topics.length > 0 && !['public', 'signedIn'].includes(endpoints[route].access);
  for (const topic of new Set<Topic>(needsRole ? [...topics, 'membership'] : topics))
    routesByTopic.set(topic, [...(routesByTopic.get(topic) ?? []), route]);
}

export const routesShowing = (topic: Topic): ReadRoute[] => routesByTopic.get(topic) ?? [];
