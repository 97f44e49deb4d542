export { EditTournamentScreen } from './edit-screen';
export { lengthOptions } from './generator-sheet';
export { NewTournamentScreen } from './new-screen';
