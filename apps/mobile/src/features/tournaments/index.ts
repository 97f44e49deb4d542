export { LeftRunning } from './left-running';
export { TournamentRow } from './tournament-row';
