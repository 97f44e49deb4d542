import type { Entry } from '@poker/contract';
import { hasRole, hasWonSeat, nameKey } from '@poker/rules';
import { compareNames, formatInstant, formatMoney, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { Loaded, useApiQuery } from '../../../data';
import { Avatar, Button, FormError, ListItem, Pill, Text } from '../../../ui';
import { Armchair } from '../../../ui/icons';
import { type OpenDocument, useCovers, useDocument, useIsOnDevice, useOpenDocument } from '../../document';

const winnersOf = ({ tournament }: OpenDocument): Entry[] =>
  tournament.entries.filter((entry) => hasWonSeat(tournament, entry)).sort((a, b) => compareNames(a.name, b.name));

/** For a satellite that has been won. */
export function EnterWinnersButton(): ReactNode {
  const doc = useDocument();
  if (winnersOf(doc).length === 0) return null;
  const title = t('Enter the seat winners');
  return <Button label={title} icon={Armchair} onPress={() => doc.open(title, <ChooseTarget />)} />;
}

function ChooseTarget(): ReactNode {
  const { tournament, open } = useDocument();
  const { id, clubId, currency } = tournament;
  const isOnDevice = useIsOnDevice(id);
  const games = useCovers().filter(({ movedTo }) => !movedTo);
  const ofClub = useApiQuery('GET /clubs/:clubId/tournaments', { clubId }, { enabled: !isOnDevice });
  const barred = new Set(ofClub.data?.items.flatMap((one) => (hasRole(one.myRole, 'helper') ? [] : one.id)));
  return (
    <Loaded query={isOnDevice ? { ...ofClub, data: { items: games } } : ofClub}>
      {({ items }: { items: Pick<(typeof games)[number], 'id' | 'name' | 'startsAt' | 'status' | 'currency'>[] }) => {
        const targets = items.filter(
          (one) =>
            one.id !== id &&
            !barred.has(one.id) &&
            one.currency === currency &&
            !['finished', 'cancelled'].includes(one.status),
        );
        return (
          <View>
            <Text tone="muted">
              {targets.length > 0
                ? t('Which tournament are the seats for?')
                : tournament.me.role === 'helper'
                  ? t('Ask the club’s staff to give you the tournament that the seats are for.')
                  : t('Create the tournament that the seats are for, and then come back here.')}
            </Text>
            {targets.map((target) => (
              <ListItem
                key={target.id}
                title={target.name}
                detail={formatInstant(target.startsAt, { dateStyle: 'medium', timeStyle: 'short' })}
                onPress={() => open(target.name, <Target targetId={target.id} />)}
              />
            ))}
          </View>
        );
      }}
    </Loaded>
  );
}

function Target({ targetId }: { targetId: string }): ReactNode {
  return <Loaded query={useOpenDocument(targetId)}>{(target) => <Winners target={target} />}</Loaded>;
}

/** A seat is paid for, so its winner is checked in, and its price joins that tournament's money. */
function Winners({ target }: { target: OpenDocument }): ReactNode {
  const satellite = useDocument();
  const isOnDevice = useIsOnDevice(target.tournament.id);
  const [problem, setProblem] = useState<string | null>(null);
  const [isBusy, setBusy] = useState(false);
  const { currency } = satellite.settings;
  const amount = satellite.settings.seatPrice ?? 0;
  // A device knows its regulars by name.
  const namesake = (name: string): string | undefined =>
    [...target.people.values()].find((person) => isOnDevice && nameKey(person.name) === nameKey(name))?.id;
  const winners = winnersOf(satellite).map(({ playerId, name }) => ({ id: namesake(name) ?? playerId, name }));
  const waiting = winners.filter(({ id }) => !target.floor.players.has(id));

  async function enter(): Promise<void> {
    const checkIn = ({ id }: { id: string }) =>
      ({ type: 'checkIn', playerId: id, amount, currency, isOwed: false }) as const;
    const newcomers = waiting.filter(({ id }) => !target.people.has(id));
    setBusy(true);
    setProblem(await target.attempt(waiting.map(checkIn), ...newcomers));
    setBusy(false);
  }

  return (
    <>
      <View>
        {winners.map((winner) => (
          <ListItem
            key={winner.id}
            title={winner.name}
            leading={<Avatar name={winner.name} />}
            trailing={!waiting.includes(winner) && <Pill tone="good" label={t('Checked in')} />}
          />
        ))}
      </View>
      {waiting.length > 0 && (
        <>
          <Text tone="muted">
            {t('Each is checked in as having paid {amount}, which moves over from this tournament’s cash.', {
              amount: formatMoney(amount, currency),
            })}
            {target.settings.buyIn !== amount &&
              ` ${t('The buy-in there is {amount}.', { amount: target.money(target.settings.buyIn) })}`}
          </Text>
          <FormError message={problem ?? undefined} />
          <Button
            label={t('Enter {count, plural, one {# player} other {# players}}', { count: waiting.length })}
            variant="primary"
            isBusy={isBusy}
            onPress={enter}
          />
        </>
      )}
    </>
  );
}
