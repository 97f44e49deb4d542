import type { Message } from '@poker/contract';
import { sum } from '@poker/rules';
import { t, tAs } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { api, showFailure, useIsOnline } from '../../data';
import { ProgressBar, Row, Text, Touchable, useColors } from '../../ui';
import { Circle, CircleCheck } from '../../ui/icons';
import { receive, updateLobby } from './use-lobby';

interface Props {
  tournamentId: string;
  messageId: string;
  poll: NonNullable<Message['poll']>;
  myVote: number | undefined;
}

export function Poll({ tournamentId, messageId, poll: { options, isClosed }, myVote }: Props): ReactNode {
  const { accent, muted } = useColors();
  const isOnline = useIsOnline();
  const total = sum(options.map(({ votes }) => votes));

  async function vote(optionIndex: number): Promise<void> {
    receive(
      tournamentId,
      await api('PUT /tournaments/:tournamentId/messages/:messageId/vote', {
        tournamentId,
        messageId,
        body: { optionIndex },
      }),
    );
    updateLobby(tournamentId, ({ myVotes }) => ({ myVotes: { ...myVotes, [messageId]: optionIndex } }));
  }

  return (
    <View role="radiogroup" aria-label={t('Poll')}>
      {options.map(({ text, votes }, index) => {
        const Mark = index === myVote ? CircleCheck : Circle;
        return (
          <Touchable
            key={index}
            role="radio"
            aria-label={`${text}, ${t('{count, plural, one {# vote} other {# votes}}', { count: votes })}`}
            aria-checked={index === myVote}
            disabled={isClosed || !isOnline}
            onPress={() => vote(index).catch(showFailure)}
            style={{ minHeight: 48, justifyContent: 'center', gap: 6 }}
          >
            <Row style={{ gap: 8 }}>
              <Mark size={18} color={index === myVote ? accent : muted} />
              <Text style={{ flex: 1 }}>{text}</Text>
              <Text variant="strong">{votes}</Text>
            </Row>
            <ProgressBar fraction={total && votes / total} height={4} />
          </Touchable>
        );
      })}
      <Text variant="caption" tone="muted" style={{ marginTop: 6 }}>
        {t('{count, plural, one {# vote} other {# votes}}', { count: total })} ·{' '}
        {isClosed ? tAs('a poll', 'Closed') : t('You can change yours')}
      </Text>
    </View>
  );
}
