import { accountEndpoints } from './accounts';
import { calendarEndpoints } from './calendar';
import { chatEndpoints } from './chat';
import { clubEndpoints } from './clubs';
import { displayEndpoints } from './display';
import { documentEndpoints } from './documents';
import { fileEndpoints } from './files';
import { floorEndpoints } from './floor';
import { glanceEndpoints } from './glances';
import { historyEndpoints } from './history';
import { identityEndpoints } from './identities';
import { leagueEndpoints } from './leagues';
import { mailEndpoints } from './mail';
import { mergingEndpoints } from './merging';
import { newsEndpoints } from './news';
import { notificationEndpoints } from './notifications';
import { passEndpoints } from './pass';
import { pictureEndpoints } from './pictures';
import { publicPageEndpoints } from './public-page';
import { quickGameEndpoints } from './quick-game';
import { resultEndpoints } from './results';
import { systemEndpoints } from './system';
import { templateEndpoints } from './templates';
import { tournamentEndpoints } from './tournaments';
import { venueEndpoints } from './venues';

export const endpoints = {
  ...accountEndpoints,
  ...calendarEndpoints,
  ...chatEndpoints,
  ...clubEndpoints,
  ...displayEndpoints,
  ...documentEndpoints,
  ...fileEndpoints,
  ...floorEndpoints,
  ...glanceEndpoints,
  ...historyEndpoints,
  ...identityEndpoints,
  ...leagueEndpoints,
  ...mailEndpoints,
  ...mergingEndpoints,
  ...newsEndpoints,
  ...notificationEndpoints,
  ...passEndpoints,
  ...pictureEndpoints,
  ...publicPageEndpoints,
  ...quickGameEndpoints,
  ...resultEndpoints,
  ...systemEndpoints,
  ...templateEndpoints,
  ...tournamentEndpoints,
  ...venueEndpoints,
};
