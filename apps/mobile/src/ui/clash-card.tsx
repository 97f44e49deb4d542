import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Button } from './button';
import { Card } from './card';
import { Text } from './text';
import { useColors } from './theme';

interface Props {
  /** The field's own label. */
  label: string;
  mine: string;
  theirs: string;
  onKeepMine: () => void;
  onUseTheirs: () => void;
  /** For running text, where one can follow the other. */
  onKeepBoth?: () => void;
}

/** Shown in a form when someone else has changed the same field since it was opened. */
export function ClashCard({ label, mine, theirs, onKeepMine, onUseTheirs, onKeepBoth }: Props): ReactNode {
  return (
    <Card role="group" aria-label={label} style={{ borderWidth: 1, borderColor: useColors().accent }}>
      <View role="alert">
        <Text variant="strong">{label}</Text>
        <Text tone="muted">{t('Someone else changed this while you were editing. Choose what to keep.')}</Text>
      </View>
      <Version title={t('Theirs')} text={theirs} />
      <Version title={t('Yours')} text={mine} />
      <View style={{ gap: 8 }}>
        {onKeepBoth && <Button label={t('Keep both')} onPress={onKeepBoth} />}
        <Button label={t('Keep mine')} onPress={onKeepMine} />
        <Button label={t('Use theirs')} onPress={onUseTheirs} />
      </View>
    </Card>
  );
}

function Version({ title, text }: { title: string; text: string }): ReactNode {
  return (
    <View style={{ gap: 2 }}>
      <Text variant="label" tone="muted">
        {title}
      </Text>
      <Text selectable tone={text ? undefined : 'muted'}>
        {text || t('Left empty')}
      </Text>
    </View>
  );
}
