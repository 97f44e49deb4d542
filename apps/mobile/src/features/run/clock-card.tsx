import { cashUp, estimatedFinishMs } from '@poker/rules';
import { formatCountdown, t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Button, Card, formatTime, Row, Text, TOUCH_SIZE, Touchable } from '../../ui';
import { useClock, useLevel, useNow, winnersLine } from '../clock';
import { ClockControls, type OpenDocument, useDocument } from '../document';
import { useOpenSettleUp } from './cash/settle-up';

export function ClockCard({ onPayOut }: { onPayOut?: () => void }): ReactNode {
  const { tournament, floor } = useDocument();
  const level = useLevel(tournament);
  if (floor.ending) return <Ending onPayOut={onPayOut} />;
  return (
    <Card style={{ gap: 8, paddingTop: 12, paddingBottom: 0 }}>
      <Row style={{ flexWrap: 'wrap', rowGap: 0 }}>
        <Touchable
          role="link"
          accessibilityHint={t('Opens the live clock')}
          onPress={() => router.push(`/tournaments/${tournament.id}/clock`)}
        >
          <TimeLeft />
        </Touchable>
        <View style={{ flexGrow: 1, alignItems: 'flex-end', gap: 2 }}>
          <Text variant="label" tone="muted">
            {headingOf(level.name, tournament)}
          </Text>
          <Text variant="heading">
            {level.blinds ?? (level.next ? t('Next {blinds}', { blinds: level.next }) : t('Last level'))}
          </Text>
        </View>
      </Row>
      <ClockControls />
      <Row style={{ gap: 4, marginTop: -6 }}>
        <Nudge label={t('−1 min')} name={t('Take a minute off')} seconds={-60} />
        <Outlook note={level.note} />
        <Nudge label={t('+1 min')} name={t('Add a minute')} seconds={60} />
      </Row>
    </Card>
  );
}

function TimeLeft(): ReactNode {
  const time = useClock(useDocument().tournament, ({ remainingMs }) => formatCountdown(remainingMs));
  return (
    <Text role="timer" variant="clock" style={{ fontSize: 42 }}>
      {time}
    </Text>
  );
}

const FIVE_MINUTES = 300_000;

function Outlook({ note }: { note: string | null }): ReactNode {
  const { floor } = useDocument();
  const finishMs = useNow((nowMs) => Math.round((estimatedFinishMs(floor, nowMs) ?? 0) / FIVE_MINUTES) * FIVE_MINUTES);
  return (
    <Text variant="caption" tone="muted" style={{ flex: 1, textAlign: 'center' }}>
      {note ?? (finishMs ? t('Ends about {time}', { time: formatTime(finishMs) }) : '')}
    </Text>
  );
}

function Nudge({ label, name, seconds }: { label: string; name: string; seconds: number }): ReactNode {
  const { act } = useDocument();
  return (
    <Touchable
      aria-label={name}
      onPress={() => act({ type: 'adjustClock', seconds })}
      style={{ minHeight: TOUCH_SIZE, minWidth: TOUCH_SIZE, justifyContent: 'center' }}
    >
      <Text variant="strong" tone="muted" style={{ fontSize: 13 }}>
        {label}
      </Text>
    </Touchable>
  );
}

function Ending({ onPayOut }: { onPayOut?: () => void }): ReactNode {
  const { tournament, floor, money } = useDocument();
  const isFinished = tournament.status === 'finished';
  const openSettleUp = useOpenSettleUp();
  return (
    <Card style={{ gap: 4 }}>
      <Row>
        <View style={{ flex: 1, minHeight: 48, gap: 4 }}>
          <Text variant="label" tone="accent">
            {isFinished ? t('Finished') : t('Cancelled')}
          </Text>
          <Text variant="figure">{isFinished ? winnersLine(tournament) : t('No results or points')}</Text>
        </View>
        {onPayOut && cashUp(floor).accounts.some(({ owed }) => owed !== 0) && (
          <Button
            label={openSettleUp ? t('Settle up') : t('Pay out')}
            variant="primary"
            onPress={openSettleUp ?? onPayOut}
          />
        )}
      </Row>
      <Text variant="caption" tone="muted">
        {isFinished &&
          tournament.prizePool > 0 &&
          `${t('{count, plural, one {# player} other {# players}}, {pool} in prizes.', { count: tournament.playerCount, pool: money(tournament.prizePool) })} `}
        {t('Anything can still be corrected under Log.')}
      </Text>
    </Card>
  );
}

function headingOf(level: string, { status, entryCount, playersLeft: count }: OpenDocument['tournament']): string {
  if (status === 'scheduled') return t('{level} · {count} in', { level, count });
  return entryCount === 0 ? level : t('{level} · {count} left', { level, count });
}
