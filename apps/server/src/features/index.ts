import type { Feature } from '../feature';
import { accountsFeature } from './accounts';
import { appLinksFeature } from './app-links';
import { backupsFeature } from './backups';
import { calendarFeature } from './calendar';
import { chatFeature } from './chat';
import { clubsFeature } from './clubs';
import { displayFeature } from './display';
import { filesFeature } from './files';
import { floorFeature } from './floor';
import { glancesFeature } from './glances';
import { historyFeature } from './history';
import { identitiesFeature } from './identities';
import { leaguesFeature } from './leagues';
import { mailFeature } from './mail';
import { mergingFeature } from './merging';
import { movingInFeature } from './moving-in';
import { newsFeature } from './news';
import { notificationsFeature } from './notifications';
import { passFeature } from './pass';
import { picturesFeature } from './pictures';
import { policiesFeature } from './policies';
import { publicPageFeature } from './public-page';
import { quickGameFeature } from './quick-game';
import { resultsFeature } from './results';
import { systemFeature } from './system';
import { templatesFeature } from './templates';
import { tournamentsFeature } from './tournaments';
import { venuesFeature } from './venues';

export const FEATURES: Feature[] = [
  accountsFeature,
  appLinksFeature,
  backupsFeature,
  calendarFeature,
  chatFeature,
  clubsFeature,
  displayFeature,
  filesFeature,
  floorFeature,
  glancesFeature,
  historyFeature,
  identitiesFeature,
  leaguesFeature,
  mailFeature,
  mergingFeature,
  movingInFeature,
  newsFeature,
  notificationsFeature,
  passFeature,
  picturesFeature,
  policiesFeature,
  publicPageFeature,
  quickGameFeature,
  resultsFeature,
  systemFeature,
  templatesFeature,
  tournamentsFeature,
  venuesFeature,
];
