export { leagueAfterNight, shareOf } from './after-night';
export { type LoadedSeason, leagueIdOf, loadSeason, roundScorer } from './season';
