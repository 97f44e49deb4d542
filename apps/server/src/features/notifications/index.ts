export { notifyMembers, notifyOfReport, notifyOfSeatRequest, withdrawNotices } from './club-notices';
export { markLobbyRead } from './inbox';
export { ExpoClient, type ExpoMessage } from './push/expo-client';
export type { Outcome } from './push/sender';
export { loadResultReaders, saveResultNotices, withdrawNotifications } from './results';
export { notificationsFeature } from './routes';
export {
  notifyClub,
  notifyEntrants,
  notifyHeir,
  notifyLobby,
  notifyOfClaim,
  notifyOfDeletion,
  notifyPlayers,
} from './store';
export { notifyOfClosing, watchTheTime } from './timed-notices';
