export { EditLeagueScreen, NewLeagueScreen } from './editing';
export { LeagueField } from './league-field';
export { LeagueScreen } from './league-screen';
export { LeaguesTab } from './leagues-tab';
export { PublicTableScreen } from './public-table';
export { trendBadge } from './standing-row';
export { Invitations, useInvitees } from './invitation';
