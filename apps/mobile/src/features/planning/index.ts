export { EditTournamentScreen } from './edit-screen';
export { HOURS } from './generator-sheet';
export { NewTournamentScreen } from './new-screen';
