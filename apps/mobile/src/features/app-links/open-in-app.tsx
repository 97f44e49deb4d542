import { t } from '@poker/words';
import { useGlobalSearchParams, usePathname } from 'expo-router';
import type { ReactNode } from 'react';
import { linkTo } from '../../data';
import { Button } from '../../ui';
import { Smartphone } from '../../ui/icons';

/** A phone app can claim only the web addresses it was built with, so any other server's invitation is handed over. */
export function OpenInApp(): ReactNode {
  const invitation = [usePathname(), useGlobalSearchParams().next].map(String).find((at) => at.startsWith('/join/'));
  if (!invitation || !/Android|iPhone|iPad/.test(navigator.userAgent)) return null;
  const address = `pokercompanion://auth/open?link=${encodeURIComponent(linkTo(invitation))}`;
  return (
    <Button
      label={t('Have the app? Open it there')}
      icon={Smartphone}
      variant="quiet"
      onPress={() => location.assign(address)}
    />
  );
}
