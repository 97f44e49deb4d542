// On the web these are a second download, so that sign-in, Home and the clock open sooner.
// A feature that those use too exports these from `later.ts`, since its whole index is in the first download.
export { SettingsScreen } from '../accounts/later';
export { ChatScreen } from '../chat/later';
export { ClubScreen, ClubsScreen, JoinScreen } from '../clubs';
export { GamesScreen, MoveGamesScreen } from '../device-games/later';
export { DisplayScreen } from '../display';
export { ImportScreen, PastResultScreen } from '../history';
export { EditLeagueScreen, LeagueScreen, NewLeagueScreen, PublicTableScreen } from '../leagues';
export { EditTournamentScreen, NewTournamentScreen } from '../planning';
export { PlayerScreen, RecordsScreen } from '../players/later';
export { PublicPageScreen } from '../public-page';
export { QuickGameScreen } from '../quick-game';
export { ResultsScreen } from '../results/later';
export { RunScreen } from '../run';
export { ScanScreen } from '../scan';
export { PairScreen, ScreensScreen } from '../screens';
export { MyNightScreen, StructureScreen, TournamentScreen } from '../tournaments/later';
export { VenuesScreen } from '../venues';
