export { leagueAfterNight, shareOf } from './after-night';
export { leagueIdOf, seasonWithin } from './of-tournament';
export { type LoadedSeason, loadSeason, roundScorer } from './season';
