import type { Tournament } from '@poker/contract';
import { isUnderWay, levelNumber, sum } from '@poker/rules';
import { formatAnte, formatBlinds, formatMinutes, levelNotices, t, unbroken } from '@poker/words';
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { Loaded } from '../../data';
import { List, ListItem, Pill, Row, Screen, Text, Tile } from '../../ui';
import { useClock } from '../clock';
import { useTournamentView } from '../document';

export function StructureScreen(): ReactNode {
  const { tournamentId } = useLocalSearchParams<{ tournamentId: string }>();
  const query = useTournamentView(tournamentId);
  return (
    <Screen title={t('Blind structure')} subtitle={query.data?.name} parent={`/tournaments/${tournamentId}`}>
      <Loaded query={query}>{(tournament) => <Levels tournament={tournament} />}</Loaded>
    </Screen>
  );
}

function Levels({ tournament }: { tournament: Tournament }): ReactNode {
  const { blindStructure, anteType, status, closingLevel } = tournament;
  const current = useClock(tournament, ({ index }) => (isUnderWay(status) ? index : null));
  const notices = levelNotices(tournament);
  return (
    <List>
      <Row style={{ justifyContent: 'space-between', paddingVertical: 12 }}>
        <Text variant="label" tone="muted">
          {t('Level')}
        </Text>
        <Text variant="label" tone="muted">
          {t('Starts after')}
        </Text>
      </Row>
      {blindStructure.map((level, index) => {
        const number = levelNumber(blindStructure, index);
        const minutesIn = sum(blindStructure.slice(0, index).map(({ minutes }) => minutes));
        const details = [
          t('{minutes} min', { minutes: level.minutes }),
          formatAnte(level, anteType),
          number !== null && number === closingLevel && t('Last level to enter'),
        ];
        const start = (
          <Text variant="caption" tone="muted">
            {minutesIn > 0 && formatMinutes(minutesIn)}
          </Text>
        );
        return (
          <ListItem
            key={minutesIn}
            leading={<Tile figure={String(number ?? '–')} tone={index === current ? 'accent' : 'muted'} />}
            title={level.isBreak ? t('Break') : formatBlinds(level)}
            tone={level.isBreak ? 'info' : undefined}
            detail={[...details.map((detail) => detail && unbroken(detail)), notices[index]]
              .filter(Boolean)
              .join(' · ')}
            trailing={index === current ? <Pill tone="accent" label={t('Now')} /> : start}
          />
        );
      })}
    </List>
  );
}
