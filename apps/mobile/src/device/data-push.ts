import { type NotificationTaskPayload, registerTaskAsync } from 'expo-notifications';
import { defineTask } from 'expo-task-manager';

const TASK = 'data-push';

/** Hears each push's data, in the background too. The system may suspend the app again once `hear` resolves. */
export function onDataPush(hear: (data: { kind?: string }) => Promise<void>): void {
  defineTask<NotificationTaskPayload>(TASK, async ({ data: payload }) => {
    // Android also runs the task when a notification is tapped.
    if ('data' in payload && payload.data.dataString) await hear(JSON.parse(payload.data.dataString));
  });
  void registerTaskAsync(TASK);
}
