import { t } from '@poker/words';
import type { Feature } from '../../feature';
import { invalid } from '../../refused';
import { loadPrefs, markRead, saveDevice, savePrefs } from './inbox';
import { connectionSender } from './push/connection';
import { Dispatcher } from './push/dispatcher';
import { expoSender } from './push/expo';
import { webSender } from './push/web';
import { notifyOfWhatIsDue, watchTheTime } from './timed-notices';
import { listNotifications } from './wording';

export const notificationsFeature: Feature = async (services) => {
  const { db, database } = services;
  const web = await webSender(services);
  const dispatcher = new Dispatcher(services, { connection: connectionSender(db), expo: expoSender(services), web });
  await database.listen('notifications', () => dispatcher.wake());
  database.onListeningResumed(() => dispatcher.wake());
  dispatcher.wake();
  const stopWatching = watchTheTime(services, notifyOfWhatIsDue);

  return {
    async stop() {
      await stopWatching();
      await dispatcher.stop();
    },
    handlers: {
      'GET /me/notifications': async ({ session, locale }) => ({
        items: await listNotifications(db, session.userId, locale),
      }),
      'PUT /me/notifications/read': ({ session, body }) => markRead(db, session.userId, body.ids),
      'GET /me/notification-prefs': async ({ session }) => ({
        ...(await loadPrefs(db, session.userId)),
        webPushKey: web.publicKey,
      }),
      'PATCH /me/notification-prefs': ({ session, body }) => savePrefs(db, session.userId, body),
      async 'PUT /me/device'({ session, body }) {
        if (body.service === 'web' && !web.mayCall(body.token))
          throw invalid(() => t('This browser’s push service is not one we know.'), 'token');
        await saveDevice(db, session.id, body);
      },
    },
  };
};
