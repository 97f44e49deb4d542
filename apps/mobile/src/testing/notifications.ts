// expo-notifications, with its queue in the open.
export const scheduled = new Map();
export const permission = { status: 'undetermined', canAskAgain: true };
const channels = new Set();

export const AndroidImportance = { HIGH: 6 };
export const SchedulableTriggerInputTypes = { DATE: 'date' };
export const setNotificationHandler = jest.fn();
export const getLastNotificationResponse = jest.fn(() => null);
export const clearLastNotificationResponse = jest.fn();
export const addNotificationResponseReceivedListener = () => ({ remove() {} });
export const dismissAllNotificationsAsync = async () => undefined;
export const setAutoServerRegistrationEnabledAsync = jest.fn(async (isEnabled) => {
  if (process.env.EXPO_OS === 'ios' && !isEnabled) throw new Error('Cannot cast null to String');
});
export const unregisterForNotificationsAsync = jest.fn();
export { registerTaskAsync } from './tasks';
export const getPermissionsAsync = async () => ({ ...permission });
export const requestPermissionsAsync = async () =>
  Object.assign(permission, permission.canAskAgain && { status: 'granted' });
export const setNotificationChannelAsync = async (id) => channels.add(id);
export const getAllScheduledNotificationsAsync = async () => [...scheduled.values()];
export const cancelScheduledNotificationAsync = async (identifier) => scheduled.delete(identifier);

export async function scheduleNotificationAsync(request) {
  const { date, channelId } = request.trigger;
  if (Math.floor(date / 1000) * 1000 <= Date.now()) throw new Error('The time interval must be greater than 0');
  if (process.env.EXPO_OS === 'android' && !channels.has(channelId)) throw new Error('No such channel');
  scheduled.set(request.identifier, request);
}
