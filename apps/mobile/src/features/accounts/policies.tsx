import { currentLocale, t } from '@poker/words';
import { openBrowserAsync } from 'expo-web-browser';
import type { ReactNode } from 'react';
import { linkTo, showFailure } from '../../data';
import { List, ListItem, Text } from '../../ui';
import { Lock, type LucideIcon, Mail, ScrollText } from '../../ui/icons';

/** The server answers each with its operator's page, or with its own. */
export const policies = (): { path: string; title: string; icon: LucideIcon }[] => [
  { path: '/terms', title: t('Terms'), icon: ScrollText },
  { path: '/privacy', title: t('Privacy policy'), icon: Lock },
  { path: '/contact', title: t('Contact'), icon: Mail },
];

export const openPolicy = (path: string): unknown =>
  openBrowserAsync(linkTo(`${path}?language=${currentLocale()}`)).catch(showFailure);

export function PolicyLine(): ReactNode {
  return (
    <Text variant="caption" tone="muted" style={{ textAlign: 'center' }}>
      {t('By creating an account, you accept the terms and the privacy policy.')}
    </Text>
  );
}

export function PolicyList(): ReactNode {
  return (
    <List>
      {policies().map(({ path, title, icon }) => (
        <ListItem key={path} role="link" icon={icon} title={title} onPress={() => openPolicy(path)} />
      ))}
    </List>
  );
}
