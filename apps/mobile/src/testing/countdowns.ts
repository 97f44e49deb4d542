// The native half of react-native-notify-kit, so that its own JavaScript checks every call.
import { permission } from './notifications';

const channels = new Set();
const posted = new Map();
const waiting = new Map();

function post(notification, atMs) {
  if (permission.status === 'granted' && channels.has(notification.android.channelId))
    posted.set(notification.id, { notification, untilMs: atMs + notification.android.timeoutAfter });
}

/** What Android would be showing by now, had every alarm rung on time. */
export function countdownsShown() {
  for (const [id, { notification, atMs }] of waiting)
    if (atMs <= Date.now() && waiting.delete(id)) post(notification, atMs);
  return [...posted.values()].filter(({ untilMs }) => untilMs > Date.now()).map(({ notification }) => notification);
}

export const NotifeeApiModule = {
  getConstants: () => ({ ANDROID_API_LEVEL: 36 }),
  addListener() {},
  removeListeners() {},
  createChannel: async ({ id }) => channels.add(id),
  displayNotification: async (notification) => post(notification, Date.now()),
  createTriggerNotification: async (notification, { timestamp }) =>
    waiting.set(notification.id, { notification, atMs: timestamp }),
  async cancelAllNotificationsWithIds(ids) {
    for (const id of ids) for (const place of [posted, waiting]) place.delete(id);
  },
};
