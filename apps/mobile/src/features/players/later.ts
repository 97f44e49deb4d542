export { PlayerScreen } from './player-screen';
export { RecordsScreen } from './records-screen';
