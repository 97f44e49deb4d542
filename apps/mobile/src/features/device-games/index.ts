export { DeviceGamesLink, LiveOnDevice } from './entrances';
