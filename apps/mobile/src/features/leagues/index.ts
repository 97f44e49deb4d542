export { EditLeagueScreen, NewLeagueScreen } from './editing';
export { Invitations, useInvitees } from './invitation';
export { LeagueField } from './league-field';
export { LeagueScreen } from './league-screen';
export { LeaguesTab } from './leagues-tab';
export { PublicTableScreen } from './public-table';
export { trendBadge } from './standing-row';
