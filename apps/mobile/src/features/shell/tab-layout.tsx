import { t } from '@poker/words';
import { Tabs } from 'expo-router';
import type { ReactNode } from 'react';
import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { FONT, TAB_BAR_HEIGHT, useColors } from '../../ui';
import { House, QrCode, Trophy, Users } from '../../ui/icons';

const TABS = [
  { name: 'index', title: () => t('Home'), Icon: House },
  { name: 'clubs', title: () => t('Clubs'), Icon: Users },
  { name: 'pass', title: () => t('Pass'), Icon: QrCode },
  { name: 'results', title: () => t('Results'), Icon: Trophy },
];

export function TabLayout(): ReactNode {
  const { muted } = useColors();
  const { width } = useWindowDimensions();
  const { bottom } = useSafeAreaInsets();
  return (
    <Tabs
      screenOptions={{
        headerShown: false,
        tabBarLabelPosition: 'below-icon',
        tabBarInactiveTintColor: muted,
        tabBarLabelStyle: { fontFamily: FONT.semibold, fontSize: 11, lineHeight: 16 },
        tabBarStyle: {
          height: TAB_BAR_HEIGHT + bottom,
          paddingTop: 4,
          borderTopWidth: 0,
          paddingHorizontal: Math.max(0, (width - 640) / 2),
        },
      }}
    >
      {TABS.map(({ name, title, Icon }) => (
        <Tabs.Screen
          key={name}
          name={name}
          options={{ title: title(), tabBarIcon: ({ color }) => <Icon size={22} color={color} /> }}
        />
      ))}
    </Tabs>
  );
}
