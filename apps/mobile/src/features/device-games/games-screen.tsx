import { type AllTimeRow, allTimeTable, type Cover } from '@poker/client';
import { formatList, formatNet, statusLabel, t } from '@poker/words';
import { router } from 'expo-router';
import { type ReactElement, type ReactNode, useEffect, useState } from 'react';
import { isStorageLasting } from '../../device/lasting-storage';
import { Button, EmptyState, formatDay, ListItem, Notice, Row, Screen, Segments, Text } from '../../ui';
import { FileDown, FileUp, Info, Smartphone, TriangleAlert, Users } from '../../ui/icons';
import { LongList } from '../../ui/long-list';
import { useCovers } from '../document';
import { openGames, saveGames } from './games-file';
import { openSignedIn, useFirstScreen } from './open-signed-in';

export function GamesScreen(): ReactNode {
  const covers = useCovers();
  const [tab, setTab] = useState<'games' | 'table'>('games');
  const rows = tab === 'games' ? covers.map(gameRow) : allTimeTable(covers).map(tableRow);
  return (
    <Screen title={t('Games on this device')} parent={useFirstScreen()} holdsList>
      <LongList
        header={
          <>
            <Keeping covers={covers} />
            <Segments labels={{ games: t('Games'), table: t('All-time table') }} value={tab} onChange={setTab} />
          </>
        }
        items={rows}
        keyOf={({ key }) => key}
        footer={
          rows.length === 0 && (
            <EmptyState
              icon={Smartphone}
              title={tab === 'games' ? t('No games yet') : t('Finish a game with names to start the table')}
            >
              <Button label={t('Quick game')} variant="primary" onPress={() => router.push('/quick-game')} />
            </EmptyState>
          )
        }
      >
        {({ row }) => row}
      </LongList>
    </Screen>
  );
}

interface Listed {
  key: string;
  row: ReactElement;
}

function gameRow({ id, name, startsAt, status, players, guests, movedTo }: Cover): Listed {
  const winners = guests.filter((guest) => players.some(({ playerId, place }) => playerId === guest.id && place === 1));
  const outcome =
    status === 'finished'
      ? t('Won by {names}', { names: formatList(winners.map((one) => one.name)) })
      : !movedTo && statusLabel(status);
  const details = [
    formatDay(startsAt),
    players.length > 0 && t('{count, plural, one {# player} other {# players}}', { count: players.length }),
    outcome,
    movedTo && t('Moved to {club}', { club: movedTo }),
  ];
  const open = (): void => (movedTo ? openSignedIn(`/tournaments/${id}`) : router.push(`/tournaments/${id}/run`));
  return {
    key: id,
    row: <ListItem role="link" title={name} detail={details.filter(Boolean).join(' · ')} onPress={open} />,
  };
}

function tableRow({ name, played, wins, net }: AllTimeRow, index: number): Listed {
  const row = (
    <ListItem
      leading={
        <Text variant="strong" tone="muted" style={{ minWidth: 22 }}>
          {index + 1}
        </Text>
      }
      title={name}
      detail={t('{wins, plural, one {# win} other {# wins}} in {played, plural, one {# game} other {# games}}', {
        wins,
        played,
      })}
      trailing={
        <Text variant="strong">
          {Object.entries(net)
            .map(([currency, amount]) => formatNet(amount, currency))
            .join('\n')}
        </Text>
      }
    />
  );
  return { key: name, row };
}

function Keeping({ covers }: { covers: readonly Cover[] }): ReactNode {
  const [isLasting, setLasting] = useState(true);
  const [outcome, setOutcome] = useState<{ text: string | null; hasFailed?: boolean }>();
  useEffect(() => void isStorageLasting().then(setLasting), []);
  const fail = ({ message }: Error): void => setOutcome({ text: message, hasFailed: true });
  const hasOwn = covers.some(({ movedTo }) => !movedTo);
  return (
    <>
      {hasOwn && !isLasting && (
        <Notice icon={TriangleAlert}>
          {t(
            'This browser may clear these games when space is short, or after a week without a visit. Save them to a file, or move them to a club.',
          )}
        </Notice>
      )}
      <Row style={{ gap: 8, flexWrap: 'wrap' }}>
        {hasOwn && <Button label={t('Move to a club')} icon={Users} onPress={() => openSignedIn('/games/move')} />}
        {covers.length > 0 && (
          <Button label={t('Save to a file')} icon={FileDown} onPress={() => saveGames(covers).catch(fail)} />
        )}
        <Button
          label={t('Open a file')}
          icon={FileUp}
          onPress={() => openGames().then((text) => setOutcome({ text }), fail)}
        />
      </Row>
      {outcome?.text && (
        <Notice icon={Info} tone={outcome.hasFailed ? 'bad' : 'good'}>
          {outcome.text}
        </Notice>
      )}
    </>
  );
}
