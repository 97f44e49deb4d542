export { DeviceGamesLink, LiveOnDevice } from './entrances';
export { useFirstScreen } from './open-signed-in';
