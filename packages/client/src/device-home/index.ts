export { type AllTimeRow, allTimeTable, type Cover, type DeviceGuest, regularsOf } from './cover';
export { DeviceHome } from './device-home';
export { MOST_FILE_BYTES, readGamesFile, writeGamesFile } from './file';
export { moveToClub } from './move';
