export { markLobbyRead } from './inbox';
export { ExpoClient, type ExpoMessage } from './push/expo-client';
export { notificationsFeature } from './routes';
export { notifyClub, notifyEntrants, notifyLobby, notifyPlayers } from './store';
