import type { Round, Venue } from '@poker/contract';
import { formatDecimal, t } from '@poker/words';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { useApiMutation } from '../../data';
import { Button, Chip, Chips, formatDay, ListItem, Row, Sheet, Text, Tile } from '../../ui';

const MULTIPLIERS = [0, 1, 1.5, 2, 3];

interface Props {
  leagueId: string;
  rounds: Round[];
  venues: Venue[];
  isStaff: boolean;
  onClose: () => void;
}

export function RoundsSheet({ leagueId, rounds, venues, isStaff, onClose }: Props): ReactNode {
  const [openId, setOpenId] = useState<string>();
  const weigh = useApiMutation('PUT /leagues/:leagueId/rounds/:tournamentId', {
    onSuccess: () => setOpenId(undefined),
  });
  return (
    <Sheet title={t('Rounds')} onClose={onClose}>
      {isStaff && (
        <Text variant="caption" tone="muted">
          {t('Open a night to correct it. Tap ×1 to make its points count more.')}
        </Text>
      )}
      <View>
        {rounds.map(({ tournamentId, name, startsAt, venueId, number, multiplier, isFinished }) => (
          <View key={tournamentId}>
            <Row>
              <View style={{ flex: 1 }}>
                <ListItem
                  role="link"
                  leading={<Tile figure={String(number)} tone={isFinished ? 'text' : 'muted'} />}
                  title={name}
                  detail={[
                    formatDay(startsAt),
                    venues.find(({ id }) => id === venueId)?.name,
                    !isFinished && t('to play'),
                    !isStaff && multiplier !== 1 && t('points ×{multiplier, number}', { multiplier }),
                  ]
                    .filter(Boolean)
                    .join(' · ')}
                  onPress={() => {
                    onClose();
                    router.push(`/tournaments/${tournamentId}`);
                  }}
                />
              </View>
              {isStaff && (
                <Button
                  label={`×${formatDecimal(multiplier)}`}
                  name={t('Round {round} counts ×{multiplier, number}', { round: number, multiplier })}
                  onPress={() => setOpenId(openId === tournamentId ? undefined : tournamentId)}
                />
              )}
            </Row>
            {openId === tournamentId && (
              <Chips label={t('Multiply its points by')}>
                {MULTIPLIERS.map((option) => (
                  <Chip
                    key={option}
                    label={formatDecimal(option)}
                    isChosen={option === multiplier}
                    onPress={() => weigh.mutate({ leagueId, tournamentId, body: { multiplier: option } })}
                  />
                ))}
              </Chips>
            )}
          </View>
        ))}
      </View>
    </Sheet>
  );
}
