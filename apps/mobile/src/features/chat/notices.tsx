import type { Lobby, Message } from '@poker/contract';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { Felt, FIXED, List, ListItem, Row, Sheet, Text, Touchable } from '../../ui';
import { Flag, Pin } from '../../ui/icons';
import { whenSaid } from './bubble';

/** Above the chat: the latest host news, and for staff what has been reported. */
export function Notices({
  lobby: { pinned, reported },
  onChoose,
}: {
  lobby: Lobby;
  onChoose: (message: Message) => void;
}): ReactNode {
  const [open, setOpen] = useState<'pinned' | 'reported' | null>(null);
  const [news] = pinned;

  function choose(message: Message): void {
    setOpen(null);
    onChoose(message);
  }

  return (
    <>
      {news && (
        <Touchable onPress={() => setOpen('pinned')}>
          <Felt style={{ padding: 12, gap: 4 }}>
            <Row style={{ gap: 6 }}>
              <Pin size={14} color={FIXED.brass} />
              <Text variant="label" tone="accent">
                {pinned.length > 1 ? `${t('Host news')} · ${pinned.length}` : t('Host news')}
              </Text>
            </Row>
            <Text numberOfLines={2}>{news.body}</Text>
            <Text variant="caption" tone="muted">
              {whenSaid(news)}
            </Text>
          </Felt>
        </Touchable>
      )}
      {reported.length > 0 && (
        <List>
          <ListItem
            icon={Flag}
            tone="bad"
            title={t('{count, plural, one {# reported message} other {# reported messages}}', {
              count: reported.length,
            })}
            onPress={() => setOpen('reported')}
          />
        </List>
      )}
      {open && (
        <Sheet title={open === 'reported' ? t('Reported') : t('Host news')} onClose={() => setOpen(null)}>
          <View>
            {(open === 'reported' ? reported : pinned).map((message) => (
              <ListItem
                key={message.id}
                title={message.body}
                detail={[message.authorName, whenSaid(message), message.deleted && t('message deleted')]
                  .filter(Boolean)
                  .join(' · ')}
                onPress={() => choose(message)}
              />
            ))}
          </View>
        </Sheet>
      )}
    </>
  );
}
