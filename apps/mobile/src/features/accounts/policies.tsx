import { currentLocale, t } from '@poker/words';
import { openBrowserAsync } from 'expo-web-browser';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { linkTo, showFailure } from '../../data';
import { List, ListItem, Text, TOUCH_SIZE, Touchable } from '../../ui';
import { Lock, type LucideIcon, Mail, ScrollText } from '../../ui/icons';

/** The server answers each with its operator's page, or with its own. */
const policies = (): { path: string; title: string; icon: LucideIcon }[] => [
  { path: '/terms', title: t('Terms'), icon: ScrollText },
  { path: '/privacy', title: t('Privacy policy'), icon: Lock },
  { path: '/contact', title: t('Contact'), icon: Mail },
];

const open = (path: string): unknown =>
  openBrowserAsync(linkTo(`${path}?language=${currentLocale()}`)).catch(showFailure);

export function PolicyLine(): ReactNode {
  return (
    <View style={{ alignItems: 'center' }}>
      <Text variant="caption" tone="muted" style={{ textAlign: 'center' }}>
        {t('By creating an account, you accept the terms and the privacy policy.')}
      </Text>
      <View style={{ flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center' }}>
        {policies().map(({ path, title }) => (
          <Touchable
            key={path}
            role="link"
            onPress={() => open(path)}
            style={{ minHeight: TOUCH_SIZE, justifyContent: 'center', paddingHorizontal: 12 }}
          >
            <Text variant="caption" tone="accent">
              {title}
            </Text>
          </Touchable>
        ))}
      </View>
    </View>
  );
}

export function PolicyList(): ReactNode {
  return (
    <List>
      {policies().map(({ path, title, icon }) => (
        <ListItem key={path} role="link" icon={icon} title={title} onPress={() => open(path)} />
      ))}
    </List>
  );
}
