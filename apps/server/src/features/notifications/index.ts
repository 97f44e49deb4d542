export { markLobbyRead } from './inbox';
export { ExpoClient, type ExpoMessage } from './push/expo-client';
export { notificationsFeature } from './routes';
export { notifyClub, notifyEntrants, notifyHeir, notifyLobby, notifyPlayers } from './store';
