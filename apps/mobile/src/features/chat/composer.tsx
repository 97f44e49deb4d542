import { CHAT_LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import type { TextInputKeyPressEvent } from 'react-native';
import { useIsOnline } from '../../data';
import { Button, FormError, hasKeyboard, IconButton, Input, Row, Text } from '../../ui';
import { X } from '../../ui/icons';
import { Quote } from './bubble';
import { type Draft, type Quoted, useDrafts } from './drafts';

interface Props {
  tournamentId: string;
  isMuted: boolean;
  replyTo: Quoted | undefined;
  onReplyEnded: () => void;
  onSent: () => void;
}

export function Composer({ tournamentId, isMuted, replyTo, onReplyEnded, onSent }: Props): ReactNode {
  const { draft, unsent, ...drafts } = useDrafts(tournamentId);
  const [failure, setFailure] = useState<string>();
  const [isSending, setIsSending] = useState(false);
  const isOnline = useIsOnline();
  const text = draft?.body ?? '';
  const excess = text.trim().length - CHAT_LIMITS.body.max;

  const canSend = isOnline && !isMuted && text.trim() !== '' && excess <= 0;
  const tooLong =
    excess > 0 &&
    t('A message holds {max, number} characters. Remove {excess, number}.', { max: CHAT_LIMITS.body.max, excess });

  /** Shift and Enter make a new line, as does a phone's return key. */
  function sendOnEnter(event: TextInputKeyPressEvent): void {
    const { key: pressed, shiftKey, isComposing } = event.nativeEvent as Partial<KeyboardEvent>;
    if (pressed !== 'Enter' || shiftKey || isComposing || !hasKeyboard()) return;
    event.preventDefault();
    if (canSend && !isSending) void sendDraft();
  }

  async function send(message: Draft, onDone?: () => void): Promise<void> {
    setIsSending(true);
    setFailure(undefined);
    try {
      await drafts.send(message);
      onDone?.();
      onSent();
    } catch (error) {
      setFailure((error as Error).message);
    }
    setIsSending(false);
  }

  async function sendDraft(): Promise<void> {
    if (draft) await send({ ...draft, replyToId: replyTo?.id }, onReplyEnded);
  }

  return (
    <>
      {unsent.map((message) => (
        <Row key={message.id} style={{ gap: 4 }}>
          <Text numberOfLines={2} selectable style={{ flex: 1 }}>
            {t('Not sent: {text}', { text: message.body })}
          </Text>
          <Button label={t('Retry')} variant="quiet" disabled={!isOnline || isSending} onPress={() => send(message)} />
          <IconButton label={t('Discard this message')} icon={X} onPress={() => drafts.discard(message)} />
        </Row>
      ))}
      {replyTo && (
        <Row style={{ justifyContent: 'space-between' }}>
          <Quote message={replyTo} />
          <IconButton label={t('Stop replying')} icon={X} onPress={onReplyEnded} />
        </Row>
      )}
      <FormError message={isMuted ? t('The club’s staff have muted you.') : tooLong || failure} />
      <Row style={{ alignItems: 'flex-end', gap: 8 }}>
        <Input
          isInvalid={excess > 0}
          aria-label={t('Message')}
          placeholder={isOnline ? t('Message the lobby') : t('Chat needs a connection')}
          onKeyPress={sendOnEnter}
          multiline
          numberOfLines={Math.min(4, text.split('\n').length + Math.floor(text.length / 28))}
          value={text}
          onChangeText={(typed) => {
            drafts.type(typed);
            setFailure(undefined);
          }}
          style={{ flex: 1, maxHeight: 120, paddingVertical: 13 }}
        />
        <Button label={t('Send')} variant="primary" disabled={!canSend} isBusy={isSending} onPress={sendDraft} />
      </Row>
    </>
  );
}
