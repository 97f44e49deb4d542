import { currentLocale, LANGUAGES, languageOf, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { useIsOnline, useSession } from '../../data';
import { FIXED, Screen, Sheet, Text, TOUCH_SIZE, Touchable } from '../../ui';
import { Spade } from '../../ui/icons';
import { LanguagePicker } from './language';
import { openPolicy, policies } from './policies';

/** The frame of the screens that come before signing in. */
export function FrontDoor({ line, children }: { line: string; children: ReactNode }): ReactNode {
  // Not centred, or it would jump as the steps change height.
  const paddingTop = Math.max(16, (useWindowDimensions().height - 720) / 2);
  return (
    <Screen>
      <View style={{ gap: 16, width: '100%', maxWidth: 400, alignSelf: 'center', paddingTop }}>
        <Brand line={line} />
        {children}
        <Foot />
      </View>
    </Screen>
  );
}

function Foot(): ReactNode {
  const [isChoosing, setChoosing] = useState(false);
  const hasServer = [useSession(({ serverUrl }) => serverUrl !== ''), useIsOnline()].every(Boolean);
  return (
    <View style={{ flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center' }}>
      <FootLink role="button" label={LANGUAGES[languageOf(currentLocale())]} onPress={() => setChoosing(true)} />
      {hasServer &&
        policies().map(({ path, title }) => (
          <FootLink key={path} role="link" label={title} onPress={() => openPolicy(path)} />
        ))}
      {isChoosing && (
        <Sheet title={t('Choose a language')} onClose={() => setChoosing(false)}>
          <LanguagePicker />
        </Sheet>
      )}
    </View>
  );
}

function FootLink({ label, ...press }: { role: 'button' | 'link'; label: string; onPress: () => void }): ReactNode {
  return (
    <Touchable {...press} style={{ minHeight: TOUCH_SIZE, justifyContent: 'center', paddingHorizontal: 10 }}>
      <Text variant="caption" tone="accent">
        {label}
      </Text>
    </Touchable>
  );
}

function Brand({ line }: { line: string }): ReactNode {
  return (
    <View style={{ alignItems: 'center', gap: 8, marginBottom: 4 }}>
      <View
        style={{
          padding: 20,
          borderRadius: 48,
          borderWidth: 6,
          borderStyle: 'dashed',
          borderColor: FIXED.brass,
          backgroundColor: FIXED.felt[0],
        }}
      >
        <Spade size={36} color={FIXED.brass} fill={FIXED.brass} />
      </View>
      <Text role="heading" variant="title">
        Poker Companion
      </Text>
      <Text tone="muted" style={{ textAlign: 'center' }}>
        {line}
      </Text>
    </View>
  );
}
