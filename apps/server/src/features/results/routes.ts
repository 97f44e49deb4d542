import type { Feature } from '../../feature';
import { tellResultsThatAreDue } from '../documents';
import { watchTheTime } from '../notifications';
import { loadMyNight } from './my-night';
import { loadMyResults } from './my-results';
import { loadPlayerPage } from './player-page';
import { loadRecords } from './records';

export const resultsFeature: Feature = ({ db, log, longWork }) => ({
  stop: watchTheTime({ db, log }, tellResultsThatAreDue),
  handlers: {
    'GET /me/results': ({ session, query }) => loadMyResults(db, session.userId, query),
    'GET /tournaments/:tournamentId/my-night': ({ tournamentId, member }) => loadMyNight(db, tournamentId, member),
    'GET /clubs/:clubId/players/:playerId': ({ member, playerId }) => loadPlayerPage(db, member, playerId),
    'GET /clubs/:clubId/records': ({ member }) => loadRecords(db, longWork, member),
  },
});
