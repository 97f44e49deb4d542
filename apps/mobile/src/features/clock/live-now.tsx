import type { Tournament } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Loaded } from '../../data';
import { Button, Felt, FIXED, Row, Text, Touchable } from '../../ui';
import { Armchair, ChevronRight, ClipboardList, Hourglass, Trophy } from '../../ui/icons';
import { useTournamentView } from '../document';
import { Countdown, LevelProgress } from './countdown';
import { finishLine, myAlternateLabel, myEntry, seatOf } from './figures';
import { useIsClosed } from './use-clock';
import { useLevel } from './use-level';

/** Held for the banner while it loads, so that what is below it stays put. */
const BANNER_HEIGHT = 208;

export function LiveNow({ tournamentId }: { tournamentId: string }): ReactNode {
  return (
    <View style={{ minHeight: BANNER_HEIGHT, gap: 12 }}>
      <Loaded query={useTournamentView(tournamentId)}>
        {(tournament) => (
          <>
            <LiveBanner tournament={tournament} namesClub />
            {hasRole(tournament.me.role, 'helper') && (
              <Button
                label={t('Run tournament')}
                icon={ClipboardList}
                variant="primary"
                onPress={() => router.push(`/tournaments/${tournamentId}/run`)}
              />
            )}
          </>
        )}
      </Loaded>
    </View>
  );
}

export function LiveBanner({ tournament, namesClub }: { tournament: Tournament; namesClub?: boolean }): ReactNode {
  const level = useLevel(tournament);
  const entry = myEntry(tournament);
  const isClosed = useIsClosed(tournament.entriesCloseAtMs);
  const position = !isClosed && entry?.waitlistPos;
  const waiting = position ? t('You’re #{position} on the waitlist', { position }) : myAlternateLabel(tournament);
  const finish = finishLine(entry);
  const Icon = waiting ? Hourglass : finish ? Trophy : Armchair;
  return (
    <Touchable role="link" onPress={() => router.push(`/tournaments/${tournament.id}/clock`)}>
      <Felt style={{ padding: 18, gap: 6 }}>
        <Row style={{ justifyContent: 'space-between' }}>
          <Text variant="label" tone={level.note ? 'accent' : 'good'} style={{ flexShrink: 1 }}>
            ● {level.note ?? t('Live now')}
          </Text>
          <Text variant="caption">
            {t('{left} of {total} left', { left: tournament.playersLeft, total: tournament.playerCount })}
          </Text>
        </Row>
        <Text variant="heading">{tournament.name}</Text>
        {namesClub && (
          <Text variant="caption" tone="muted" style={{ marginTop: -4 }}>
            {tournament.clubName}
          </Text>
        )}
        <Row style={{ flexWrap: 'wrap', rowGap: 0, alignItems: 'flex-end' }}>
          <Countdown timed={tournament} size={54} />
          <View style={{ flexGrow: 1, alignItems: 'flex-end', paddingBottom: 6 }}>
            {level.blinds && <Text variant="label">{level.name}</Text>}
            <Text variant="heading">{level.blinds ?? level.name}</Text>
          </View>
        </Row>
        <LevelProgress timed={tournament} />
        <Row style={{ marginTop: 8 }}>
          <Icon size={18} color={FIXED.onFelt.text} />
          <Text variant="strong" style={{ flex: 1 }}>
            {seatOf(entry) ?? waiting ?? finish ?? t('Open the clock')}
          </Text>
          <ChevronRight size={18} color={FIXED.onFelt.text} />
        </Row>
      </Felt>
    </Touchable>
  );
}
