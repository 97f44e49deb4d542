import { type GlancePush, unpackFollowed } from '@poker/rules/glance';
import { api, useSession, whenRestored } from '../../data';
import { onDataPush } from '../../device/data-push';
import { onActivityTokenChange } from '../../device/lock-screen';
import { readPushPermission } from '../../device/push';
import { offer } from './latest';
import { useLevelAlerts } from './level-alerts-setting';
import { type Choices, showLatest, tellServer } from './surfaces';

/** Rebuilds the timeline from the server's pushes, whether the app is open, asleep or, on Android, not running. */
export function hearGlancePushes(): void {
  onDataPush(async (data) => {
    if (data.kind === 'glance') await hear(data as GlancePush);
  });
  onActivityTokenChange(() => void whenRestored().then(readChoices).then(tellServer));
}

async function hear(push: GlancePush): Promise<void> {
  await whenRestored();
  const { userId, sentAtMs } = push;
  if (userId !== useSession.getState().userId) return;
  const followed = push.followed ?? (await api('GET /me/glances')).followed;
  offer({ userId, followed, tournamentId: unpackFollowed(followed)?.id ?? null, atMs: sentAtMs, source: 'push' });
  await showLatest(await readChoices());
}

async function readChoices(): Promise<Choices> {
  if (!useLevelAlerts.persist.hasHydrated()) await useLevelAlerts.persist.rehydrate();
  return { isAllowed: (await readPushPermission()) === 'granted', wantsAlerts: useLevelAlerts.getState().isOn };
}
