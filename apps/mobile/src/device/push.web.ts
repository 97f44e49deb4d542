import type { Device, Notification as Notice } from '@poker/contract';
import type { PushPermission } from './push';

// not-words: a browser’s API
const isSupported = isSecureContext && 'Notification' in window && 'serviceWorker' in navigator;

let readyWorker: ServiceWorkerRegistration | undefined;
navigator.serviceWorker?.ready.then((worker) => {
  readyWorker = worker;
});

export async function readPushPermission(): Promise<PushPermission> {
  if (!isSupported) return 'unsupported';
  return Notification.permission === 'default' ? 'undetermined' : Notification.permission;
}

/** Safari subscribes only straight from a tap, with nothing awaited first. Subscribing also asks for the permission. */
export async function askPushPermission(applicationServerKey?: string): Promise<void> {
  const asking =
    readyWorker && applicationServerKey
      ? readyWorker.pushManager.subscribe({ userVisibleOnly: true, applicationServerKey })
      : Notification.requestPermission();
  // The caller reads the permission to learn the answer.
  await asking.catch(() => undefined);
}

/** A page cannot open the browser's settings. */
export const openPushSettings = null;

export async function pushAddress(applicationServerKey: string): Promise<Device | null> {
  const { pushManager } = await navigator.serviceWorker.ready;
  const subscription =
    (await pushManager.getSubscription()) ??
    (await pushManager.subscribe({ userVisibleOnly: true, applicationServerKey }));
  const { endpoint, keys: { p256dh, auth } = {} } = subscription.toJSON();
  return endpoint && p256dh && auth ? { service: 'web', token: endpoint, keys: { p256dh, auth } } : null;
}

export async function showLocally({ title, body, ...data }: Notice): Promise<void> {
  await (await navigator.serviceWorker.ready).showNotification(title, { body, data, tag: String(data.id) });
}

export async function stopPush(): Promise<void> {
  const worker = await navigator.serviceWorker?.getRegistration();
  for (const shown of (await worker?.getNotifications()) ?? []) shown.close();
  await (await worker?.pushManager.getSubscription())?.unsubscribe();
}

/** The service worker opens `/inbox?open=` instead. */
export const onNotificationTap = (): (() => void) => () => undefined;
