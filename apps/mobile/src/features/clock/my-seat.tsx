import type { Tournament } from '@poker/contract';
import { formatMoney, t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { Felt, FIXED, Text, Touchable } from '../../ui';
import { Armchair, ChevronRight } from '../../ui/icons';
import { useIsOnDevice } from '../document';
import { finishLine, myAlternateLabel, myEntry, seatOf } from './figures';

const ROW = { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: 12 } as const;

/** The player's seat while they are in, and once they are out their place, which leads to their night. */
export function MySeat({ tournament }: { tournament: Tournament }): ReactNode {
  const entry = myEntry(tournament);
  const isOnDevice = useIsOnDevice(tournament.id);
  const alternate = myAlternateLabel(tournament);
  const [seat, finish] = [alternate ?? seatOf(entry), finishLine(entry)];
  if (seat) {
    return (
      <Felt style={ROW}>
        <Armchair size={22} color={FIXED.onFelt.text} />
        <Text variant="heading" style={{ flexGrow: 1 }}>
          {seat}
        </Text>
        <Text variant="caption">{alternate ? t('Waiting for a seat') : t('Your seat')}</Text>
      </Felt>
    );
  }
  if (!entry || !finish) return null;
  const card = (
    <Felt style={ROW}>
      <Text variant="heading" style={{ flexGrow: 1 }}>
        {finish}
      </Text>
      {entry.winnings > 0 && <Text variant="heading">{formatMoney(entry.winnings, tournament.currency)}</Text>}
      {!isOnDevice && <ChevronRight size={18} color={FIXED.onFelt.text} />}
    </Felt>
  );
  if (isOnDevice) return card;
  return (
    <Touchable role="link" onPress={() => router.push(`/tournaments/${tournament.id}/my-night`)}>
      {card}
    </Touchable>
  );
}
