import { create } from 'zustand';
import { api, useSession } from '../../data';
import { type PushPermission, pushAddress, readPushPermission } from '../../device/push';

export const usePush = create<{ permission: PushPermission | null; isRegistered: boolean }>(() => ({
  permission: null,
  isRegistered: false,
}));

/** Reads the permission and, if it is given, tells the server where to push. A failure leaves local notifications. */
export async function syncPush(): Promise<void> {
  const permission = await readPushPermission();
  usePush.setState({ permission });
  if (permission !== 'granted' || !useSession.getState().token) return;
  try {
    const body = await pushAddress((await api('GET /me/notification-prefs')).webPushKey);
    if (body) await api('PUT /me/device', { body });
    usePush.setState({ isRegistered: body !== null });
  } catch {
    usePush.setState({ isRegistered: false });
  }
}
