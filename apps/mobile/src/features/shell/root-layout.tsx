import { QueryClientProvider } from '@tanstack/react-query';
import { DefaultTheme, SplashScreen, Stack, ThemeProvider } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { type ReactNode, useEffect } from 'react';
import { View } from 'react-native';
import { ClubGroups, queryClient, useDataReady, useLanguage } from '../../data';
import { keepAppOnDevice } from '../../device/offline-app';
import { TapShield, ToastHost, useColors, useFontsReady } from '../../ui';
import { LanguageReporter, NameStep } from '../accounts';
import { OpenInApp } from '../app-links';
import { useDeviceHomeReady, useOutboxSending } from '../document';
import { Glances } from '../glances';
import { LaterScreensFetcher } from '../later';
import { Notifier } from '../notifications';
import { Guard } from './guard';
import { OfflineBar } from './offline-bar';

void SplashScreen.preventAutoHideAsync();

export function RootLayout(): ReactNode {
  const { background, surface, text, line, accent } = useColors();
  const isReady = [useDataReady(), useFontsReady(), useDeviceHomeReady()].every(Boolean);
  // What stands beside the screens has words too.
  useLanguage(({ locale }) => locale);
  useEffect(() => {
    if (!isReady) return;
    void SplashScreen.hideAsync();
    keepAppOnDevice();
  }, [isReady]);
  const colors = { background, card: surface, text, border: line, primary: accent, notification: accent };

  return (
    <View style={{ flex: 1, backgroundColor: background }}>
      {isReady && (
        <QueryClientProvider client={queryClient}>
          <ThemeProvider value={{ ...DefaultTheme, colors }}>
            <StatusBar style="auto" />
            <OfflineBar />
            <OpenInApp />
            <Stack
              screenOptions={{ headerShown: false }}
              screenLayout={({ route, children }) => (
                <Guard routeName={route.name} params={route.params}>
                  {children}
                </Guard>
              )}
            />
            <ClubGroups />
            <Notifier />
            <Glances />
            <NameStep />
            <LanguageReporter />
            <OutboxSender />
            <LaterScreensFetcher />
            <ToastHost />
            <TapShield />
          </ThemeProvider>
        </QueryClientProvider>
      )}
    </View>
  );
}

/** Unsent actions go out from whichever screen the app opens on. */
function OutboxSender(): null {
  useOutboxSending();
  return null;
}
