import { t } from '@poker/words';
import { router, useFocusEffect } from 'expo-router';
import { type ReactNode, useCallback, useState } from 'react';
import { KeyboardAvoidingView, Platform, ScrollView, useWindowDimensions, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { IconButton } from './button';
import { Row } from './card';
import { ChevronLeft } from './icons';
import { Text } from './text';
import { TAB_BAR_HEIGHT } from './theme';
import { useToastClearance } from './toast';

export interface ScreenProps {
  title?: string;
  subtitle?: string;
  /** A tab has a large title and no way back. */
  isTab?: boolean;
  /** Where Back leads when the screen was opened from a link. */
  parent?: string;
  /** A picture before the title. */
  emblem?: ReactNode;
  actions?: ReactNode;
  /** The child is a list that scrolls by itself. */
  holdsList?: boolean;
  /** Stays under the thumb, whatever is scrolled. */
  footer?: ReactNode;
  /** Takes a laptop's width, for two columns. */
  isWide?: boolean;
  children: ReactNode;
}

/** True on a laptop or a tablet on its side, where two columns fit. */
export const useIsWide = (): boolean => useWindowDimensions().width >= 900;

export const goBack = (parent = '/'): void => (router.canGoBack() ? router.back() : router.replace(parent));

export function Screen({
  title,
  subtitle,
  isTab,
  parent,
  emblem,
  actions,
  holdsList,
  footer,
  isWide,
  children,
}: ScreenProps): ReactNode {
  const column = { width: '100%', maxWidth: isWide ? 1040 : 640, alignSelf: 'center', paddingHorizontal: 16 } as const;
  const [footerHeight, setFooterHeight] = useState(0);
  useToastClearance(isTab ? TAB_BAR_HEIGHT : footer ? footerHeight - 12 : 0);
  useFocusEffect(
    useCallback(() => {
      if (Platform.OS === 'web') document.title = [title, 'Poker Companion'].filter(Boolean).join(' · ');
    }, [title]),
  );

  return (
    <SafeAreaView style={{ flex: 1 }} edges={isTab ? ['top', 'left', 'right'] : undefined}>
      <KeyboardAvoidingView behavior="padding" style={{ flex: 1 }}>
        {title !== undefined && (
          <Row style={[column, { minHeight: 64, paddingVertical: 6, gap: 0 }]}>
            {!isTab && (
              <View style={{ marginLeft: -12 }}>
                <IconButton label={t('Back')} icon={ChevronLeft} onPress={() => goBack(parent)} />
              </View>
            )}
            {emblem ? <View style={{ marginRight: 10 }}>{emblem}</View> : null}
            <View style={{ flex: 1 }}>
              <Text role={title ? 'heading' : undefined} variant={isTab ? 'title' : 'heading'} numberOfLines={3}>
                {title}
              </Text>
              {subtitle ? (
                <Text variant="caption" tone="muted" numberOfLines={2}>
                  {subtitle}
                </Text>
              ) : null}
            </View>
            <Row style={{ gap: 0, marginRight: isTab ? -4 : -10 }}>{actions}</Row>
          </Row>
        )}
        {holdsList ? (
          <View style={[column, { flex: 1, gap: 12 }]}>{children}</View>
        ) : (
          <ScrollView
            tabIndex={0}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[column, { flexGrow: 1, gap: 12, paddingBottom: 24 }]}
          >
            {children}
          </ScrollView>
        )}
        {footer ? (
          <View
            onLayout={({ nativeEvent }) => setFooterHeight(nativeEvent.layout.height)}
            style={[column, { paddingVertical: 12, gap: 8 }]}
          >
            {footer}
          </View>
        ) : null}
      </KeyboardAvoidingView>
    </SafeAreaView>
  );
}
