import type { NotificationKind } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { Loaded, refresh, useApiMutation, useApiQuery } from '../../data';
import { askPushPermission, openPushSettings } from '../../device/push';
import { Button, List, Notice, SwitchItem } from '../../ui';
import { Bell, BellOff } from '../../ui/icons';
import { syncPush, usePush } from './push-state';

const KINDS: Record<NotificationKind, () => string> = {
  registration: () => t('Registration updates'),
  reminders: () => t('Reminders before the start'),
  seating: () => t('Seat assignments'),
  results: () => t('Your results'),
  chat: () => t('Chat messages'),
  newTournaments: () => t('New tournaments'),
  news: () => t('Club news'),
  rules: () => t('Changed house rules'),
  calendar: () => t('New, moved and cancelled events'),
  reports: () => t('Reported messages'),
};

export function PermissionPrompt(): ReactNode {
  const isUnasked = usePush((push) => push.permission) === 'undetermined';
  const webPushKey = useApiQuery('GET /me/notification-prefs', {}, { enabled: isUnasked }).data?.webPushKey;
  if (!isUnasked) return null;
  return (
    <Button
      label={t('Notify me on this device')}
      icon={Bell}
      variant="primary"
      onPress={() => askPushPermission(webPushKey).then(syncPush)}
    />
  );
}

export function NotificationSettings(): ReactNode {
  const permission = usePush((push) => push.permission);
  const save = useApiMutation('PATCH /me/notification-prefs', {
    onSuccess: () => refresh('GET /me/notification-prefs'),
  });
  const isStaff = useApiQuery('GET /clubs').data?.items.some(({ role }) => hasRole(role, 'staff'));
  const kinds = (Object.keys(KINDS) as NotificationKind[]).filter((kind) => isStaff || kind !== 'reports');
  const saving = save.isPending ? save.variables.body : {};
  return (
    <>
      <PermissionPrompt />
      {permission === 'denied' && (
        <Notice icon={BellOff}>
          {t('Notifications are blocked on this device. Your choices are still saved, and apply inside the app.')}
        </Notice>
      )}
      {permission === 'denied' && openPushSettings && <Button label={t('Open settings')} onPress={openPushSettings} />}
      {permission === 'unsupported' && (
        <Notice icon={BellOff}>
          {t('Here you are notified only while the app is open. On an iPhone, add it to your Home Screen for more.')}
        </Notice>
      )}
      <Loaded query={useApiQuery('GET /me/notification-prefs')}>
        {(prefs) => (
          <List>
            {kinds.map((kind) => (
              <SwitchItem
                key={kind}
                title={KINDS[kind]()}
                isOn={saving[kind] ?? prefs[kind]}
                onChange={(isOn) => save.mutate({ body: { [kind]: isOn } })}
              />
            ))}
          </List>
        )}
      </Loaded>
    </>
  );
}
