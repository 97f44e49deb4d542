export { MyPages } from './my-pages';
export { openPlayer, PlayerLink } from './player-link';
