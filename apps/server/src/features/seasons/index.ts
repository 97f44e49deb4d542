export { type LoadedSeason, loadSeason, roundScorer } from './season';
