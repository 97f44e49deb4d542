import type { TournamentCard } from '@poker/contract';
import { hasRole, isUnderWay, NEXT_TO_RUN } from '@poker/rules';
import { t } from '@poker/words';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { Loaded, useAllMyTournaments, useApiQuery } from '../../data';
import { Avatar, Button, EmptyState, List, ListItem, Screen, Section, Touchable } from '../../ui';
import { CalendarDays, Zap } from '../../ui/icons';
import { LiveNow } from '../clock';
import { DeviceGamesLink, LiveOnDevice } from '../device-games';
import { MyInvitations } from '../invitations';
import { InboxButton, UnreadUpdates } from '../notifications';
import { LatestResult, useLatestResult } from '../results';
import { LeftRunning, TournamentRow } from '../tournaments';

const isLive = ({ status }: TournamentCard): boolean => isUnderWay(status);
const isEntered = ({ myEntry }: TournamentCard): boolean => myEntry !== null && myEntry.state !== 'unregistered';

const browse = (): void => router.navigate('/clubs');

export function HomeScreen(): ReactNode {
  const me = useApiQuery('GET /me');
  const clubs = useApiQuery('GET /clubs');
  const [wantsAll, setWantsAll] = useState(false);
  const tournaments = useAllMyTournaments(wantsAll);
  const actions = (
    <>
      <InboxButton />
      <Touchable aria-label={t('Settings')} style={{ padding: 4 }} onPress={() => router.push('/settings')}>
        <Avatar name={me.data?.displayName ?? ''} />
      </Touchable>
    </>
  );
  return (
    <Screen title={t('Home')} isTab actions={actions}>
      <MyInvitations />
      <LiveOnDevice />
      <Loaded query={clubs.isLoading ? { ...tournaments, data: undefined } : tournaments}>
        {({ items }) => <Tournaments cards={items} isNewcomer={clubs.data?.items.length === 0} />}
      </Loaded>
      {tournaments.data?.hasMore && <Button label={t('Show later tournaments')} onPress={() => setWantsAll(true)} />}
      {!tournaments.data && <QuickGames />}
    </Screen>
  );
}

function Tournaments({ cards, isNewcomer }: { cards: TournamentCard[]; isNewcomer: boolean }): ReactNode {
  const unfinished = cards.filter(({ isLeftRunning, myRole }) => isLeftRunning && hasRole(myRole, 'staff'));
  const current = cards.filter(({ isLeftRunning }) => !isLeftRunning);
  const live = current.filter((card) => isLive(card) && (isEntered(card) || card.myRole !== 'player'));
  const toRun = current.filter((card) => !isLive(card) && hasRole(card.myRole, 'helper')).slice(0, NEXT_TO_RUN);
  const rest = current.filter((card) => !live.includes(card) && !toRun.includes(card));
  const latest = useLatestResult();
  const mine = rest.filter(isEntered);
  const others = rest.filter((card) => !isEntered(card));
  return (
    <>
      {live.map(({ id }) => (
        <LiveNow key={id} tournamentId={id} />
      ))}
      <UnreadUpdates />
      {unfinished.map((card) => (
        <LeftRunning key={card.id} tournament={card} />
      ))}
      <CardSection title={t('Nights you run')} cards={toRun} isQuiet />
      {latest && live.length === 0 && <LatestResult result={latest} />}
      {current.length + unfinished.length === 0 && !latest && <NothingEntered isNewcomer={isNewcomer} />}
      <CardSection title={t('Your tournaments')} cards={mine} />
      <QuickGames />
      <CardSection title={t('From your clubs')} cards={others} />
    </>
  );
}

/** These need no server. */
function QuickGames(): ReactNode {
  return (
    <>
      <Button label={t('Quick game')} icon={Zap} onPress={() => router.push('/quick-game')} />
      <DeviceGamesLink />
    </>
  );
}

function NothingEntered({ isNewcomer }: { isNewcomer: boolean }): ReactNode {
  const title = t('No tournaments yet — browse your clubs');
  return isNewcomer ? (
    <EmptyState
      icon={CalendarDays}
      title={title}
      message={t('Join a club with its invitation link, or start a quick game with friends.')}
    >
      <Button label={t('Browse clubs')} variant="primary" onPress={browse} />
    </EmptyState>
  ) : (
    <List>
      <ListItem icon={CalendarDays} title={title} onPress={browse} />
    </List>
  );
}

function CardSection({
  title,
  cards,
  isQuiet,
}: {
  title: string;
  cards: TournamentCard[];
  isQuiet?: boolean;
}): ReactNode {
  if (cards.length === 0) return null;
  return (
    <Section title={title}>
      {cards.map((card, index) => (
        <TournamentRow key={card.id} card={card} isFirst={index === 0 && !isQuiet} namesClub />
      ))}
    </Section>
  );
}
