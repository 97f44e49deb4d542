export { MyNightScreen } from './my-night-screen';
export { StructureScreen } from './structure-screen';
export { TournamentScreen } from './tournament-screen';
