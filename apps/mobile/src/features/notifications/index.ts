export { UnreadUpdates, useUnreadByTab, useUnreadUpdates } from './club-updates';
export { InboxButton, InboxScreen } from './inbox-screen';
export { NotificationSettings } from './notification-settings';
export { Notifier } from './notifier';
export { syncPush, usePush } from './push-state';
