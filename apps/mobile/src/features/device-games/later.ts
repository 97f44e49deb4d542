export { GamesScreen } from './games-screen';
export { MoveGamesScreen } from './move-screen';
export { DeviceGameOptions } from './options';
export { RenameForm } from './rename-form';
