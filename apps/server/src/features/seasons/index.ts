export { leagueAfterNight, shareOf } from './after-night';
export { closeSeason, reopenSeason, requireOpenSeason } from './closed';
export { lastWinnersOf, type Played, winnersOf } from './last-winners';
export { leagueIdOf, seasonWithin } from './of-tournament';
export { LEAGUE_COLUMNS, type LoadedSeason, loadSeason, seasonOf } from './season';
